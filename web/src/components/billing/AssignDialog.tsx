import { Box } from '@mui/material';
import * as z from 'zod';
import {
  type PayerRole,
  type StandardDetail,
  useAssignBillingStandardMutation,
} from '@/api/billing';
import { PAYER_ROLE_LABELS } from '@/components/billing/labels';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SelectInput } from '@/components/form/SelectInput';
import { RESIDENCE_TYPE } from '@/components/properties/labels';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentMonth } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const assignSchema = z.object({
  building_ids: z.array(z.string()),
  start_date: requireValue(dateSchema, '请选择开始计费日期'),
  payer_role: z.custom<PayerRole>(),
  should_replace: z.boolean(),
});

export function AssignDialog({
  standard,
  onClose,
}: {
  standard: StandardDetail;
  onClose: () => void;
}) {
  const [assignStandard] = useAssignBillingStandardMutation();
  const submitAssignment = (values: z.output<typeof assignSchema>) => {
    const assignmentForm = {
      ...values,
      billing_standard_id: standard.id,
      property_type: RESIDENCE_TYPE,
    } as const;
    return assignStandard(attachFlags({ assignmentForm }, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={`把「${standard.name}」绑定到住宅`}
      submitLabel="绑定"
      schema={assignSchema}
      initialValues={{
        building_ids: [],
        start_date: `${getCurrentMonth()}-01`,
        payer_role: 'owner',
        should_replace: false,
      }}
      onSubmit={submitAssignment}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <Box sx={FULL_ROW}>
          <MultiSelectInput
            name="building_ids"
            label="楼栋"
            placeholder="全小区"
            options={useBuildingOptions()}
          />
        </Box>
        <DateInput
          name="start_date"
          label="开始计费日期"
          required
          helperText="填了「已缴至」的住宅，从其次日起计费"
        />
        <SelectInput
          name="payer_role"
          label="缴费人"
          options={convertLabelsToOptions(PAYER_ROLE_LABELS)}
        />
        <Box sx={FULL_ROW}>
          <CheckboxInput
            name="should_replace"
            label="已绑定本项目的住宅，也从这一天起改用这个标准"
          />
        </Box>
      </FieldGrid>
    </FormDialog>
  );
}
