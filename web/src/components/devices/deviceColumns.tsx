import type { DeviceRow } from '@/api/devices';
import { OnlineChip } from '@/components/devices/DeviceChips';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { StatusChip } from '@/components/display/StatusChip';
import type { Column } from '@/components/table/columns';
import { EMPTY_TEXT, formatTime } from '@/utilities/formatters';

export const DEVICE_COLUMNS: Column<DeviceRow>[] = [
  {
    field: 'name',
    label: '设备名称',
    width: 170,
    isSortable: true,
    render: (row) => <DeviceLink id={row.id} name={row.name} />,
  },
  {
    field: 'online_state',
    label: '状态',
    width: 150,
    render: (row) => (
      <>
        <OnlineChip state={row.online_state} />{' '}
        {row.open_alarm_count > 0 && (
          <StatusChip label={`${row.open_alarm_count} 条告警`} tone="error" />
        )}
      </>
    ),
  },
  { field: 'location', label: '安装位置', width: 150 },
  { field: 'model_name', label: '型号', width: 130 },
  { field: 'serial_number', label: '序列号', width: 140, isHiddenByDefault: true },
  { field: 'ip_address', label: 'IP 地址', width: 130, isHiddenByDefault: true },
  {
    field: 'last_seen_at',
    label: '最近通信',
    width: 145,
    isSortable: true,
    render: (row) => (row.last_seen_at ? formatTime(row.last_seen_at) : EMPTY_TEXT),
  },
];
