import { Box, Chip, ListItemButton, ListItemText, Paper, Stack, Typography } from '@mui/material';
import { styled } from '@mui/material/styles';
import { Link } from 'react-router';
import {
  type SpaceState,
  useGetSpaceMapQuery,
  useListSpaceZonesQuery,
  type ZoneSummary,
} from '@/api/parkingSpaces';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { getSpacePath, SPACE_STATES, SPACE_TYPE_LABELS } from '@/components/spaces/labels';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

const STATES = Object.keys(SPACE_STATES) as SpaceState[];

// One style sheet for all the cells: a zone may have thousands.
const SpaceGrid = styled('div')(({ theme: { palette } }) => ({
  display: 'grid',
  gridTemplateColumns: 'repeat(auto-fill, minmax(84px, 1fr))',
  gap: 6,
  '& a': {
    padding: '6px 4px',
    border: '1px solid transparent',
    borderRadius: 6,
    textAlign: 'center',
    textDecoration: 'none',
    contentVisibility: 'auto',
    containIntrinsicHeight: 'auto 58px',
    '&:hover': { borderColor: 'currentcolor' },
    '& > *': {
      display: 'block',
      overflow: 'hidden',
      textOverflow: 'ellipsis',
      whiteSpace: 'nowrap',
    },
  },
  ...Object.fromEntries(
    Object.entries(SPACE_STATES).map(([state, { tone }]) => [
      `& .${state}`,
      { color: palette[tone].main, backgroundColor: palette[tone].light },
    ]),
  ),
}));

const getZoneKey = (zone: ZoneSummary) => `${zone.parking_lot_id ?? ''}-${zone.parking_zone ?? ''}`;
const getZoneName = (zone: ZoneSummary) =>
  `${zone.parking_lot_name ?? '未指定车场'} ${zone.parking_zone ?? ''}`.trim();

/** The spaces of one zone at a time, colored by state. */
export function SpaceMap() {
  const { values, update } = useUrlListState<{ zone: string; state: string }>({
    filterNames: ['zone', 'state'],
  });
  return (
    <QueryContent query={useListSpaceZonesQuery()}>
      {(zones) => {
        const shownZone = zones.find((zone) => getZoneKey(zone) === values.zone) ?? zones[0];
        if (!shownZone) return <EmptyState>请先在「列表」中导入或生成车位。</EmptyState>;
        return (
          <Stack direction="row" spacing={1.5} sx={{ height: '100%' }}>
            <Paper component="nav" aria-label="区域" sx={{ width: 200, overflowY: 'auto', py: 1 }}>
              {zones.map((zone) => (
                <ListItemButton
                  key={getZoneKey(zone)}
                  dense
                  selected={zone === shownZone}
                  onClick={() => update({ zone: getZoneKey(zone) })}
                >
                  <ListItemText
                    primary={getZoneName(zone)}
                    secondary={`空闲 ${formatCount(zone.idle_count)} / ${formatCount(zone.space_count)}`}
                  />
                </ListItemButton>
              ))}
            </Paper>
            <ZoneMap
              zone={shownZone}
              shownState={values.state}
              onStateChange={(state) => update({ state })}
            />
          </Stack>
        );
      }}
    </QueryContent>
  );
}

interface ZoneMapProps {
  zone: ZoneSummary;
  shownState?: string;
  onStateChange: (state?: string) => void;
}

function ZoneMap({ zone, shownState, onStateChange }: ZoneMapProps) {
  const args = {
    parkingLotId: zone.parking_lot_id ?? undefined,
    parkingZone: zone.parking_zone ?? undefined,
  };
  const query = useGetSpaceMapQuery(attachFlags(args, SILENT_FLAGS));
  return (
    <Paper sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0, p: 2 }}>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', mb: 1.5 }}>
        <Typography variant="h1" sx={{ pr: 1 }}>
          {getZoneName(zone)}
        </Typography>
        {STATES.map((state) => (
          <Chip
            key={state}
            label={`${SPACE_STATES[state].label} ${formatCount(zone[`${state}_count`])}`}
            color={SPACE_STATES[state].tone}
            variant={state === shownState ? 'filled' : 'outlined'}
            aria-pressed={state === shownState}
            onClick={() => onStateChange(state === shownState ? undefined : state)}
          />
        ))}
      </Stack>
      <Box sx={{ flex: 1, overflowY: 'auto' }}>
        <QueryContent query={{ ...query, data: query.currentData }}>
          {(spaces) => (
            <SpaceGrid>
              {spaces
                .filter((space) => !shownState || space.space_state === shownState)
                .map(({ id, space_state: state, space_type: type, ...space }) => (
                  <Link key={id} to={getSpacePath(id)} className={state}>
                    <b>{space.property_number}</b>
                    <small>{space.holder_name ?? '空闲'}</small>
                    <small>
                      {type && SPACE_TYPE_LABELS[type]}
                      {state !== 'idle' && ` ${SPACE_STATES[state].label}`}
                    </small>
                  </Link>
                ))}
            </SpaceGrid>
          )}
        </QueryContent>
      </Box>
    </Paper>
  );
}
