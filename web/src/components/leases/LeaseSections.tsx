import { Alert, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { useFormikContext } from 'formik';
import type * as z from 'zod';
import { type LeaseDetail, useQuoteLeaseQuery } from '@/api/leases';
import { type PropertyOption, propertiesApi } from '@/api/properties';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { Figure } from '@/components/display/Figure';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { IssuedBillsNotice } from '@/components/households/IssuedBillsNotice';
import { OccupantFields } from '@/components/households/OccupantFields';
import { CYCLE_OPTIONS } from '@/components/leases/labels';
import { requiredDateSchema, termsSchema } from '@/components/leases/leaseSchema';
import { SchedulePreview } from '@/components/leases/SchedulePreview';
import { EscalationFields, RentFreeFields } from '@/components/leases/TermFields';
import { APARTMENT_TYPE } from '@/components/properties/labels';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount, formatPeriod } from '@/utilities/formatters';

const TERM_SHORTCUTS = { 半年: 6, 一年: 12, 两年: 24, 三年: 36 };

function useLeaseForm() {
  return useFormikContext<z.input<typeof termsSchema> & { property_ids: string[] }>();
}

function useQuote() {
  const leaseQuoteForm = termsSchema.safeParse(useLeaseForm().values).data;
  return useQuoteLeaseQuery(
    leaseQuoteForm ? attachFlags({ leaseQuoteForm }, SILENT_FLAGS) : skipToken,
  );
}

export function PartiesSection({ lease }: { lease?: LeaseDetail }) {
  const dispatch = useAppDispatch();
  const { values, setValues } = useLeaseForm();
  const proposeListedRent = async (option: Partial<PropertyOption> | null) => {
    if (!option?.id || option.property_type !== APARTMENT_TYPE) return;
    const args = attachFlags({ propertyId: option.id }, SILENT_FLAGS);
    const { data } = await dispatch(
      propertiesApi.endpoints.getProperty.initiate(args, { subscribe: false }),
    );
    const listedRent = data?.listed_rent ?? '';
    await setValues((current) => ({
      ...current,
      monthly_rent: current.monthly_rent || listedRent,
    }));
  };
  return (
    <SectionCard title="房产与承租方">
      <Stack spacing={2}>
        {lease && (
          <Alert severity="info">
            编辑用于更正录错的内容：改动条款会作废并重出账单。履行中的调整请在详情页办理变更。
          </Alert>
        )}
        <PropertyPicker
          name="property_ids"
          required
          initialOptions={lease?.properties}
          helperText={values.property_ids.length > 1 ? '租金按建筑面积分摊到各处房产' : undefined}
          onSelect={proposeListedRent}
        />
        <OccupantFields name="tenant" label="承租方" />
        {!lease &&
          values.property_ids.map((id) => (
            <IssuedBillsNotice key={id} propertyId={id} startDate={values.start_date} />
          ))}
      </Stack>
    </SectionCard>
  );
}

export function RenewedPartiesSection({ lease }: { lease: LeaseDetail }) {
  return (
    <SectionCard title="原合同">
      <FieldList
        fields={{
          房产: lease.properties.map(({ label }) => label).join('、'),
          承租方: lease.tenant_name,
          租期: formatPeriod(lease),
          在管押金: `${formatAmount(lease.held_deposit_amount)} 元，续租只补收差额`,
        }}
      />
    </SectionCard>
  );
}

export function TermsSections() {
  const defaultDeposit = useQuote().currentData?.default_deposit_amount;
  return (
    <>
      <SectionCard title="租期与租金" actions={<TermShortcuts />}>
        <FieldGrid>
          <DateInput name="start_date" label="起租日期" required />
          <DateInput name="end_date" label="到期日期" required />
          <SelectInput name="cycle_months" label="付款周期" required options={CYCLE_OPTIONS} />
          <TextInput name="monthly_rent" label="月租金" unit="元" required />
          <TextInput
            name="deposit_amount"
            label="押金"
            unit="元"
            helperText={
              defaultDeposit ? `不填则收 ${formatAmount(defaultDeposit)} 元` : '不填则按租赁设置'
            }
          />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="递增与免租">
        <Stack spacing={2}>
          <FieldGrid>
            <EscalationFields helperText="不递增则不填" />
          </FieldGrid>
          <RentFreeFields />
        </Stack>
      </SectionCard>
    </>
  );
}

function TermShortcuts() {
  const { values, setFieldValue } = useLeaseForm();
  const startDate = requiredDateSchema.safeParse(values.start_date).data;
  const setTerm = (monthCount: number) => {
    const endDate = dayjs(startDate).add(monthCount, 'month').subtract(1, 'day');
    return setFieldValue('end_date', endDate.format('YYYY-MM-DD'));
  };
  return (
    <>
      <Typography color="textSecondary">租</Typography>
      {Object.entries(TERM_SHORTCUTS).map(([label, monthCount]) => (
        <InlineAction key={label} disabled={!startDate} onClick={() => setTerm(monthCount)}>
          {label}
        </InlineAction>
      ))}
    </>
  );
}

export function LeaseQuotePanel() {
  return (
    <SectionCard title="试算">
      <SchedulePreview
        query={useQuote()}
        idleText="填好租期和月租金后，这里会列出每一期的租金。"
        maxHeight="calc(100vh - 320px)"
        renderSummary={({ total_amount, periods }) => (
          <Figure
            label="租金总额（元）"
            value={formatAmount(total_amount)}
            caption={`共 ${periods.length} 期`}
          />
        )}
      />
    </SectionCard>
  );
}
