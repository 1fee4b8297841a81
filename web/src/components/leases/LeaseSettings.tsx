import { Button, Stack, Typography } from '@mui/material';
import { Form, FormikProvider } from 'formik';
import * as z from 'zod';
import {
  type LeaseSettingsDetail,
  useGetLeaseSettingsQuery,
  useUpdateLeaseSettingsMutation,
} from '@/api/leases';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { CYCLE_OPTIONS } from '@/components/leases/labels';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, requireValue } from '@/utilities/fieldSchemas';

function createCountSchema(minimum: number, maximum: number) {
  return requireValue(createIntegerSchema(minimum, maximum), '请输入整数').transform(Number);
}

const settingsSchema = z.object({
  reminder_days: createCountSchema(1, 365),
  billing_lead_days: createCountSchema(0, 90),
  default_cycle_months: z.string().transform(Number),
  default_deposit_months: createCountSchema(0, 12),
});

export function LeaseSettings() {
  return (
    <QueryContent query={useGetLeaseSettingsQuery()}>
      {(settings) => <SettingsForm key={settings.version} settings={settings} />}
    </QueryContent>
  );
}

function SettingsForm({ settings }: { settings: LeaseSettingsDetail }) {
  const [updateSettings] = useUpdateLeaseSettingsMutation();
  const form = useValidatedForm({
    schema: settingsSchema,
    initialValues: {
      reminder_days: String(settings.reminder_days),
      billing_lead_days: String(settings.billing_lead_days),
      default_cycle_months: String(settings.default_cycle_months),
      default_deposit_months: String(settings.default_deposit_months),
    },
    onSubmit: (values) => {
      const leaseSettingsForm = { ...values, version: settings.version };
      return updateSettings(attachFlags({ leaseSettingsForm }, { msg: true })).unwrap();
    },
  });
  return (
    <FormikProvider value={form}>
      <Stack component={Form} noValidate spacing={2} sx={{ maxWidth: 900 }}>
        <Stack direction="row" sx={{ alignItems: 'center', justifyContent: 'space-between' }}>
          <Typography variant="h1">租赁设置</Typography>
          <Button type="submit" variant="contained" loading={form.isSubmitting} sx={{ px: 4 }}>
            保存
          </Button>
        </Stack>
        <SectionCard title="提醒与出账">
          <FieldGrid columnCount={2}>
            <TextInput
              name="reminder_days"
              label="到期前几天提醒"
              unit="天"
              required
              helperText="还没有续租的合同变为「即将到期」，并发消息给经办员工。"
            />
            <TextInput
              name="billing_lead_days"
              label="每期开始前几天出账"
              unit="天"
              required
              helperText="缴费期限和违约金在收费项目「合同租金」中设置。"
            />
          </FieldGrid>
        </SectionCard>
        <SectionCard title="新合同的默认值">
          <FieldGrid columnCount={2}>
            <SelectInput name="default_cycle_months" label="付款周期" options={CYCLE_OPTIONS} />
            <TextInput name="default_deposit_months" label="押金" unit="个月租金" required />
          </FieldGrid>
        </SectionCard>
      </Stack>
    </FormikProvider>
  );
}
