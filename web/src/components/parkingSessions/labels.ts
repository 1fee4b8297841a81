import type { Anomaly, CarCategory, EventOutcome, FeeDisposition } from '@/api/parkingSessions';
import type { StatusStyle } from '@/components/display/StatusChip';

export const CATEGORY_LABELS: Record<CarCategory, string> = {
  temporary: '临时车',
  permit: '月卡车',
  space: '车位车',
  visitor: '访客车',
  free: '免费车',
  exempt: '特种车',
};
export const ANOMALY_LABELS: Record<Anomaly, string> = {
  missing_entry: '无入场记录',
  missing_exit: '无出场记录',
  typed_plate: '人工录牌',
  typed_time: '人工补时',
  offline: '脱机补传',
  manual_opening: '手动抬杆',
  paper_ticket: '纸质票',
  no_plate: '无牌车',
};
export const OUTCOME_STYLES: Record<EventOutcome, StatusStyle> = {
  admitted: { label: '已放行', tone: 'success' },
  payment_due: { label: '待缴费', tone: 'warning' },
  blocked: { label: '黑名单', tone: 'error' },
  lot_full: { label: '车位已满', tone: 'warning' },
  no_plate: { label: '待人工确认', tone: 'warning' },
  no_entry: { label: '无入场记录', tone: 'warning' },
  manually_opened: { label: '手动抬杆', tone: 'info' },
  dismissed: { label: '未通行', tone: 'neutral' },
  repeated: { label: '重复识别', tone: 'neutral' },
  offline: { label: '脱机补传', tone: 'neutral' },
};
export const DISPOSITION_LABELS: Record<FeeDisposition, string> = {
  owed: '下次补缴',
  waived: '免收',
};
