import { mdiArrowLeft } from '@mdi/js';
import {
  Box,
  LinearProgress,
  Paper,
  Skeleton,
  Stack,
  ToggleButton,
  ToggleButtonGroup,
  Typography,
} from '@mui/material';
import { useNavigate } from 'react-router';
import {
  type GetReportApiArg,
  type ReportSummary,
  type ReportTable,
  useGetReportQuery,
} from '@/api/reports';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { EmptyState } from '@/components/display/EmptyState';
import { ErrorState } from '@/components/display/ErrorState';
import { IconAction } from '@/components/display/IconAction';
import { ReportExportButton, ReportPrintButton } from '@/components/reports/ReportActions';
import { listFilterNames, ReportFilters } from '@/components/reports/ReportFilters';
import { ReportGrid } from '@/components/reports/ReportGrid';
import { getReportPath } from '@/components/reports/reportLinks';
import { Pagination } from '@/components/table/Pagination';
import { type ListState, type ListValues, useUrlListState } from '@/components/table/useListState';
import { getErrorMessage } from '@/store/apiError';

const CHART_HEIGHT = 150;

/** One report, or with `column` in the URL the records behind one of its figures. */
export function ReportView({ report }: { report: ReportSummary }) {
  const navigate = useNavigate();
  const list = useUrlListState<GetReportApiArg>({
    filterNames: [...listFilterNames(report), 'groupBy', 'column', 'row'],
    fixedArgs: { name: report.name },
  });
  const { data: table, error, isFetching, refetch } = useGetReportQuery(list.args);
  const isDrillDown = list.values.column !== undefined;
  const getPath = (changes: ListValues) =>
    getReportPath({ ...list.values, page: '', sort: '', ...changes, name: report.name });
  const isEmpty = !table?.total_count || error !== undefined;

  return (
    <Paper sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0, p: 2, pb: 1 }}>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', mb: 1.5 }}>
        {isDrillDown && (
          <IconAction
            label="返回汇总"
            icon={mdiArrowLeft}
            size="small"
            onClick={() => navigate(getPath({ column: '', row: '' }))}
            sx={{ border: 1, borderColor: 'divider' }}
          />
        )}
        <Typography variant="h1" noWrap sx={{ pr: 1 }}>
          {isDrillDown ? table?.title : report.title}
        </Typography>
        {!isDrillDown && <GroupingChoice report={report} list={list} />}
        <Box sx={{ flex: 1 }} />
        <ReportPrintButton args={list.args} note={report.note} disabled={isEmpty} />
        <ReportExportButton args={list.args} disabled={isEmpty} />
      </Stack>
      {isDrillDown ? (
        <Typography color="textSecondary">{table?.conditions.join('；')}</Typography>
      ) : (
        <ReportFilters report={report} list={list} table={table} />
      )}
      <Box sx={{ height: 2, flexShrink: 0, mt: 0.5 }}>
        {isFetching && <LinearProgress aria-label="刷新中" sx={{ height: 2 }} />}
      </Box>
      <Stack aria-busy={isFetching} sx={{ flex: 1, minHeight: 0 }}>
        {error ? (
          <ErrorState message={getErrorMessage(error)} onRetry={refetch} />
        ) : table ? (
          <ReportContent
            table={table}
            list={list}
            emptyHint={getEmptyHint(report, list)}
            getDrillDownPath={(column, row) => getPath({ column, row })}
          />
        ) : (
          <Skeleton variant="rounded" height={160} />
        )}
      </Stack>
      {!isDrillDown && (
        <Typography variant="body2" color="textSecondary" sx={{ mt: 0.5, fontSize: 12 }}>
          {report.note}
        </Typography>
      )}
    </Paper>
  );
}

function GroupingChoice({ report, list }: { report: ReportSummary; list: ListState }) {
  if (report.groupings.length < 2) return null;
  return (
    <ToggleButtonGroup
      exclusive
      size="small"
      color="primary"
      aria-label="汇总方式"
      value={list.values.groupBy ?? report.groupings[0]?.value}
      onChange={(_event, groupBy: string | null) => groupBy && list.update({ groupBy })}
    >
      {report.groupings.map(({ value, label }) => (
        <ToggleButton key={value} value={value} sx={{ py: 0.5, px: 1.25, whiteSpace: 'nowrap' }}>
          按{label}
        </ToggleButton>
      ))}
    </ToggleButtonGroup>
  );
}

interface ReportContentProps {
  table: ReportTable;
  list: ListState;
  emptyHint: string;
  getDrillDownPath: (column: string, row?: string) => string;
}

function ReportContent({ table, list, emptyHint, getDrillDownPath }: ReportContentProps) {
  if (table.total_count === 0) return <EmptyState>{emptyHint}</EmptyState>;
  const { chart } = table;
  return (
    <>
      {chart && (
        <Box sx={{ position: 'relative', pt: chart.series.length > 1 ? 0 : 3 }}>
          <Typography variant="body2" color="textSecondary" sx={{ position: 'absolute', top: 6 }}>
            {chart.title}
          </Typography>
          <CategoryChart {...chart} label={chart.title} height={CHART_HEIGHT} />
        </Box>
      )}
      <ReportGrid
        table={table}
        sort={list.values.sort}
        onSortChange={(sort) => list.update({ sort })}
        getDrillDownPath={getDrillDownPath}
      />
      {(table.total_count > table.items.length || list.values.pageSize) && (
        <Pagination list={list} totalCount={table.total_count} />
      )}
    </>
  );
}

function getEmptyHint(report: ReportSummary, list: ListState): string {
  return report.filter_names.includes('party_id') && !list.values.partyId
    ? '请先选择一位住户。'
    : '所选条件下没有记录，可以换一个时间或放宽筛选条件。';
}
