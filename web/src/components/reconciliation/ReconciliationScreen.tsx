import { mdiScaleBalance } from '@mdi/js';
import { Alert, Paper, Stack, Typography } from '@mui/material';
import {
  type CheckResult,
  type ReconciliationReport,
  useGetLatestReconciliationQuery,
  useStartReconciliationMutation,
} from '@/api/ledger';
import { ActionButton } from '@/components/display/ActionButton';
import { JobProgress } from '@/components/display/JobProgress';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useJob } from '@/hooks/useJob';
import { formatCount, formatTime } from '@/utilities/formatters';

function createColumns(isFinished: boolean): Column<CheckResult>[] {
  return [
    { field: 'title', label: '核对内容', width: 260 },
    {
      field: 'difference_count',
      label: '结果',
      width: 140,
      render: ({ difference_count: count }) => {
        if (!isFinished) return <StatusChip label="未核对" tone="neutral" />;
        if (count === 0) return <StatusChip label="一致" tone="success" />;
        return <StatusChip label={`${formatCount(count)} 处差异`} tone="error" />;
      },
    },
    {
      field: 'differences',
      label: '差异',
      render: ({ differences, difference_count: count }) =>
        count === 0 ? null : (
          <>
            {differences.map((line, index) => (
              <div key={index}>{line}</div>
            ))}
            {count > differences.length && `只列出前 ${differences.length} 处。`}
          </>
        ),
    },
  ];
}

export function ReconciliationScreen() {
  const job = useJob();
  const [startReconciliation, { isLoading }] = useStartReconciliationMutation();
  const reconcile = async () => {
    const { data } = await startReconciliation();
    if (data) job.track(data);
  };
  return (
    <Paper sx={{ p: 2 }}>
      <Stack spacing={2}>
        <Stack direction="row" spacing={2} sx={{ alignItems: 'center' }}>
          <Typography variant="h1">对账</Typography>
          <Typography color="textSecondary" sx={{ flex: 1 }}>
            把本小区的每张账单、收据和每笔余额与账务流水逐一核对。对账不改动任何数据，期间可以照常收款。
          </Typography>
          <ActionButton
            variant="contained"
            icon={mdiScaleBalance}
            loading={isLoading || job.isRunning}
            onClick={reconcile}
          >
            开始对账
          </ActionButton>
        </Stack>
        {!job.outcome?.is_successful && <JobProgress job={job} runningText="正在核对" />}
        <QueryContent query={useGetLatestReconciliationQuery()}>
          {(report) => <Report report={report} />}
        </QueryContent>
      </Stack>
    </Paper>
  );
}

function Report({ report }: { report: ReconciliationReport }) {
  const { finished_at: finishedAt, difference_count: count } = report;
  return (
    <>
      {finishedAt && (
        <Alert severity={count ? 'error' : 'success'}>
          {count ? `发现 ${formatCount(count)} 处差异` : '没有差异'}（{formatTime(finishedAt)}，
          {report.started_by_name}）
        </Alert>
      )}
      <SimpleTable
        label="对账结果"
        columns={createColumns(finishedAt !== null)}
        rows={report.checks}
      />
    </>
  );
}
