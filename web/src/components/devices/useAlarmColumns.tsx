import { type ComponentType, useState } from 'react';
import { type AlarmRow, useResolveDeviceAlarmMutation } from '@/api/devices';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { type Column, createActionColumn } from '@/components/table/columns';
import { attachFlags } from '@/store/requestFlags';
import { EMPTY_TEXT, formatTime } from '@/utilities/formatters';

export interface AlarmAction {
  label: string;
  permission: string;
  Dialog: ComponentType<{ alarm: AlarmRow; onClose: () => void }>;
}

// A feature adds an action on open alarms by exporting `alarmAction` from a file of that name.
const ACTIONS: AlarmAction[] = [
  ...Object.values(
    import.meta.glob<AlarmAction>('../*/alarmAction.tsx', { eager: true, import: 'alarmAction' }),
  ),
  { label: '解除', permission: 'device.resolve_alarm', Dialog: ResolutionDialog },
];

function describeResolution({ resolved_at, resolver_name, resolution }: AlarmRow): string {
  if (!resolved_at) return EMPTY_TEXT;
  return `${formatTime(resolved_at)} ${resolver_name ? `${resolver_name}：${resolution}` : '自动恢复'}`;
}

const COLUMNS: Column<AlarmRow>[] = [
  {
    field: 'raised_at',
    label: '告警时间',
    width: 145,
    isSortable: true,
    render: (row) => formatTime(row.raised_at),
  },
  {
    field: 'device_name',
    label: '设备',
    width: 150,
    render: (row) => <DeviceLink id={row.device_id} name={row.device_name} />,
  },
  { field: 'kind_label', label: '类型', width: 100 },
  { field: 'message', label: '告警内容', width: 310 },
  {
    field: 'resolved_at',
    label: '状态',
    width: 84,
    render: (row) =>
      row.resolved_at ? (
        <StatusChip label="已解除" tone="neutral" />
      ) : (
        <StatusChip label="未解除" tone="error" />
      ),
  },
  { field: 'resolution', label: '处理情况', width: 200, render: describeResolution },
];

/** Returns the columns of an alarm list, and the dialog that their actions open. */
export function useAlarmColumns() {
  const [opened, setOpened] = useState<{ action: AlarmAction; alarm: AlarmRow }>();
  const actionColumn = createActionColumn<AlarmRow>(
    20 + 60 * ACTIONS.length,
    (alarm) =>
      !alarm.resolved_at &&
      ACTIONS.map((action) => (
        <InlineAction
          key={action.label}
          permission={action.permission}
          onClick={() => setOpened({ action, alarm })}
        >
          {action.label}
        </InlineAction>
      )),
  );
  const dialog = opened && (
    <opened.action.Dialog alarm={opened.alarm} onClose={() => setOpened(undefined)} />
  );
  return { columns: [...COLUMNS, actionColumn], dialog };
}

function ResolutionDialog({ alarm, onClose }: { alarm: AlarmRow; onClose: () => void }) {
  const [resolveAlarm] = useResolveDeviceAlarmMutation();
  const saveResolution = (resolution: string) => {
    const args = { alarmId: alarm.id, alarmResolutionForm: { resolution } };
    return resolveAlarm(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <PromptDialog
      title="解除告警"
      label="处理说明"
      errorMessage="请填写处理说明，不超过500字"
      validate={(text) => text.length <= 500}
      onSubmit={saveResolution}
      onClose={onClose}
    >
      <span>
        {alarm.device_name}：{alarm.message}
      </span>
    </PromptDialog>
  );
}
