import { Box, LinearProgress, Paper, Stack, Typography } from '@mui/material';
import { sumBy } from 'lodash-es';
import type { WallDisplay } from '@/api/dataScreens';
import { CategoryChart } from '@/components/charts/CategoryChart';
import {
  formatMonthLabels,
  formatPercent,
  Panel,
  PanelNote,
  Readouts,
} from '@/components/dataScreens/panels';
import { screenTheme } from '@/components/dataScreens/screenTheme';
import { useRotatingPage } from '@/components/dataScreens/useRotatingPage';
import { LazyEstateMap, parsePosition } from '@/components/estates/location';
import { formatCount } from '@/utilities/formatters';

const LOTS_PER_PAGE = 3;
const { background, divider } = screenTheme.palette;
const MAP_STYLE = {
  position: 'relative',
  display: 'flex',
  overflow: 'hidden',
  '& [role="region"]': { flex: 1 },
  '& [role="region"] .leaflet-container': {
    height: '100%',
    border: 0,
    borderRadius: 0,
    backgroundColor: background.paper,
    backgroundImage: [0, 90]
      .map((angle) => `linear-gradient(${angle}deg, ${divider} 1px, transparent 1px)`)
      .join(),
  },
  // Tile servers draw for a white page.
  '& .leaflet-tile-pane': { filter: 'invert(1) hue-rotate(190deg) brightness(0.9)' },
  '& [role="region"] .estate-marker': { color: 'secondary.main' },
  '& .leaflet-control-zoom': { display: 'none' },
};

export function ReceiptPanel({ received_by_month: months }: WallDisplay) {
  return (
    <Panel title="近 12 个月实收（元）">
      {months.length === 0 ? (
        <PanelNote>还没有收款</PanelNote>
      ) : (
        <CategoryChart
          label="每月实收"
          format="amount"
          height={192}
          categories={formatMonthLabels(months)}
          series={[{ label: '实收', values: months.map((month) => month.amount) }]}
        />
      )}
    </Panel>
  );
}

export function MapPanel({ estate, occupancy }: WallDisplay) {
  const position = parsePosition(estate);
  return (
    <Paper sx={MAP_STYLE}>
      {position ? (
        <LazyEstateMap position={position} />
      ) : (
        <PanelNote>在小区资料里标出位置后，这里显示地图</PanelNote>
      )}
      <Paper sx={{ position: 'absolute', top: 12, left: 12, width: 230, p: 1.5 }}>
        <Typography variant="h2">{estate.name}</Typography>
        <Typography variant="body2" color="textSecondary">
          {estate.address}
        </Typography>
        <Typography variant="body2" color="textSecondary" sx={{ mb: 1 }}>
          {estate.phone}
        </Typography>
        <Readouts
          values={{
            住宅: formatCount(occupancy.residence_count),
            已入住: formatCount(occupancy.occupied_count),
            入住率: formatPercent(occupancy.occupancy_rate),
          }}
        />
      </Paper>
    </Paper>
  );
}

export function ServicePanel({ work_orders: orders, devices }: WallDisplay) {
  const alarmCount = sumBy(devices, 'open_alarm_count');
  return (
    <Box sx={{ display: 'grid', gridTemplateColumns: '240px minmax(0, 1fr)', gap: 1.5 }}>
      <Panel title="工单">
        <Readouts
          values={{
            待派单: formatCount(orders.pending_count),
            处理中: formatCount(orders.in_progress_count),
            待回访: formatCount(orders.awaiting_review_count),
            已超时: formatCount(orders.overdue_count),
          }}
        />
      </Panel>
      <Panel title="设备在线" aside={alarmCount > 0 && `${formatCount(alarmCount)} 条告警未解除`}>
        {devices.length === 0 ? (
          <PanelNote>还没有接入设备</PanelNote>
        ) : (
          <Readouts
            values={Object.fromEntries(
              devices.map((kind) => [kind.label, `${kind.online_count}/${kind.device_count}`]),
            )}
          />
        )}
      </Panel>
    </Box>
  );
}

export function ParkingPanel({ lots, parking_session_count: sessionCount }: WallDisplay) {
  const shownLots = useRotatingPage(lots, LOTS_PER_PAGE);
  return (
    <Panel title="停车" aside={lots.length > 0 && `今日入场 ${formatCount(sessionCount)} 次`}>
      {lots.length === 0 && <PanelNote>还没有设置车场</PanelNote>}
      {shownLots.map(({ id, name, capacity, inside_count: insideCount }) => (
        <Box key={id} sx={{ my: 'auto' }}>
          <Stack direction="row" spacing={1} sx={{ mb: 0.5 }}>
            <Typography noWrap sx={{ flex: 1 }}>
              {name}
            </Typography>
            <Typography color="textSecondary">
              在场 {formatCount(insideCount)}，余位{' '}
              {formatCount(Math.max(capacity - insideCount, 0))}
            </Typography>
          </Stack>
          <LinearProgress
            variant="determinate"
            aria-label={`${name}占用`}
            color={insideCount < capacity ? 'primary' : 'error'}
            value={insideCount < capacity ? (100 * insideCount) / capacity : 100}
            sx={{ height: 8, borderRadius: 1, bgcolor: 'divider' }}
          />
        </Box>
      ))}
    </Panel>
  );
}
