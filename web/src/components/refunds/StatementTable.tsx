import { Alert, Box, Stack, Typography } from '@mui/material';
import type { Statement, StatementLine } from '@/api/approvals';
import type { QueryResult } from '@/components/display/QueryContent';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { getErrorMessage } from '@/store/apiError';
import { formatAmount } from '@/utilities/formatters';

const COLUMNS: Column<StatementLine>[] = [
  { field: 'label', label: '项目', width: 150 },
  { field: 'description', label: '内容' },
  createAmountColumn('amount', '金额'),
];

export function StatementTable({ statement }: { statement: Statement }) {
  return (
    <Stack spacing={1}>
      {statement.lines.length > 0 && (
        <SimpleTable label="明细" rows={statement.lines} columns={COLUMNS} />
      )}
      <Typography sx={{ px: 2, textAlign: 'right', fontSize: 18, fontWeight: 700 }}>
        {statement.total_label} {formatAmount(statement.total_amount)} 元
      </Typography>
      {statement.notes.map((note) => (
        <Typography key={note} color="textSecondary">
          {note}
        </Typography>
      ))}
    </Stack>
  );
}

interface StatementPreviewProps {
  query: QueryResult<Statement> & { isUninitialized: boolean };
  /** Shown while the input is too incomplete to preview. */
  idleText: string;
}

export function StatementPreview({ query, idleText }: StatementPreviewProps) {
  if (query.isUninitialized) return <Typography color="textSecondary">{idleText}</Typography>;
  if (query.error) return <Alert severity="warning">{getErrorMessage(query.error)}</Alert>;
  return (
    <Box aria-live="polite" aria-busy={query.isFetching}>
      {query.data && <StatementTable statement={query.data} />}
    </Box>
  );
}
