import { Box, Paper, Stack, Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import type { ReactNode } from 'react';
import * as z from 'zod';
import { type InspectionTaskDetail, useCompleteInspectionTaskMutation } from '@/api/inspections';
import type { WorkOrderPriority } from '@/api/workOrders';
import { FileInput } from '@/components/files/FileInput';
import { filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { TextInput } from '@/components/form/TextInput';
import { ToggleInput } from '@/components/form/ToggleInput';
import { TASK_LIST_PATH } from '@/components/inspections/labels';
import { PriorityInput } from '@/components/workOrders/orderFields';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';

const OUTCOME_OPTIONS = [
  { value: 'passed', label: '正常', color: 'success' as const },
  { value: 'failed', label: '异常', color: 'error' as const },
];

const findingSchema = z
  .object({
    outcome: requireValue(z.string(), '请选择检查结果'),
    remark: createTextSchema(300),
    priority: z.custom<WorkOrderPriority>(),
    photos: filesSchema,
  })
  .refine(({ outcome, remark }) => outcome !== 'failed' || remark, {
    path: ['remark'],
    message: '请说明异常情况',
  });
const checklistSchema = z.object({ results: z.array(findingSchema) });

type ChecklistValues = z.input<typeof checklistSchema>;

const EMPTY_FINDING: z.input<typeof findingSchema> = {
  outcome: '',
  remark: '',
  priority: 'normal',
  photos: [],
};

interface ChecklistFormProps {
  task: InspectionTaskDetail;
  /** Shown above the checklist. */
  children: ReactNode;
}

export function ChecklistForm({ task, children }: ChecklistFormProps) {
  const uploadFiles = useUploadFiles();
  const [completeTask] = useCompleteInspectionTaskMutation();
  const convertFinding = async ({ outcome, photos, ...finding }: z.output<typeof findingSchema>) =>
    outcome === 'passed'
      ? { is_passed: true }
      : { is_passed: false, ...finding, photos: await uploadFiles(photos) };
  const submitResults = async (values: z.output<typeof checklistSchema>) => {
    const results = await Promise.all(values.results.map(convertFinding));
    const args = { taskId: task.id, inspectionResultsForm: { results } };
    await completeTask(attachFlags(args, { msg: true })).unwrap();
    return TASK_LIST_PATH;
  };
  return (
    <FormPage
      title={task.name}
      backPath={TASK_LIST_PATH}
      submitLabel="提交巡检"
      schema={checklistSchema}
      initialValues={{ results: task.checklist.map(() => EMPTY_FINDING) }}
      onSubmit={submitResults}
    >
      {children}
      <Paper component="ol" aria-label="检查项" sx={{ px: 2, listStyle: 'none' }}>
        {task.checklist.map((title, index) => (
          <ChecklistItem key={title} title={title} index={index} />
        ))}
      </Paper>
    </FormPage>
  );
}

function ChecklistItem({ title, index }: { title: string; index: number }) {
  const isFailed = useFormikContext<ChecklistValues>().values.results[index]?.outcome === 'failed';
  const prefix = `results.${index}`;
  return (
    <Stack
      component="li"
      spacing={2}
      sx={{ py: 1.5, '&:not(:first-of-type)': { borderTop: 1, borderColor: 'divider' } }}
    >
      <Stack direction="row" spacing={1.5} sx={{ alignItems: 'baseline' }}>
        <Typography sx={{ flex: 1, fontSize: 15, overflowWrap: 'anywhere' }}>
          {index + 1}. {title}
        </Typography>
        <Box sx={{ width: { xs: 132, sm: 200 } }}>
          <ToggleInput name={`${prefix}.outcome`} label={title} options={OUTCOME_OPTIONS} />
        </Box>
      </Stack>
      {isFailed && (
        <FieldGrid columnCount={2}>
          <TextInput
            name={`${prefix}.remark`}
            label="异常情况"
            required
            multiline
            helperText="提交后自动转工单"
          />
          <PriorityInput name={`${prefix}.priority`} />
          <FileInput name={`${prefix}.photos`} label="照片" isImageOnly maxCount={9} />
        </FieldGrid>
      )}
    </Stack>
  );
}
