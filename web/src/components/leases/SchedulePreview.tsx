import { Alert, Box, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import type { RentPeriod } from '@/api/leases';
import type { QueryResult } from '@/components/display/QueryContent';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { getErrorMessage } from '@/store/apiError';
import { formatPeriod } from '@/utilities/formatters';

const COLUMNS: Column<RentPeriod>[] = [
  { field: 'start_date', label: '租期', render: formatPeriod },
  createAmountColumn('amount', '租金'),
];

interface SchedulePreviewProps<Quote> {
  query: QueryResult<Quote> & { isUninitialized: boolean };
  /** Shown while the input is too incomplete to quote. */
  idleText: string;
  maxHeight: number | string;
  renderSummary: (quote: Quote) => ReactNode;
}

/** The periods that the server works out for terms that are being typed. */
export function SchedulePreview<Quote extends { periods: RentPeriod[] }>(
  props: SchedulePreviewProps<Quote>,
) {
  const { query, idleText, maxHeight, renderSummary } = props;
  if (query.error) return <Alert severity="warning">{getErrorMessage(query.error)}</Alert>;
  if (query.isUninitialized || !query.data) {
    return <Typography color="textSecondary">{idleText}</Typography>;
  }
  return (
    <Stack spacing={1} aria-busy={query.isFetching}>
      <div aria-live="polite">{renderSummary(query.data)}</div>
      <Box tabIndex={0} role="group" aria-label="各期租金" sx={{ maxHeight, overflowY: 'auto' }}>
        <SimpleTable label="租金计划" columns={COLUMNS} rows={query.data.periods} />
      </Box>
    </Stack>
  );
}
