import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import type { DebtSelectionForm, StatementBill } from '@/api/badDebts';
import { FormDialog } from '@/components/form/FormDialog';
import { RowChoiceInput } from '@/components/form/RowChoiceInput';
import { TextInput } from '@/components/form/TextInput';
import { createRequestValues, requestShape } from '@/components/refunds/requestFields';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { formatPeriod } from '@/utilities/formatters';

const selectionSchema = z.object({
  ...requestShape,
  party_id: z.string(),
  bill_ids: z.array(z.string()).min(1, '请至少选择一张账单'),
});

const COLUMNS: Column<StatementBill>[] = [
  { field: 'property_name', label: '房产' },
  { field: 'item_name', label: '收费项目' },
  { field: 'start_date', label: '计费期间', render: formatPeriod },
  createAmountColumn('principal_amount', '欠费本金', { width: 150 }),
];

interface DebtSelectionDialogProps {
  title: string;
  submitLabel: string;
  explanation: string;
  initialReason?: string;
  partyId: string;
  bills: StatementBill[];
  onSubmit: (form: DebtSelectionForm) => Promise<unknown>;
  onClose: () => void;
}

export function DebtSelectionDialog(props: DebtSelectionDialogProps) {
  const { explanation, initialReason = '', partyId, bills, ...dialogProps } = props;
  return (
    <FormDialog
      {...dialogProps}
      width={760}
      schema={selectionSchema}
      initialValues={{
        ...createRequestValues(),
        reason: initialReason,
        party_id: partyId,
        bill_ids: bills.map((bill) => bill.id),
      }}
    >
      <Stack spacing={2}>
        <Typography color="textSecondary">{explanation}</Typography>
        <TextInput name="reason" label="原因" required autoFocus />
        <RowChoiceInput
          name="bill_ids"
          label="账单"
          rows={bills}
          columns={COLUMNS}
          getRowLabel={(bill) => `${bill.property_name} ${bill.item_name} ${formatPeriod(bill)}`}
        />
      </Stack>
    </FormDialog>
  );
}
