import { Paper, type PaperProps, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';

interface SectionCardProps extends Pick<PaperProps, 'sx' | 'children'> {
  title: string;
  actions?: ReactNode;
}

export function SectionCard({ title, actions, children, sx }: SectionCardProps) {
  return (
    <Paper component="section" aria-label={title} sx={{ p: 2, minWidth: 0, ...sx }}>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', minHeight: 31, mb: 1.5 }}>
        <Typography variant="h2" sx={{ flex: 1 }}>
          {title}
        </Typography>
        {actions}
      </Stack>
      {children}
    </Paper>
  );
}
