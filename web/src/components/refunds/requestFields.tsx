// The fields that the request dialogs share.
import { Button, Stack, Typography } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import * as z from 'zod';
import type { BillAmounts } from '@/api/approvals';
import { type PaymentMode, useListPaymentModeOptionsQuery } from '@/api/payments';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

export const requestShape = {
  reason: requireValue(remarkSchema, '请输入原因'),
  idempotency_key: z.string(),
};

export const linesSchema = z.array(
  z.object({ bill_id: z.string(), principal_amount: amountSchema, penalty_amount: amountSchema }),
);

export const refundModeSchema = z.custom<PaymentMode>((value) => value !== '', '请选择退款方式');

type AmountField = 'principal_amount' | 'penalty_amount';

export const createRequestValues = () => ({ reason: '', idempotency_key: nanoid() });

/** Returns a line for each bill, with the whole of each of `filledFields` and the rest blank. */
export function createLines(bills: BillAmounts[], filledFields: AmountField[] = []) {
  return bills.map((bill) => {
    const getText = (field: AmountField) =>
      filledFields.includes(field) && !isZeroAmount(bill[field]) ? bill[field] : '';
    return {
      bill_id: bill.bill_id,
      principal_amount: getText('principal_amount'),
      penalty_amount: getText('penalty_amount'),
    };
  });
}

export const BILL_COLUMNS: Column<BillAmounts>[] = [
  { field: 'property_name', label: '房产' },
  { field: 'item_name', label: '收费项目' },
  { field: 'start_date', label: '计费期间', render: formatPeriod },
];

/** The `lines` field. `bills` holds the most that each line may ask for. */
export function LineFields({ bills, verb }: { bills: BillAmounts[]; verb: string }) {
  const { setValue } = useFieldState<z.input<typeof linesSchema>>('lines');
  const hasPenalties = bills.some((bill) => !isZeroAmount(bill.penalty_amount));
  const createInputColumn = (field: AmountField, label: string): Column<BillAmounts> => ({
    field,
    label: `${verb}${label}（元）`,
    width: 160,
    render: (bill) =>
      isZeroAmount(bill[field]) ? null : (
        <TextInput
          name={`lines.${bills.indexOf(bill)}.${field}`}
          placeholder={`最多 ${formatAmount(bill[field])}`}
          slotProps={{
            htmlInput: { 'aria-label': `${bill.item_name}${formatPeriod(bill)}${label}` },
          }}
          sx={{ '& input': { py: 0.5, px: 1, textAlign: 'right' } }}
        />
      ),
  });
  const renderFillButton = (label: string, fields: AmountField[]) => (
    <Button size="small" onClick={() => setValue(createLines(bills, fields))}>
      {label}
    </Button>
  );
  return (
    <div>
      <Stack direction="row" sx={{ alignItems: 'center', mb: 0.5 }}>
        <Typography color="textSecondary" sx={{ flex: 1 }}>
          不填金额的账单不受影响。
        </Typography>
        {hasPenalties && renderFillButton('填入全部违约金', ['penalty_amount'])}
        {renderFillButton('填入全部金额', ['principal_amount', 'penalty_amount'])}
        {renderFillButton('清空', [])}
      </Stack>
      <SimpleTable
        label="账单"
        rows={bills}
        columns={[
          ...BILL_COLUMNS,
          createInputColumn('principal_amount', '本金'),
          ...(hasPenalties ? [createInputColumn('penalty_amount', '违约金')] : []),
        ]}
      />
    </div>
  );
}

export function RefundModeInput({ label = '退款方式' }: { label?: string }) {
  const { value } = useFieldState<PaymentMode | ''>('payment_mode');
  const { data = [] } = useListPaymentModeOptionsQuery(attachFlags(undefined, { close: true }));
  const options = data.map(({ id, label }) => ({ value: Number(id), label }));
  return (
    <SelectInput
      name="payment_mode"
      label={label}
      required
      options={options}
      value={options.some((option) => option.value === value) ? value : ''}
    />
  );
}
