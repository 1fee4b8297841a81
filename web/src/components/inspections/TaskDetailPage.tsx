import { Box, Stack, Typography } from '@mui/material';
import {
  type InspectionResultRow,
  type InspectionTaskDetail,
  useGetInspectionTaskQuery,
  useSkipInspectionTaskMutation,
} from '@/api/inspections';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { ChecklistForm } from '@/components/inspections/ChecklistForm';
import { PLAN_PERMISSION, STATE_STYLES, TASK_LIST_PATH } from '@/components/inspections/labels';
import { getOrderPath, STATUS_STYLES } from '@/components/workOrders/labels';
import { usePermission } from '@/hooks/usePermission';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

export function TaskDetailPage() {
  const taskId = useRouteId();
  const canPerform = usePermission('inspection.perform');
  return (
    <QueryContent query={useGetInspectionTaskQuery({ taskId })}>
      {(task) =>
        canPerform && !task.closed_at ? (
          <ChecklistForm task={task}>
            <TaskCard task={task} />
          </ChecklistForm>
        ) : (
          <Stack spacing={2}>
            <PageHeader title={task.name} backPath={TASK_LIST_PATH} />
            <TaskCard task={task} />
            <SectionCard title="检查项">
              <Stack component="ol" spacing={1.5} sx={{ m: 0, p: 0, listStyle: 'none' }}>
                {task.checklist.map((title, index) => (
                  <ResultItem
                    key={title}
                    label={`${index + 1}. ${title}`}
                    result={task.results[index]}
                  />
                ))}
              </Stack>
            </SectionCard>
          </Stack>
        )
      }
    </QueryContent>
  );
}

function TaskCard({ task }: { task: InspectionTaskDetail }) {
  const [skipTask] = useSkipInspectionTaskMutation();
  const leavePage = useLeavePage();
  const submitReason = async (reason: string) => {
    const args = { taskId: task.id, inspectionSkipForm: { reason } };
    await skipTask(attachFlags(args, { msg: true })).unwrap();
    leavePage(TASK_LIST_PATH, { isSaved: true });
  };
  const actions = (
    <>
      {!task.closed_at && (
        <DialogAction
          isInline
          permission={PLAN_PERMISSION}
          renderDialog={(onClose) => (
            <PromptDialog
              title="跳过这次巡检"
              label="原因"
              errorMessage="请填写原因"
              onSubmit={submitReason}
              onClose={onClose}
            />
          )}
        >
          跳过
        </DialogAction>
      )}
      <StatusChip {...STATE_STYLES[task.state]} />
    </>
  );
  return (
    <SectionCard title={task.location} actions={actions}>
      <FieldList
        columnCount={3}
        fields={{
          巡检日期: task.scheduled_date,
          截止日期: task.due_date,
          巡检人: task.assignee_name,
          ...(task.closed_at && {
            提交人: task.closed_by_name,
            提交时间: formatTime(task.closed_at),
          }),
          ...(task.skip_reason && { 跳过原因: task.skip_reason }),
        }}
      />
    </SectionCard>
  );
}

function ResultItem({ label, result }: { label: string; result?: InspectionResultRow }) {
  return (
    <li>
      <Stack direction="row" spacing={1} sx={{ justifyContent: 'space-between', maxWidth: 560 }}>
        <Typography>{label}</Typography>
        {result && <StatusChip {...STATE_STYLES[result.work_order_id ? 'failed' : 'passed']} />}
      </Stack>
      <Box sx={{ pl: 2, color: 'text.secondary', overflowWrap: 'anywhere' }}>
        {result?.remark}
        {result?.work_order_id && result.order_status && (
          <div>
            工单 <PageLink to={getOrderPath(result.work_order_id)}>{result.order_number}</PageLink>{' '}
            {STATUS_STYLES[result.order_status].label}
          </div>
        )}
      </Box>
    </li>
  );
}
