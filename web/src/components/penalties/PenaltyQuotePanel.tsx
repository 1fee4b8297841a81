import { Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { FormikProvider, useFormikContext } from 'formik';
import * as z from 'zod';
import { useQuotePenaltyQuery } from '@/api/penalties';
import { QuoteResult } from '@/components/display/QuoteResult';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { type PenaltyRuleValues, termsSchema } from '@/components/penalties/penaltySchema';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { amountSchema, dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const requiredAmountSchema = requireValue(amountSchema, '请输入金额');
const requiredDateSchema = requireValue(dateSchema, '请选择日期');
const sampleSchema = z.object({
  bill_amount: requiredAmountSchema,
  due_date: requiredDateSchema,
  as_of_date: requiredDateSchema,
  payments: z.array(z.object({ date: requiredDateSchema, principal: requiredAmountSchema })),
});

/** Works out a sample bill's penalty with the rule as it is being typed. */
export function PenaltyQuotePanel() {
  const rule = termsSchema.safeParse(useFormikContext<PenaltyRuleValues>().values.rule).data;
  const today = getCurrentDate();
  const form = useValidatedForm({
    schema: sampleSchema,
    initialValues: {
      bill_amount: '1000',
      due_date: dayjs(today).subtract(90, 'day').format('YYYY-MM-DD'),
      as_of_date: today,
      payments: [],
    },
  });
  const sample = sampleSchema.safeParse(form.values).data;
  const query = useQuotePenaltyQuery(
    rule && sample
      ? attachFlags({ penaltyQuoteForm: { rule, ...sample } }, SILENT_FLAGS)
      : skipToken,
  );
  return (
    <SectionCard title="试算">
      <Stack spacing={2}>
        <FormikProvider value={form}>
          <TextInput name="bill_amount" label="账单金额" unit="元" />
          <FieldGrid columnCount={2}>
            <DateInput name="due_date" label="缴费期限" />
            <DateInput name="as_of_date" label="计算到" />
          </FieldGrid>
          <RepeatedFields
            name="payments"
            addLabel="中途缴过一部分"
            createItem={() => ({ date: '', principal: '' })}
          >
            {(prefix) => (
              <FieldGrid columnCount={2}>
                <DateInput name={`${prefix}.date`} label="缴费日期" />
                <TextInput name={`${prefix}.principal`} label="缴纳本金" unit="元" />
              </FieldGrid>
            )}
          </RepeatedFields>
        </FormikProvider>
        <QuoteResult query={query} idleText="填好每日比例后，这里会显示金额和计算过程。" />
      </Stack>
    </SectionCard>
  );
}
