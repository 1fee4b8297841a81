import { Box, Typography } from '@mui/material';
import type { ReactNode } from 'react';

interface FigureProps {
  label: string;
  value: string;
  caption?: ReactNode;
  isAlarming?: boolean;
}

/** One prominent number with its label. */
export function Figure({ label, value, caption, isAlarming }: FigureProps) {
  return (
    <Box role="group" aria-label={label}>
      <Typography color="textSecondary">{label}</Typography>
      <Typography color={isAlarming ? 'error' : 'primary'} sx={{ fontSize: 24, fontWeight: 700 }}>
        {value}
      </Typography>
      <Typography variant="body2" component="div" color="textSecondary">
        {caption}
      </Typography>
    </Box>
  );
}
