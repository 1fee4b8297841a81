import type { ReportColumn, ReportTable } from '@/api/reports';
import { RuledSheet } from '@/components/display/RuledSheet';
import { formatCell, formatHeader, formatTotal } from '@/components/reports/cellFormats';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { getCurrentDate } from '@/utilities/formatters';

export function ReportSheet({ table, note }: { table: ReportTable; note: string }) {
  const estateName = useAppSelector(selectCurrentEstate)?.label;
  const nickname = useAppSelector((state) => state.session.userInfo?.loginUserNickname);
  const renderRow = (Cell: 'th' | 'td', formatText: (column: ReportColumn) => string) =>
    table.columns.map((column) => (
      <Cell key={column.field} className={column.format === 'text' ? undefined : 'amount'}>
        {formatText(column)}
      </Cell>
    ));
  return (
    <RuledSheet style={{ fontSize: 11 }}>
      <h3>
        {estateName} {table.title}
      </h3>
      <p>{table.conditions.join('；')}</p>
      <table>
        <thead>
          <tr>{renderRow('th', formatHeader)}</tr>
        </thead>
        <tbody>
          {table.items.map(({ id, values }) => (
            <tr key={id}>
              {renderRow('td', (column) => formatCell(column, values[column.field]))}
            </tr>
          ))}
          <tr>{renderRow('th', (column) => formatTotal(table, column))}</tr>
        </tbody>
      </table>
      <p>{note}</p>
      <p>
        <span>制表：{nickname}</span>
        <span>打印日期：{getCurrentDate()}</span>
      </p>
    </RuledSheet>
  );
}
