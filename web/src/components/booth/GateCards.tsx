import { mdiCashRegister } from '@mdi/js';
import { Box, ButtonBase, Paper, Stack, Typography } from '@mui/material';
import { Fragment } from 'react';
import type { Booth, BoothGate } from '@/api/parkingBooth';
import { ActionButton } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { CameraStatus } from '@/components/gates/CameraStatus';
import { OUTCOME_STYLES } from '@/components/parkingSessions/labels';
import { PaperTicketAction } from '@/components/parkingSessions/PaperTicketAction';
import { CarPlate } from '@/components/parkingSessions/sessionDisplay';

interface GateCardsProps {
  booth: Booth;
  selectedId: string;
  onSelect: (gateId: string) => void;
}

/** Each lot with its count of cars, and each of its gates with the latest car. */
export function GateCards({ booth, selectedId, onSelect }: GateCardsProps) {
  const selectedLotId = booth.gates.find((gate) => gate.id === selectedId)?.parking_lot_id;
  return (
    <Stack component={Paper} spacing={1} sx={{ width: 250, flexShrink: 0, p: 1.5 }}>
      <Typography variant="h1">岗亭</Typography>
      {booth.lots.map((lot) => (
        <Fragment key={lot.id}>
          <Stack direction="row" sx={{ justifyContent: 'space-between', pt: 0.5 }}>
            <Typography sx={{ fontWeight: 700 }}>{lot.name}</Typography>
            <Typography color={lot.inside_count >= lot.capacity ? 'error' : 'textSecondary'}>
              在场 {lot.inside_count} / {lot.capacity}
            </Typography>
          </Stack>
          {booth.gates
            .filter((gate) => gate.parking_lot_id === lot.id)
            .map((gate) => (
              <GateCard
                key={gate.id}
                gate={gate}
                isSelected={gate.id === selectedId}
                onClick={() => onSelect(gate.id)}
              />
            ))}
        </Fragment>
      ))}
      <Box />
      <PaperTicketAction lotId={selectedLotId} />
      <ActionButton permission="parking_fee.collect" icon={mdiCashRegister} to="/bill/closing">
        交班日结
      </ActionButton>
    </Stack>
  );
}

interface GateCardProps {
  gate: BoothGate;
  isSelected: boolean;
  onClick: () => void;
}

function GateCard({ gate, isSelected, onClick }: GateCardProps) {
  const event = gate.latest_event;
  const row = { alignItems: 'center', justifyContent: 'space-between', minHeight: 24 };
  return (
    <ButtonBase
      focusRipple
      aria-pressed={isSelected}
      onClick={onClick}
      sx={{
        display: 'grid',
        justifyContent: 'stretch',
        gap: 0.75,
        p: 1,
        border: 2,
        borderRadius: 1,
        borderColor: isSelected ? 'primary.main' : 'divider',
        bgcolor: event?.is_waiting ? 'secondary.light' : undefined,
        font: 'inherit',
      }}
    >
      <Stack component="span" direction="row" sx={row}>
        {gate.name}
        <CameraStatus gate={gate} />
      </Stack>
      {event && (
        <Stack component="span" direction="row" sx={row}>
          <CarPlate car={event} />
          <StatusChip {...OUTCOME_STYLES[event.outcome]} />
        </Stack>
      )}
    </ButtonBase>
  );
}
