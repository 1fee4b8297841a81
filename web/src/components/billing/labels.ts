import type {
  BillingItemRow,
  BillingKind,
  CycleMonths,
  DueDateBasis,
  PayerRole,
} from '@/api/billing';
import { convertLabelsToOptions, type Option } from '@/utilities/options';

export const BILLING_KIND_LABELS: Record<BillingKind, string> = {
  recurring: '周期性费用',
  one_time: '一次性费用',
  metered: '抄表费用',
  shared: '公摊费用',
  deposit: '押金',
};

const DUE_DATE_BASIS_LABELS: Record<DueDateBasis, string> = {
  period_end: '计费期最后一天',
  period_start: '计费期第一天',
  issue_date: '出账当天',
};
const CHARGE_DATE_LABEL = '收费日期';
const SINGLE_CHARGE_BASIS_LABELS = {
  period_end: CHARGE_DATE_LABEL,
  issue_date: DUE_DATE_BASIS_LABELS.issue_date,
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
  tenant_only: '仅租客，未出租不计费',
};

/** Whether bills of `kind` are for one date, and need no assignment. */
export function isSingleCharge(kind: BillingKind): boolean {
  return kind === 'one_time' || kind === 'deposit';
}

export function listDueDateOptions(kind: BillingKind): Option[] {
  const labels = isSingleCharge(kind) ? SINGLE_CHARGE_BASIS_LABELS : DUE_DATE_BASIS_LABELS;
  return convertLabelsToOptions(labels);
}

export function describeDueDate(item: BillingItemRow): string {
  const isFromChargeDate = isSingleCharge(item.kind) && item.due_date_basis !== 'issue_date';
  const basis = isFromChargeDate ? CHARGE_DATE_LABEL : DUE_DATE_BASIS_LABELS[item.due_date_basis];
  return item.due_days > 0 ? `${basis}之后 ${item.due_days} 天` : basis;
}
