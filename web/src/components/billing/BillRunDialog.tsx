import { Alert, Button, Skeleton, Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { FormikProvider } from 'formik';
import * as z from 'zod';
import type { BillingItemRow } from '@/api/billing';
import { usePreviewBillRunQuery, useStartBillRunMutation } from '@/api/bills';
import { BillRunPreviewPanel } from '@/components/billing/BillRunPreviewPanel';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { ActionButton } from '@/components/display/ActionButton';
import { JobProgress } from '@/components/display/JobProgress';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { useJob } from '@/hooks/useJob';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { monthSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentMonth } from '@/utilities/formatters';

const runSchema = z.object({
  billing_item_id: z.string(),
  start_month: requireValue(monthSchema, '请选择开始月份'),
  end_month: requireValue(monthSchema, '请选择结束月份'),
  building_ids: z.array(z.string()),
});

/** Previews a run as its fields change. Only a run whose preview is on screen can be started. */
export function BillRunDialog({ item, onClose }: { item: BillingItemRow; onClose: () => void }) {
  const buildingOptions = useBuildingOptions();
  const [startBillRun] = useStartBillRunMutation();
  const job = useJob();
  const form = useValidatedForm({
    schema: runSchema,
    initialValues: {
      billing_item_id: item.id,
      start_month: getCurrentMonth(),
      end_month: getCurrentMonth(),
      building_ids: [],
    },
    onSubmit: async (billRunForm) => job.track(await startBillRun({ billRunForm }).unwrap()),
  });
  const hasStarted = job.isRunning || job.outcome !== null;
  const billRunForm = runSchema.safeParse(form.values).data;
  const preview = usePreviewBillRunQuery(
    billRunForm && !hasStarted && !form.isSubmitting
      ? attachFlags({ billRunForm }, SILENT_FLAGS)
      : skipToken,
  );
  const title = `生成${item.name}账单`;

  if (hasStarted) {
    const runId = job.outcome?.data.bill_run_id;
    const billLink = runId !== undefined && (
      <ActionButton
        size="small"
        permission="bill.view"
        to={`/bill/index?billRunId=${runId}`}
        onClick={onClose}
      >
        查看账单
      </ActionButton>
    );
    return (
      <BaseDialog title={title} width={820} onClose={onClose}>
        <JobProgress job={job} runningText="正在生成账单" action={billLink} />
      </BaseDialog>
    );
  }
  const canRun =
    !preview.isFetching && !preview.isError && Boolean(preview.currentData?.bill_count);
  return (
    <BaseDialog
      title={title}
      width={820}
      onClose={onClose}
      actions={
        <>
          <Button onClick={onClose}>取消</Button>
          <Button variant="contained" disabled={!canRun} onClick={form.submitForm}>
            确认生成
          </Button>
        </>
      }
    >
      <Stack spacing={2}>
        <FormikProvider value={form}>
          <FieldGrid>
            <DateInput name="start_month" label="开始月份" precision="month" required />
            <DateInput name="end_month" label="结束月份" precision="month" required />
            <MultiSelectInput
              name="building_ids"
              label="楼栋"
              placeholder="全小区"
              options={buildingOptions}
            />
          </FieldGrid>
        </FormikProvider>
        {preview.isError && <Alert severity="warning">{getErrorMessage(preview.error)}</Alert>}
        {!preview.isError && preview.currentData && (
          <BillRunPreviewPanel preview={preview.currentData} />
        )}
        {!preview.isError && !preview.currentData && <Skeleton variant="rounded" height={108} />}
      </Stack>
    </BaseDialog>
  );
}
