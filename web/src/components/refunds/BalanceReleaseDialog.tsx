import { Stack } from '@mui/material';
import * as z from 'zod';
import { type BalanceReleaseForm, useRequestBalanceReleaseMutation } from '@/api/approvals';
import type { BalanceRow } from '@/api/balances';
import { positiveAmountSchema } from '@/components/cashier/checkoutSchema';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { CASH_MODE } from '@/components/receipts/labels';
import {
  createRequestValues,
  RefundModeInput,
  refundModeSchema,
  requestShape,
} from '@/components/refunds/requestFields';
import { attachFlags } from '@/store/requestFlags';
import { requireValue } from '@/utilities/fieldSchemas';
import { formatAmount } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

type Disposition = BalanceReleaseForm['disposition'];

const DISPOSITION_OPTIONS = convertLabelsToOptions({
  refund: '退还',
  forfeiture: '扣除，计为收入',
  transfer: '转入预存款，用于抵扣账单',
});

const releaseSchema = z.object({
  ...requestShape,
  account_id: z.string(),
  disposition: z.custom<Disposition>(),
  amount: requireValue(positiveAmountSchema, '请输入金额'),
  payment_mode: refundModeSchema,
});

interface BalanceReleaseDialogProps {
  account: BalanceRow;
  isDeposit: boolean;
  onClose: () => void;
}

export function BalanceReleaseDialog({ account, isDeposit, onClose }: BalanceReleaseDialogProps) {
  const [requestRelease] = useRequestBalanceReleaseMutation();
  return (
    <FormDialog
      title={`申请${isDeposit ? '处理' : '退还'}${account.party_name}的${isDeposit ? account.item_name : '预存款'}`}
      submitLabel="提交申请"
      width={480}
      schema={releaseSchema}
      initialValues={{
        ...createRequestValues(),
        account_id: account.id,
        disposition: 'refund' as Disposition,
        amount: account.balance,
        payment_mode: CASH_MODE,
      }}
      onSubmit={(balanceReleaseForm) =>
        requestRelease(attachFlags({ balanceReleaseForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        {isDeposit && (
          <SelectInput name="disposition" label="处理方式" options={DISPOSITION_OPTIONS} />
        )}
        <TextInput
          name="amount"
          label="金额"
          unit="元"
          required
          helperText={`余额 ${formatAmount(account.balance)} 元`}
        />
        <ModeField />
        <TextInput name="reason" label="原因" required autoFocus />
      </Stack>
    </FormDialog>
  );
}

function ModeField() {
  return useFieldState<Disposition>('disposition').value === 'refund' && <RefundModeInput />;
}
