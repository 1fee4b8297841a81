import { Paper, Stack, Typography } from '@mui/material';
import { useSearchParams } from 'react-router';
import { type Booth, useGetBoothQuery } from '@/api/parkingBooth';
import { type GateEventRow, useListGateEventsQuery } from '@/api/parkingSessions';
import { GateCards } from '@/components/booth/GateCards';
import { GatePanel } from '@/components/booth/GatePanel';
import { EmptyState } from '@/components/display/EmptyState';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { EVENT_COLUMNS } from '@/components/parkingSessions/GateEventList';
import { SessionAction } from '@/components/parkingSessions/SessionAction';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import { useLiveTraffic } from '@/components/parkingSessions/useLiveTraffic';
import { createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

// Pushes announce cars. Polling shows a command's outcome and a camera that has gone offline.
const POLLING_INTERVAL_MS = 3000;

export function BoothScreen() {
  useLiveTraffic();
  const query = useGetBoothQuery(undefined, { pollingInterval: POLLING_INTERVAL_MS });
  return <QueryContent query={query}>{(booth) => <BoothContent booth={booth} />}</QueryContent>;
}

function BoothContent({ booth }: { booth: Booth }) {
  const [searchParams, setSearchParams] = useSearchParams();
  // The choice never changes by itself: the shortcut must collect at the gate that is being watched.
  const gate =
    booth.gates.find(({ id }) => id === searchParams.get('gateId')) ??
    booth.gates.find(({ direction }) => direction === 'exit') ??
    booth.gates[0];
  if (!gate) {
    return (
      <Paper sx={{ p: 2 }}>
        <Typography variant="h1">岗亭</Typography>
        <EmptyState>
          还没有道闸。请先<PageLink to="/equipment/gate">新增道闸并登记相机</PageLink>。
        </EmptyState>
      </Paper>
    );
  }
  return (
    <Stack direction="row" spacing={1.5} sx={{ alignItems: 'flex-start' }}>
      <GateCards
        booth={booth}
        selectedId={gate.id}
        onSelect={(gateId) => setSearchParams({ gateId }, { replace: true })}
      />
      <Stack spacing={1.5} sx={{ flex: 1, minWidth: 0 }}>
        <GatePanel key={gate.id} gate={gate} />
        <RecentEvents />
      </Stack>
    </Stack>
  );
}

function RecentEvents() {
  const query = useListGateEventsQuery(attachFlags({ pageSize: 10 }, SILENT_FLAGS));
  const { openSession, dialog } = useSessionDialog();
  return (
    <SectionCard
      title="最近通行"
      sx={{ '& td': { height: 38, py: 0 } }}
      actions={<PageLink to="/vehicle/record?view=events">全部事件</PageLink>}
    >
      <QueryContent query={query}>
        {({ items }) =>
          items.length === 0 ? (
            <Typography color="textSecondary">今天还没有车辆经过道闸。</Typography>
          ) : (
            <SimpleTable
              label="最近通行"
              rows={items}
              columns={[
                ...EVENT_COLUMNS,
                createActionColumn<GateEventRow>(92, (row) => (
                  <SessionAction row={row} openSession={openSession} />
                )),
              ]}
            />
          )
        }
      </QueryContent>
      {dialog}
    </SectionCard>
  );
}
