import { Box, Button, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import {
  type ParkingSessionDetail,
  useCorrectSessionPlateMutation,
  useGetParkingSessionQuery,
} from '@/api/parkingSessions';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { CalculationLines } from '@/components/display/CalculationLines';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import {
  PastExitDialog,
  PlateDialog,
  WaiverDialog,
} from '@/components/parkingSessions/correctionDialogs';
import { FeePanel } from '@/components/parkingSessions/FeePanel';
import { CATEGORY_LABELS } from '@/components/parkingSessions/labels';
import {
  AnomalyChips,
  CarPlate,
  formatOptionalTime,
  GatePicture,
} from '@/components/parkingSessions/sessionDisplay';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

/** Returns a function that opens a session's dialog, and the element to render. */
export function useSessionDialog() {
  const [sessionId, openSession] = useState<string | null>(null);
  const dialog = sessionId && (
    <SessionDialog sessionId={sessionId} onClose={() => openSession(null)} />
  );
  return { openSession, dialog };
}

export function findPicture(session: ParkingSessionDetail | null, direction: 'entry' | 'exit') {
  const events = session?.events.filter((event) => event.direction === direction) ?? [];
  return events.map((event) => event.picture_path ?? event.plate_picture_path).findLast(Boolean);
}

export function SessionReceipts({ session }: { session: ParkingSessionDetail }) {
  const { openReceipt, dialog } = useReceiptDialog();
  return (
    <>
      {session.payments.map((payment) => (
        <InlineAction key={payment.id} onClick={() => openReceipt(payment.payment_id)}>
          收据 {payment.receipt_number}（{formatAmount(payment.amount)} 元
          {payment.is_cancelled && '，已作废'}）
        </InlineAction>
      ))}
      {dialog}
    </>
  );
}

function SessionDialog({ sessionId, onClose }: { sessionId: string; onClose: () => void }) {
  // The fee of a car that is inside grows while the dialog is open.
  const query = useGetParkingSessionQuery({ sessionId }, { pollingInterval: 10_000 });
  const actions = (
    <>
      {query.data && <CorrectionActions session={query.data} />}
      <Button variant="outlined" onClick={onClose}>
        关闭
      </Button>
    </>
  );
  return (
    <BaseDialog title="停车记录" width={900} onClose={onClose} actions={actions}>
      <QueryContent query={query}>{(session) => <SessionContent session={session} />}</QueryContent>
    </BaseDialog>
  );
}

function SessionContent({ session }: { session: ParkingSessionDetail }) {
  const { quote } = session;
  const openingNotes = session.openings.map((item) => `${item.operator_name}抬杆：${item.reason}`);
  const ticketNote = session.ticket_number && `纸质票 ${session.ticket_number}`;
  const notes = [...openingNotes, ticketNote, session.remark].filter(Boolean).join('；');
  return (
    <Stack direction="row" spacing={2.5}>
      <Stack spacing={1} sx={{ width: 290, flexShrink: 0 }}>
        <GatePicture path={findPicture(session, 'entry')} label="入场照片" />
        <GatePicture path={findPicture(session, 'exit')} label="出场照片" />
      </Stack>
      <Stack spacing={1.5} sx={{ flex: 1, minWidth: 0 }}>
        <Box>
          <Typography component="span" sx={{ fontSize: 18, mr: 1 }}>
            <CarPlate car={session} />
          </Typography>
          <AnomalyChips anomalies={session.anomalies} />
        </Box>
        <FieldList
          fields={{
            车场: session.parking_lot_name,
            类别: CATEGORY_LABELS[session.category],
            入场: formatOptionalTime(session.entered_at),
            入口: session.entry_gate_name,
            出场: session.is_inside ? '在场' : formatOptionalTime(session.exited_at),
            出口: session.exit_gate_name ?? quote.waiting_gate_name,
            停车时长: quote.duration,
            临停规则: session.tariff_name,
          }}
        />
        {notes && <FieldList columnCount={1} fields={{ 说明: notes }} />}
        <FeePanel session={session} />
        {quote.calculation_lines.length > 0 && <CalculationLines lines={quote.calculation_lines} />}
        <div>
          <SessionReceipts session={session} />
        </div>
      </Stack>
    </Stack>
  );
}

function CorrectionActions({ session }: { session: ParkingSessionDetail }) {
  const [correctPlate] = useCorrectSessionPlateMutation();
  const sessionId = session.id;
  const savePlate = (plate: string) =>
    correctPlate(
      attachFlags({ sessionId, plateCorrectionForm: { plate } }, { msg: true }),
    ).unwrap();
  return (
    <Stack direction="row" spacing={1} sx={{ mr: 'auto' }}>
      {session.is_inside && (
        <DialogAction
          permission="parking_session.correct"
          renderDialog={(onClose) => (
            <PlateDialog
              title="更正车牌"
              initialPlate={session.plate}
              onSubmit={savePlate}
              onClose={onClose}
            />
          )}
        >
          更正车牌
        </DialogAction>
      )}
      {session.exited_at === null && (
        <DialogAction
          permission="parking_session.close"
          renderDialog={(onClose) => <PastExitDialog sessionId={sessionId} onClose={onClose} />}
        >
          补录出场
        </DialogAction>
      )}
      {!isZeroAmount(session.owed_amount) && (
        <DialogAction
          permission="parking_fee.waive"
          renderDialog={(onClose) => <WaiverDialog sessionId={sessionId} onClose={onClose} />}
        >
          免除欠费
        </DialogAction>
      )}
    </Stack>
  );
}
