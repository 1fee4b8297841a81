import * as z from 'zod';
import { useRecordPastExitMutation, useWaiveParkingDebtMutation } from '@/api/parkingSessions';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import {
  createMomentValues,
  MomentFields,
  optionalMomentSchema,
} from '@/components/parkingSessions/MomentFields';
import { PlateInput } from '@/components/vehicles/PlateInput';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, plateSchema, requireValue } from '@/utilities/fieldSchemas';

export const reasonSchema = requireValue(createTextSchema(100), '请输入原因');

interface PlateDialogProps {
  title: string;
  initialPlate?: string | null;
  /** Says what a blank plate means. Without it, the plate is required. */
  blankHint?: string;
  onSubmit: (plate: string) => Promise<unknown>;
  onClose: () => void;
}

export function PlateDialog({
  title,
  initialPlate,
  blankHint,
  onSubmit,
  onClose,
}: PlateDialogProps) {
  return (
    <FormDialog
      title={title}
      width={440}
      submitLabel="确定"
      schema={z.object({
        plate: blankHint ? plateSchema : requireValue(plateSchema, '请输入车牌号'),
      })}
      initialValues={{ plate: initialPlate ?? '' }}
      onSubmit={({ plate }) => onSubmit(plate)}
      onClose={onClose}
    >
      <PlateInput name="plate" required={!blankHint} helperText={blankHint} autoFocus />
    </FormDialog>
  );
}

interface SessionDialogProps {
  sessionId: string;
  onClose: () => void;
}

export function PastExitDialog({ sessionId, onClose }: SessionDialogProps) {
  const [recordExit] = useRecordPastExitMutation();
  return (
    <FormDialog
      title="补录出场"
      schema={z.object({ exited_at: optionalMomentSchema, reason: reasonSchema })}
      initialValues={{ exited_at: createMomentValues(), reason: '' }}
      onSubmit={(pastExitForm) =>
        recordExit(attachFlags({ sessionId, pastExitForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <MomentFields
          name="exited_at"
          label="出场"
          helperText="填写则计费并记为欠费；不填则只移出在场车辆"
        />
        <TextInput name="reason" label="原因" required sx={FULL_ROW} />
      </FieldGrid>
    </FormDialog>
  );
}

export function WaiverDialog({ sessionId, onClose }: SessionDialogProps) {
  const [waiveDebt] = useWaiveParkingDebtMutation();
  return (
    <PromptDialog
      title="免除这次停车的欠费"
      label="原因"
      errorMessage="请输入原因"
      onSubmit={(reason) =>
        waiveDebt(attachFlags({ sessionId, debtWaiverForm: { reason } }, { msg: true })).unwrap()
      }
      onClose={onClose}
    />
  );
}
