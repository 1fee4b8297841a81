import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import {
  type IrrigationScheduleRow,
  type ListIrrigationSchedulesApiArg,
  useDeleteIrrigationScheduleMutation,
  useListIrrigationSchedulesQuery,
} from '@/api/irrigation';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { EDIT_PERMISSION, WEEKDAY_NAMES } from '@/components/irrigation/labels';
import { ScheduleDialog } from '@/components/irrigation/ScheduleDialog';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

function describeWeekdays({ weekdays }: IrrigationScheduleRow): string {
  if (weekdays.length === WEEKDAY_NAMES.length) return '每天';
  return `周${weekdays.map((weekday) => WEEKDAY_NAMES[weekday - 1]).join('、')}`;
}

function describeSkipRules(row: IrrigationScheduleRow): string {
  const rules = [
    row.rain_threshold && `降雨 ≥ ${row.rain_threshold} 毫米`,
    row.moisture_threshold && `土壤湿度 ≥ ${row.moisture_threshold}%`,
  ];
  return rules.filter(Boolean).join('，') || '不跳过';
}

const DATA_COLUMNS: Column<IrrigationScheduleRow>[] = [
  { field: 'name', label: '计划', width: 140 },
  { field: 'line_name', label: '线路', width: 120 },
  { field: 'weekdays', label: '重复', width: 160, render: describeWeekdays },
  { field: 'start_time', label: '开始', width: 70, render: (row) => row.start_time.slice(0, 5) },
  { field: 'duration_minutes', label: '每条线路（分钟）', width: 140, align: 'right' },
  { field: 'rain_threshold', label: '跳过条件', width: 250, render: describeSkipRules },
  {
    field: 'is_enabled',
    label: '状态',
    width: 80,
    render: ({ is_enabled: isEnabled }) => (
      <StatusChip label={isEnabled ? '启用' : '停用'} tone={isEnabled ? 'success' : 'neutral'} />
    ),
  },
];

export function ScheduleList() {
  const list = useUrlListState<ListIrrigationSchedulesApiArg>();
  const [editedSchedule, setEditedSchedule] = useState<IrrigationScheduleRow>();
  const [deleteSchedule] = useDeleteIrrigationScheduleMutation();
  const actionColumn = createActionColumn<IrrigationScheduleRow>(110, (row) => (
    <>
      <InlineAction permission={EDIT_PERMISSION} onClick={() => setEditedSchedule(row)}>
        编辑
      </InlineAction>
      <DeleteAction
        permission={EDIT_PERMISSION}
        message={`确定删除计划「${row.name}」吗？已有的浇灌记录会保留。`}
        onDelete={() => deleteSchedule(attachFlags({ scheduleId: row.id }, { msg: true }))}
      />
    </>
  ));
  return (
    <>
      <ListPage
        title="每周计划"
        list={list}
        query={useListIrrigationSchedulesQuery(list.args)}
        columns={[...DATA_COLUMNS, actionColumn]}
        search={{ placeholder: '计划名称' }}
        emptyHint="新增计划后按时自动浇灌，下雨或土壤够湿时可以自动跳过。"
        actions={
          <DialogAction
            permission={EDIT_PERMISSION}
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <ScheduleDialog onClose={onClose} />}
          >
            新增计划
          </DialogAction>
        }
      />
      {editedSchedule && (
        <ScheduleDialog schedule={editedSchedule} onClose={() => setEditedSchedule(undefined)} />
      )}
    </>
  );
}
