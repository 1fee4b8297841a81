import { skipToken } from '@reduxjs/toolkit/query';
import { FormikProvider } from 'formik';
import * as z from 'zod';
import type { BillingItemRow, PayerRole } from '@/api/billing';
import { usePreviewBillRunQuery, useStartBillRunMutation } from '@/api/bills';
import { BillRunPreviewPanel } from '@/components/billing/BillRunPreviewPanel';
import { isSingleCharge, PAYER_ROLE_LABELS } from '@/components/billing/labels';
import { PreviewedJobDialog } from '@/components/billing/PreviewedJobDialog';
import {
  SelectionFields,
  selectionSchema,
  WHOLE_ESTATE,
} from '@/components/billing/SelectionFields';
import { SelectStandardInput } from '@/components/billing/SelectStandardInput';
import { ActionButton } from '@/components/display/ActionButton';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SelectInput } from '@/components/form/SelectInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { useJob } from '@/hooks/useJob';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, monthSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate, getCurrentMonth } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const periodRunSchema = selectionSchema.extend({
  billing_item_id: z.string(),
  start_month: requireValue(monthSchema, '请选择开始月份'),
  end_month: requireValue(monthSchema, '请选择结束月份'),
  charge_date: requireValue(dateSchema, '请选择收费日期'),
  billing_standard_id: z.string(),
  payer_role: z.custom<PayerRole>(),
});
const singleChargeRunSchema = periodRunSchema.extend({
  billing_standard_id: requireValue(z.string(), '请选择收费标准'),
});

interface BillRunDialogProps {
  item: Pick<BillingItemRow, 'id' | 'name' | 'kind'>;
  onClose: () => void;
}

export function BillRunDialog({ item, onClose }: BillRunDialogProps) {
  const [startBillRun] = useStartBillRunMutation();
  const job = useJob();
  const schema = isSingleCharge(item.kind) ? singleChargeRunSchema : periodRunSchema;
  const form = useValidatedForm({
    schema,
    initialValues: {
      ...WHOLE_ESTATE,
      billing_item_id: item.id,
      start_month: getCurrentMonth(),
      end_month: getCurrentMonth(),
      charge_date: getCurrentDate(),
      billing_standard_id: '',
      payer_role: 'owner',
    },
    onSubmit: async (billRunForm) => job.track(await startBillRun({ billRunForm }).unwrap()),
  });
  const billRunForm = schema.safeParse(form.values).data;
  const isEditing = !job.isRunning && !job.outcome && !form.isSubmitting;
  const preview = usePreviewBillRunQuery(
    billRunForm && isEditing ? attachFlags({ billRunForm }, SILENT_FLAGS) : skipToken,
  );
  const runId = job.outcome?.data.bill_run_id;
  return (
    <PreviewedJobDialog
      title={`生成${item.name}账单`}
      confirmLabel="确认生成"
      runningText="正在生成账单"
      job={job}
      preview={preview}
      hasWork={(data) => data.bill_count > 0}
      renderPreview={(data) => <BillRunPreviewPanel preview={data} kind={item.kind} />}
      outcomeAction={
        runId !== undefined && (
          <ActionButton
            size="small"
            permission="bill.view"
            to={`/bill/index?billRunId=${runId}`}
            onClick={onClose}
          >
            查看账单
          </ActionButton>
        )
      }
      onConfirm={form.submitForm}
      onClose={onClose}
    >
      <FormikProvider value={form}>
        <FieldGrid>
          {isSingleCharge(item.kind) ? (
            <>
              <SelectStandardInput itemId={item.id} />
              <DateInput name="charge_date" label="收费日期" required />
              <SelectInput
                name="payer_role"
                label="缴费人"
                options={convertLabelsToOptions(PAYER_ROLE_LABELS)}
              />
            </>
          ) : (
            <>
              <DateInput name="start_month" label="开始月份" precision="month" required />
              <DateInput name="end_month" label="结束月份" precision="month" required />
            </>
          )}
        </FieldGrid>
        <FieldGrid>
          <SelectionFields />
        </FieldGrid>
      </FormikProvider>
    </PreviewedJobDialog>
  );
}
