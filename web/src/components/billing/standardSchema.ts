import { uniqBy } from 'lodash-es';
import * as z from 'zod';
import type {
  BillingKind,
  CycleMonths,
  DatedPrice,
  Formula,
  MeterType,
  PricingRule,
  RoundingMode,
  RoundingScope,
  ShareBasis,
  StandardDetail,
  Tier,
  TierScope,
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

const DEFAULT_FORMULAS: Record<BillingKind, Formula> = {
  recurring: 'building_area',
  one_time: 'fixed',
  deposit: 'fixed',
  metered: 'usage',
  shared: 'usage',
};

const requiredFloorSchema = requireValue(floorSchema, '请输入楼层').transform(Number);

// The form holds a flat price as one tier, and never sends the limit of the last tier.
const tiersSchema = z
  .array(
    z.object({ upper_limit: quantitySchema, unit_price: requireValue(priceSchema, '请输入单价') }),
  )
  .superRefine((tiers, context) =>
    tiers.slice(0, -1).forEach((tier, index) => {
      if (Number(tier.upper_limit) > Number(tiers[index - 1]?.upper_limit ?? 0)) return;
      const message = index === 0 ? '请输入大于 0 的上限' : '应大于上一档的上限';
      context.addIssue({ code: 'custom', path: [index, 'upper_limit'], message });
    }),
  )
  .transform((tiers): Tier[] =>
    tiers.map((tier, index) => (index < tiers.length - 1 ? tier : { ...tier, upper_limit: null })),
  );

const datedPriceSchema = z
  .object({
    effective_date: requireValue(dateSchema, '请选择生效日期'),
    surcharge: priceSchema,
    tiers: tiersSchema,
    seasons: z.array(
      z.object({
        months: z.array(z.string().transform(Number)).min(1, '请选择月份'),
        tiers: tiersSchema,
      }),
    ),
  })
  .transform(({ tiers, ...price }): DatedPrice =>
    tiers.length > 1 ? { ...price, tiers } : { ...price, unit_price: tiers[0]?.unit_price },
  );

export const ruleSchema = z
  .object({
    formula: z.custom<Formula>(),
    prices: z
      .array(datedPriceSchema)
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
    meter_type: z.custom<MeterType | null>(),
    tier_scope: z.custom<TierScope>(),
    share_basis: z.custom<ShareBasis | null>(),
  })
  .refine((rule) => rule.share_basis !== 'floor' || rule.floor_bands.length > 0, {
    path: ['floor_bands'],
    message: '按楼层分摊至少要有一档系数',
  });

export const standardSchema = z.object({
  name: requireValue(nameSchema, '请输入标准名称'),
  cycle_months: z.custom<CycleMonths>(),
  cycle_start_month: z.number(),
  rule: ruleSchema,
});

export type StandardValues = z.input<typeof standardSchema>;
type PriceValues = StandardValues['rule']['prices'][number];

export function createTier(): PriceValues['tiers'][number] {
  return { upper_limit: '', unit_price: '' };
}

export function createPrice(effectiveDate = ''): PriceValues {
  return { effective_date: effectiveDate, surcharge: '', tiers: [createTier()], seasons: [] };
}

export function convertToValues(kind: BillingKind, standard?: StandardDetail): StandardValues {
  const rule = standard?.rule;
  const formula = rule?.formula ?? DEFAULT_FORMULAS[kind];
  const startOfYear = `${getCurrentDate().slice(0, 4)}-01-01`;
  return {
    name: standard?.name ?? '',
    cycle_months: standard?.cycle_months ?? 1,
    cycle_start_month: standard?.cycle_start_month ?? 1,
    rule: {
      formula,
      prices: rule?.prices.map(convertPrice) ?? [createPrice(startOfYear)],
      floor_bands: (rule?.floor_bands ?? []).map((band) => ({
        first_floor: String(band.first_floor),
        last_floor: String(band.last_floor),
        coefficient: band.coefficient,
      })),
      rounding_unit: rule?.rounding_unit ?? '0.01',
      rounding_mode: rule?.rounding_mode ?? 'half_up',
      rounding_scope: rule?.rounding_scope ?? 'bill',
      meter_type: rule?.meter_type ?? (formula === 'usage' ? 'water' : null),
      tier_scope: rule?.tier_scope ?? 'bill',
      share_basis: rule?.share_basis ?? (kind === 'shared' ? 'building_area' : null),
    },
  };
}

/** Returns the tiers of a price; a flat price is one tier. */
export function listTiers({ tiers = [], unit_price: unitPrice }: DatedPrice): Tier[] {
  return unitPrice == null ? tiers : [{ unit_price: unitPrice }];
}

function convertPrice(price: DatedPrice): PriceValues {
  const { surcharge = '', seasons = [] } = price;
  const convertTier = (tier: Tier) => ({ ...tier, upper_limit: tier.upper_limit ?? '' });
  return {
    effective_date: price.effective_date,
    surcharge: isZeroAmount(surcharge) ? '' : surcharge,
    tiers: listTiers(price).map(convertTier),
    seasons: seasons.map((season) => ({
      months: season.months.map(String),
      tiers: season.tiers.map(convertTier),
    })),
  };
}
