import { Box, Paper } from '@mui/material';
import type { ComponentType } from 'react';
import { Permitted } from '@/guards/Permitted';

export interface HomeTile {
  permission: string;
  sortOrder: number;
  /** Renders one `Figure`. */
  Component: ComponentType;
}

// A feature adds its tiles by exporting `homeTiles` from a file of that name.
const TILES = Object.values(
  import.meta.glob<HomeTile[]>('../*/homeTiles.tsx', { eager: true, import: 'homeTiles' }),
)
  .flat()
  .toSorted((first, second) => first.sortOrder - second.sortOrder);

export function TileGrid() {
  return (
    <Box
      sx={{
        display: 'grid',
        gridTemplateColumns: 'repeat(auto-fit, minmax(186px, 1fr))',
        gap: 2,
        '&:empty': { display: 'none' },
      }}
    >
      {TILES.map(({ permission, Component }, index) => (
        <Permitted key={index} permission={permission}>
          <Paper sx={{ p: 2, '& .MuiSkeleton-root': { maxHeight: 76 } }}>
            <Component />
          </Paper>
        </Permitted>
      ))}
    </Box>
  );
}
