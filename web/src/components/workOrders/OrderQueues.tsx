import { QuickFilters } from '@/components/table/QuickFilters';
import type { ListState } from '@/components/table/useListState';
import { useOrderCounts, useUserId } from '@/components/workOrders/hooks';

/** The orders that wait for someone, with their counts. */
export function OrderQueues({ list }: { list: ListState }) {
  const counts = useOrderCounts().data;
  const ownValues = { orderStatus: 'in_progress', assigneeId: useUserId() };
  const filters = [
    { label: '全部', values: {} },
    { label: '我的', values: ownValues, count: counts?.own_count },
    { label: '待派单', values: { orderStatus: 'pending' }, count: counts?.pending_count },
    { label: '处理中', values: { orderStatus: 'in_progress' }, count: counts?.in_progress_count },
    {
      label: '待回访',
      values: { orderStatus: 'awaiting_review' },
      count: counts?.awaiting_review_count,
    },
    { label: '已超时', values: { isOverdue: 'true' }, count: counts?.overdue_count },
  ];
  return <QuickFilters list={list} filters={filters} />;
}
