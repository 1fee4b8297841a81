import { Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { FormikProvider } from 'formik';
import * as z from 'zod';
import type { BillingItemRow } from '@/api/billing';
import {
  type RepricedRow,
  type RepricingPreview,
  usePreviewBillAdjustmentsQuery,
  useStartBillAdjustmentsMutation,
} from '@/api/bills';
import { FigureRow } from '@/components/billing/FigureRow';
import { PreviewedJobDialog } from '@/components/billing/PreviewedJobDialog';
import {
  SelectionFields,
  selectionSchema,
  WHOLE_ESTATE,
} from '@/components/billing/SelectionFields';
import { Figure } from '@/components/display/Figure';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useJob } from '@/hooks/useJob';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { createTextSchema, monthSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, formatCount, formatPeriod, getCurrentMonth } from '@/utilities/formatters';

const rangeSchema = selectionSchema.extend({
  billing_item_id: z.string(),
  start_month: requireValue(monthSchema, '请选择开始月份'),
  end_month: requireValue(monthSchema, '请选择结束月份'),
});
const repricingSchema = rangeSchema.extend({
  reason: requireValue(createTextSchema(200), '请输入补差原因'),
});

const COLUMNS: Column<RepricedRow>[] = [
  { field: 'property_name', label: '房产' },
  { field: 'payer_name', label: '缴费人' },
  { field: 'start_date', label: '计费期间', render: formatPeriod },
  createAmountColumn('billed_amount', '已计费'),
  createAmountColumn('correct_amount', '重算后'),
  createAmountColumn('difference', '差额', {
    render: (row) => row.problem ?? formatAmount(row.difference),
  }),
];

export function RepricingDialog({ item, onClose }: { item: BillingItemRow; onClose: () => void }) {
  const [startAdjustments] = useStartBillAdjustmentsMutation();
  const job = useJob();
  const form = useValidatedForm({
    schema: repricingSchema,
    initialValues: {
      ...WHOLE_ESTATE,
      billing_item_id: item.id,
      start_month: getCurrentMonth(),
      end_month: getCurrentMonth(),
      reason: '',
    },
    onSubmit: async (repricingForm) =>
      job.track(await startAdjustments({ repricingForm }).unwrap()),
  });
  const monthRangeSelection = rangeSchema.safeParse(form.values).data;
  const isEditing = !job.isRunning && !job.outcome && !form.isSubmitting;
  const preview = usePreviewBillAdjustmentsQuery(
    monthRangeSelection && isEditing
      ? attachFlags({ monthRangeSelection }, SILENT_FLAGS)
      : skipToken,
  );
  return (
    <PreviewedJobDialog
      title={`${item.name}补差`}
      confirmLabel="确认补差"
      runningText="正在补差"
      job={job}
      preview={preview}
      hasWork={(data) => data.increase_count + data.decrease_count > 0}
      renderPreview={(data) => <RepricingPanel preview={data} />}
      onConfirm={form.submitForm}
      onClose={onClose}
    >
      <Typography color="textSecondary">
        按现在的价格、面积和绑定，重算这些月份所在的整张账单。少收的开补差账单；多收的冲减，已缴部分转入预存款。
      </Typography>
      <FormikProvider value={form}>
        <FieldGrid>
          <DateInput name="start_month" label="开始月份" precision="month" required />
          <DateInput name="end_month" label="结束月份" precision="month" required />
          <TextInput name="reason" label="补差原因" required />
          <SelectionFields />
        </FieldGrid>
      </FormikProvider>
    </PreviewedJobDialog>
  );
}

function RepricingPanel({ preview }: { preview: RepricingPreview }) {
  const listedCount = preview.increase_count + preview.decrease_count + preview.problem_count;
  return (
    <Stack spacing={2}>
      <FigureRow>
        <Figure
          label="补收（元）"
          value={formatAmount(preview.increase_amount)}
          caption={`${formatCount(preview.increase_count)} 笔`}
        />
        <Figure
          label="冲减（元）"
          value={formatAmount(preview.decrease_amount)}
          caption={`${formatCount(preview.decrease_count)} 笔`}
        />
        <Figure
          label="已核对（张）"
          value={formatCount(preview.checked_count)}
          caption={listedCount === 0 && '没有差额'}
        />
        <Figure
          label="无法重算（张）"
          value={formatCount(preview.problem_count)}
          isAlarming={preview.problem_count > 0}
        />
      </FigureRow>
      {listedCount > 0 && <SimpleTable label="补差明细" columns={COLUMNS} rows={preview.rows} />}
      {listedCount > preview.rows.length && (
        <Typography color="textSecondary">只列出前 {preview.rows.length} 张。</Typography>
      )}
    </Stack>
  );
}
