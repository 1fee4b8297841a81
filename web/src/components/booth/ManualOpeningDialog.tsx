import { Typography } from '@mui/material';
import * as z from 'zod';
import {
  type BoothGate,
  type FeeDisposition,
  useOpenGateManuallyMutation,
} from '@/api/parkingBooth';
import type { GateEventDetail } from '@/api/parkingSessions';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { reasonSchema } from '@/components/parkingSessions/correctionDialogs';
import { DISPOSITION_LABELS } from '@/components/parkingSessions/labels';
import { CarPlate } from '@/components/parkingSessions/sessionDisplay';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const openingSchema = z.object({
  reason: reasonSchema,
  fee_disposition: z.custom<FeeDisposition>(),
});

interface ManualOpeningDialogProps {
  gate: BoothGate;
  /** The car that waits at the gate, if there is one. */
  event?: GateEventDetail;
  onClose: () => void;
}

export function ManualOpeningDialog({ gate, event, onClose }: ManualOpeningDialogProps) {
  const [openGate] = useOpenGateManuallyMutation();
  const isLeaving = event?.direction === 'exit';
  const dispositions = event?.plate ? DISPOSITION_LABELS : { waived: DISPOSITION_LABELS.waived };
  const submitOpening = (values: z.output<typeof openingSchema>) => {
    const manualOpeningForm = { ...values, gate_id: gate.id, gate_event_id: event?.id };
    return openGate(attachFlags({ manualOpeningForm }, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={`手动抬杆：${gate.name}`}
      width={460}
      submitLabel="抬杆"
      schema={openingSchema}
      initialValues={{
        reason: !isLeaving && event?.outcome === 'no_plate' ? '无牌车入场' : '',
        fee_disposition: (event?.plate ? 'owed' : 'waived') as FeeDisposition,
      }}
      onSubmit={submitOpening}
      onClose={onClose}
    >
      <FieldGrid columnCount={1}>
        <Typography component="div">
          {event ? <CarPlate car={event} /> : '道闸前没有等待处理的车辆，本次抬杆不产生停车记录。'}
          {event?.session && ` 应收 ${formatAmount(event.session.quote.due_amount)} 元`}
        </Typography>
        <TextInput name="reason" label="原因" required autoFocus />
        {isLeaving && (
          <SelectInput
            name="fee_disposition"
            label="本次停车费"
            options={convertLabelsToOptions(dispositions)}
            helperText="操作人、原因和金额都会记入手动抬杆报表"
          />
        )}
      </FieldGrid>
    </FormDialog>
  );
}
