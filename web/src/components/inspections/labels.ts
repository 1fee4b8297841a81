import type { InspectionState, IntervalUnit } from '@/api/inspections';
import type { StatusStyle } from '@/components/display/StatusChip';

export const TASK_LIST_PATH = '/work/inspection';
export const PLAN_PERMISSION = 'inspection.plan';
export const EXPORT_PERMISSION = 'inspection.export';

export const STATE_STYLES: Record<InspectionState, StatusStyle> = {
  pending: { label: '待巡检', tone: 'warning' },
  overdue: { label: '已逾期', tone: 'error' },
  passed: { label: '正常', tone: 'success' },
  failed: { label: '有异常', tone: 'error' },
  skipped: { label: '已跳过', tone: 'neutral' },
};

export const INTERVAL_UNIT_LABELS: Record<IntervalUnit, string> = {
  day: '天',
  week: '周',
  month: '个月',
};

export function getTaskPath(taskId: string): string {
  return `/work/inspection-edit?id=${taskId}`;
}
