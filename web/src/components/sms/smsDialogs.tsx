import { Chip, Stack } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import * as z from 'zod';
import type { PaymentMode } from '@/api/payments';
import {
  type PayStatus,
  useCreateSmsOrderMutation,
  useCreateSmsPackageMutation,
  useDeleteSmsPackageMutation,
  useListPayStatusOptionsQuery,
  useListSmsPackageOptionsQuery,
} from '@/api/sms';
import { positiveAmountSchema } from '@/components/cashier/checkoutSchema';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { PAYMENT_MODE_OPTIONS, TRANSFER_MODE } from '@/components/receipts/labels';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, createTextSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const packageSchema = z.object({
  message_count: requireValue(createIntegerSchema(1, 10_000_000), '请输入条数').transform(Number),
  amount: requireValue(positiveAmountSchema, '请输入金额'),
});
const orderSchema = z.object({
  sms_package_id: requireValue(z.string(), '请选择套餐'),
  payment_mode: z.custom<PaymentMode>(),
  pay_status: z.custom<PayStatus>(),
  reference: createTextSchema(100),
  idempotency_key: z.string(),
});

export function usePayStatusOptions() {
  return convertRowsToOptions(useListPayStatusOptionsQuery().data);
}

export function SmsOrderDialog({ onClose }: { onClose: () => void }) {
  const [createOrder] = useCreateSmsOrderMutation();
  const { data: packages } = useListSmsPackageOptionsQuery();
  const statusOptions = usePayStatusOptions();
  return (
    <FormDialog
      title="登记短信充值"
      schema={orderSchema}
      initialValues={{
        sms_package_id: '',
        payment_mode: TRANSFER_MODE,
        pay_status: 'paid' as PayStatus,
        reference: '',
        idempotency_key: nanoid(),
      }}
      onSubmit={(smsOrderForm) => createOrder({ smsOrderForm }).unwrap()}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <SelectInput
          name="sms_package_id"
          label="套餐"
          required
          options={convertRowsToOptions(packages)}
          helperText={packages?.length === 0 && '还没有套餐，请先在「套餐」里添加'}
          sx={FULL_ROW}
        />
        <SelectInput name="payment_mode" label="支付方式" options={PAYMENT_MODE_OPTIONS} />
        <SelectInput name="pay_status" label="支付状态" options={statusOptions} />
        <TextInput name="reference" label="交易单号" sx={FULL_ROW} />
      </FieldGrid>
    </FormDialog>
  );
}

export function SmsPackageDialog({ onClose }: { onClose: () => void }) {
  const confirm = useConfirm();
  const [createPackage] = useCreateSmsPackageMutation();
  const [deletePackage] = useDeleteSmsPackageMutation();
  const { data: packages = [] } = useListSmsPackageOptionsQuery();
  const confirmDeletion = async (packageId: string, label: string) => {
    const message = `确定删除套餐「${label}」吗？充值记录不受影响。`;
    if (await confirm({ message, confirmLabel: '删除', isDestructive: true })) {
      deletePackage({ packageId });
    }
  };
  return (
    <FormDialog
      title="短信套餐"
      submitLabel="添加"
      schema={packageSchema}
      initialValues={{ message_count: '', amount: '' }}
      onSubmit={(smsPackageForm) =>
        createPackage(attachFlags({ smsPackageForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        {packages.length > 0 && (
          <Stack direction="row" sx={{ ...FULL_ROW, flexWrap: 'wrap', gap: 1 }}>
            {packages.map(({ id, label }) => (
              <Chip key={id} label={label} onDelete={() => confirmDeletion(id, label)} />
            ))}
          </Stack>
        )}
        <TextInput name="message_count" label="条数" unit="条" required autoFocus />
        <TextInput name="amount" label="金额" unit="元" required />
      </FieldGrid>
    </FormDialog>
  );
}
