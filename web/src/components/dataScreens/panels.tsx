import { Box, Paper, type PaperProps, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { formatValue } from '@/components/charts/chartStyle';

interface PanelProps extends Pick<PaperProps, 'sx' | 'children'> {
  title: string;
  /** Shown at the right of the title. */
  aside?: ReactNode;
}

export function Panel({ title, aside, sx, children }: PanelProps) {
  return (
    <Paper
      component="section"
      aria-label={title}
      sx={{
        display: 'flex',
        flexDirection: 'column',
        minWidth: 0,
        minHeight: 0,
        p: 1.5,
        overflow: 'hidden',
        ...sx,
      }}
    >
      <Stack
        direction="row"
        sx={{ alignItems: 'baseline', justifyContent: 'space-between', mb: 1 }}
      >
        <Typography variant="h2">{title}</Typography>
        <Typography variant="body2" component="div" color="textSecondary">
          {aside}
        </Typography>
      </Stack>
      {children}
    </Paper>
  );
}

/** Fills a panel that has nothing to show. */
export function PanelNote({ children }: { children: ReactNode }) {
  return (
    <Typography color="textSecondary" sx={{ m: 'auto', textAlign: 'center' }}>
      {children}
    </Typography>
  );
}

/** Small figures side by side, by label. */
export function Readouts({ values }: { values: Record<string, string> }) {
  return (
    <Stack direction="row" sx={{ justifyContent: 'space-between', gap: 1 }}>
      {Object.entries(values).map(([label, value]) => (
        <Box key={label} role="group" aria-label={label}>
          <Typography noWrap sx={{ fontSize: 18, fontWeight: 700, lineHeight: 1.3 }}>
            {value}
          </Typography>
          <Typography noWrap variant="body2" color="textSecondary">
            {label}
          </Typography>
        </Box>
      ))}
    </Stack>
  );
}

export function formatPercent(percent: string | null): string {
  return formatValue(percent, 'percent');
}

/** Shortens 2026-03 to 3月 if the axis spans at most a year, where no month repeats. */
export function formatMonthLabels(rows: { label: string }[]): string[] {
  return rows.map(({ label }) => (rows.length > 12 ? label : `${Number(label.slice(5))}月`));
}

export function convertCountsToSlices(rows: { label: string; count: number }[]) {
  return rows.map(({ label, count }) => ({ label, value: count }));
}
