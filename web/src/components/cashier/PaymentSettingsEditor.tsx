import { Button, Stack, Typography } from '@mui/material';
import { Form, FormikProvider } from 'formik';
import * as z from 'zod';
import {
  type PaymentMode,
  type PaymentSettingsDetail,
  useGetPaymentSettingsQuery,
  useSavePaymentSettingsMutation,
} from '@/api/payments';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { PAYMENT_MODE_OPTIONS } from '@/components/receipts/labels';
import { attachFlags } from '@/store/requestFlags';
import {
  createIntegerSchema,
  createTextSchema,
  nameSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

/** `flags` holds one entry for each of `PAYMENT_MODE_OPTIONS`. */
const listEnabledModes = (flags: boolean[]) =>
  PAYMENT_MODE_OPTIONS.filter((_option, index) => flags[index]).map((option) => option.value);

const settingsSchema = z
  .object({
    payment_modes: z.array(z.boolean()).transform(listEnabledModes),
    default_payment_mode: z.custom<PaymentMode>(),
    receipt_heading: nameSchema,
    receipt_prefix: createTextSchema(8).regex(/^[a-z-]*$/i, '只能使用英文字母和短横线'),
    receipt_digit_count: requireValue(createIntegerSchema(4, 10), '请输入位数').transform(Number),
    is_auto_settlement_enabled: z.boolean(),
    is_review_deferred: z.boolean(),
  })
  .refine((values) => values.payment_modes.includes(values.default_payment_mode), {
    path: ['default_payment_mode'],
    message: '请选择一种已启用的方式',
  });

export function PaymentSettingsEditor() {
  return (
    <QueryContent query={useGetPaymentSettingsQuery()}>
      {(settings) => <SettingsForm key={settings.version} settings={settings} />}
    </QueryContent>
  );
}

function SettingsForm({ settings }: { settings: PaymentSettingsDetail }) {
  const [saveSettings] = useSavePaymentSettingsMutation();
  const form = useValidatedForm({
    schema: settingsSchema,
    initialValues: {
      payment_modes: PAYMENT_MODE_OPTIONS.map(({ value }) =>
        settings.payment_modes.includes(value),
      ),
      default_payment_mode: settings.default_payment_mode,
      receipt_heading: settings.receipt_heading ?? '',
      receipt_prefix: settings.receipt_prefix ?? '',
      receipt_digit_count: String(settings.receipt_digit_count),
      is_auto_settlement_enabled: settings.is_auto_settlement_enabled,
      is_review_deferred: settings.is_review_deferred,
    },
    onSubmit: (values) => {
      const paymentSettingsForm = { ...values, version: settings.version };
      return saveSettings(attachFlags({ paymentSettingsForm }, { msg: true })).unwrap();
    },
  });
  return (
    <FormikProvider value={form}>
      <Stack component={Form} noValidate spacing={2} sx={{ maxWidth: 1200 }}>
        <Stack direction="row" sx={{ alignItems: 'center', justifyContent: 'space-between' }}>
          <Typography variant="h1">收款设置</Typography>
          <Button type="submit" variant="contained" loading={form.isSubmitting} sx={{ px: 4 }}>
            保存
          </Button>
        </Stack>
        <SectionCard title="支付方式">
          <Typography color="textSecondary">
            收银台只显示勾选的方式。支付方式只用于记账，本系统不向任何支付平台发起扣款。
          </Typography>
          <Stack direction="row" sx={{ mb: 2, flexWrap: 'wrap' }}>
            {PAYMENT_MODE_OPTIONS.map(({ label }, index) => (
              <CheckboxInput key={label} name={`payment_modes.${index}`} label={label} />
            ))}
          </Stack>
          <FieldGrid>
            <SelectInput
              name="default_payment_mode"
              label="默认方式"
              options={PAYMENT_MODE_OPTIONS}
            />
          </FieldGrid>
        </SectionCard>
        <SectionCard title="收据">
          <FieldGrid>
            <TextInput name="receipt_heading" label="抬头" helperText="不填时使用物业公司名称" />
            <TextInput
              name="receipt_prefix"
              label="收据号前缀"
              helperText="如 YQ-，只影响以后的收据"
            />
            <TextInput
              name="receipt_digit_count"
              label="流水号位数"
              required
              helperText="流水号始终连续，不会重新从 1 开始"
            />
          </FieldGrid>
        </SectionCard>
        <SectionCard title="预存款">
          <CheckboxInput name="is_auto_settlement_enabled" label="生成账单时自动用预存款抵扣" />
          <Typography color="textSecondary">
            余额不足时抵扣一部分。押金和此前的欠费不自动抵扣，自动抵扣不享受优惠。
          </Typography>
        </SectionCard>
        <SectionCard title="退款与减免的审批">
          <CheckboxInput name="is_review_deferred" label="审批人自己提交的申请先生效，事后复核" />
          <Typography color="textSecondary">
            适合只有一名财务的小区。不勾选时，每项申请都要由另一位同事同意后才生效。
          </Typography>
        </SectionCard>
      </Stack>
    </FormikProvider>
  );
}
