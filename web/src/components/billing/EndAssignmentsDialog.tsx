import { useEndBillingAssignmentsMutation } from '@/api/billing';
import {
  SelectionFields,
  selectionSchema,
  WHOLE_ESTATE,
} from '@/components/billing/SelectionFields';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';

const endSchema = selectionSchema.extend({
  end_date: requireValue(dateSchema, '请选择计费截止日期'),
});

export function EndAssignmentsDialog({ itemId, onClose }: { itemId: string; onClose: () => void }) {
  const [endAssignments] = useEndBillingAssignmentsMutation();
  return (
    <FormDialog
      title="批量停止计费"
      width={760}
      submitLabel="停止计费"
      schema={endSchema}
      initialValues={{ ...WHOLE_ESTATE, end_date: '' }}
      onSubmit={(values) => {
        const assignmentEndForm = { ...values, billing_item_id: itemId };
        return endAssignments(attachFlags({ assignmentEndForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <FieldGrid>
        <SelectionFields isDetailed />
        <DateInput
          name="end_date"
          label="计费截止日期"
          required
          helperText="已生成的账单不受影响"
        />
      </FieldGrid>
    </FormDialog>
  );
}
