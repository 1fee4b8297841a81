import { Box, Paper, Stack, Typography } from '@mui/material';
import {
  type GetWorkOrderStatisticsApiArg,
  useGetWorkOrderStatisticsQuery,
  type WorkOrderGroup,
  type WorkOrderStatistics,
} from '@/api/workOrders';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { DialogAction } from '@/components/dialog/DialogAction';
import { EmptyState } from '@/components/display/EmptyState';
import { Figure } from '@/components/display/Figure';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import type { Column } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useUrlListState } from '@/components/table/useListState';
import { DeadlineDialog } from '@/components/workOrders/DeadlineDialog';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { EMPTY_TEXT, formatCount } from '@/utilities/formatters';

const FIGURE_LABELS = {
  order_count: '工单数',
  unresolved_count: '未完工',
  finished_count: '已完工',
  cancelled_count: '已取消',
  late_count: '超时',
  on_time_percent: '按时率（%）',
  mean_response_hours: '平均派单（小时）',
  mean_handling_hours: '平均完工（小时）',
  mean_rating: '平均评分',
};
type FigureName = keyof typeof FIGURE_LABELS;
const HEADLINE_NAMES: FigureName[] = [
  'order_count',
  'unresolved_count',
  'on_time_percent',
  'mean_handling_hours',
  'mean_rating',
];

function formatFigure(group: WorkOrderGroup, name: FigureName): string {
  const value = group[name];
  return typeof value === 'number' ? formatCount(value) : (value ?? EMPTY_TEXT);
}

const FIGURE_COLUMNS = (Object.keys(FIGURE_LABELS) as FigureName[]).map(
  (field): Column<WorkOrderGroup> => ({
    field,
    label: FIGURE_LABELS[field],
    align: 'right',
    render: (group) => formatFigure(group, field),
  }),
);

export default function OrderStatistics() {
  const list = useUrlListState<GetWorkOrderStatisticsApiArg>({
    filterNames: ['startDate', 'endDate'],
  });
  const { startDate, endDate } = list.args;
  const query = useGetWorkOrderStatisticsQuery(attachFlags({ startDate, endDate }, SILENT_FLAGS));
  return (
    <Stack spacing={2} sx={{ pb: 2 }}>
      <Paper sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1, p: 2 }}>
        <Typography variant="h1" sx={{ mr: 1, width: { xs: 1, sm: 'auto' } }}>
          工单统计
        </Typography>
        <DateFilter list={list} name="startDate" label="开始日期" />
        <DateFilter list={list} name="endDate" label="结束日期" />
        <Typography color="textSecondary" sx={{ flex: 1, whiteSpace: 'nowrap' }}>
          按报事日期统计
        </Typography>
        <DialogAction
          permission="work_order.configure"
          renderDialog={(onClose) => <DeadlineDialog onClose={onClose} />}
        >
          处理时限
        </DialogAction>
      </Paper>
      <QueryContent query={query}>
        {(statistics) =>
          statistics.total.order_count === 0 ? (
            <EmptyState>这段时间没有工单。</EmptyState>
          ) : (
            <StatisticsCards statistics={statistics} />
          )
        }
      </QueryContent>
    </Stack>
  );
}

function StatisticsCards({ statistics }: { statistics: WorkOrderStatistics }) {
  const { total, by_duration: durations } = statistics;
  return (
    <Stack spacing={2}>
      <Box sx={{ display: 'grid', gridTemplateColumns: { xs: '100%', md: '2fr 3fr' }, gap: 2 }}>
        <SectionCard title="总览">
          <Box
            sx={{
              display: 'grid',
              gridTemplateColumns: 'repeat(auto-fill, minmax(120px, 1fr))',
              gap: 2,
            }}
          >
            {HEADLINE_NAMES.map((name) => (
              <Figure key={name} label={FIGURE_LABELS[name]} value={formatFigure(total, name)} />
            ))}
          </Box>
        </SectionCard>
        <SectionCard title="完工用时">
          <CategoryChart
            label="按完工用时的工单数"
            categories={durations.map(({ label }) => label)}
            series={[{ label: '工单数', values: durations.map((item) => item.order_count) }]}
            format="count"
            height={160}
          />
        </SectionCard>
      </Box>
      <GroupCard subject="处理人" groups={statistics.by_worker} />
      <GroupCard subject="类型" groups={statistics.by_type} />
      <GroupCard subject="紧急程度" groups={statistics.by_priority} />
    </Stack>
  );
}

function GroupCard({ subject, groups }: { subject: string; groups: WorkOrderGroup[] }) {
  const columns = [{ field: 'label', label: subject, width: 140 } as const, ...FIGURE_COLUMNS];
  return (
    <SectionCard title={`按${subject}`}>
      <Box tabIndex={0} sx={{ overflowX: 'auto', whiteSpace: 'nowrap' }}>
        <SimpleTable label={`按${subject}`} columns={columns} rows={groups} />
      </Box>
    </SectionCard>
  );
}
