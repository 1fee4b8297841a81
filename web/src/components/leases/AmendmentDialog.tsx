import { Box, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFormikContext } from 'formik';
import { useEffect, useEffectEvent } from 'react';
import * as z from 'zod';
import {
  type LeaseAmendmentPreview,
  type LeaseDays,
  type LeaseDetail,
  useAmendLeaseMutation,
  usePreviewLeaseAmendmentQuery,
} from '@/api/leases';
import { Figure } from '@/components/display/Figure';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { CYCLE_OPTIONS, describeEscalation } from '@/components/leases/labels';
import { adjustmentShape, rentSchema, requiredDateSchema } from '@/components/leases/leaseSchema';
import { SchedulePreview } from '@/components/leases/SchedulePreview';
import { EscalationFields, RentFreeFields } from '@/components/leases/TermFields';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  amountSchema,
  createTextSchema,
  dateSchema,
  parseOptionalInteger,
  requireValue,
} from '@/utilities/fieldSchemas';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

const changeSchema = z.object({
  effective_date: requiredDateSchema,
  end_date: dateSchema,
  monthly_rent: rentSchema,
  deposit_amount: amountSchema,
  cycle_months: z.string().transform(parseOptionalInteger),
  ...adjustmentShape,
});
const amendmentSchema = changeSchema.extend({
  reason: requireValue(createTextSchema(100), '请填写原因'),
});
type AmendmentValues = z.input<typeof amendmentSchema>;

const INITIAL_VALUES: AmendmentValues = {
  effective_date: '',
  end_date: '',
  monthly_rent: '',
  deposit_amount: '',
  cycle_months: '',
  escalation_months: '',
  escalation_rate: '',
  rent_free_periods: [],
  reason: '',
};

export function AmendmentDialog({ lease, onClose }: { lease: LeaseDetail; onClose: () => void }) {
  const [amendLease] = useAmendLeaseMutation();
  const escalation = describeEscalation(
    lease.current_escalation_months,
    lease.current_escalation_rate,
  );
  return (
    <FormDialog
      title={`变更合同 ${lease.lease_number}`}
      width={960}
      submitLabel="确认变更"
      schema={amendmentSchema}
      initialValues={INITIAL_VALUES}
      onSubmit={(values) => {
        const leaseAmendmentForm = { ...values, version: lease.version };
        const args = { leaseId: lease.id, leaseAmendmentForm };
        return amendLease(attachFlags(args, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <Stack direction="row" spacing={3}>
        <Stack spacing={1.5} sx={{ flex: 1 }}>
          <FieldGrid columnCount={2}>
            <DateInput name="effective_date" label="变更生效日期" required />
            <TextInput name="reason" label="原因" required />
            <Typography color="textSecondary" sx={{ ...FULL_ROW, my: -1 }}>
              以下只填要改的，不填的保持不变。
            </Typography>
            <TextInput
              name="monthly_rent"
              label="月租金"
              unit="元"
              helperText={`现为 ${formatAmount(lease.current_rent)}`}
            />
            <TextInput
              name="deposit_amount"
              label="押金"
              unit="元"
              helperText={`现为 ${formatAmount(lease.deposit_amount)}`}
            />
            <DateInput name="end_date" label="延长到" />
            <SelectInput
              name="cycle_months"
              label="付款周期"
              options={[{ value: '', label: '不变' }, ...CYCLE_OPTIONS]}
            />
            <EscalationFields helperText={`现为${escalation}`} />
          </FieldGrid>
          <RemainingRentFreeFields periods={lease.rent_free_periods} />
        </Stack>
        <Box sx={{ width: 360 }}>
          <AmendmentPreview leaseId={lease.id} />
        </Box>
      </Stack>
    </FormDialog>
  );
}

/** The server replaces the rent-free days from the effective date on, so the agreed ones are listed. */
function RemainingRentFreeFields({ periods }: { periods: LeaseDays[] }) {
  const { values, setFieldValue } = useFormikContext<AmendmentValues>();
  const effectiveDate = requiredDateSchema.safeParse(values.effective_date).data;
  const listRemainingPeriods = useEffectEvent((firstDate: string) => {
    if (periods.length === 0) return;
    const remainingPeriods = periods
      .filter((period) => period.end_date >= firstDate)
      .map((period) =>
        period.start_date < firstDate ? { ...period, start_date: firstDate } : period,
      );
    void setFieldValue('rent_free_periods', remainingPeriods);
  });
  useEffect(() => {
    if (effectiveDate) listRemainingPeriods(effectiveDate);
  }, [effectiveDate]);
  return effectiveDate && <RentFreeFields />;
}

function AmendmentPreview({ leaseId }: { leaseId: string }) {
  const leaseAmendmentTerms = changeSchema.safeParse(useFormikContext().values).data;
  const query = usePreviewLeaseAmendmentQuery(
    leaseAmendmentTerms ? attachFlags({ leaseId, leaseAmendmentTerms }, SILENT_FLAGS) : skipToken,
  );
  return (
    <SchedulePreview
      query={query}
      idleText="选好生效日期后，这里会列出变更后每一期的租金。"
      maxHeight={270}
      renderSummary={(preview) => (
        <Figure
          label="变更后租金总额（元）"
          value={formatAmount(preview.total_amount)}
          caption={describeEffect(preview)}
        />
      )}
    />
  );
}

function describeEffect(preview: LeaseAmendmentPreview): string {
  const { added_amount: added, credited_amount: credited } = preview;
  return [
    `原为 ${formatAmount(preview.previous_total_amount)} 元。`,
    isZeroAmount(added) ? '' : `已出的账单补收 ${formatAmount(added)} 元。`,
    isZeroAmount(credited) ? '' : `已出的账单冲减 ${formatAmount(credited)} 元，多缴的转入预存款。`,
  ].join('');
}
