import type { BankLineRow } from '@/api/banking';
import { getLineStatus } from '@/components/banking/labels';
import { FieldList } from '@/components/display/FieldList';
import { StatusChip } from '@/components/display/StatusChip';
import { formatAmount } from '@/utilities/formatters';

export function LineFields({ line }: { line: BankLineRow }) {
  return (
    <FieldList
      columnCount={3}
      fields={{
        交易日期: [line.business_date, line.time_of_day].join(' '),
        到账金额: <strong>{formatAmount(line.amount)} 元</strong>,
        手续费: `${formatAmount(line.fee_amount)} 元`,
        付款人: line.payer_name,
        摘要: line.summary,
        交易单号: line.reference,
        来源: line.source_name,
        状态: <StatusChip {...getLineStatus(line)} />,
        备注: line.remark,
      }}
    />
  );
}
