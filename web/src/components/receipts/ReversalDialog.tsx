import { Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFormikContext } from 'formik';
import { uniqBy } from 'lodash-es';
import { useEffect } from 'react';
import * as z from 'zod';
import { usePreviewReversalQuery, useRequestReversalMutation } from '@/api/approvals';
import { type Receipt, useGetPartyAccountQuery } from '@/api/payments';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { createRequestValues, requestShape } from '@/components/refunds/requestFields';
import { StatementPreview } from '@/components/refunds/StatementTable';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatPeriod } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const ACTION_OPTIONS = convertLabelsToOptions({
  move: '调账：钱已收到，但记错了人或账单',
  reverse: '红冲：这笔钱并没有收到',
});

const choiceSchema = z
  .object({
    payment_id: z.string(),
    action: z.string(),
    party_id: z.string(),
    bill_ids: z.array(z.string()),
  })
  .refine((values) => values.action === 'reverse' || values.party_id, {
    path: ['party_id'],
    message: '请选择缴费人',
  });
const termsSchema = choiceSchema.transform(({ payment_id, action, party_id, bill_ids }) => ({
  payment_id,
  target: action === 'move' ? { party_id, bill_ids } : undefined,
}));
const reversalSchema = z.intersection(termsSchema, z.object(requestShape));

export function ReversalDialog({ receipt, onClose }: { receipt: Receipt; onClose: () => void }) {
  const [requestReversal] = useRequestReversalMutation();
  return (
    <FormDialog
      title={`红冲或调账：收据 ${receipt.receipt_number}`}
      submitLabel="提交申请"
      width={820}
      schema={reversalSchema}
      initialValues={{
        ...createRequestValues(),
        payment_id: receipt.id,
        action: 'move',
        party_id: '',
        bill_ids: [],
      }}
      onSubmit={(reversalForm) =>
        requestReversal(attachFlags({ reversalForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldGrid columnCount={2}>
          <SelectInput
            name="action"
            label="处理方式"
            options={ACTION_OPTIONS}
            helperText="不动现金。要把钱还给住户，请申请退款"
          />
          <TextInput name="reason" label="原因" required />
          <TargetFields receipt={receipt} />
        </FieldGrid>
        <ReversalPreview />
      </Stack>
    </FormDialog>
  );
}

function TargetFields({ receipt }: { receipt: Receipt }) {
  const isMove = useFieldState<string>('action').value === 'move';
  const partyId = useFieldState<string>('party_id').value;
  const { currentData: account } = useGetPartyAccountQuery(
    partyId ? attachFlags({ partyId }, { close: true }) : skipToken,
  );
  const { setFieldValue } = useFormikContext();
  useEffect(() => void setFieldValue('bill_ids', []), [partyId, setFieldValue]);
  if (!isMove) return null;
  // The reversal reopens the receipt's own bills, so they can be chosen again.
  const ownLines = partyId === receipt.party_id ? receipt.lines : [];
  const bills = [...(account?.bills ?? []), ...ownLines.map((x) => ({ ...x, id: x.bill_id }))];
  const options = uniqBy(bills, 'id').map((bill) => ({
    value: bill.id,
    label: `${bill.property_name} ${bill.item_name} ${formatPeriod(bill)}`,
  }));
  return (
    <>
      <PartyPicker name="party_id" label="正确的缴费人" required />
      <MultiSelectInput
        name="bill_ids"
        label="正确的账单"
        options={options}
        placeholder="不选则全部存入预存款"
      />
    </>
  );
}

function ReversalPreview() {
  const reversalTerms = usePreviewInput(termsSchema);
  const query = usePreviewReversalQuery(
    reversalTerms ? attachFlags({ reversalTerms }, SILENT_FLAGS) : skipToken,
  );
  return <StatementPreview query={query} idleText="选好缴费人后，这里列出账目的变化。" />;
}
