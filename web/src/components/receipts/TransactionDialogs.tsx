import { nanoid } from '@reduxjs/toolkit';
import type { ReactNode } from 'react';
import * as z from 'zod';
import {
  type ExpenseType,
  type IncomeType,
  type PaymentMode,
  useRecordExpenseMutation,
  useRecordOtherIncomeMutation,
} from '@/api/payments';
import { useIncomeTypeOptions } from '@/components/billing/useBillingItemOptions';
import { positiveAmountSchema } from '@/components/cashier/checkoutSchema';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { CASH_MODE } from '@/components/receipts/labels';
import { RefundModeInput } from '@/components/refunds/requestFields';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';

const transactionShape = {
  subject: requireValue(createTextSchema(100), '请输入摘要'),
  amount: requireValue(positiveAmountSchema, '请输入金额'),
  payment_mode: z.custom<PaymentMode>(),
  reference: createTextSchema(100),
  remark: remarkSchema,
  idempotency_key: z.string(),
};
const incomeSchema = z.object({
  ...transactionShape,
  payer_name: requireValue(nameSchema, '请输入交款人'),
  income_type: z.custom<IncomeType>(Boolean, '请选择类型'),
});
const expenseSchema = z.object({
  ...transactionShape,
  payee_name: requireValue(nameSchema, '请输入收款方'),
  expense_type: z.custom<ExpenseType>(Boolean, '请选择类型'),
});

function createValues() {
  const texts = { subject: '', amount: '', reference: '', remark: '' };
  return { ...texts, payment_mode: CASH_MODE, idempotency_key: nanoid() };
}

interface OtherIncomeDialogProps {
  onRecorded: (paymentId: string) => void;
  onClose: () => void;
}

export function OtherIncomeDialog({ onRecorded, onClose }: OtherIncomeDialogProps) {
  const [recordIncome] = useRecordOtherIncomeMutation();
  const options = useIncomeTypeOptions('income');
  return (
    <FormDialog
      title="登记其他收入"
      submitLabel="收款并开收据"
      schema={incomeSchema}
      initialValues={{ ...createValues(), payer_name: '', income_type: '' as IncomeType }}
      onSubmit={async (otherIncomeForm) =>
        onRecorded((await recordIncome({ otherIncomeForm }).unwrap()).id)
      }
      onClose={onClose}
    >
      <TransactionFields>
        <TextInput name="payer_name" label="交款人" required autoFocus />
        <SelectInput name="income_type" label="收入类型" required options={options} />
      </TransactionFields>
    </FormDialog>
  );
}

export function ExpenseDialog({ onClose }: { onClose: () => void }) {
  const [recordExpense] = useRecordExpenseMutation();
  const options = useIncomeTypeOptions('expense');
  return (
    <FormDialog
      title="登记其他支出"
      schema={expenseSchema}
      initialValues={{ ...createValues(), payee_name: '', expense_type: '' as ExpenseType }}
      onSubmit={(expenseForm) =>
        recordExpense(attachFlags({ expenseForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <TransactionFields>
        <TextInput name="payee_name" label="收款方" required autoFocus />
        <SelectInput name="expense_type" label="支出类型" required options={options} />
      </TransactionFields>
    </FormDialog>
  );
}

function TransactionFields({ children }: { children: ReactNode }) {
  return (
    <FieldGrid columnCount={2}>
      {children}
      <TextInput name="subject" label="摘要" required sx={FULL_ROW} />
      <TextInput name="amount" label="金额" unit="元" required helperText="计入您本班的日结" />
      <RefundModeInput label="支付方式" />
      <TextInput name="reference" label="交易单号" />
      <TextInput name="remark" label="备注" />
    </FieldGrid>
  );
}
