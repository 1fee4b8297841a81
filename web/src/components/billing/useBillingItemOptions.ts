import { useListBillingItemOptionsQuery } from '@/api/billing';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions, type Option } from '@/utilities/options';

export function useBillingItemOptions(): Option[] {
  const { data } = useListBillingItemOptionsQuery(attachFlags({}, { close: true }));
  return convertRowsToOptions(data);
}
