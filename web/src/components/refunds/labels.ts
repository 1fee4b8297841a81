import type { RequestKind, RequestStatus } from '@/api/approvals';
import type { StatusStyle } from '@/components/display/StatusChip';

export const REQUEST_KIND_LABELS: Record<RequestKind, string> = {
  waiver: '账单减免',
  payment_refund: '缴费退款',
  prepayment_refund: '退预存款',
  deposit_refund: '退押金',
  deposit_forfeiture: '扣押金',
  deposit_transfer: '押金转预存款',
  payment_reversal: '收据红冲',
  payment_move: '收据调账',
  expense_reversal: '支出红冲',
  vacancy_relief: '空置减免',
  move_out: '迁出结算',
  write_off: '坏账核销',
};

export const REQUEST_STATUSES: Record<RequestStatus, StatusStyle> = {
  pending: { label: '待审批', tone: 'warning' },
  unreviewed: { label: '待复核', tone: 'info' },
  approved: { label: '已通过', tone: 'success' },
  rejected: { label: '已驳回', tone: 'error' },
  withdrawn: { label: '已撤回', tone: 'neutral' },
};
