import { mapValues } from 'lodash-es';
import {
  type InspectionTaskRow,
  type ListInspectionTasksApiArg,
  useListInspectionTasksQuery,
} from '@/api/inspections';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { EXPORT_PERMISSION, getTaskPath, STATE_STYLES } from '@/components/inspections/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { QuickFilters } from '@/components/table/QuickFilters';
import { RowCard } from '@/components/table/RowCard';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { AssigneeFilter } from '@/components/workOrders/AssigneeFilter';
import { useUserId } from '@/components/workOrders/hooks';
import { formatTime } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const STATE_OPTIONS = convertLabelsToOptions(mapValues(STATE_STYLES, 'label'));

const COLUMNS: Column<InspectionTaskRow>[] = [
  { field: 'scheduled_date', label: '巡检日期', width: 104, isSortable: true },
  {
    field: 'name',
    label: '计划名称',
    width: 170,
    render: (row) => <PageLink to={getTaskPath(row.id)}>{row.name}</PageLink>,
  },
  { field: 'location', label: '位置', width: 150 },
  { field: 'assignee_name', label: '巡检人' },
  { field: 'due_date', label: '截止日期', width: 104 },
  {
    field: 'state',
    label: '状态',
    width: 80,
    render: (row) => <StatusChip {...STATE_STYLES[row.state]} />,
  },
  { field: 'failed_count', label: '异常项', width: 70, align: 'right' },
  { field: 'closed_by_name', label: '提交人' },
  {
    field: 'closed_at',
    label: '提交时间',
    width: 140,
    render: (row) => row.closed_at && formatTime(row.closed_at),
  },
  { field: 'skip_reason', label: '跳过原因', isHiddenByDefault: true },
  createActionColumn(76, (row) => (
    <InlineAction to={getTaskPath(row.id)}>{row.closed_at ? '详情' : '去巡检'}</InlineAction>
  )),
];

function renderTaskCard(task: InspectionTaskRow) {
  return (
    <RowCard
      to={getTaskPath(task.id)}
      title={task.name}
      chips={<StatusChip {...STATE_STYLES[task.state]} />}
      text={task.location}
      caption={`${task.scheduled_date} · ${task.assignee_name} · 截止 ${task.due_date}`}
    />
  );
}

export function TaskList() {
  const list = useUrlListState<ListInspectionTasksApiArg>({
    filterNames: ['taskState', 'assigneeId', 'inspectionPlanId', 'startDate', 'endDate'],
  });
  const quickFilters = [
    { label: '全部', values: { inspectionPlanId: undefined } },
    { label: '我的', values: { taskState: 'pending', assigneeId: useUserId() } },
    { label: '待巡检', values: { taskState: 'pending' } },
    { label: '已逾期', values: { taskState: 'overdue' } },
  ];
  return (
    <ListPage
      title="巡检任务"
      list={list}
      query={useListInspectionTasksQuery(list.args)}
      columns={COLUMNS}
      renderCard={renderTaskCard}
      search={{ placeholder: '计划名称、位置', width: 168 }}
      filters={
        <>
          <SelectFilter list={list} name="taskState" label="状态" options={STATE_OPTIONS} />
          <AssigneeFilter list={list} label="巡检人" />
          <DateFilter list={list} name="startDate" label="开始日期" />
          <DateFilter list={list} name="endDate" label="结束日期" />
        </>
      }
      quickFilters={<QuickFilters list={list} filters={quickFilters} />}
      exportTarget={{ exportType: 'inspection_tasks', permission: EXPORT_PERMISSION }}
      emptyHint="在「计划」里制定巡检计划，任务会按周期自动生成。"
    />
  );
}
