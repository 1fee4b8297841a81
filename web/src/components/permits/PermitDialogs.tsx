import { Alert, Box, Stack, ToggleButton, ToggleButtonGroup, Typography } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFormikContext } from 'formik';
import { useNavigate } from 'react-router';
import * as z from 'zod';
import {
  type PermitBilling,
  type PermitQuote,
  type PermitRow,
  useOpenPermitMutation,
  useQuotePermitOpeningQuery,
  useQuotePermitRenewalQuery,
  useRenewPermitMutation,
  useUpdatePermitMutation,
} from '@/api/parkingPermits';
import type { VehicleRow } from '@/api/vehicles';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { joinPlates } from '@/components/permits/labels';
import { usePlans } from '@/components/permits/usePlans';
import { VehiclePicker } from '@/components/vehicles/VehiclePicker';
import { usePermission } from '@/hooks/usePermission';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  createIntegerSchema,
  dateSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { formatAmount, formatPeriod, getCurrentDate, isZeroAmount } from '@/utilities/formatters';

const USUAL_MONTH_COUNTS = ['1', '3', '6', '12'];
const monthCountSchema = requireValue(createIntegerSchema(1, 36), '请输入月数').transform(Number);
const planShape = {
  permit_plan_id: requireValue(z.string(), '请选择套餐'),
  space_count: requireValue(createIntegerSchema(1, 100), '请输入车位数').transform(Number),
};
const permitShape = {
  ...planShape,
  vehicle_ids: z.array(z.string()).min(1, '请选择车辆'),
  remark: remarkSchema,
};
const openingQuoteSchema = z.object({
  ...planShape,
  start_date: requireValue(dateSchema, '请选择开始日期'),
  month_count: monthCountSchema,
});
const openingSchema = openingQuoteSchema.extend({
  ...permitShape,
  party_id: z.string(),
  idempotency_key: z.string(),
});
const renewalQuoteSchema = z.object({ month_count: monthCountSchema, is_continued: z.boolean() });

type PlateOption = Pick<VehicleRow, 'id' | 'plate'>;

/** A cashier goes on to the checkout; anyone else leaves the bills for one. */
function useCheckoutStep() {
  const navigate = useNavigate();
  const isCashier = usePermission('payment.collect');
  return {
    submitLabel: isCashier ? '生成账单并收款' : '生成账单',
    openCheckout: (billing: PermitBilling) => {
      if (isCashier && !isZeroAmount(billing.outstanding_amount)) {
        navigate(`/cost/index-info?id=${billing.party_id}`);
      }
    },
  };
}

