import { Box } from '@mui/material';
import type { ReactNode } from 'react';

/** The four figures of a preview. */
export function FigureRow({ children }: { children: ReactNode }) {
  return (
    <Box
      sx={{
        display: 'grid',
        gridTemplateColumns: '1.3fr 1.2fr 1fr 1fr',
        p: 2,
        borderRadius: 1,
        bgcolor: 'background.default',
      }}
    >
      {children}
    </Box>
  );
}
