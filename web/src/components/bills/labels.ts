import type { BillStatus } from '@/api/bills';
import type { StatusStyle } from '@/components/display/StatusChip';

export const BILL_STATUSES: Record<BillStatus, StatusStyle> = {
  unpaid: { label: '待缴', tone: 'warning' },
  overdue: { label: '欠费', tone: 'error' },
  settled: { label: '已缴清', tone: 'success' },
  void: { label: '已作废', tone: 'neutral' },
};

export const BILL_STATUS_OPTIONS = [
  { value: 'unpaid', label: '未缴清' },
  { value: 'overdue', label: '欠费' },
  { value: 'settled', label: '已缴清' },
];
