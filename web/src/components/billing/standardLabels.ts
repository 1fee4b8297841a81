import type { BillingKind, Formula, ShareBasis, TierScope } from '@/api/billing';

export const FORMULA_LABELS: Record<Exclude<Formula, 'usage'>, string> = {
  building_area: '按建筑面积',
  usable_area: '按套内面积',
  fixed: '按户固定金额',
};

export const SHARE_BASIS_LABELS: Record<ShareBasis, string> = {
  building_area: '按建筑面积',
  household: '按户平均',
  own_usage: '按户内用量',
  floor: '按楼层系数',
};

export const TIER_SCOPE_LABELS: Record<TierScope, string> = {
  bill: '每期单独计算',
  year: '按自然年累计',
};

export function getPriceUnit(kind: BillingKind, formula: Formula): string {
  if (kind === 'recurring') return formula === 'fixed' ? '元/月' : '元/㎡·月';
  return formula === 'fixed' ? '元' : '元/㎡';
}

export function getSurchargeUnit(kind: BillingKind): string {
  return kind === 'recurring' ? '元/月' : '元';
}
