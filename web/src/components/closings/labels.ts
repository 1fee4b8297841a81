import type { ClosingStatus } from '@/api/closings';
import type { StatusStyle } from '@/components/display/StatusChip';

export const CLOSING_STATUSES: Record<ClosingStatus, StatusStyle> = {
  pending: { label: '待确认', tone: 'warning' },
  confirmed: { label: '已确认', tone: 'success' },
  cancelled: { label: '已退回', tone: 'neutral' },
};
