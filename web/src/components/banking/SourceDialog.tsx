import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import {
  type BankSourceRow,
  type PaymentMode,
  useCreateBankSourceMutation,
  useUpdateBankSourceMutation,
} from '@/api/banking';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { CASH_MODE, PAYMENT_MODE_OPTIONS, TRANSFER_MODE } from '@/components/receipts/labels';
import { attachFlags } from '@/store/requestFlags';
import { nameSchema, requireValue } from '@/utilities/fieldSchemas';

export const MODE_OPTIONS = PAYMENT_MODE_OPTIONS.filter(({ value }) => value !== CASH_MODE).map(
  ({ value, label }) => ({ value: String(value), label }),
);

const sourceSchema = z.object({
  name: requireValue(nameSchema, '请输入名称'),
  payment_modes: z
    .array(z.string().transform((mode) => Number(mode) as PaymentMode))
    .min(1, '请至少选择一种支付方式'),
});

interface SourceDialogProps {
  source?: BankSourceRow;
  onCreated?: (sourceId: string) => void;
  onClose: () => void;
}

export function SourceDialog({ source, onCreated, onClose }: SourceDialogProps) {
  const [createSource] = useCreateBankSourceMutation();
  const [updateSource] = useUpdateBankSourceMutation();
  const saveSource = async (bankSourceForm: z.output<typeof sourceSchema>) => {
    if (source) {
      const bankSourceUpdateForm = { ...bankSourceForm, version: source.version };
      const args = { sourceId: source.id, bankSourceUpdateForm };
      await updateSource(attachFlags(args, { msg: true })).unwrap();
    } else {
      const { id } = await createSource(attachFlags({ bankSourceForm }, { msg: true })).unwrap();
      onCreated?.(id);
    }
  };
  return (
    <FormDialog
      title={source ? '编辑来源' : '新增来源'}
      width={520}
      schema={sourceSchema}
      initialValues={{
        name: source?.name ?? '',
        payment_modes: (source?.payment_modes ?? [TRANSFER_MODE]).map(String),
      }}
      onSubmit={saveSource}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <TextInput name="name" label="名称" placeholder="如：工商银行基本户" required autoFocus />
        <MultiSelectInput name="payment_modes" label="对应的支付方式" options={MODE_OPTIONS} />
        <Typography variant="body2" color="textSecondary">
          流水只与这些方式的收据核对。POS
          或扫码的款项结算到这个银行账户、又不单独导入它们的对账单时，请一并选上。
        </Typography>
      </Stack>
    </FormDialog>
  );
}
