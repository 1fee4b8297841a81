import { uniqBy } from 'lodash-es';
import * as z from 'zod';
import type {
  CycleMonths,
  Formula,
  PricingRule,
  RoundingMode,
  RoundingScope,
  StandardDetail,
} from '@/api/billing';
import {
  dateSchema,
  floorSchema,
  nameSchema,
  priceSchema,
  quantitySchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate, isZeroAmount } from '@/utilities/formatters';

const requiredFloorSchema = requireValue(floorSchema, '请输入楼层').transform(Number);

export const ruleSchema = z.object({
  formula: z.custom<Formula>(),
  prices: z
    .array(
      z.object({
        effective_date: requireValue(dateSchema, '请选择生效日期'),
        unit_price: requireValue(priceSchema, '请输入单价'),
        surcharge: priceSchema,
      }),
    )
    .refine(
      (prices) => uniqBy(prices, 'effective_date').length === prices.length,
      '同一个生效日期只能有一个价格',
    ),
  floor_bands: z.array(
    z.object({
      first_floor: requiredFloorSchema,
      last_floor: requiredFloorSchema,
      coefficient: requireValue(quantitySchema, '请输入系数'),
    }),
  ),
  rounding_unit: z.custom<NonNullable<PricingRule['rounding_unit']>>(),
  rounding_mode: z.custom<RoundingMode>(),
  rounding_scope: z.custom<RoundingScope>(),
});

export const standardSchema = z.object({
  name: requireValue(nameSchema, '请输入标准名称'),
  cycle_months: z.custom<CycleMonths>(),
  cycle_start_month: z.number(),
  rule: ruleSchema,
});

export type StandardValues = z.input<typeof standardSchema>;

export function convertToValues(standard?: StandardDetail): StandardValues {
  const rule = standard?.rule;
  const startOfYear = `${getCurrentDate().slice(0, 4)}-01-01`;
  return {
    name: standard?.name ?? '',
    cycle_months: standard?.cycle_months ?? 1,
    cycle_start_month: standard?.cycle_start_month ?? 1,
    rule: {
      formula: rule?.formula ?? 'building_area',
      prices: rule?.prices.map(({ surcharge = '', ...price }) => ({
        ...price,
        unit_price: price.unit_price ?? '',
        surcharge: isZeroAmount(surcharge) ? '' : surcharge,
      })) ?? [{ effective_date: startOfYear, unit_price: '', surcharge: '' }],
      floor_bands: (rule?.floor_bands ?? []).map((band) => ({
        first_floor: String(band.first_floor),
        last_floor: String(band.last_floor),
        coefficient: band.coefficient,
      })),
      rounding_unit: rule?.rounding_unit ?? '0.01',
      rounding_mode: rule?.rounding_mode ?? 'half_up',
      rounding_scope: rule?.rounding_scope ?? 'bill',
    },
  };
}
