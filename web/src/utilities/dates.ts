import dayjs from 'dayjs';
import { getCurrentDate } from '@/utilities/formatters';

export const DATE_FORMAT = 'YYYY-MM-DD';

/** Returns the Monday of the previous week as YYYY-MM-DD. A week runs from Monday to Sunday. */
export function getLastWeekMonday(today = getCurrentDate()): string {
  const day = dayjs(today);
  const daysSinceMonday = (day.day() + 6) % 7;
  return day.subtract(daysSinceMonday + 7, 'day').format(DATE_FORMAT);
}
