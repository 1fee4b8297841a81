import type { CouponStatus } from '@/api/discounts';
import type { StatusStyle } from '@/components/display/StatusChip';

export const COUPON_STATUSES: Record<CouponStatus, StatusStyle> = {
  unused: { label: '未使用', tone: 'info' },
  used: { label: '已使用', tone: 'success' },
  expired: { label: '已过期', tone: 'neutral' },
  revoked: { label: '已作废', tone: 'neutral' },
};
export const COUPON_STATUS_OPTIONS = Object.entries(COUPON_STATUSES).map(([value, { label }]) => ({
  value,
  label,
}));
