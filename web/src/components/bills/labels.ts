import type { BillCreditRow, BillRow, BillStatus } from '@/api/bills';
import type { StatusStyle } from '@/components/display/StatusChip';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

export const BILL_STATUSES: Record<BillStatus, StatusStyle> = {
  unpaid: { label: '待缴', tone: 'warning' },
  overdue: { label: '欠费', tone: 'error' },
  settled: { label: '已缴清', tone: 'success' },
  written_off: { label: '已核销', tone: 'neutral' },
  void: { label: '已作废', tone: 'neutral' },
};

export const BILL_STATUS_OPTIONS = [
  { value: 'unpaid', label: '未缴清' },
  { value: 'overdue', label: '欠费' },
  { value: 'settled', label: '已缴清' },
  { value: 'written_off', label: '已核销' },
  { value: 'void', label: '已作废' },
];

export const REDUCTION_LABELS = {
  discounted_amount: '优惠',
  waived_amount: '减免',
  credited_amount: '冲减',
  written_off_amount: '核销',
} as const;
export const REDUCTION_NAMES = Object.keys(REDUCTION_LABELS) as (keyof typeof REDUCTION_LABELS)[];

export function getItemLabel(bill: BillRow): string {
  if (bill.adjusted_bill_id) return `${bill.item_name}（补差）`;
  return bill.is_opening ? `${bill.item_name}（期初）` : bill.item_name;
}

export function describeBill(bill: BillRow): string {
  const subject = `${bill.property_name} ${formatPeriod(bill)} 的${getItemLabel(bill)}`;
  return `${subject}，${formatAmount(bill.amount)} 元，缴费人${bill.payer_name}。`;
}

export function describeCredit(credit: BillCreditRow): string {
  const released = isZeroAmount(credit.released_amount)
    ? ''
    : `，其中已缴的 ${formatAmount(credit.released_amount)} 元转入预存款`;
  return `${credit.created_at.slice(0, 10)} 冲减 ${formatAmount(credit.amount)} 元${released}（${credit.reason}）`;
}

/** Returns the label and text of each amount, without the reductions that are zero. */
export function listAmountFields(bill: BillRow): [label: string, text: string][] {
  const reductions = REDUCTION_NAMES.filter((name) => !isZeroAmount(bill[name]));
  const amounts: [string, string][] = [
    ['账单金额', bill.amount],
    ...reductions.map((name): [string, string] => [REDUCTION_LABELS[name], bill[name]]),
    ['已缴', bill.paid_amount],
    ['未缴', bill.outstanding_amount],
  ];
  return amounts.map(([label, amount]) => [label, `${formatAmount(amount)} 元`]);
}
