import { Box } from '@mui/material';
import * as z from 'zod';
import { type PayerRole, useAssignBillingStandardMutation } from '@/api/billing';
import { PAYER_ROLE_LABELS } from '@/components/billing/labels';
import {
  SelectionFields,
  selectionSchema,
  WHOLE_ESTATE,
} from '@/components/billing/SelectionFields';
import { SelectStandardInput } from '@/components/billing/SelectStandardInput';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { RESIDENCE_TYPE } from '@/components/properties/labels';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentMonth } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const assignSchema = selectionSchema.extend({
  billing_standard_id: requireValue(z.string(), '请选择收费标准'),
  start_date: requireValue(dateSchema, '请选择开始计费日期'),
  payer_role: z.custom<PayerRole>(),
  should_replace: z.boolean(),
});

/** Either a standard, for which the user chooses properties, or the reverse. */
type AssignTarget =
  | { standard: { id: string; name: string }; propertyId?: never; itemId?: never }
  | { standard?: never; propertyId: string; itemId?: string };

export function AssignDialog({
  standard,
  propertyId,
  itemId,
  onClose,
}: AssignTarget & { onClose: () => void }) {
  const [assignStandard] = useAssignBillingStandardMutation();
  return (
    <FormDialog
      title={standard ? `把「${standard.name}」绑定到房产` : '绑定收费标准'}
      width={760}
      submitLabel="绑定"
      schema={assignSchema}
      initialValues={{
        ...WHOLE_ESTATE,
        property_type: standard ? String(RESIDENCE_TYPE) : '',
        property_id: propertyId ?? '',
        billing_standard_id: standard?.id ?? '',
        start_date: `${getCurrentMonth()}-01`,
        payer_role: 'owner',
        should_replace: false,
      }}
      onSubmit={(assignmentForm) =>
        assignStandard(attachFlags({ assignmentForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid>
        {standard ? <SelectionFields isDetailed /> : <SelectStandardInput itemId={itemId} />}
        <DateInput
          name="start_date"
          label="开始计费日期"
          required
          helperText="有「已缴至」的从其次日起计费"
        />
        <SelectInput
          name="payer_role"
          label="缴费人"
          options={convertLabelsToOptions(PAYER_ROLE_LABELS)}
        />
        <Box sx={FULL_ROW}>
          <CheckboxInput
            name="should_replace"
            label="已绑定本项目的房产，也从这一天起改用这个标准"
          />
        </Box>
      </FieldGrid>
    </FormDialog>
  );
}
