import { Paper, Stack } from '@mui/material';
import {
  type MonthStatement,
  type StatementSection,
  useExportMonthStatementMutation,
  useGetMonthStatementQuery,
} from '@/api/vouchers';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { RuledSheet } from '@/components/display/RuledSheet';
import { JobDownloadButton } from '@/components/spreadsheets/ExportButton';
import { MonthFilter, PeriodBar, useMonthFilter } from '@/components/vouchers/PeriodBar';
import { AmountCells, SHEET_PAPER_STYLE, SheetHead } from '@/components/vouchers/sheetParts';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatPeriod } from '@/utilities/formatters';

export function StatementView() {
  const { list, month } = useMonthFilter();
  const query = useGetMonthStatementQuery(attachFlags({ month }, SILENT_FLAGS));
  const [exportStatement] = useExportMonthStatementMutation();
  const statement = query.currentData;
  const sheet = statement && <StatementSheet statement={statement} />;
  return (
    <Stack spacing={2} sx={{ pb: 2 }}>
      <PeriodBar filters={<MonthFilter list={list} />} isClosed={statement?.is_closed}>
        <PrintButton sheet={sheet} disabled={!sheet} />
        <JobDownloadButton
          permission="voucher.export"
          startJob={() => exportStatement({ monthParameters: { month } })}
        />
      </PeriodBar>
      <QueryContent query={{ ...query, data: statement }}>
        {() => <Paper sx={SHEET_PAPER_STYLE}>{sheet}</Paper>}
      </QueryContent>
    </Stack>
  );
}

function StatementSheet({ statement }: { statement: MonthStatement }) {
  return (
    <RuledSheet aria-label="月末余额表">
      <h3>
        {statement.estate_name} 月末余额表{!statement.is_closed && '（未月结）'}
      </h3>
      <p>
        <span>期间：{formatPeriod(statement)}</span>
        <span>单位：元</span>
      </p>
      <table>
        <SheetHead labels={['类别', '项目']} amountLabels={['增加', '减少', '余额']} />
        {statement.sections.map((section) => (
          <SectionRows key={section.name} section={section} />
        ))}
      </table>
      <p>应收款含已出账未收的押金，不含未收的违约金。作废、红冲和坏账转回冲减原来的项目。</p>
      <p style={{ marginTop: 24 }}>
        <span>制表：</span>
        <span>审核：</span>
        <span>负责人：</span>
        <span />
      </p>
    </RuledSheet>
  );
}

function SectionRows({ section }: { section: StatementSection }) {
  return (
    <tbody aria-label={section.name}>
      <tr>
        <th scope="rowgroup" rowSpan={section.movements.length + 2}>
          {section.name}
        </th>
        <td>期初余额</td>
        <AmountCells amounts={[null, null, section.opening_balance]} />
      </tr>
      {section.movements.map((movement, index) => (
        <tr key={index}>
          <td>{movement.name}</td>
          <AmountCells amounts={[movement.increase, movement.decrease, null]} />
        </tr>
      ))}
      <tr style={{ fontWeight: 700 }}>
        <td>本月合计与期末余额</td>
        <AmountCells amounts={[section.increase, section.decrease, section.closing_balance]} />
      </tr>
    </tbody>
  );
}
