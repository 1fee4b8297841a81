import type { RunTrigger, WateringStatus } from '@/api/irrigation';
import type { StatusStyle } from '@/components/display/StatusChip';
import { createIntegerSchema, requireValue } from '@/utilities/fieldSchemas';

export const EDIT_PERMISSION = 'irrigation.edit';

export const WATERING_STATUSES: Record<WateringStatus, StatusStyle> = {
  pending: { label: '待执行', tone: 'warning' },
  running: { label: '浇灌中', tone: 'info' },
  completed: { label: '已完成', tone: 'success' },
  stopped: { label: '已停止', tone: 'neutral' },
  skipped: { label: '已跳过', tone: 'neutral' },
  failed: { label: '失败', tone: 'error' },
  unconfirmed: { label: '未报关阀', tone: 'error' },
};

export const TRIGGER_LABELS: Record<RunTrigger, string> = {
  manual: '手动',
  schedule: '计划',
  local: '现场操作',
};

export const WEEKDAY_NAMES = ['一', '二', '三', '四', '五', '六', '日'];

export function createMinutesSchema(maximum = 240) {
  return requireValue(createIntegerSchema(1, maximum), '请输入分钟数').transform(Number);
}
