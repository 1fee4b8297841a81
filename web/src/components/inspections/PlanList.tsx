import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import {
  type InspectionPlanRow,
  type ListInspectionPlansApiArg,
  useDeleteInspectionPlanMutation,
  useListInspectionPlansQuery,
} from '@/api/inspections';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import {
  EXPORT_PERMISSION,
  PLAN_PERMISSION,
  TASK_LIST_PATH,
} from '@/components/inspections/labels';
import { PlanDialog } from '@/components/inspections/PlanDialog';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { RowCard } from '@/components/table/RowCard';
import { useUrlListState } from '@/components/table/useListState';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags } from '@/store/requestFlags';

const COLUMNS: Column<InspectionPlanRow>[] = [
  { field: 'name', label: '计划名称', width: 160 },
  { field: 'location', label: '位置', width: 140 },
  { field: 'cycle_label', label: '周期', width: 80 },
  { field: 'checklist', label: '检查项', width: 260, render: (row) => row.checklist.join('；') },
  { field: 'assignee_name', label: '巡检人' },
  { field: 'start_date', label: '开始日期', isHiddenByDefault: true },
  { field: 'end_date', label: '结束日期', isHiddenByDefault: true },
  { field: 'next_date', label: '下次巡检', width: 104, isSortable: true },
  { field: 'is_active', label: '状态', width: 80, render: (row) => <PlanStatus plan={row} /> },
];

function PlanStatus({ plan }: { plan: InspectionPlanRow }) {
  if (plan.next_date) return <StatusChip label="启用" tone="success" />;
  return <StatusChip label={plan.is_active ? '已结束' : '暂停'} tone="neutral" />;
}

function getPlanTasksPath(plan: InspectionPlanRow): string {
  return `${TASK_LIST_PATH}?inspectionPlanId=${plan.id}`;
}

export function PlanList() {
  const list = useUrlListState<ListInspectionPlansApiArg>();
  const canPlan = usePermission(PLAN_PERMISSION);
  const [deletePlan] = useDeleteInspectionPlanMutation();
  const [editedPlan, setEditedPlan] = useState<InspectionPlanRow | null>(null);
  const actionColumn = createActionColumn<InspectionPlanRow>(142, (plan) => (
    <>
      <InlineAction to={getPlanTasksPath(plan)}>任务</InlineAction>
      {canPlan && <InlineAction onClick={() => setEditedPlan(plan)}>编辑</InlineAction>}
      <DeleteAction
        permission={PLAN_PERMISSION}
        message={`确定删除「${plan.name}」吗？已有巡检记录的计划不能删除，可以改为暂停。`}
        onDelete={() => deletePlan(attachFlags({ planId: plan.id }, { msg: true }))}
      />
    </>
  ));
  const renderPlanCard = (plan: InspectionPlanRow) => (
    <RowCard
      {...(canPlan ? { onClick: () => setEditedPlan(plan) } : { to: getPlanTasksPath(plan) })}
      title={plan.name}
      chips={<PlanStatus plan={plan} />}
      text={plan.location}
      caption={`${plan.cycle_label} · ${plan.assignee_name} · ${plan.checklist.length} 个检查项`}
    />
  );
  return (
    <>
      <ListPage
        title="巡检计划"
        list={list}
        query={useListInspectionPlansQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        renderCard={renderPlanCard}
        search={{ placeholder: '计划名称、位置' }}
        exportTarget={{ exportType: 'inspection_plans', permission: EXPORT_PERMISSION }}
        emptyHint="为水泵房、配电房、消防设施等制定计划，到期自动生成任务。"
        actions={
          <DialogAction
            permission={PLAN_PERMISSION}
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <PlanDialog onClose={onClose} />}
          >
            新增计划
          </DialogAction>
        }
      />
      {editedPlan && <PlanDialog plan={editedPlan} onClose={() => setEditedPlan(null)} />}
    </>
  );
}
