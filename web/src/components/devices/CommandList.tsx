import {
  type CommandRow,
  type ListDeviceCommandsApiArg,
  useListDeviceCommandsQuery,
} from '@/api/devices';
import { CommandChip } from '@/components/devices/DeviceChips';
import { LIVE_REFRESH } from '@/components/devices/polling';
import type { Column } from '@/components/table/columns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { formatTime } from '@/utilities/formatters';

export function describeCommandProgress(command: CommandRow): string {
  switch (command.status) {
    case 'pending':
      return command.delivered_at ? '设备已收到，等待确认' : '等待设备接收';
    case 'acknowledged':
      return '设备已确认';
    case 'failed':
      return `设备报告：${command.failure_message}`;
    case 'expired':
      return command.delivered_at ? '设备收到后没有确认' : '没有送达，不会再执行';
  }
}

const COLUMNS: Column<CommandRow>[] = [
  {
    field: 'created_at',
    label: '发出时间',
    width: 145,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'description', label: '指令', width: 220 },
  {
    field: 'status',
    label: '状态',
    width: 90,
    render: (row) => <CommandChip status={row.status} />,
  },
  { field: 'failure_message', label: '说明', width: 220, render: describeCommandProgress },
  { field: 'operator_name', label: '操作人', render: (row) => row.operator_name ?? '系统' },
];

export function CommandList({ deviceId }: { deviceId: string }) {
  const list = useLocalListState<ListDeviceCommandsApiArg>({ fixedArgs: { deviceId } });
  const query = useListDeviceCommandsQuery(list.args, LIVE_REFRESH);
  return <RelatedList title="指令记录" list={list} query={query} columns={COLUMNS} />;
}
