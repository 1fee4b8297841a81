import { Typography } from '@mui/material';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

export function describeDifference(amount: string | null): string {
  if (amount === null || isZeroAmount(amount)) return formatAmount(amount);
  return amount.startsWith('-')
    ? `短 ${formatAmount(amount.slice(1))}`
    : `长 ${formatAmount(amount)}`;
}

/** Counted less expected. */
export function Difference({ amount }: { amount: string | null }) {
  const isBalanced = amount === null || isZeroAmount(amount);
  return (
    <Typography component="span" color={isBalanced ? undefined : 'error'}>
      {describeDifference(amount)}
    </Typography>
  );
}
