import { Box } from '@mui/material';
import type { ReactNode } from 'react';

/** The `sx` of a field that takes a whole row of a `FieldGrid`. */
export const FULL_ROW = { gridColumn: '1 / -1' };

export function FieldGrid({
  columnCount = 3,
  children,
}: {
  columnCount?: number;
  children: ReactNode;
}) {
  return (
    <Box
      sx={{
        display: 'grid',
        gridTemplateColumns: { xs: '100%', sm: `repeat(${columnCount}, minmax(0, 1fr))` },
        alignItems: 'start',
        columnGap: 2,
        rowGap: 2.5,
      }}
    >
      {children}
    </Box>
  );
}
