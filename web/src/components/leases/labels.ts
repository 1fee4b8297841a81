import { omit } from 'lodash-es';
import type { LeaseStatus, PeriodStatus } from '@/api/leases';
import { BILL_STATUSES } from '@/components/bills/labels';
import type { StatusStyle } from '@/components/display/StatusChip';
import { convertRatioToPercent } from '@/components/penalties/ratios';
import { PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { convertLabelsToOptions } from '@/utilities/options';

export const LEASE_LIST_PATH = '/lease/index';

export const LEASE_STATUSES: Record<LeaseStatus, StatusStyle> = {
  pending: { label: '待生效', tone: 'info' },
  active: { label: '生效中', tone: 'success' },
  expiring: { label: '即将到期', tone: 'warning' },
  expired: { label: '已到期', tone: 'neutral' },
  terminated: { label: '已退租', tone: 'neutral' },
};

export const PERIOD_STATUSES: Record<PeriodStatus, StatusStyle> = {
  ...BILL_STATUSES,
  prepaid: { label: '期初已缴', tone: 'success' },
  free: { label: '免租', tone: 'info' },
  unbilled: { label: '未出账', tone: 'neutral' },
};

export const CYCLE_LABELS: Record<number, string> = {
  1: '月付',
  2: '两月付',
  3: '季付',
  6: '半年付',
  12: '年付',
};
export const CYCLE_OPTIONS = convertLabelsToOptions(CYCLE_LABELS);

// Parking spaces have permits, and a merchant's own row is not a place.
export const LETTABLE_TYPE_OPTIONS = convertLabelsToOptions(omit(PROPERTY_TYPE_LABELS, 2, 9));

export function getLeasePath(leaseId: string): string {
  return `/lease/index-info?id=${leaseId}`;
}

export function describeEscalation(months: number | null, rate: string | null): string {
  return months && Number(rate)
    ? `每 ${months} 个月递增 ${convertRatioToPercent(rate)}%`
    : '不递增';
}
