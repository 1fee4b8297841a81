import { Alert, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import type { BillChangeRow } from '@/api/ownership';
import type { QueryResult } from '@/components/display/QueryContent';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { getErrorMessage } from '@/store/apiError';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

function describeRebilling(row: BillChangeRow): string {
  if (!row.new_payer_name) return '暂无缴费人';
  if (isZeroAmount(row.rebilled_amount)) return `已缴，转给${row.new_payer_name}`;
  return `${row.new_payer_name} ${formatAmount(row.rebilled_amount)} 元`;
}

const COLUMNS: Column<BillChangeRow>[] = [
  { field: 'item_name', label: '项目', render: (row) => `${row.item_name}（${row.payer_name}）` },
  { field: 'start_date', label: '期间', render: formatPeriod },
  createAmountColumn('unpaid_amount', '不用再缴', { width: 130 }),
  createAmountColumn('refunded_amount', '退回', { width: 105 }),
  { field: 'rebilled_amount', label: '改由', render: describeRebilling },
];

interface BillChangePreviewProps {
  query: QueryResult<BillChangeRow[]> & { isUninitialized: boolean };
  /** Shown while there is no bill to list. */
  children: ReactNode;
}

/** What saving the form does to the issued bills, and its `is_prepaid_refunded` field. */
export function BillChangePreview({ query, children }: BillChangePreviewProps) {
  if (query.error) return <Alert severity="warning">{getErrorMessage(query.error)}</Alert>;
  if (query.isUninitialized || !query.data?.length) return children;
  return (
    <Stack aria-live="polite" aria-busy={query.isFetching}>
      <Typography variant="h3">已出的账单将这样调整，此前的欠费仍由原缴费人承担</Typography>
      <CheckboxInput
        name="is_prepaid_refunded"
        label="已缴的费用退回原缴费人的预存款，已用的时间按原价计（不勾选则转给新缴费人）"
      />
      <SimpleTable label="账单调整" rows={query.data} columns={COLUMNS} />
    </Stack>
  );
}
