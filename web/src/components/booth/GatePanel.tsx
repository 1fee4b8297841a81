import { mdiBoomGateUpOutline, mdiKeyboardOutline } from '@mdi/js';
import { Alert, Box, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import {
  type BoothGate,
  type CommandStatus,
  useEnterPlateAtGateMutation,
} from '@/api/parkingBooth';
import { type GateEventDetail, useGetGateEventQuery } from '@/api/parkingSessions';
import { ManualOpeningDialog } from '@/components/booth/ManualOpeningDialog';
import { WaitingCarActions } from '@/components/booth/WaitingCarActions';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { PlateDialog } from '@/components/parkingSessions/correctionDialogs';
import { FeePanel } from '@/components/parkingSessions/FeePanel';
import { formatEventTime } from '@/components/parkingSessions/GateEventList';
import { CATEGORY_LABELS, OUTCOME_STYLES } from '@/components/parkingSessions/labels';
import { findPicture, SessionReceipts } from '@/components/parkingSessions/SessionDialog';
import {
  CarPlate,
  formatOptionalTime,
  GatePicture,
} from '@/components/parkingSessions/sessionDisplay';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const OPENING_STYLES: Record<CommandStatus, StatusStyle> = {
  pending: { label: '正在抬杆', tone: 'warning' },
  acknowledged: { label: '已抬杆', tone: 'success' },
  failed: { label: '抬杆失败，请用遥控器', tone: 'error' },
  expired: { label: '相机没有响应，请用遥控器', tone: 'error' },
};

/** The latest car at one gate, and what the attendant can do about it. */
export function GatePanel({ gate }: { gate: BoothGate }) {
  const eventId = gate.latest_event?.id ?? '';
  const query = useGetGateEventQuery(attachFlags({ eventId }, SILENT_FLAGS), { skip: !eventId });
  const [enterPlate] = useEnterPlateAtGateMutation();
  // The dialog stays about the car for which it was opened, even if another one arrives.
  const [opening, setOpening] = useState<{ event?: GateEventDetail }>();
  const isWaiting = gate.latest_event?.is_waiting ?? false;
  const submitPlate = (plate: string) =>
    enterPlate({ typedPlateForm: { gate_id: gate.id, plate } }).unwrap();
  const actions = (
    <>
      <span role="status">
        {gate.opening_status && <StatusChip {...OPENING_STYLES[gate.opening_status]} />}
      </span>
      <DialogAction
        icon={mdiKeyboardOutline}
        renderDialog={(onClose) => (
          <PlateDialog
            title={`在${gate.name}录入车牌`}
            blankHint="相机没有识别到车辆时使用；无牌车不填"
            onSubmit={submitPlate}
            onClose={onClose}
          />
        )}
      >
        录入车牌
      </DialogAction>
      <ActionButton
        permission="parking_booth.open_gate"
        icon={mdiBoomGateUpOutline}
        onClick={() => setOpening({ event: isWaiting ? query.currentData : undefined })}
      >
        手动抬杆
      </ActionButton>
    </>
  );
  return (
    <SectionCard title={gate.name} actions={actions} sx={{ minHeight: 390 }}>
      {eventId ? (
        <QueryContent query={{ ...query, data: query.currentData }}>
          {(event) => (
            <CarAtGate key={event.id} event={event} isWaiting={isWaiting && event.is_waiting} />
          )}
        </QueryContent>
      ) : (
        <Typography color="textSecondary">还没有车辆经过这个道闸。</Typography>
      )}
      {opening && (
        <ManualOpeningDialog
          gate={gate}
          event={opening.event}
          onClose={() => setOpening(undefined)}
        />
      )}
    </SectionCard>
  );
}

function CarAtGate({ event, isWaiting }: { event: GateEventDetail; isWaiting: boolean }) {
  const { session } = event;
  const isLeaving = event.direction === 'exit' && session !== null;
  return (
    <Stack direction="row" spacing={2.5}>
      <Stack spacing={1} sx={{ width: 268, flexShrink: 0 }}>
        <GatePicture path={event.picture_path ?? event.plate_picture_path} label="抓拍照片" />
        {isLeaving && <GatePicture path={findPicture(session, 'entry')} label="入场照片" />}
      </Stack>
      <Stack spacing={1.5} sx={{ flex: 1, minWidth: 0, alignItems: 'flex-start' }}>
        <Stack direction="row" spacing={1.5} sx={{ alignItems: 'center' }}>
          <Box sx={{ fontSize: 26 }}>
            <CarPlate car={{ ...event, vehicle_id: session?.vehicle_id }} />
          </Box>
          <StatusChip {...OUTCOME_STYLES[event.outcome]} />
          <Typography color="textSecondary">
            {formatEventTime(event)} 到达{session && `，${CATEGORY_LABELS[session.category]}`}
          </Typography>
        </Stack>
        {isLeaving && (
          <Box sx={{ width: '100%' }}>
            <FieldList
              fields={{
                入场时间: formatOptionalTime(session.entered_at),
                停车时长: session.quote.duration,
              }}
            />
          </Box>
        )}
        {event.outcome === 'blocked' && (
          <Alert severity="error">黑名单车辆，只能手动抬杆放行。{event.block_reason}</Alert>
        )}
        {isWaiting && isLeaving && <FeePanel session={session} hasShortcut />}
        {isWaiting && <WaitingCarActions event={event} />}
        {!isWaiting && event.outcome === 'payment_due' && (
          <Alert severity="info">这辆车到达已久。如果它还在道闸前，请录入车牌重新计费。</Alert>
        )}
        {isLeaving && (
          <div>
            <SessionReceipts session={session} />
          </div>
        )}
      </Stack>
    </Stack>
  );
}
