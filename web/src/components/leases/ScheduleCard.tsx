import { Box } from '@mui/material';
import { type LeaseDetail, type LeasePeriodRow, useIssueLeaseBillsMutation } from '@/api/leases';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { InlineAction } from '@/components/display/ActionButton';
import { PrintButton } from '@/components/display/PrintButton';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { PERIOD_STATUSES } from '@/components/leases/labels';
import { ScheduleSheet } from '@/components/leases/ScheduleSheet';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatPeriod } from '@/utilities/formatters';

const DATA_COLUMNS: Column<LeasePeriodRow>[] = [
  { field: 'start_date', label: '租期', render: formatPeriod },
  { field: 'due_date', label: '缴费期限' },
  createAmountColumn('amount', '租金', { width: 105 }),
  createAmountColumn('outstanding_amount', '未缴', { width: 105 }),
  {
    field: 'status',
    label: '状态',
    render: (row) => <StatusChip {...PERIOD_STATUSES[row.status]} />,
  },
];

export function ScheduleCard({ lease }: { lease: LeaseDetail }) {
  const actionColumn = createActionColumn<LeasePeriodRow>(70, (row) =>
    row.status === 'unbilled' || row.status === 'void' ? (
      <BillingAction leaseId={lease.id} period={row} />
    ) : null,
  );
  return (
    <SectionCard
      title={`租金计划（${lease.periods.length} 期，共 ${formatAmount(lease.total_amount)} 元）`}
      actions={<PrintButton size="small" sheet={<ScheduleSheet lease={lease} />} />}
    >
      <Box
        tabIndex={0}
        role="group"
        aria-label="各期租金"
        sx={{ maxHeight: 480, overflowY: 'auto' }}
      >
        <SimpleTable
          label="租金计划"
          columns={[...DATA_COLUMNS, actionColumn]}
          rows={lease.periods}
        />
      </Box>
    </SectionCard>
  );
}

function BillingAction({ leaseId, period }: { leaseId: string; period: LeasePeriodRow }) {
  const confirm = useConfirm();
  const [issueBills] = useIssueLeaseBillsMutation();
  const billThroughPeriod = async () => {
    const message = `现在生成截至 ${period.end_date} 的租金账单吗？此前未出账或已作废的各期会一并生成。`;
    if (!(await confirm({ title: '提示', message, confirmLabel: '出账' }))) return;
    const leaseBillingForm = { through_date: period.end_date };
    await issueBills(attachFlags({ leaseId, leaseBillingForm }, { msg: true }));
  };
  return (
    <InlineAction permission="lease.bill" onClick={billThroughPeriod} sx={{ minWidth: 0, py: 0 }}>
      出账
    </InlineAction>
  );
}
