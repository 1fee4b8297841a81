import * as z from 'zod';
import type { CycleType, DayType, TariffRule, UnitRounding } from '@/api/parkingTariffs';
import {
  amountSchema,
  createIntegerSchema,
  parseOptionalInteger,
  requireValue,
} from '@/utilities/fieldSchemas';

const MINUTE_LIMIT = 100_000;
const CLOCK_TIME_MESSAGE = '请输入时间，如 08:00';

/** Accepts 8:00, 0800 and 24:00, and gives HH:MM. */
export const optionalClockTimeSchema = z
  .string()
  .overwrite((text) =>
    text
      .normalize('NFKC')
      .trim()
      .replace(
        /^(\d{1,2}):?(\d{2})$/,
        (_match, hour, minute) => `${hour.padStart(2, '0')}:${minute}`,
      )
      .replace('24:00', '00:00'),
  )
  .regex(/^(([01]\d|2[0-3]):[0-5]\d)?$/, CLOCK_TIME_MESSAGE);
export const clockTimeSchema = requireValue(optionalClockTimeSchema, CLOCK_TIME_MESSAGE);

const minutesSchema = createIntegerSchema(0, MINUTE_LIMIT).transform(Number);
const bandSchema = z.object({
  upper_minutes: createIntegerSchema(1, MINUTE_LIMIT).transform(parseOptionalInteger),
  unit_minutes: requireValue(createIntegerSchema(1, MINUTE_LIMIT), '请输入分钟数').transform(
    Number,
  ),
  unit_price: requireValue(amountSchema, '请输入金额'),
});

export const ruleSchema = z.object({
  free_minutes: minutesSchema,
  free_minutes_deducted: z.boolean(),
  unit_rounding: z.custom<UnitRounding>(),
  ignored_remainder_minutes: minutesSchema,
  cycle_type: z.custom<CycleType>(),
  cycle_cap_amount: amountSchema,
  periods: z.array(
    z.object({
      day_type: z.custom<DayType>(),
      start_time: clockTimeSchema,
      end_time: clockTimeSchema,
      cap_amount: amountSchema,
      bands: z.array(bandSchema),
    }),
  ),
});

export type RuleValues = z.input<typeof ruleSchema>;
export type PeriodValues = RuleValues['periods'][number];

export const EMPTY_BAND = { upper_minutes: '', unit_minutes: '60', unit_price: '' };
export const EMPTY_PERIOD: PeriodValues = {
  day_type: 'all',
  start_time: '00:00',
  end_time: '00:00',
  cap_amount: '',
  bands: [EMPTY_BAND],
};

export function createRuleValues(rule?: TariffRule): RuleValues {
  return {
    free_minutes: String(rule?.free_minutes ?? 30),
    free_minutes_deducted: rule?.free_minutes_deducted ?? false,
    unit_rounding: rule?.unit_rounding ?? 'up',
    ignored_remainder_minutes: String(rule?.ignored_remainder_minutes ?? 0),
    cycle_type: rule?.cycle_type ?? 'rolling',
    cycle_cap_amount: rule?.cycle_cap_amount ?? '',
    periods: rule?.periods.map((period) => ({
      ...period,
      day_type: period.day_type ?? 'all',
      cap_amount: period.cap_amount ?? '',
      bands: period.bands.map((band) => ({
        upper_minutes: String(band.upper_minutes ?? ''),
        unit_minutes: String(band.unit_minutes),
        unit_price: band.unit_price,
      })),
    })) ?? [EMPTY_PERIOD],
  };
}
