import type { PermitRow, PermitStatus } from '@/api/parkingPermits';
import type { StatusStyle } from '@/components/display/StatusChip';

export const EDIT_PERMISSION = 'parking_permit.edit';

export const PERMIT_STATUSES: Record<PermitStatus, StatusStyle> = {
  active: { label: '有效', tone: 'success' },
  expiring: { label: '即将到期', tone: 'warning' },
  expired: { label: '已过期', tone: 'error' },
  unpaid: { label: '待缴费', tone: 'warning' },
  pending: { label: '待生效', tone: 'info' },
  suspended: { label: '报停中', tone: 'info' },
  closed: { label: '已退卡', tone: 'neutral' },
};

export const getPermitPath = (permitId: string) => `/vehicle/permit-info?id=${permitId}`;

export const joinPlates = (permit: PermitRow) => permit.vehicles.map((x) => x.plate).join('、');

export function formatWindow(plan: Pick<PermitRow, 'window_start_time' | 'window_end_time'>) {
  const { window_start_time: startTime, window_end_time: endTime } = plan;
  if (!startTime || !endTime) return '全天';
  return `${startTime} 至${endTime < startTime ? '次日' : ''} ${endTime}`;
}
