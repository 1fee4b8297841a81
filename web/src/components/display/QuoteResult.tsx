import { Alert, Stack, Typography } from '@mui/material';
import { CalculationLines } from '@/components/display/CalculationLines';
import { Figure } from '@/components/display/Figure';
import type { QueryResult } from '@/components/display/QueryContent';
import { getErrorMessage } from '@/store/apiError';
import { formatAmount } from '@/utilities/formatters';

interface QuoteResultProps {
  query: QueryResult<{ amount: string; calculation_lines: string[] }> & {
    isUninitialized: boolean;
  };
  /** Shown while the input is too incomplete to quote. */
  idleText: string;
}

/** The result half of a 试算 panel. */
export function QuoteResult({ query, idleText }: QuoteResultProps) {
  if (query.error) return <Alert severity="warning">{getErrorMessage(query.error)}</Alert>;
  if (query.isUninitialized || !query.data) {
    return <Typography color="textSecondary">{idleText}</Typography>;
  }
  return (
    <Stack spacing={1} aria-live="polite" aria-busy={query.isFetching}>
      <Figure label="试算金额（元）" value={formatAmount(query.data.amount)} />
      <CalculationLines lines={query.data.calculation_lines} />
    </Stack>
  );
}
