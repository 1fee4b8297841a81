import type { Beneficiary, SubjectKind } from '@/api/disclosure';
import { convertLabelsToOptions } from '@/utilities/options';

export const BENEFICIARY_LABELS: Record<Beneficiary, string> = {
  company: '公司',
  owners: '业主公共收益',
  third_party: '代收代付',
};
export const BENEFICIARY_OPTIONS = convertLabelsToOptions(BENEFICIARY_LABELS);

export const SUBJECT_KIND_LABELS: Record<SubjectKind, string> = {
  item: '收费项目',
  income: '没有账单的收入',
  expense: '支出',
};
