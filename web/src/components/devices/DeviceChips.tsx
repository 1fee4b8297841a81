import type { CommandStatus, OnlineState } from '@/api/devices';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import type { Option } from '@/utilities/options';

const ONLINE_STYLES: Record<OnlineState, StatusStyle> = {
  online: { label: '在线', tone: 'success' },
  offline: { label: '离线', tone: 'error' },
  never_connected: { label: '未连接', tone: 'warning' },
  disabled: { label: '已停用', tone: 'neutral' },
};

const COMMAND_STYLES: Record<CommandStatus, StatusStyle> = {
  pending: { label: '待执行', tone: 'warning' },
  acknowledged: { label: '已执行', tone: 'success' },
  failed: { label: '失败', tone: 'error' },
  expired: { label: '已过期', tone: 'neutral' },
};

export const ONLINE_STATE_OPTIONS: Option[] = Object.entries(ONLINE_STYLES).map(
  ([value, { label }]) => ({ value, label }),
);

export function OnlineChip({ state }: { state: OnlineState }) {
  return <StatusChip {...ONLINE_STYLES[state]} />;
}

export function CommandChip({ status }: { status: CommandStatus }) {
  return <StatusChip {...COMMAND_STYLES[status]} />;
}
