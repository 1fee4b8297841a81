import type { ReportColumn, ReportTable } from '@/api/reports';
import { formatValue } from '@/components/charts/chartStyle';
import { EMPTY_TEXT } from '@/utilities/formatters';

export function formatHeader({ label, format }: ReportColumn): string {
  return format === 'amount' ? `${label}（元）` : label;
}

export function formatCell({ format }: ReportColumn, value: string | null | undefined): string {
  return format === 'text' ? (value ?? EMPTY_TEXT) : formatValue(value, format);
}

export function formatTotal(table: ReportTable, column: ReportColumn): string {
  if (column === table.columns[0]) return '合计';
  return column.field in table.totals ? formatCell(column, table.totals[column.field]) : '';
}
