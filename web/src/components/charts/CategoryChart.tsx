import { Box } from '@mui/material';
import { BarChart } from '@mui/x-charts/BarChart';
import { LineChart } from '@mui/x-charts/LineChart';
import {
  type ChartValue,
  convertToCoordinate,
  formatTick,
  formatValue,
  useSeriesColors,
  type ValueFormat,
} from '@/components/charts/chartStyle';

const MARKED_POINT_LIMIT = 31;
const MINIMUM_BAR_SLOT_COUNT = 8;

export interface ChartSeries {
  label: string;
  /** One value for each category. */
  values: ChartValue[];
}

interface CategoryChartProps {
  /** The accessible name. */
  label: string;
  /** Distinct names along the x-axis: months, days, buildings. */
  categories: string[];
  series: ChartSeries[];
  format: ValueFormat;
  kind?: 'bar' | 'stacked-bar' | 'line';
  height?: number;
}

/** Bars or lines over named categories. The caller shows the empty state. */
export function CategoryChart(props: CategoryChartProps) {
  const { label, categories, series, format, kind = 'bar', height = 220 } = props;
  const plottedSeries = series.map((item) => ({
    id: item.label,
    label: item.label,
    data: item.values.map(convertToCoordinate),
    valueFormatter: (_value: number | null, { dataIndex }: { dataIndex: number }) =>
      formatValue(item.values[dataIndex], format),
  }));
  const valueAxis = {
    // An automatic width ignores the top tick, which rounding adds, and then truncates it.
    width: format === 'amount' ? 56 : 46,
    disableLine: true,
    disableTicks: true,
    tickMinStep: format === 'count' ? 1 : undefined,
    valueFormatter: (value: number) => formatTick(value, format),
  };
  const categoryAxis = { data: categories, height: 'auto' as const, disableTicks: true };
  const sharedProps = {
    height,
    colors: useSeriesColors(),
    yAxis: [valueAxis],
    grid: { horizontal: true },
    hideLegend: series.length < 2,
    margin: { top: 10, right: 20, bottom: 0, left: 0 },
    skipAnimation: true,
    // The library describes the focused mark in English only.
    disableKeyboardNavigation: true,
  };
  const showMark = categories.length <= MARKED_POINT_LIMIT;
  const stack = kind === 'stacked-bar' ? 'total' : undefined;
  // A few bars stay as narrow as they would be among many.
  const categoryGapRatio = 1 - 0.65 * Math.min(1, categories.length / MINIMUM_BAR_SLOT_COUNT);
  return (
    <Box role="img" aria-label={label} sx={{ minWidth: 0 }}>
      {kind === 'line' ? (
        <LineChart
          {...sharedProps}
          xAxis={[{ ...categoryAxis, scaleType: 'point' }]}
          series={plottedSeries.map((item) => ({ ...item, curve: 'linear', showMark }))}
        />
      ) : (
        <BarChart
          {...sharedProps}
          borderRadius={3}
          xAxis={[{ ...categoryAxis, categoryGapRatio }]}
          series={plottedSeries.map((item) => ({ ...item, stack }))}
        />
      )}
    </Box>
  );
}
