import { expect, test } from 'vitest';
import { listDayPresets, listMonthPresets } from '@/components/reports/periodPresets';
import { getLastWeekMonday } from '@/utilities/dates';

test.each([
  ['a Monday', '2026-03-09', '2026-03-02'],
  ['a Sunday', '2026-03-15', '2026-03-02'],
  ['the first days of a year', '2026-01-01', '2025-12-22'],
])('last week starts on the previous Monday, seen from %s', (_name, today, expected) => {
  expect(getLastWeekMonday(today)).toBe(expected);
});

test('day presets cover whole past weeks and months, and the current ones up to today', () => {
  expect(listDayPresets('2026-03-31').map(Object.values)).toEqual([
    ['今天', '2026-03-31', '2026-03-31'],
    ['昨天', '2026-03-30', '2026-03-30'],
    ['本周', '2026-03-30', '2026-03-31'],
    ['上周', '2026-03-23', '2026-03-29'],
    ['本月', '2026-03-01', '2026-03-31'],
    ['上月', '2026-02-01', '2026-02-28'],
  ]);
});

test('month presets cross the year end', () => {
  expect(listMonthPresets('2026-01-31').map(Object.values)).toEqual([
    ['本月', '2026-01', '2026-01'],
    ['上月', '2025-12', '2025-12'],
    ['近 12 个月', '2025-02', '2026-01'],
    ['今年', '2026-01', '2026-12'],
    ['去年', '2025-01', '2025-12'],
  ]);
});
