import { Button } from '@mui/material';
import { styled } from '@mui/material/styles';
import { chunk, range } from 'lodash-es';
import { Fragment } from 'react';
import { type ApportionmentSheet, type ShareBasis, useGetApportionmentQuery } from '@/api/meters';
import { SHARE_BASIS_LABELS } from '@/components/billing/standardLabels';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { PrintArea } from '@/components/display/PrintArea';
import { QueryContent } from '@/components/display/QueryContent';
import { formatReading } from '@/components/meters/meterTypes';
import { formatAmount, formatPeriod, getCurrentDate } from '@/utilities/formatters';

const SHARES_PER_ROW = 2;
const WEIGHT_LABELS: Record<ShareBasis, string> = {
  building_area: '建筑面积（㎡）',
  household: '户数',
  own_usage: '户内用量',
  floor: '楼层系数',
};

const Sheet = styled('article')({
  color: '#000',
  fontSize: 13,
  lineHeight: 1.7,
  '& h3': { margin: '0 0 8px', fontSize: 20, textAlign: 'center' },
  '& p, & ol': { margin: '6px 0' },
  '& table': { width: '100%', borderCollapse: 'collapse' },
  '& tr': { breakInside: 'avoid' },
  '& th, & td': { padding: '1px 8px', border: '1px solid #777', textAlign: 'right' },
  '& tr > :nth-child(3n + 1)': { textAlign: 'left' },
  '& footer': { marginTop: 16, textAlign: 'right', breakInside: 'avoid' },
});

export function PublicationDialog(props: { apportionmentId: string; onClose: () => void }) {
  const { apportionmentId, onClose } = props;
  const query = useGetApportionmentQuery({ apportionmentId });
  const actions = (
    <>
      <Button onClick={onClose}>关闭</Button>
      <Button variant="contained" disabled={!query.data} onClick={() => window.print()}>
        打印
      </Button>
    </>
  );
  return (
    <BaseDialog title="公示单" width={820} onClose={onClose} actions={actions}>
      <QueryContent query={query}>
        {(sheet) => (
          <>
            <PublicationSheet sheet={sheet} />
            <PrintArea pageSize="A4" margin="15mm">
              <PublicationSheet sheet={sheet} />
            </PrintArea>
          </>
        )}
      </QueryContent>
    </BaseDialog>
  );
}

/** It is posted in public, so it names homes and no person. */
function PublicationSheet({ sheet }: { sheet: ApportionmentSheet }) {
  const weightLabel = WEIGHT_LABELS[sheet.share_basis];
  return (
    <Sheet>
      <h3>
        {sheet.estate_name}
        {sheet.item_name}分摊公示
      </h3>
      <p>
        {sheet.meter_label}在 {formatPeriod(sheet)} 的公摊费用为{' '}
        <strong>{formatAmount(sheet.amount)} 元</strong>，计算如下：
      </p>
      <ol>
        {sheet.lines.map((line, index) => (
          <li key={index}>{line}</li>
        ))}
      </ol>
      <p>
        由 {sheet.share_count} 户{SHARE_BASIS_LABELS[sheet.share_basis]}分摊，{weightLabel}合计{' '}
        {formatReading(sheet.total_weight)}。不足一分的尾差按余数大小分配，各户之和等于公摊费用。
      </p>
      <table aria-label="各户分摊">
        <thead>
          <tr>
            {range(SHARES_PER_ROW).map((index) => (
              <Fragment key={index}>
                <th>房号</th>
                <th>{weightLabel}</th>
                <th>分摊（元）</th>
              </Fragment>
            ))}
          </tr>
        </thead>
        <tbody>
          {chunk(sheet.shares, SHARES_PER_ROW).map((shares, rowIndex) => (
            <tr key={rowIndex}>
              {shares.map((share, index) => (
                <Fragment key={index}>
                  <td>{share.property_name}</td>
                  <td>{formatReading(share.weight)}</td>
                  <td>{formatAmount(share.amount)}</td>
                </Fragment>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
      <footer>
        {sheet.estate_phone && <div>如有疑问，请致电 {sheet.estate_phone}</div>}
        <div>{sheet.operator_name}</div>
        <div>{getCurrentDate()}</div>
      </footer>
    </Sheet>
  );
}
