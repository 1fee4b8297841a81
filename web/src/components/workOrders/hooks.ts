import { useCountWorkOrdersQuery } from '@/api/workOrders';
import { useAppSelector } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

export function useUserId(): string | undefined {
  return useAppSelector((state) => state.session.userInfo?.loginUserId);
}

export function useOrderCounts() {
  return useCountWorkOrdersQuery(attachFlags(undefined, SILENT_FLAGS));
}
