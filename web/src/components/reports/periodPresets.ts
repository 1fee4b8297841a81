import dayjs, { type Dayjs } from 'dayjs';
import { DATE_FORMAT, getLastWeekMonday } from '@/utilities/dates';

export interface PeriodPreset {
  label: string;
  /** Both are dates or both are months. */
  start: string;
  end: string;
}

export function listDayPresets(today: string): PeriodPreset[] {
  const day = dayjs(today);
  const lastMonday = dayjs(getLastWeekMonday(today));
  const lastMonth = day.subtract(1, 'month');
  return formatPresets(DATE_FORMAT, {
    今天: [day, day],
    昨天: [day.subtract(1, 'day'), day.subtract(1, 'day')],
    本周: [lastMonday.add(7, 'day'), day],
    上周: [lastMonday, lastMonday.add(6, 'day')],
    本月: [day.startOf('month'), day],
    上月: [lastMonth.startOf('month'), lastMonth.endOf('month')],
  });
}

export function listMonthPresets(today: string): PeriodPreset[] {
  const day = dayjs(today);
  const lastMonth = day.subtract(1, 'month');
  const lastYear = day.subtract(1, 'year');
  return formatPresets('YYYY-MM', {
    本月: [day, day],
    上月: [lastMonth, lastMonth],
    '近 12 个月': [day.subtract(11, 'month'), day],
    今年: [day.startOf('year'), day.endOf('year')],
    去年: [lastYear.startOf('year'), lastYear.endOf('year')],
  });
}

function formatPresets(format: string, ranges: Record<string, [Dayjs, Dayjs]>): PeriodPreset[] {
  return Object.entries(ranges).map(([label, [start, end]]) => ({
    label,
    start: start.format(format),
    end: end.format(format),
  }));
}
