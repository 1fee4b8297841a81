import type { RequestKind, RequestStatus } from '@/api/approvals';
import type { StatusStyle } from '@/components/display/StatusChip';

export const REQUEST_KIND_LABELS: Record<RequestKind, string> = {
  waiver: '账单减免',
  payment_refund: '缴费退款',
  prepayment_refund: '退预存款',
  deposit_refund: '退押金',
  deposit_forfeiture: '扣押金',
  deposit_transfer: '押金转预存款',
};

export const REQUEST_STATUSES: Record<RequestStatus, StatusStyle> = {
  pending: { label: '待审批', tone: 'warning' },
  unreviewed: { label: '待复核', tone: 'info' },
  approved: { label: '已通过', tone: 'success' },
  rejected: { label: '已驳回', tone: 'error' },
  withdrawn: { label: '已撤回', tone: 'neutral' },
};
