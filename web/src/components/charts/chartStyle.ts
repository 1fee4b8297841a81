import { useTheme } from '@mui/material';
import { colors } from '@/themes/theme';
import { EMPTY_TEXT, formatAmount, formatCount, formatQuantity } from '@/utilities/formatters';

/** A decimal string of the API, a count, or null for a gap. */
export type ChartValue = string | number | null;

export type ValueFormat = 'amount' | 'quantity' | 'count' | 'percent';

const SERIES_COLORS = {
  light: [colors.navy, colors.gold, '#4f93d2', '#3f9c6d', '#c8553d', '#8b6fc0', '#8592a3'],
  dark: ['#4db3ff', colors.gold, '#45d6a4', '#ff8a73', '#b79cff', '#7fe3f0', '#a5b4c8'],
};
const tickFormat = new Intl.NumberFormat('zh-CN', {
  notation: 'compact',
  maximumFractionDigits: 2,
});

export function useSeriesColors(): string[] {
  return SERIES_COLORS[useTheme().palette.mode];
}

/** The float only positions a mark. Text is formatted from the original value. */
export function convertToCoordinate(value: ChartValue): number | null {
  return value === null ? null : Number(value);
}

export function formatValue(value: ChartValue | undefined, format: ValueFormat): string {
  if (value == null) return EMPTY_TEXT;
  switch (format) {
    case 'amount':
      return formatAmount(String(value));
    case 'quantity':
      return formatQuantity(String(value));
    case 'count':
      return formatCount(Number(value));
    case 'percent':
      return `${value}%`;
  }
}

/** Shortens 25000 to 2.5万. */
export function formatTick(value: number, format: ValueFormat): string {
  return tickFormat.format(value) + (format === 'percent' ? '%' : '');
}