export function OpeningDialog({
  vehicle,
  onClose,
}: {
  vehicle?: PlateOption;
  onClose: () => void;
}) {
  const [openPermit] = useOpenPermitMutation();
  const { submitLabel, openCheckout } = useCheckoutStep();
  return (
    <FormDialog
      title="开通月卡"
      width={680}
      submitLabel={submitLabel}
      schema={openingSchema}
      initialValues={{
        vehicle_ids: vehicle ? [vehicle.id] : [],
        permit_plan_id: '',
        space_count: '1',
        start_date: getCurrentDate(),
        month_count: '1',
        party_id: '',
        remark: '',
        idempotency_key: nanoid(),
      }}
      onSubmit={(parkingPermitForm) =>
        openPermit(attachFlags({ parkingPermitForm }, { msg: true }))
          .unwrap()
          .then(openCheckout)
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <PermitFields vehicles={vehicle ? [vehicle] : []} />
        <DateInput name="start_date" label="开始日期" required />
        <MonthCountInput />
        <PartyPicker name="party_id" label="缴费人" helperText="不填则为第一辆车的车主" />
        <TextInput name="remark" label="备注" />
        <OpeningQuote />
      </FieldGrid>
    </FormDialog>
  );
}

export function RenewalDialog({ permit, onClose }: { permit: PermitRow; onClose: () => void }) {
  const [renewPermit] = useRenewPermitMutation();
  const { submitLabel, openCheckout } = useCheckoutStep();
  return (
    <FormDialog
      title={`月卡续费：${joinPlates(permit)}`}
      submitLabel={submitLabel}
      schema={renewalQuoteSchema.extend({ idempotency_key: z.string() })}
      initialValues={{ month_count: '1', is_continued: false, idempotency_key: nanoid() }}
      onSubmit={(renewalForm) =>
        renewPermit(attachFlags({ permitId: permit.id, renewalForm }, { msg: true }))
          .unwrap()
          .then(openCheckout)
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <Typography>
          {permit.permit_plan_name}，{permit.space_count} 个车位
          {permit.end_date && `，现有效期至 ${permit.end_date}`}
        </Typography>
        <MonthCountInput />
        {permit.permit_status === 'expired' && (
          <CheckboxInput name="is_continued" label="从原到期日续起，补交过期的日子" />
        )}
        <RenewalQuote permitId={permit.id} />
      </Stack>
    </FormDialog>
  );
}

export function PermitEditDialog({ permit, onClose }: { permit: PermitRow; onClose: () => void }) {
  const [updatePermit] = useUpdatePermitMutation();
  return (
    <FormDialog
      title="编辑月卡"
      width={680}
      schema={z.object({ ...permitShape, version: z.number() })}
      initialValues={{
        vehicle_ids: permit.vehicles.map(({ id }) => id),
        permit_plan_id: permit.permit_plan_id,
        space_count: String(permit.space_count),
        remark: permit.remark ?? '',
        version: permit.version,
      }}
      onSubmit={(parkingPermitUpdateForm) => {
        const args = { permitId: permit.id, parkingPermitUpdateForm };
        return updatePermit(attachFlags(args, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <PermitFields vehicles={permit.vehicles} />
        <TextInput name="remark" label="备注" sx={FULL_ROW} />
        <Typography color="textSecondary" sx={FULL_ROW}>
          车辆随时可以增减；套餐和车位数在已缴的月份用完后才能改。
        </Typography>
      </FieldGrid>
    </FormDialog>
  );
}

function PermitFields({ vehicles }: { vehicles: PlateOption[] }) {
  const plans = usePlans();
  const options = (plans ?? []).map((plan) => ({
    value: plan.id,
    label: `${plan.name}（${formatAmount(plan.monthly_price)} 元/月）`,
  }));
  return (
    <>
      <Box sx={FULL_ROW}>
        <VehiclePicker
          name="vehicle_ids"
          label="车辆"
          required
          initialOptions={vehicles.map(({ id, plate }) => ({ id, label: plate }))}
        />
      </Box>
      <SelectInput
        name="permit_plan_id"
        label="套餐"
        required
        options={options}
        helperText={plans?.length === 0 && '请先在月卡页面新增套餐'}
      />
      <TextInput name="space_count" label="车位数" required helperText="同时可以停几辆车" />
    </>
  );
}

function MonthCountInput() {
  const field = useFieldState<string>('month_count');
  return (
    <Stack direction="row" spacing={1} sx={{ alignItems: 'start' }}>
      <TextInput name="month_count" label="月数" required />
      <ToggleButtonGroup
        exclusive
        size="small"
        color="primary"
        aria-label="常用时长"
        value={field.value}
        onChange={(_event, value: string | null) => value && field.setValue(value)}
      >
        {USUAL_MONTH_COUNTS.map((count) => (
          <ToggleButton key={count} value={count} sx={{ whiteSpace: 'nowrap' }}>
            {count}个月
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
    </Stack>
  );
}

function OpeningQuote() {
  const openingQuoteForm = openingQuoteSchema.safeParse(useFormikContext().values).data;
  const query = useQuotePermitOpeningQuery(
    openingQuoteForm ? attachFlags({ openingQuoteForm }, SILENT_FLAGS) : skipToken,
  );
  return <QuoteNotice quote={query.currentData} error={query.error} />;
}

function RenewalQuote({ permitId }: { permitId: string }) {
  const renewalQuoteForm = renewalQuoteSchema.safeParse(useFormikContext().values).data;
  const query = useQuotePermitRenewalQuery(
    renewalQuoteForm ? attachFlags({ permitId, renewalQuoteForm }, SILENT_FLAGS) : skipToken,
  );
  return <QuoteNotice quote={query.currentData} error={query.error} />;
}

function QuoteNotice({ quote, error }: { quote?: PermitQuote; error?: unknown }) {
  return (
    <Alert role="status" severity={error ? 'warning' : 'info'} icon={false} sx={FULL_ROW}>
      {quote && (
        <b>
          {formatPeriod(quote)}，应缴 {formatAmount(quote.amount)} 元。
        </b>
      )}
      {error ? getErrorMessage(error) : '缴清后生效。'}
    </Alert>
  );
}
