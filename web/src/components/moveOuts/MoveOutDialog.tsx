import { Alert, Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import * as z from 'zod';
import {
  type MoveOutOptions,
  useGetMoveOutOptionsQuery,
  usePreviewMoveOutQuery,
  useRequestMoveOutMutation,
} from '@/api/moveOuts';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { QueryContent } from '@/components/display/QueryContent';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { CASH_MODE } from '@/components/receipts/labels';
import {
  createRequestValues,
  RefundModeInput,
  refundModeSchema,
  requestShape,
} from '@/components/refunds/requestFields';
import { StatementPreview } from '@/components/refunds/StatementTable';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { amountSchema, dateSchema, quantitySchema, requireValue } from '@/utilities/fieldSchemas';
import { formatQuantity, getCurrentDate } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

const DIALOG_WIDTH = 880;

const termsSchema = z.object({
  party_id: z.string(),
  property_ids: z.array(z.string()).min(1, '请选择房产'),
  last_date: requireValue(dateSchema, '请选择日期'),
  readings: z.array(z.object({ meter_id: z.string(), value: quantitySchema })),
  is_prepaid_refunded: z.boolean(),
  deduction_amount: amountSchema,
});
const moveOutSchema = termsSchema.extend({ ...requestShape, payment_mode: refundModeSchema });

interface MoveOutDialogProps {
  partyId: string;
  /** Without it, every property that the party can leave is selected. */
  propertyIds?: string[];
  lastDate?: string;
  onClose: () => void;
}

export function MoveOutDialog(props: MoveOutDialogProps) {
  const query = useGetMoveOutOptionsQuery({ partyId: props.partyId });
  const options = query.currentData;
  if (options?.properties.length) return <MoveOutForm {...props} options={options} />;
  return (
    <BaseDialog title="迁出结算" width={DIALOG_WIDTH} onClose={props.onClose}>
      <QueryContent query={{ ...query, data: options }}>
        {({ party_name: name }) => (
          <Alert severity="info">{name}没有承租或已售出的房产。业主请先办理过户，再来结算。</Alert>
        )}
      </QueryContent>
    </BaseDialog>
  );
}

function MoveOutForm(props: MoveOutDialogProps & { options: MoveOutOptions }) {
  const { partyId, propertyIds, lastDate, options, onClose } = props;
  const [requestMoveOut] = useRequestMoveOutMutation();
  const selected = options.properties.filter(({ id }) => propertyIds?.includes(id) ?? true);
  const today = getCurrentDate();
  const endDates = selected.map((property) => property.end_date ?? today);
  const latestEndDate = endDates.toSorted().at(-1) ?? today;
  return (
    <FormDialog
      title={`迁出结算：${options.party_name}`}
      submitLabel="提交申请"
      width={DIALOG_WIDTH}
      schema={moveOutSchema}
      initialValues={{
        ...createRequestValues(),
        party_id: partyId,
        property_ids: selected.map(({ id }) => id),
        last_date: lastDate ?? (latestEndDate < today ? latestEndDate : today),
        readings: options.meters.map(({ id }) => ({ meter_id: id, value: '' })),
        // What a seller had paid passed to the buyer, unless the transfer said otherwise.
        is_prepaid_refunded: !selected.some((property) => property.is_owned),
        deduction_amount: '',
        payment_mode: CASH_MODE,
      }}
      onSubmit={(moveOutForm) =>
        requestMoveOut(attachFlags({ moveOutForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={1.5}>
        <FieldGrid>
          <MultiSelectInput
            name="property_ids"
            label="房产"
            options={convertRowsToOptions(options.properties)}
          />
          <DateInput name="last_date" label="最后一天" required />
          <TextInput name="deduction_amount" label="扣除押金" unit="元" />
          <ReadingFields options={options} />
          <RefundModeInput />
          <TextInput name="reason" label="迁出及扣款原因" required />
        </FieldGrid>
        <CheckboxInput
          name="is_prepaid_refunded"
          label="退还最后一天之后已缴的费用（不勾选则转给下一位缴费人）"
        />
        <MoveOutPreview />
      </Stack>
    </FormDialog>
  );
}

function ReadingFields({ options }: { options: MoveOutOptions }) {
  const propertyIds = useFieldState<string[]>('property_ids').value;
  return options.meters.map(
    (meter, index) =>
      propertyIds.includes(meter.property_id) && (
        <TextInput
          key={meter.id}
          name={`readings.${index}.value`}
          label={`${meter.label}止数`}
          helperText={
            meter.last_date && `上次 ${formatQuantity(meter.last_value)}（${meter.last_date}）`
          }
        />
      ),
  );
}

function MoveOutPreview() {
  const moveOutTerms = usePreviewInput(termsSchema);
  const query = usePreviewMoveOutQuery(
    moveOutTerms ? attachFlags({ moveOutTerms }, SILENT_FLAGS) : skipToken,
  );
  return <StatementPreview query={query} idleText="选好房产和日期后，这里列出结算明细。" />;
}
