import type {
  WorkOrderAction,
  WorkOrderPriority,
  WorkOrderStatus,
  WorkOrderType,
} from '@/api/workOrders';
import type { StatusStyle } from '@/components/display/StatusChip';

export const ORDER_LIST_PATH = '/work/index';

export const TYPE_LABELS: Record<WorkOrderType, string> = {
  repair: '入户维修',
  public_area: '公区报修',
  complaint: '投诉建议',
};

export const PRIORITY_LABELS: Record<WorkOrderPriority, string> = {
  normal: '一般',
  high: '较急',
  urgent: '紧急',
};

export const STATUS_STYLES: Record<WorkOrderStatus, StatusStyle> = {
  pending: { label: '待派单', tone: 'warning' },
  in_progress: { label: '处理中', tone: 'info' },
  awaiting_review: { label: '待回访', tone: 'warning' },
  completed: { label: '已完成', tone: 'success' },
  cancelled: { label: '已取消', tone: 'neutral' },
};

export const ACTION_LABELS: Record<WorkOrderAction, string> = {
  create: '登记',
  edit: '修改',
  assign: '派单',
  claim: '接单',
  reassign: '改派',
  note: '记录进展',
  use_material: '领料',
  return_material: '退料',
  charge: '收费',
  finish: '完工',
  rework: '退回返工',
  review: '回访',
  cancel: '取消工单',
  miss_deadline: '超过时限',
};

export function getOrderPath(orderId: string): string {
  return `/work/index-info?id=${orderId}`;
}
