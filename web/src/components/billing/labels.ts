import type {
  BillingItemRow,
  BillingKind,
  CycleMonths,
  DueDateBasis,
  PayerRole,
} from '@/api/billing';

export const BILLING_KIND_LABELS: Record<BillingKind, string> = {
  recurring: '周期性费用',
  one_time: '一次性费用',
  metered: '抄表费用',
  shared: '公摊费用',
  deposit: '押金',
};

export const DUE_DATE_BASIS_LABELS: Record<DueDateBasis, string> = {
  period_end: '计费期最后一天',
  period_start: '计费期第一天',
  issue_date: '出账当天',
};

export const CYCLE_LABELS: Record<CycleMonths, string> = {
  1: '每月',
  3: '每季度',
  6: '每半年',
  12: '每年',
};

export const PAYER_ROLE_LABELS: Record<PayerRole, string> = {
  owner: '业主',
  tenant: '出租期间由租客缴纳',
};

/** Whether bills of `kind` are for one date, and need no assignment. */
export function isSingleCharge(kind: BillingKind): boolean {
  return kind === 'one_time' || kind === 'deposit';
}

export function describeDueDate({ due_date_basis: basis, due_days: days }: BillingItemRow): string {
  return DUE_DATE_BASIS_LABELS[basis] + (days > 0 ? `之后 ${days} 天` : '');
}
