import {
  type IrrigationRunRow,
  type ListIrrigationRunsApiArg,
  useListIrrigationRunsQuery,
} from '@/api/irrigation';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { StatusChip } from '@/components/display/StatusChip';
import { TRIGGER_LABELS, WATERING_STATUSES } from '@/components/irrigation/labels';
import { useLineOptions } from '@/components/irrigation/useLineOptions';
import { createReadingColumn } from '@/components/meters/meterColumns';
import type { Column } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { formatQuantity, formatTime } from '@/utilities/formatters';

const STATUS_OPTIONS = Object.entries(WATERING_STATUSES).map(([value, { label }]) => ({
  value,
  label,
}));
const COLUMNS: Column<IrrigationRunRow>[] = [
  {
    field: 'planned_at',
    label: '时间',
    width: 145,
    isSortable: true,
    render: (row) => formatTime(row.planned_at),
  },
  { field: 'line_name', label: '线路', width: 110 },
  { field: 'trigger', label: '方式', width: 80, render: (row) => TRIGGER_LABELS[row.trigger] },
  { field: 'initiator_name', label: '发起', width: 120 },
  {
    field: 'status',
    label: '结果',
    width: 92,
    render: (row) => <StatusChip {...WATERING_STATUSES[row.status]} />,
  },
  { field: 'planned_minutes', label: '计划（分钟）', width: 110, align: 'right' },
  createReadingColumn('actual_minutes', '实际（分钟）', { width: 110 }),
  createReadingColumn('volume', '用水（吨）', {
    render: (row) => (row.is_volume_estimated ? '约 ' : '') + formatQuantity(row.volume),
  }),
  { field: 'note', label: '说明', width: 200 },
];

export function RunList() {
  const list = useUrlListState<ListIrrigationRunsApiArg>({
    filterNames: ['lineId', 'wateringStatus', 'startDate', 'endDate'],
  });
  return (
    <ListPage
      title="浇灌记录"
      list={list}
      query={useListIrrigationRunsQuery(list.args, LIVE_REFRESH)}
      columns={COLUMNS}
      filters={
        <>
          <SelectFilter
            list={list}
            name="lineId"
            label="线路"
            options={useLineOptions()}
            width={190}
          />
          <SelectFilter list={list} name="wateringStatus" label="结果" options={STATUS_OPTIONS} />
          <DateFilter list={list} name="startDate" label="开始日期" />
          <DateFilter list={list} name="endDate" label="结束日期" />
        </>
      }
      exportTarget={{ exportType: 'irrigation_runs', permission: 'device.export' }}
      emptyHint="每一次浇灌和每一次跳过都会记在这里。"
    />
  );
}
