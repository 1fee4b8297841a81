import { Box, Paper, Stack, Typography } from '@mui/material';
import * as z from 'zod';
import {
  useCorrectEventPlateMutation,
  useDismissGateEventMutation,
  useMatchEventToSessionMutation,
  useRecordPastEntryMutation,
} from '@/api/parkingBooth';
import type { GateEventDetail, SessionCandidate } from '@/api/parkingSessions';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { PlateDialog } from '@/components/parkingSessions/correctionDialogs';
import {
  createMomentValues,
  MomentFields,
  momentSchema,
} from '@/components/parkingSessions/MomentFields';
import { CarPlate, GatePicture } from '@/components/parkingSessions/sessionDisplay';
import { formatTime } from '@/utilities/formatters';

/** The ways to deal with a waiting car other than payment and a manual opening. */
export function WaitingCarActions({ event }: { event: GateEventDetail }) {
  const eventId = event.id;
  const [correctPlate] = useCorrectEventPlateMutation();
  const [dismissEvent] = useDismissGateEventMutation();
  const lacksEntry = event.direction === 'exit' && event.session === null;
  return (
    <>
      {lacksEntry && <CandidateList event={event} />}
      {event.direction === 'entry' && (
        <Typography color="textSecondary">
          道闸没有抬起。核对后可以更正车牌，或手动抬杆放行。
        </Typography>
      )}
      <Box sx={{ '&&': { ml: -1 } }}>
        <DialogAction
          isInline
          renderDialog={(onClose) => (
            <PlateDialog
              title="更正车牌"
              initialPlate={event.plate ?? event.recognized_text}
              onSubmit={(plate) =>
                correctPlate({ eventId, plateCorrectionForm: { plate } }).unwrap()
              }
              onClose={onClose}
            />
          )}
        >
          更正车牌
        </DialogAction>
        {lacksEntry && (
          <DialogAction
            isInline
            renderDialog={(onClose) => <PastEntryDialog eventId={eventId} onClose={onClose} />}
          >
            补录入场时间
          </DialogAction>
        )}
        <InlineAction onClick={() => dismissEvent({ eventId })}>车已退回</InlineAction>
      </Box>
    </>
  );
}

function CandidateList({ event }: { event: GateEventDetail }) {
  return (
    <>
      <Typography color="textSecondary">
        {event.candidates.length > 0
          ? '没有找到入场记录。请对照照片，看看是不是下面的在场车辆：'
          : '没有找到入场记录，也没有车牌相近的在场车辆。'}
      </Typography>
      <Box sx={{ display: 'flex', flexWrap: 'wrap', gap: 1 }}>
        {event.candidates.map((candidate) => (
          <CandidateCard key={candidate.id} event={event} candidate={candidate} />
        ))}
      </Box>
    </>
  );
}

function CandidateCard({
  event,
  candidate,
}: {
  event: GateEventDetail;
  candidate: SessionCandidate;
}) {
  const [matchEvent] = useMatchEventToSessionMutation();
  const match = (wasEntryMisread: boolean) =>
    matchEvent({
      eventId: event.id,
      eventMatchForm: { parking_session_id: candidate.id, was_entry_misread: wasEntryMisread },
    });
  return (
    <Stack component={Paper} spacing={0.5} sx={{ width: 182, p: 0.75, alignItems: 'stretch' }}>
      <GatePicture path={candidate.picture_path} label="入场照片" />
      <Stack direction="row" sx={{ justifyContent: 'space-between', alignItems: 'center' }}>
        <CarPlate car={candidate} />
        <Typography variant="body2">{formatTime(candidate.entered_at).slice(5)}</Typography>
      </Stack>
      {event.plate && candidate.plate ? (
        <>
          <InlineAction onClick={() => match(false)}>是它，应为{candidate.plate}</InlineAction>
          <InlineAction onClick={() => match(true)}>是它，应为{event.plate}</InlineAction>
        </>
      ) : (
        <InlineAction onClick={() => match(false)}>就是这辆车</InlineAction>
      )}
    </Stack>
  );
}

function PastEntryDialog({ eventId, onClose }: { eventId: string; onClose: () => void }) {
  const [recordEntry] = useRecordPastEntryMutation();
  return (
    <FormDialog
      title="补录入场时间"
      submitLabel="按此计费"
      schema={z.object({ entered_at: momentSchema })}
      initialValues={{ entered_at: createMomentValues() }}
      onSubmit={(pastEntryForm) => recordEntry({ eventId, pastEntryForm }).unwrap()}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <MomentFields name="entered_at" label="入场" required />
      </FieldGrid>
    </FormDialog>
  );
}
