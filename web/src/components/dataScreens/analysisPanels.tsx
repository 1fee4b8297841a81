import { Box, Stack, Typography } from '@mui/material';
import { uniq } from 'lodash-es';
import type {
  CollectionAnalysis,
  EstateComparison,
  IncomeAnalysis,
  OperationsAnalysis,
  WorkOrderGroup,
} from '@/api/dataScreens';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { ShareChart } from '@/components/charts/ShareChart';
import {
  convertCountsToSlices,
  formatMonthLabels,
  formatPercent,
  PanelNote,
  Readouts,
} from '@/components/dataScreens/panels';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { formatAmount, formatCount, formatQuantity, isZeroAmount } from '@/utilities/formatters';

const CHART_HEIGHT = 198;
const LEGEND_HEIGHT = 28;
const RING_SIZE = 100;
const FOOTER_CHART_HEIGHT = 96;
const CHARTED_ESTATE_LIMIT = 3;

export function IncomeChart({ income }: { income: IncomeAnalysis }) {
  const { months, previous_months: previousMonths } = income;
  const axisMonths = months.length > 0 ? months : previousMonths;
  if (axisMonths.length === 0) return <PanelNote>这段时间和上年同期都没有实收</PanelNote>;
  const listAmounts = (rows: typeof months) =>
    axisMonths.map((_month, index) => rows[index]?.amount ?? '0.00');
  return (
    <CategoryChart
      label="每月实收与上年同期"
      format="amount"
      height={CHART_HEIGHT - LEGEND_HEIGHT}
      categories={formatMonthLabels(axisMonths)}
      series={[
        { label: '本期', values: listAmounts(months) },
        { label: '上年同期', values: listAmounts(previousMonths) },
      ]}
    />
  );
}

export function CollectionChart({ months }: CollectionAnalysis) {
  if (months.length === 0) return <PanelNote>这段时间没有账单</PanelNote>;
  return (
    <CategoryChart
      label="各月费用的收缴率"
      format="percent"
      height={CHART_HEIGHT}
      categories={formatMonthLabels(months)}
      series={[{ label: '收缴率', values: months.map((month) => month.collection_rate) }]}
    />
  );
}

export function AgeingChart({ arrears }: CollectionAnalysis) {
  if (isZeroAmount(arrears.overdue)) return <PanelNote>没有欠费</PanelNote>;
  const slices = arrears.buckets.map(({ label, amount }) => ({ label, value: amount }));
  return (
    <Box sx={{ my: 'auto' }}>
      <ShareChart label="欠费账龄" format="amount" size={RING_SIZE} slices={slices} />
    </Box>
  );
}

export function OccupancyChart({ occupancy }: OperationsAnalysis) {
  if (occupancy.states.length === 0) return <PanelNote>还没有登记住宅</PanelNote>;
  const slices = convertCountsToSlices(occupancy.states);
  return <ShareChart label="住宅状态" format="count" size={RING_SIZE} slices={slices} />;
}

export function ParkingChart({ parking }: OperationsAnalysis) {
  if (parking.space_states.length === 0 && parking.session_count === 0) {
    return <PanelNote>还没有车位和停车记录</PanelNote>;
  }
  const counts = parking.space_states.map(({ label, count }) => [label, formatCount(count)]);
  return (
    <Stack spacing={1}>
      <Readouts values={Object.fromEntries(counts)} />
      <Readouts
        values={{
          '周转率（次/位·日）': formatQuantity(parking.turnover),
          '平均时长（小时）': formatQuantity(parking.mean_hours),
        }}
      />
    </Stack>
  );
}

function createFigureColumn<Row>(
  field: keyof Row & string,
  label: string,
  format: (value: never) => string,
): Column<Row> {
  return { field, label, align: 'right', render: (row) => format(row[field] as never) };
}

const WORK_ORDER_COLUMNS: Column<WorkOrderGroup>[] = [
  { field: 'label', label: '类型' },
  createFigureColumn('order_count', '单数', formatCount),
  createFigureColumn('on_time_percent', '按时完成', formatPercent),
  createFigureColumn('mean_handling_hours', '平均用时（小时）', formatQuantity),
  createFigureColumn('mean_rating', '评分', formatQuantity),
];

export function WorkOrderTable(operations: OperationsAnalysis) {
  if (operations.work_orders.order_count === 0) return <PanelNote>这段时间没有工单</PanelNote>;
  const rows = [...operations.work_orders_by_type, operations.work_orders];
  const durations = operations.work_orders_by_duration;
  return (
    <>
      <ScrollingTable label="各类工单" columns={WORK_ORDER_COLUMNS} rows={rows} />
      <Typography variant="body2" color="textSecondary" sx={{ mt: 0.5 }}>
        完工用时（单）
      </Typography>
      <CategoryChart
        label="完工用时的分布"
        format="count"
        height={FOOTER_CHART_HEIGHT}
        categories={durations.map(({ label }) => label)}
        series={[{ label: '完工单数', values: durations.map((item) => item.order_count) }]}
      />
    </>
  );
}

const ESTATE_COLUMNS: Column<EstateComparison>[] = [
  { field: 'name', label: '小区' },
  createFigureColumn('residence_count', '住宅', formatCount),
  createFigureColumn('occupancy_rate', '入住率', formatPercent),
  createFigureColumn('collection_rate', '收缴率', formatPercent),
  createFigureColumn('received', '实收', formatAmount),
  createFigureColumn('overdue', '欠费', formatAmount),
];

export function EstateTable({ estates }: { estates: EstateComparison[] }) {
  const names = uniq(estates.map(({ name }) => name));
  const hasRates = estates.some((estate) => estate.collection_rate ?? estate.occupancy_rate);
  // More estates need the whole panel for the table, and an axis would merge equal names.
  const isCharted =
    hasRates && estates.length <= CHARTED_ESTATE_LIMIT && names.length === estates.length;
  return (
    <>
      <ScrollingTable label="各小区的指标" columns={ESTATE_COLUMNS} rows={estates} />
      {isCharted && (
        <CategoryChart
          label="各小区的收缴率和入住率"
          format="percent"
          height={FOOTER_CHART_HEIGHT}
          categories={names}
          series={[
            { label: '收缴率', values: estates.map((estate) => estate.collection_rate) },
            { label: '入住率', values: estates.map((estate) => estate.occupancy_rate) },
          ]}
        />
      )}
    </>
  );
}

function ScrollingTable<Row>(props: Parameters<typeof SimpleTable<Row>>[0]) {
  return (
    <Box
      tabIndex={0}
      sx={{
        flex: 1,
        overflow: 'auto',
        '& th': { position: 'sticky', top: 0, bgcolor: 'background.paper' },
      }}
    >
      <SimpleTable {...props} />
    </Box>
  );
}
