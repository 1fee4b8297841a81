import { Box, ButtonBase, Stack, Typography } from '@mui/material';
import { countBy, groupBy, orderBy, uniq } from 'lodash-es';
import { Link } from 'react-router';
import type { BuildingCell, BuildingView } from '@/api/buildingView';
import type { LocationNode, PropertyState } from '@/api/properties';
import { EmptyState } from '@/components/display/EmptyState';
import { getStateStyle, PROPERTY_STATES } from '@/components/properties/labels';
import { getDetailPath } from '@/components/properties/sections';
import { colors } from '@/themes/theme';
import { formatAmount } from '@/utilities/formatters';

const STATE_COLORS: Record<PropertyState, string> = {
  owner_occupied: 'success.light',
  rented: 'info.light',
  vacant: 'warning.light',
  renovating: '#ece3fa',
  undelivered: 'grey.200',
};
const ARREARS_BORDER = { borderLeft: 4, borderColor: 'error.main' };
const NO_UNIT = { id: null, label: '不分单元' };

interface BuildingGridProps {
  view: BuildingView;
  units: LocationNode[];
  /** Shows only this unit. */
  unitId?: string;
}

/** The properties of a building: a row for each floor from the top, and a column for each unit. */
export function BuildingGrid({ view, units, unitId }: BuildingGridProps) {
  const cells = view.cells.filter((cell) => !unitId || cell.unit_id === unitId);
  if (cells.length === 0) return <EmptyState>点击「生成房屋」，按楼层一次建好。</EmptyState>;
  const columns = [...units, NO_UNIT].filter(({ id }) => cells.some((cell) => cell.unit_id === id));
  const floors = orderBy(uniq(cells.map((cell) => cell.floor)), (floor) => floor ?? -1000, 'desc');
  const cellsByPosition = groupBy(cells, (cell) => `${cell.floor}:${cell.unit_id}`);
  return (
    <>
      <Legend cells={cells} canViewArrears={view.overdue_total !== null} />
      <Box sx={{ flex: 1, minHeight: 0, overflow: 'auto' }}>
        <Box
          component="table"
          aria-label="楼层图"
          sx={{
            width: '100%',
            borderCollapse: 'collapse',
            '& td, & th': { px: 1, py: 0.5, borderBottom: `1px solid ${colors.border}` },
            '& th': {
              textAlign: 'left',
              fontWeight: 500,
              color: 'text.secondary',
              whiteSpace: 'nowrap',
            },
            '& th:first-of-type': { width: 56 },
            '& thead th': { position: 'sticky', top: 0, zIndex: 1, bgcolor: colors.canvas },
          }}
        >
          <thead>
            <tr>
              <th scope="col">楼层</th>
              {columns.map(({ id, label }) => (
                <th key={id} scope="col">
                  {label}
                </th>
              ))}
            </tr>
          </thead>
          <tbody>
            {floors.map((floor) => (
              <tr key={floor}>
                <th scope="row">{floor === null ? '未填' : `${floor}层`}</th>
                {columns.map(({ id }) => (
                  <td key={id}>
                    <Box sx={{ display: 'flex', flexWrap: 'wrap', gap: 0.5 }}>
                      {cellsByPosition[`${floor}:${id}`]?.map((cell) => (
                        <Tile key={cell.id} cell={cell} />
                      ))}
                    </Box>
                  </td>
                ))}
              </tr>
            ))}
          </tbody>
        </Box>
      </Box>
    </>
  );
}

function Tile({ cell }: { cell: BuildingCell }) {
  const stateLabel = getStateStyle(cell.state, cell.property_type).label;
  return (
    <ButtonBase
      component={Link}
      to={getDetailPath(cell)}
      focusRipple
      title={[cell.property_number, cell.owner_name, stateLabel].join(' ')}
      sx={{
        display: 'block',
        width: 112,
        px: 0.75,
        py: 0.25,
        borderRadius: 1,
        bgcolor: STATE_COLORS[cell.state],
        '&:hover': { filter: 'brightness(0.95)' },
        ...(cell.overdue_amount ? ARREARS_BORDER : { borderLeft: 4, borderColor: 'transparent' }),
      }}
    >
      <Typography variant="body2" noWrap>
        <b>{cell.property_number}</b> {cell.owner_name}
      </Typography>
      <Typography
        noWrap
        color={cell.overdue_amount ? 'error' : 'textSecondary'}
        sx={{ fontSize: 12 }}
      >
        {cell.overdue_amount ? `欠 ${formatAmount(cell.overdue_amount)}` : stateLabel}
      </Typography>
    </ButtonBase>
  );
}

function Legend({ cells, canViewArrears }: { cells: BuildingCell[]; canViewArrears: boolean }) {
  const counts = countBy(cells, (cell) => cell.state);
  const entries = Object.entries(STATE_COLORS).map(([state, bgcolor]) => ({
    text: `${PROPERTY_STATES[state as PropertyState].label} ${counts[state] ?? 0}`,
    swatch: { bgcolor } as object,
  }));
  if (canViewArrears) {
    const arrearsCount = cells.filter((cell) => cell.overdue_amount).length;
    entries.push({
      text: `欠费 ${arrearsCount}`,
      swatch: { bgcolor: 'grey.100', ...ARREARS_BORDER },
    });
  }
  return (
    <Stack direction="row" spacing={2} role="group" aria-label="图例" sx={{ mb: 1 }}>
      <Typography>共 {cells.length} 套</Typography>
      {entries.map(({ text, swatch }) => (
        <Stack key={text} direction="row" spacing={0.5} sx={{ alignItems: 'center' }}>
          <Box sx={{ width: 16, height: 16, borderRadius: 0.5, ...swatch }} />
          <Typography color="textSecondary">{text}</Typography>
        </Stack>
      ))}
    </Stack>
  );
}
