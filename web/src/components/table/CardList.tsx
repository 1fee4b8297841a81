import { Box, Stack } from '@mui/material';
import type { ReactNode } from 'react';

interface CardListProps<Row> {
  label: string;
  rows: Row[];
  renderCard: (row: Row) => ReactNode;
}

/** The rows of a list on a phone. */
export function CardList<Row extends { id: string }>(props: CardListProps<Row>) {
  const { label, rows, renderCard } = props;
  return (
    <Stack component="ul" aria-label={label} sx={{ m: 0, p: 0, listStyle: 'none' }}>
      {rows.map((row) => (
        <Box component="li" key={row.id} sx={{ borderTop: 1, borderColor: 'divider' }}>
          {renderCard(row)}
        </Box>
      ))}
    </Stack>
  );
}
