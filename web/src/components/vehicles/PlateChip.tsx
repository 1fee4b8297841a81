import { Box } from '@mui/material';

const BLUE = { background: '#17499b', color: '#fff' };
const GREEN = { background: '#c6efcb', color: '#111' };
// By the camera's color code, which `PlateColor` shares.
const PLATE_STYLES: Record<number, { background: string; color: string }> = {
  1: BLUE,
  2: { background: '#fcd34d', color: '#111' },
  3: { background: '#fff', color: '#111' },
  4: { background: '#111', color: '#fff' },
  5: GREEN,
  6: { background: `linear-gradient(90deg, #fcd34d 36%, ${GREEN.background} 36%)`, color: '#111' },
};
const NEW_ENERGY_LENGTH = 8;

/** A plate in its colors. Without `color`, it is green if it has a new-energy plate's length. */
export function PlateChip({ plate, color }: { plate: string; color?: number | null }) {
  const style = PLATE_STYLES[color ?? 0] ?? (plate.length === NEW_ENERGY_LENGTH ? GREEN : BLUE);
  return (
    <Box
      component="span"
      sx={{
        ...style,
        display: 'inline-block',
        px: 0.75,
        border: '1px solid rgb(0 0 0 / 25%)',
        borderRadius: '4px',
        fontWeight: 700,
        lineHeight: 1.5,
        letterSpacing: 0.5,
        whiteSpace: 'nowrap',
      }}
    >
      {plate}
    </Box>
  );
}
