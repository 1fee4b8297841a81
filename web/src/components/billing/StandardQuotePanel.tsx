import { Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { FormikProvider, useFormikContext } from 'formik';
import * as z from 'zod';
import { useQuoteBillingStandardQuery } from '@/api/billing';
import { ruleSchema, type StandardValues } from '@/components/billing/standardSchema';
import { QuoteResult } from '@/components/display/QuoteResult';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  areaSchema,
  dateSchema,
  floorSchema,
  parseOptionalInteger,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentMonth } from '@/utilities/formatters';

const sampleSchema = z.object({
  start_date: requireValue(dateSchema, '请选择开始日期'),
  end_date: requireValue(dateSchema, '请选择结束日期'),
  building_area: areaSchema,
  usable_area: areaSchema,
  floor: floorSchema.transform(parseOptionalInteger),
});

/** Prices a sample home with the rule as it is being typed. */
export function StandardQuotePanel() {
  const { rule } = useFormikContext<StandardValues>().values;
  const startDate = `${getCurrentMonth()}-01`;
  const form = useValidatedForm({
    schema: sampleSchema,
    initialValues: {
      start_date: startDate,
      end_date: dayjs(startDate).endOf('month').format('YYYY-MM-DD'),
      building_area: '100',
      usable_area: '80',
      floor: '1',
    },
  });
  const standard = ruleSchema.safeParse(rule).data;
  const sample = sampleSchema.safeParse(form.values).data;
  const query = useQuoteBillingStandardQuery(
    standard && sample
      ? attachFlags({ standardQuoteForm: { standard, ...sample } }, SILENT_FLAGS)
      : skipToken,
  );
  return (
    <SectionCard title="试算">
      <Stack spacing={2}>
        <FormikProvider value={form}>
          <FieldGrid columnCount={2}>
            <DateInput name="start_date" label="开始日期" />
            <DateInput name="end_date" label="结束日期" />
            {rule.formula === 'building_area' && (
              <TextInput name="building_area" label="建筑面积" unit="㎡" />
            )}
            {rule.formula === 'usable_area' && (
              <TextInput name="usable_area" label="套内面积" unit="㎡" />
            )}
            {rule.floor_bands.length > 0 && <TextInput name="floor" label="楼层" unit="层" />}
          </FieldGrid>
        </FormikProvider>
        <QuoteResult query={query} idleText="填好价格后，这里会显示金额和计算过程。" />
      </Stack>
    </SectionCard>
  );
}
