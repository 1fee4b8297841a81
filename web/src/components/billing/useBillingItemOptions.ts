import { useMemo } from 'react';
import {
  type BillingKind,
  useListBillingItemOptionsQuery,
  useListBillingKindOptionsQuery,
  useListIncomeTypeOptionsQuery,
} from '@/api/billing';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions, type Option } from '@/utilities/options';

export function useBillingItemOptions(matchesKind?: (kind: BillingKind) => boolean): Option[] {
  const { data } = useListBillingItemOptionsQuery(attachFlags({}, { close: true }));
  return convertRowsToOptions(data?.filter((item) => matchesKind?.(item.kind) ?? true));
}

export function useBillingKindOptions(): Option[] {
  const { data } = useListBillingKindOptionsQuery(attachFlags(undefined, { close: true }));
  return convertRowsToOptions(data);
}

export function useIncomeTypeOptions(
  incomeExpensesType?: 'income' | 'liability' | 'expense',
): Option[] {
  const args = attachFlags({ incomeExpensesType }, { close: true });
  const { currentData } = useListIncomeTypeOptionsQuery(args);
  return useMemo(() => convertRowsToOptions(currentData), [currentData]);
}
