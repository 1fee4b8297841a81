import * as z from 'zod';
import {
  type AssignmentRow,
  type PayerRole,
  useUpdateBillingAssignmentMutation,
} from '@/api/billing';
import { PAYER_ROLE_LABELS } from '@/components/billing/labels';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const assignmentSchema = z.object({
  start_date: requireValue(dateSchema, '请选择开始计费日期'),
  end_date: dateSchema,
  payer_role: z.custom<PayerRole>(),
  version: z.number(),
});

export function AssignmentDialog({
  assignment,
  onClose,
}: {
  assignment: AssignmentRow;
  onClose: () => void;
}) {
  const [updateAssignment] = useUpdateBillingAssignmentMutation();
  const { id: assignmentId, start_date, end_date, payer_role, version } = assignment;
  return (
    <FormDialog
      title={`${assignment.property_name}的${assignment.item_name}`}
      schema={assignmentSchema}
      initialValues={{ start_date, end_date: end_date ?? '', payer_role, version }}
      onSubmit={(assignmentUpdateForm) =>
        updateAssignment(
          attachFlags({ assignmentId, assignmentUpdateForm }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <DateInput name="start_date" label="开始计费日期" required />
        <DateInput name="end_date" label="计费截止日期" helperText="不填则一直计费" />
        <SelectInput
          name="payer_role"
          label="缴费人"
          options={convertLabelsToOptions(PAYER_ROLE_LABELS)}
        />
      </FieldGrid>
    </FormDialog>
  );
}
