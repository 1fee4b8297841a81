import type { WorkOrderRow } from '@/api/workOrders';
import { StatusChip } from '@/components/display/StatusChip';
import { PRIORITY_LABELS, STATUS_STYLES } from '@/components/workOrders/labels';

export function OrderStatusChips({ order }: { order: WorkOrderRow }) {
  return (
    <>
      <StatusChip {...STATUS_STYLES[order.status]} />{' '}
      {order.is_overdue && <StatusChip label="超时" tone="error" />}
    </>
  );
}

/** Nothing for the normal priority. */
export function PriorityChip({ order: { priority } }: { order: WorkOrderRow }) {
  const tone = priority === 'urgent' ? 'error' : 'warning';
  return priority !== 'normal' && <StatusChip label={PRIORITY_LABELS[priority]} tone={tone} />;
}
