import {
  type DeliveryState,
  type OpeningMethod,
  type PersonnelType,
  type RevocationReason,
  type RightStatus,
  useListDoorOptionsQuery,
} from '@/api/doors';
import type { StatusStyle } from '@/components/display/StatusChip';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions, type Option } from '@/utilities/options';

export const DOOR_KIND = 'door';
export const EDIT_PERMISSION = 'door.edit_rights';
export const RIGHT_LIST_PATH = '/equipment/access-user';

export const PERSONNEL_TYPE_LABELS: Record<PersonnelType, string> = {
  resident: '住户',
  staff: '物业员工',
  company_staff: '商户员工',
  visitor: '访客',
};

export const METHOD_LABELS: Record<OpeningMethod, string> = {
  card: '刷卡',
  code: '密码',
  remote: '远程开门',
  button: '出门按钮',
};

export const REVOCATION_REASON_LABELS: Record<RevocationReason, string> = {
  manual: '手动收回',
  expired: '已到期',
  moved_out: '已迁出或离职',
  company_left: '商户已退场',
  staff_left: '员工已停用或调离',
};

export const RIGHT_STATUS_STYLES: Record<RightStatus, StatusStyle> = {
  active: { label: '有效', tone: 'success' },
  upcoming: { label: '未生效', tone: 'info' },
  revoked: { label: '已收回', tone: 'neutral' },
};

export const DELIVERY_STATE_STYLES: Record<DeliveryState, StatusStyle> = {
  delivered: { label: '已同步', tone: 'success' },
  pending: { label: '等待下发', tone: 'warning' },
  failed: { label: '下发失败', tone: 'error' },
};

export function convertStylesToOptions(styles: Record<string, StatusStyle>): Option[] {
  return Object.entries(styles).map(([value, { label }]) => ({ value, label }));
}

export function useDoorOptions(): Option[] {
  return convertRowsToOptions(
    useListDoorOptionsQuery(attachFlags(undefined, { close: true })).data,
  );
}
