import { type PermitPlanRow, useListPermitPlansQuery } from '@/api/parkingPermits';
import { attachFlags } from '@/store/requestFlags';

export function usePlans(): PermitPlanRow[] | undefined {
  return useListPermitPlansQuery(attachFlags({ pageSize: 100 }, { close: true })).data?.items;
}
