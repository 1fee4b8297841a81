import { Button } from '@mui/material';
import { chunk, range } from 'lodash-es';
import { Fragment } from 'react';
import { type ApportionmentSheet, type ShareBasis, useGetApportionmentQuery } from '@/api/meters';
import { SHARE_BASIS_LABELS } from '@/components/billing/standardLabels';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { RuledSheet } from '@/components/display/RuledSheet';
import { formatReading } from '@/components/meters/meterTypes';
import { formatAmount, formatPeriod, getCurrentDate } from '@/utilities/formatters';

const SHARES_PER_ROW = 2;
const WEIGHT_LABELS: Record<ShareBasis, string> = {
  building_area: '建筑面积（㎡）',
  household: '户数',
  own_usage: '户内用量',
  floor: '楼层系数',
};

export function PublicationDialog(props: { apportionmentId: string; onClose: () => void }) {
  const { apportionmentId, onClose } = props;
  const query = useGetApportionmentQuery({ apportionmentId });
  const actions = (
    <>
      <Button onClick={onClose}>关闭</Button>
      {query.data && (
        <PrintButton variant="contained" sheet={<PublicationSheet sheet={query.data} />} />
      )}
    </>
  );
  return (
    <BaseDialog title="公示单" width={820} onClose={onClose} actions={actions}>
      <QueryContent query={query}>{(sheet) => <PublicationSheet sheet={sheet} />}</QueryContent>
    </BaseDialog>
  );
}

/** It is posted in public, so it names homes and no person. */
function PublicationSheet({ sheet }: { sheet: ApportionmentSheet }) {
  const weightLabel = WEIGHT_LABELS[sheet.share_basis];
  return (
    <RuledSheet>
      <h3>
        {sheet.estate_name}
        {sheet.item_name}分摊公示
      </h3>
      <p>
        {sheet.meter_label}在 {formatPeriod(sheet)} 的公摊费用为 {formatAmount(sheet.amount)}{' '}
        元，计算如下：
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
                <th className="amount">{weightLabel}</th>
                <th className="amount">分摊（元）</th>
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
                  <td className="amount">{formatReading(share.weight)}</td>
                  <td className="amount">{formatAmount(share.amount)}</td>
                </Fragment>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
      <p>
        <span>{sheet.estate_phone && `如有疑问，请致电 ${sheet.estate_phone}`}</span>
        <span>
          {sheet.operator_name} {getCurrentDate()}
        </span>
      </p>
    </RuledSheet>
  );
}
