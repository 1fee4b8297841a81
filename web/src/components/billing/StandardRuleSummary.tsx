import type { BillingKind, DatedPrice, PricingRule, Tier } from '@/api/billing';
import {
  FORMULA_LABELS,
  getPriceUnit,
  getSurchargeUnit,
  SHARE_BASIS_LABELS,
  TIER_SCOPE_LABELS,
} from '@/components/billing/standardLabels';
import { listTiers } from '@/components/billing/standardSchema';
import { formatReading, useMeterTypes } from '@/components/meters/meterTypes';
import { formatQuantity, isZeroAmount } from '@/utilities/formatters';

export function StandardRuleSummary({ kind, rule }: { kind: BillingKind; rule: PricingRule }) {
  const meterType = useMeterTypes().get(rule.meter_type);
  const unit = meterType.unit;
  const describeTiers = (tiers: Tier[]) =>
    tiers
      .map(({ upper_limit: limit, unit_price: price }, index) => {
        const lastRange = index > 0 ? '以上 ' : '';
        const range = limit ? `至 ${formatReading(limit)} ${unit} ` : lastRange;
        return `${range}${formatQuantity(price)} 元/${unit}`;
      })
      .join('，');
  const describePrice = (price: DatedPrice) => {
    const { surcharge = '0.00', seasons = [] } = price;
    const parts = [
      rule.formula === 'usage'
        ? describeTiers(listTiers(price))
        : `${FORMULA_LABELS[rule.formula]} ${formatQuantity(price.unit_price)} ${getPriceUnit(kind, rule.formula)}`,
      ...seasons.map((season) => `${season.months.join('、')} 月：${describeTiers(season.tiers)}`),
      !isZeroAmount(surcharge) && `附加费 ${formatQuantity(surcharge)} ${getSurchargeUnit(kind)}`,
    ];
    return parts.filter(Boolean).join('；');
  };
  const notes = [
    meterType.label,
    rule.tier_scope === 'year' && `阶梯${TIER_SCOPE_LABELS.year}`,
    rule.share_basis ? `${SHARE_BASIS_LABELS[rule.share_basis]}分摊` : '',
    !rule.share_basis && rule.floor_bands?.length ? '有楼层系数' : '',
  ];
  return (
    <>
      <div>{notes.filter(Boolean).join('，')}</div>
      {rule.prices.map((price) => (
        <div key={price.effective_date}>
          {price.effective_date} 起，{describePrice(price)}
        </div>
      ))}
    </>
  );
}
