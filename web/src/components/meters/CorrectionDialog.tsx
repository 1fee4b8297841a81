import { Alert, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFormikContext } from 'formik';
import { useEffect, useState } from 'react';
import * as z from 'zod';
import {
  type CorrectedBillRow,
  type ReadingRow,
  useCorrectMeterReadingMutation,
  usePreviewReadingCorrectionQuery,
} from '@/api/meters';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { multiplierSchema, readingSchema } from '@/components/meters/meterSchema';
import { convertToInputText, formatReading } from '@/components/meters/meterTypes';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { quantitySchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, formatPeriod } from '@/utilities/formatters';

const PREVIEW_DELAY_MS = 300;

const fieldsSchema = z.object({
  value: readingSchema,
  final_value: quantitySchema,
  multiplier: multiplierSchema,
  is_rollover: z.boolean(),
});
const schema = fieldsSchema.extend({ reason: requireValue(remarkSchema, '请填写更正原因') });

const BILL_COLUMNS: Column<CorrectedBillRow>[] = [
  { field: 'property_name', label: '房产' },
  { field: 'item_name', label: '项目' },
  { field: 'start_date', label: '计费期间', render: formatPeriod },
  createAmountColumn('billed_amount', '已计费'),
  createAmountColumn('correct_amount', '应为'),
  createAmountColumn('difference', '差额'),
];

export function CorrectionDialog(props: { reading: ReadingRow; onClose: () => void }) {
  const { reading, onClose } = props;
  const [correctReading] = useCorrectMeterReadingMutation();
  const isReplacement = reading.kind === 'replacement';
  const isInitial = reading.kind === 'initial';
  const saveCorrection = (values: z.output<typeof schema>) => {
    const correctionForm = { ...values, version: reading.version };
    const args = { readingId: reading.id, correctionForm };
    return correctReading(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={`更正读数：${reading.location_name} ${reading.reading_date}`}
      width={880}
      submitLabel="确认更正"
      schema={schema}
      initialValues={{
        value: convertToInputText(reading.value),
        final_value: convertToInputText(reading.final_value),
        multiplier: convertToInputText(reading.multiplier),
        is_rollover: reading.kind === 'rollover',
        reason: '',
      }}
      onSubmit={saveCorrection}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldGrid>
          {isReplacement && <TextInput name="final_value" label="旧表止数" required autoFocus />}
          <TextInput
            name="value"
            label={isReplacement ? '新表底数' : '正确的读数'}
            helperText={
              !isReplacement && !isInitial && `上次读数 ${formatReading(reading.previous_value)}`
            }
            required
            autoFocus={!isReplacement}
          />
          {!isInitial && <TextInput name="multiplier" label="本期倍率" required />}
          {!isInitial && !isReplacement && <CheckboxInput name="is_rollover" label="翻表" />}
          <TextInput name="reason" label="更正原因" required sx={FULL_ROW} />
        </FieldGrid>
        <CorrectionEffects readingId={reading.id} />
      </Stack>
    </FormDialog>
  );
}

function CorrectionEffects({ readingId }: { readingId: string }) {
  // A preview reprices every dependent bill, so it waits for a pause in typing.
  const { values } = useFormikContext();
  const [settledValues, setSettledValues] = useState(values);
  useEffect(() => {
    const timer = setTimeout(() => setSettledValues(values), PREVIEW_DELAY_MS);
    return () => clearTimeout(timer);
  }, [values]);
  const correctionFields = fieldsSchema.safeParse(settledValues).data;
  const { data, error, isFetching } = usePreviewReadingCorrectionQuery(
    correctionFields ? attachFlags({ readingId, correctionFields }, SILENT_FLAGS) : skipToken,
  );
  if (error) return <Alert severity="warning">{getErrorMessage(error)}</Alert>;
  if (!data || !correctionFields) return null;
  return (
    <Stack spacing={1} aria-live="polite" aria-busy={isFetching}>
      <Typography>
        更正后本期用量 {formatReading(data.usage)}
        {data.next_usage && `，下一期用量 ${formatReading(data.next_usage)}`}。
        {data.bill_count === 0
          ? '没有账单需要调整。'
          : `将调整 ${data.bill_count} 张账单，差额合计 ${formatAmount(data.total_difference)} 元：少收的另出补差账单；多收的冲减，已缴的转入预存款。`}
      </Typography>
      {data.bill_count > 0 && (
        <SimpleTable label="将调整的账单" columns={BILL_COLUMNS} rows={data.bills} />
      )}
    </Stack>
  );
}
