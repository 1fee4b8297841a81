import { Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { FormikProvider, useFormikContext } from 'formik';
import * as z from 'zod';
import { type BillingKind, type ShareBasis, useQuoteBillingStandardQuery } from '@/api/billing';
import { ruleSchema, type StandardValues } from '@/components/billing/standardSchema';
import { QuoteResult } from '@/components/display/QuoteResult';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { useMeterTypes } from '@/components/meters/meterTypes';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  areaSchema,
  dateSchema,
  floorSchema,
  parseOptionalInteger,
  quantitySchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentMonth } from '@/utilities/formatters';

const sampleSchema = z.object({
  start_date: requireValue(dateSchema, '请选择开始日期'),
  end_date: requireValue(dateSchema, '请选择结束日期'),
  building_area: areaSchema,
  usable_area: areaSchema,
  floor: floorSchema.transform(parseOptionalInteger),
  usage: quantitySchema,
  prior_usage: quantitySchema,
  own_usage: quantitySchema,
  total_weight: quantitySchema,
});

const TOTAL_WEIGHT_LABELS: Record<ShareBasis, string> = {
  building_area: '建筑面积合计',
  household: '总户数',
  own_usage: '户内用量合计',
  floor: '楼层系数合计',
};

/** Prices a sample home with the rule as it is being typed. */
export function StandardQuotePanel({ kind }: { kind: BillingKind }) {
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
      usage: '100',
      prior_usage: '0',
      own_usage: '10',
      total_weight: '',
    },
  });
  const standard = ruleSchema.safeParse(rule).data;
  const sample = sampleSchema.safeParse(form.values).data;
  const standardQuoteForm = standard &&
    sample && {
      ...sample,
      standard,
      kind,
      start_date: kind === 'recurring' ? sample.start_date : sample.end_date,
      prior_usage: rule.tier_scope === 'year' ? sample.prior_usage : '',
    };
  const query = useQuoteBillingStandardQuery(
    standardQuoteForm ? attachFlags({ standardQuoteForm }, SILENT_FLAGS) : skipToken,
  );
  return (
    <SectionCard title="试算">
      <Stack spacing={2}>
        <FormikProvider value={form}>
          <SampleFields kind={kind} rule={rule} />
        </FormikProvider>
        <QuoteResult query={query} idleText="填好价格后，这里会显示金额和计算过程。" />
      </Stack>
    </SectionCard>
  );
}

function SampleFields({ kind, rule }: { kind: BillingKind; rule: StandardValues['rule'] }) {
  const { unit } = useMeterTypes().get(rule.meter_type);
  const measure = rule.share_basis ?? rule.formula;
  const isByUsage = rule.formula === 'usage';
  return (
    <FieldGrid columnCount={2}>
      {kind === 'recurring' ? (
        <>
          <DateInput name="start_date" label="开始日期" />
          <DateInput name="end_date" label="结束日期" />
        </>
      ) : (
        <DateInput name="end_date" label={isByUsage ? '抄表日期' : '收费日期'} />
      )}
      {isByUsage && (
        <TextInput name="usage" label={rule.share_basis ? '公摊用量' : '用量'} unit={unit} />
      )}
      {rule.tier_scope === 'year' && (
        <TextInput name="prior_usage" label="本年此前用量" unit={unit} />
      )}
      {measure === 'building_area' && <TextInput name="building_area" label="建筑面积" unit="㎡" />}
      {measure === 'usable_area' && <TextInput name="usable_area" label="套内面积" unit="㎡" />}
      {measure === 'own_usage' && <TextInput name="own_usage" label="本户用量" unit={unit} />}
      {rule.floor_bands.length > 0 && <TextInput name="floor" label="楼层" unit="层" />}
      {rule.share_basis && (
        <TextInput
          name="total_weight"
          label={TOTAL_WEIGHT_LABELS[rule.share_basis]}
          helperText="不填则只算总费用"
        />
      )}
    </FieldGrid>
  );
}
