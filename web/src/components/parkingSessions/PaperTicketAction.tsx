import { mdiTicketOutline } from '@mdi/js';
import { nanoid } from '@reduxjs/toolkit';
import { useState } from 'react';
import * as z from 'zod';
import { type PaymentMode, useCreatePaperTicketMutation } from '@/api/parkingSessions';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { ParkingLotSelect } from '@/components/parkingLots/ParkingLotSelect';
import { usePaymentModes } from '@/components/parkingSessions/FeePanel';
import {
  createMomentValues,
  MomentFields,
  optionalMomentSchema,
} from '@/components/parkingSessions/MomentFields';
import { CASH_MODE } from '@/components/receipts/labels';
import { PlateInput } from '@/components/vehicles/PlateInput';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, nameSchema, plateSchema, requireValue } from '@/utilities/fieldSchemas';

const ticketSchema = z.object({
  parking_lot_id: requireValue(z.string(), '请选择车场'),
  ticket_number: requireValue(nameSchema, '请输入票号'),
  plate: plateSchema,
  entered_at: optionalMomentSchema,
  exited_at: optionalMomentSchema,
  amount: amountSchema,
  payment_mode: z.custom<PaymentMode>(),
});

export function PaperTicketAction({ lotId }: { lotId?: string }) {
  return (
    <DialogAction
      permission="parking_session.correct"
      icon={mdiTicketOutline}
      renderDialog={(onClose) => <PaperTicketDialog lotId={lotId} onClose={onClose} />}
    >
      补录纸质票
    </DialogAction>
  );
}

function PaperTicketDialog({ lotId, onClose }: { lotId?: string; onClose: () => void }) {
  const [createTicket] = useCreatePaperTicketMutation();
  const [idempotencyKey] = useState(() => nanoid());
  const modeOptions = usePaymentModes();
  const saveTicket = (values: z.output<typeof ticketSchema>) => {
    const paperTicketForm = { ...values, idempotency_key: idempotencyKey };
    return createTicket(attachFlags({ paperTicketForm }, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title="补录纸质票"
      width={620}
      schema={ticketSchema}
      initialValues={{
        parking_lot_id: lotId ?? '',
        ticket_number: '',
        plate: '',
        entered_at: createMomentValues(),
        exited_at: createMomentValues(),
        amount: '',
        payment_mode: CASH_MODE,
      }}
      onSubmit={saveTicket}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <ParkingLotSelect name="parking_lot_id" required />
        <TextInput name="ticket_number" label="票号" required autoFocus />
        <PlateInput name="plate" helperText="无牌车不填" sx={FULL_ROW} />
        <MomentFields name="entered_at" label="入场" helperText="停电前已入场的不填" />
        <MomentFields name="exited_at" label="出场" helperText="还在场内的不填" />
        <TextInput name="amount" label="已收金额" unit="元" helperText="少收的部分记为欠费" />
        <SelectInput name="payment_mode" label="支付方式" options={modeOptions} />
      </FieldGrid>
    </FormDialog>
  );
}
