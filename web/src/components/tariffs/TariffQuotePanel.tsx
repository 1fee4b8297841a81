import { Box, Stack, ToggleButton, ToggleButtonGroup, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { FormikProvider } from 'formik';
import { omit } from 'lodash-es';
import { useState } from 'react';
import * as z from 'zod';
import {
  type FeePoint,
  usePreviewParkingTariffQuery,
  useQuoteParkingTariffQuery,
} from '@/api/parkingTariffs';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { QuoteResult } from '@/components/display/QuoteResult';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { clockTimeSchema, ruleSchema, type RuleValues } from '@/components/tariffs/tariffSchema';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const timeSchema = z
  .object({ date: requireValue(dateSchema, '请选择日期'), time: clockTimeSchema })
  .transform(({ date, time }) => `${date}T${time}:00`);
const sampleSchema = z.object({ entry_time: timeSchema, exit_time: timeSchema });

/** Restates, prices and charts the rule as it is being typed. */
export function TariffQuotePanel() {
  const tariff = ruleSchema.safeParse(useFieldState<RuleValues>('tariff').value).data;
  const [isChartShown, setIsChartShown] = useState(false);
  const date = getCurrentDate();
  const form = useValidatedForm({
    schema: sampleSchema,
    initialValues: { entry_time: { date, time: '09:00' }, exit_time: { date, time: '11:30' } },
  });
  const sample = sampleSchema.safeParse(form.values).data;
  const quoteForm = tariff && sample && { tariff, ...sample };
  const query = useQuoteParkingTariffQuery(
    quoteForm ? attachFlags({ tariffQuoteForm: quoteForm }, SILENT_FLAGS) : skipToken,
  );
  const previewQuery = usePreviewParkingTariffQuery(
    quoteForm
      ? attachFlags({ tariffPreviewForm: omit(quoteForm, 'exit_time') }, SILENT_FLAGS)
      : skipToken,
  );
  const preview = quoteForm && !previewQuery.error ? previewQuery.data : undefined;
  return (
    <Stack spacing={2} sx={{ maxHeight: 'calc(100vh - 128px)', overflowY: 'auto' }}>
      {preview && (
        <SectionCard title="收费说明">
          <Box component="ul" sx={{ m: 0, mt: -1, pl: 2.5, lineHeight: 1.7 }}>
            {preview.description_lines.map((line) => (
              <li key={line}>{line}</li>
            ))}
          </Box>
        </SectionCard>
      )}
      <SectionCard
        title="试算"
        actions={
          <ToggleButtonGroup
            exclusive
            size="small"
            color="primary"
            value={isChartShown}
            onChange={(_event, value: boolean | null) => value !== null && setIsChartShown(value)}
            sx={{ height: 30 }}
          >
            <ToggleButton value={false}>计算过程</ToggleButton>
            <ToggleButton value={true}>费用曲线</ToggleButton>
          </ToggleButtonGroup>
        }
      >
        <Stack spacing={2}>
          <FormikProvider value={form}>
            <Box sx={{ display: 'grid', gridTemplateColumns: '3fr 2fr', gap: 2 }}>
              <DateInput name="entry_time.date" label="入场日期" />
              <TextInput name="entry_time.time" label="入场时间" />
              <DateInput name="exit_time.date" label="出场日期" />
              <TextInput name="exit_time.time" label="出场时间" />
            </Box>
          </FormikProvider>
          {isChartShown && preview ? (
            <FeeChart points={preview.fee_points} />
          ) : (
            <QuoteResult
              query={query}
              idleText="选一个模板或填好收费后，这里会显示金额和计算过程。"
            />
          )}
        </Stack>
      </SectionCard>
    </Stack>
  );
}

function FeeChart({ points }: { points: FeePoint[] }) {
  return (
    <div>
      <CategoryChart
        label="从入场起 48 小时内的停车费"
        kind="line"
        format="amount"
        height={180}
        categories={points.map((point) => String(point.minute_count / 60))}
        series={[{ label: '停车费', values: points.map((point) => point.amount) }]}
      />
      <Typography variant="body2" color="textSecondary" align="center">
        横轴是停车的小时数，纵轴是停车费（元）
      </Typography>
    </div>
  );
}
