import { Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import * as z from 'zod';
import {
  type ReliefRow,
  useEndVacancyReliefMutation,
  usePreviewVacancyReliefQuery,
  useRequestVacancyReliefMutation,
} from '@/api/approvals';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { createRequestValues, requestShape } from '@/components/refunds/requestFields';
import { StatementPreview } from '@/components/refunds/StatementTable';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { createFloatSchema, dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate, getCurrentMonth } from '@/utilities/formatters';

const requiredDateSchema = requireValue(dateSchema, '请选择日期');
const termsSchema = z.object({
  property_id: z.string().min(1, '请选择房产'),
  billing_item_id: z.string().min(1, '请选择收费项目'),
  start_date: requiredDateSchema,
  end_date: requiredDateSchema,
  percentage: requireValue(createFloatSchema({ decimalPlaces: 2, gt: 0, lt: 100 }), '请输入比例'),
});
const reliefSchema = termsSchema.extend(requestShape);
const endSchema = z.object({ resume_date: requiredDateSchema, reason: requestShape.reason });

export function ReliefDialog({ onClose }: { onClose: () => void }) {
  const [requestRelief] = useRequestVacancyReliefMutation();
  const itemOptions = useBillingItemOptions((kind) => kind === 'recurring');
  return (
    <FormDialog
      title="申请空置减免"
      submitLabel="提交申请"
      width={820}
      schema={reliefSchema}
      initialValues={{
        ...createRequestValues(),
        property_id: '',
        billing_item_id: '',
        start_date: `${getCurrentMonth()}-01`,
        end_date: '',
        percentage: '',
      }}
      onSubmit={(reliefForm) => requestRelief(attachFlags({ reliefForm }, { msg: true })).unwrap()}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldGrid>
          <PropertyPicker name="property_id" required autoFocus />
          <SelectInput name="billing_item_id" label="收费项目" required options={itemOptions} />
          <TextInput
            name="percentage"
            label="减免比例"
            unit="%"
            required
            helperText="按七成收取则填 30"
          />
          <DateInput name="start_date" label="开始日期" required />
          <DateInput name="end_date" label="结束日期" required />
          <TextInput name="reason" label="空置依据" required />
        </FieldGrid>
        <ReliefPreview />
      </Stack>
    </FormDialog>
  );
}

function ReliefPreview() {
  const reliefTerms = usePreviewInput(termsSchema);
  const query = usePreviewVacancyReliefQuery(
    reliefTerms ? attachFlags({ reliefTerms }, SILENT_FLAGS) : skipToken,
  );
  return <StatementPreview query={query} idleText="填好后，这里列出已出账单的减免金额。" />;
}

export function ReliefEndDialog({ relief, onClose }: { relief: ReliefRow; onClose: () => void }) {
  const [endRelief] = useEndVacancyReliefMutation();
  return (
    <FormDialog
      title={`终止空置减免：${relief.property_name}`}
      submitLabel="确认终止"
      width={480}
      schema={endSchema}
      initialValues={{
        resume_date: relief.status === 'active' ? getCurrentDate() : relief.start_date,
        reason: '',
      }}
      onSubmit={(reliefEndForm) =>
        endRelief(attachFlags({ reliefId: relief.id, reliefEndForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <DateInput
          name="resume_date"
          label="恢复全价日期"
          required
          helperText="已出的账单也从这一天起恢复全价，已缴清的需要补缴"
        />
        <TextInput name="reason" label="原因" required autoFocus />
      </Stack>
    </FormDialog>
  );
}
