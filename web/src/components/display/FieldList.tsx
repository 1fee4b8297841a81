import { Box } from '@mui/material';
import type { ReactNode } from 'react';
import { EMPTY_TEXT } from '@/utilities/formatters';

interface FieldListProps {
  /** Values by label, in display order. */
  fields: Record<string, ReactNode>;
  columnCount?: number;
}

export function FieldList({ fields, columnCount = 2 }: FieldListProps) {
  return (
    <Box
      component="dl"
      sx={{
        display: 'grid',
        gridTemplateColumns: { xs: '1fr', sm: `repeat(${columnCount}, 1fr)` },
        gap: 1.25,
        m: 0,
      }}
    >
      {Object.entries(fields).map(([label, value]) => (
        <Box key={label} sx={{ display: 'flex', gap: 1 }}>
          <Box component="dt" sx={{ minWidth: 76, flexShrink: 0, color: 'text.secondary' }}>
            {label}
          </Box>
          <Box component="dd" sx={{ m: 0, overflowWrap: 'anywhere', whiteSpace: 'pre-wrap' }}>
            {value ?? EMPTY_TEXT}
          </Box>
        </Box>
      ))}
    </Box>
  );
}
