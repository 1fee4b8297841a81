import { Box, Paper, ToggleButton, ToggleButtonGroup, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { useSearchParams } from 'react-router';
import {
  useAnalyzeCollectionQuery,
  useAnalyzeIncomeQuery,
  useAnalyzeOperationsQuery,
  useCompareEstatesQuery,
} from '@/api/dataScreens';
import {
  AgeingChart,
  CollectionChart,
  EstateTable,
  IncomeChart,
  OccupancyChart,
  ParkingChart,
  WorkOrderTable,
} from '@/components/dataScreens/analysisPanels';
import { formatPercent, Panel } from '@/components/dataScreens/panels';
import { ScreenFrame } from '@/components/dataScreens/ScreenFrame';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { listMonthPresets } from '@/components/reports/periodPresets';
import { getReportPath } from '@/components/reports/reportLinks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount, formatCount, getCurrentDate } from '@/utilities/formatters';

const DEFAULT_PRESET_LABEL = '近 12 个月';
const GRID_STYLE = {
  display: 'grid',
  height: '100%',
  gridTemplateColumns: 'repeat(12, minmax(0, 1fr))',
  gridTemplateRows: '104px 256px 186px minmax(0, 1fr)',
  gap: 1.5,
};

interface Period {
  startMonth?: string;
  endMonth?: string;
}

export function AnalysisScreen() {
  const [searchParams, setSearchParams] = useSearchParams();
  const presets = listMonthPresets(getCurrentDate());
  const findPreset = (label: string | null) => presets.find((preset) => preset.label === label);
  const preset = findPreset(searchParams.get('period')) ?? findPreset(DEFAULT_PRESET_LABEL);
  const controls = (
    <>
      <Typography color="textSecondary" sx={{ pr: 1 }}>
        {preset?.start} 至 {preset?.end}
      </Typography>
      <ToggleButtonGroup
        exclusive
        size="small"
        color="primary"
        aria-label="时间"
        value={preset?.label}
        onChange={(_event, period: string | null) => period && setSearchParams({ period })}
      >
        {presets.map(({ label }) => (
          <ToggleButton key={label} value={label} sx={{ px: 1.5, py: 0.5 }}>
            {label}
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
    </>
  );
  return (
    <ScreenFrame title="经营分析" controls={controls}>
      <AnalysisGrid
        key={preset?.label}
        period={{ startMonth: preset?.start, endMonth: preset?.end }}
      />
    </ScreenFrame>
  );
}

function AnalysisGrid({ period }: { period: Period }) {
  const args = attachFlags(period, SILENT_FLAGS);
  const income = useAnalyzeIncomeQuery(args);
  const collection = useAnalyzeCollectionQuery(args);
  const operations = useAnalyzeOperationsQuery(args);
  const estates = useCompareEstatesQuery(args);
  const renderLink = (location: Parameters<typeof getReportPath>[0], text = '查看报表') => (
    <PageLink to={getReportPath(location)}>{text}</PageLink>
  );
  const asOfDate = collection.data?.as_of_date;
  return (
    <Box sx={GRID_STYLE}>
      <Headline
        label="实收（元）"
        data={income.data}
        read={({ total, growth_percent: growth }) => [formatAmount(total), describeGrowth(growth)]}
      />
      <Headline
        label="收缴率"
        data={collection.data}
        read={({ total }) => [
          formatPercent(total.collection_rate),
          `应收 ${formatAmount(total.receivable)} 元`,
        ]}
      />
      <Headline
        label="欠费（元）"
        data={collection.data}
        read={({ arrears }) => [
          formatAmount(arrears.overdue),
          `${formatCount(arrears.property_count)} 套房产，截至 ${asOfDate}`,
        ]}
      />
      <Headline
        label="住宅入住率"
        data={operations.data}
        read={({ occupancy }) => [
          formatPercent(occupancy.occupancy_rate),
          `现有 ${formatCount(occupancy.residence_count)} 套，入住 ${formatCount(occupancy.occupied_count)} 套`,
        ]}
      />
      <Headline
        label="车位售租率"
        data={operations.data}
        read={({ parking }) => [
          formatPercent(parking.space_use_rate),
          `期间停车 ${formatCount(parking.session_count)} 次`,
        ]}
      />
      <Headline
        label="工单按时完成率"
        data={operations.data}
        read={({ work_orders: orders }) => [
          formatPercent(orders.on_time_percent),
          `${formatCount(orders.order_count)} 单，${formatCount(orders.unresolved_count)} 单未完成`,
        ]}
      />
      <Panel
        title="实收与上年同期（元）"
        aside={renderLink({ name: 'monthly-receipts', ...period })}
        sx={{ gridColumn: 'span 5' }}
      >
        <QueryContent query={income}>{(data) => <IncomeChart income={data} />}</QueryContent>
      </Panel>
      <Panel
        title="各月费用的收缴率"
        aside={renderLink({ name: 'collection', groupBy: 'month', ...period })}
        sx={{ gridColumn: 'span 4' }}
      >
        <QueryContent query={collection}>{(data) => <CollectionChart {...data} />}</QueryContent>
      </Panel>
      <Panel
        title="欠费账龄（元）"
        aside={renderLink({ name: 'arrears', asOfDate })}
        sx={{ gridColumn: 'span 3' }}
      >
        <QueryContent query={collection}>{(data) => <AgeingChart {...data} />}</QueryContent>
      </Panel>
      <Panel
        title="住宅入住（套）"
        aside={
          operations.data?.rent_roll.occupancy_percent &&
          `商铺公寓出租率 ${formatPercent(operations.data.rent_roll.occupancy_percent)}`
        }
        sx={{ gridColumn: 'span 3' }}
      >
        <QueryContent query={operations}>{(data) => <OccupancyChart {...data} />}</QueryContent>
      </Panel>
      <Panel
        title="工单"
        aside={<PageLink to="/work/index">查看工单</PageLink>}
        sx={{ gridColumn: 'span 4', gridRow: 'span 2' }}
      >
        <QueryContent query={operations}>{(data) => <WorkOrderTable {...data} />}</QueryContent>
      </Panel>
      <Panel title="小区对比" aside="金额单位：元" sx={{ gridColumn: 'span 5', gridRow: 'span 2' }}>
        <QueryContent query={estates}>{(data) => <EstateTable estates={data} />}</QueryContent>
      </Panel>
      <Panel
        title="车位使用（个）"
        aside={renderLink({ name: 'parking-turnover', ...period })}
        sx={{ gridColumn: 'span 3' }}
      >
        <QueryContent query={operations}>{(data) => <ParkingChart {...data} />}</QueryContent>
      </Panel>
    </Box>
  );
}

interface HeadlineProps<Data> {
  label: string;
  data: Data | undefined;
  /** Returns the figure and its caption. */
  read: (data: Data) => [string, ReactNode];
}

function Headline<Data>({ label, data, read }: HeadlineProps<Data>) {
  const [value, caption] = data === undefined ? ['…', null] : read(data);
  return (
    <Paper sx={{ gridColumn: 'span 2', p: 1.5, whiteSpace: 'nowrap', overflow: 'hidden' }}>
      <Figure label={label} value={value} caption={caption} />
    </Paper>
  );
}

function describeGrowth(percent: string | null): string {
  if (percent === null) return '上年同期的数据不全，暂不比较';
  return percent.startsWith('-')
    ? `比上年同期下降 ${percent.slice(1)}%`
    : `比上年同期增长 ${percent}%`;
}
