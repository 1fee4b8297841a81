import { Chip } from '@mui/material';

export interface StatusStyle {
  label: string;
  tone: 'success' | 'warning' | 'error' | 'info' | 'neutral';
}

export function StatusChip({ label, tone }: StatusStyle) {
  const colors =
    tone === 'neutral'
      ? { color: 'text.secondary', bgcolor: 'grey.200' }
      : { color: `${tone}.main`, bgcolor: `${tone}.light` };
  return (
    <Chip
      label={label}
      size="small"
      sx={{ ...colors, height: 22, fontWeight: 500, verticalAlign: 'baseline' }}
    />
  );
}
