import type { OwnershipChangeKind } from '@/api/ownership';
import type { DealMode, OccupancyRole, ReviewStatus } from '@/api/parties';
import type { StatusStyle } from '@/components/display/StatusChip';
import type { Option } from '@/utilities/options';

export const OCCUPANCY_ROLES: Record<OccupancyRole, StatusStyle> = {
  owner: { label: '业主', tone: 'success' },
  co_owner: { label: '共有人', tone: 'success' },
  family: { label: '家属', tone: 'neutral' },
  tenant: { label: '租客', tone: 'info' },
  employee: { label: '员工', tone: 'neutral' },
};

export const HOUSEHOLD_ROLES: OccupancyRole[] = ['owner', 'co_owner', 'family', 'tenant'];

export function createRoleOptions(roles: OccupancyRole[]): Option[] {
  return roles.map((value) => ({ value, label: OCCUPANCY_ROLES[value].label }));
}

export const LEASE_DEAL_MODE: DealMode = 4;

export const REVIEW_STATUSES: Record<ReviewStatus, StatusStyle> = {
  pending: { label: '待审核', tone: 'warning' },
  approved: { label: '已通过', tone: 'success' },
  rejected: { label: '已驳回', tone: 'error' },
};

export const OWNERSHIP_CHANGE_LABELS: Record<OwnershipChangeKind, string> = {
  delivery: '交房',
  transfer: '过户',
  correction: '更正业主',
};
