import { Box, Paper } from '@mui/material';
import type { ComponentType } from 'react';
import { SectionCard } from '@/components/display/SectionCard';
import { hasPermission } from '@/hooks/usePermission';
import { useAppSelector } from '@/store/hooks';

export interface HomeTile {
  permission: string;
  sortOrder: number;
  /** Puts it in the top row, and not among the tasks. */
  isHeadline?: boolean;
  /** Renders one `Figure`. */
  Component: ComponentType;
}

// A feature adds its tiles by exporting `homeTiles` from a file of that name.
const TILES = Object.values(
  import.meta.glob<HomeTile[]>('../*/homeTiles.tsx', { eager: true, import: 'homeTiles' }),
)
  .flat()
  .toSorted((first, second) => first.sortOrder - second.sortOrder)
  .map((tile, key) => ({ ...tile, key }));

const TASK_GRID_STYLE = {
  display: 'grid',
  gridTemplateColumns: 'repeat(auto-fill, minmax(148px, 1fr))',
  gap: 1,
  '& .MuiSkeleton-root': { maxHeight: 70 },
  '& [role="group"] > :nth-of-type(2)': { fontSize: 20 },
};

export function FigureGrid() {
  const tiles = usePermittedTiles().filter((tile) => tile.isHeadline);
  if (tiles.length === 0) return null;
  return (
    <Box
      sx={{ display: 'grid', gridTemplateColumns: 'repeat(auto-fit, minmax(160px, 1fr))', gap: 2 }}
    >
      {tiles.map(({ Component, key }) => (
        <Paper key={key} sx={{ px: 2, py: 1.5, '& .MuiSkeleton-root': { maxHeight: 76 } }}>
          <Component />
        </Paper>
      ))}
    </Box>
  );
}

export function TaskGrid() {
  const tiles = usePermittedTiles().filter((tile) => !tile.isHeadline);
  if (tiles.length === 0) return null;
  return (
    <SectionCard title="待办与现场">
      <Box sx={TASK_GRID_STYLE}>
        {tiles.map(({ Component, key }) => (
          <Box key={key} sx={{ px: 1.5, py: 1, borderRadius: 1, bgcolor: 'background.default' }}>
            <Component />
          </Box>
        ))}
      </Box>
    </SectionCard>
  );
}

function usePermittedTiles() {
  const menu = useAppSelector((state) => state.session.menu);
  return TILES.filter((tile) => hasPermission(menu, tile.permission));
}
