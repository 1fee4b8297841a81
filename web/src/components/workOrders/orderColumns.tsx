import type { WorkOrderRow } from '@/api/workOrders';
import { PageLink } from '@/components/display/PageLink';
import type { Column } from '@/components/table/columns';
import { RowCard } from '@/components/table/RowCard';
import { getOrderPath, PRIORITY_LABELS, TYPE_LABELS } from '@/components/workOrders/labels';
import { OrderStatusChips, PriorityChip } from '@/components/workOrders/OrderChips';
import { formatTime } from '@/utilities/formatters';

function createTimeColumn(
  field: 'created_at' | 'due_at' | 'finished_at',
  label: string,
  options: Partial<Column<WorkOrderRow>>,
): Column<WorkOrderRow> {
  return {
    field,
    label,
    width: 136,
    render: (row) => row[field] && formatTime(row[field]),
    ...options,
  };
}

export const ORDER_COLUMNS: Column<WorkOrderRow>[] = [
  {
    field: 'order_number',
    label: '工单号',
    width: 114,
    render: (row) => <PageLink to={getOrderPath(row.id)}>{row.order_number}</PageLink>,
  },
  { field: 'order_type', label: '类型', width: 78, render: (row) => TYPE_LABELS[row.order_type] },
  { field: 'site_name', label: '位置', width: 130 },
  { field: 'description', label: '问题描述', width: 170 },
  {
    field: 'priority',
    label: '紧急程度',
    width: 78,
    render: (row) =>
      row.priority === 'normal' ? PRIORITY_LABELS.normal : <PriorityChip order={row} />,
  },
  { field: 'status', label: '状态', width: 124, render: (row) => <OrderStatusChips order={row} /> },
  { field: 'assignee_name', label: '处理人', width: 80 },
  { field: 'reporter_name', label: '报事人', isHiddenByDefault: true },
  { field: 'reporter_phone', label: '联系电话', width: 120, isHiddenByDefault: true },
  createTimeColumn('created_at', '报事时间', { isSortable: true }),
  createTimeColumn('due_at', '完工时限', { isSortable: true }),
  createTimeColumn('finished_at', '完工时间', { isHiddenByDefault: true }),
  { field: 'rating', label: '评分', width: 60, align: 'right', isHiddenByDefault: true },
];

export function renderOrderCard(order: WorkOrderRow) {
  const isUnresolved = order.status === 'pending' || order.status === 'in_progress';
  const time = isUnresolved ? `限 ${formatTime(order.due_at)}` : formatTime(order.created_at);
  return (
    <RowCard
      to={getOrderPath(order.id)}
      title={order.site_name}
      chips={
        <>
          <PriorityChip order={order} />
          <OrderStatusChips order={order} />
        </>
      }
      text={order.description}
      caption={[TYPE_LABELS[order.order_type], order.assignee_name, time]
        .filter(Boolean)
        .join(' · ')}
    />
  );
}
