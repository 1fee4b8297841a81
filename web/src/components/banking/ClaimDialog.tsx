import { Alert, Stack } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFormikContext } from 'formik';
import { useEffect } from 'react';
import * as z from 'zod';
import {
  type BankLineDetail,
  useClaimBankLineMutation,
  useQuoteBankClaimQuery,
} from '@/api/banking';
import { type PayableBill, useGetPartyAccountQuery } from '@/api/payments';
import { LineFields } from '@/components/banking/LineFields';
import { FieldList } from '@/components/display/FieldList';
import { FormDialog } from '@/components/form/FormDialog';
import { RowChoiceInput } from '@/components/form/RowChoiceInput';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount, formatPeriod } from '@/utilities/formatters';

const COLUMNS: Column<PayableBill>[] = [
  { field: 'property_name', label: '房产' },
  { field: 'item_name', label: '收费项目' },
  { field: 'start_date', label: '计费期间', render: formatPeriod },
  createAmountColumn('outstanding_amount', '未缴'),
];
const claimSchema = z
  .object({
    party_id: z.string().min(1, '请选择缴费人'),
    bill_ids: z.array(z.string()),
    quote_digest: z.string(),
    idempotency_key: z.string(),
  })
  .refine((values) => !values.party_id || values.quote_digest, {
    path: ['bill_ids'],
    message: '金额还没有算好，请稍后再确认',
  });

export function ClaimDialog({ line, onClose }: { line: BankLineDetail; onClose: () => void }) {
  const [claimLine] = useClaimBankLineMutation();
  return (
    <FormDialog
      title="认领"
      submitLabel="认领并开收据"
      width={920}
      schema={claimSchema}
      initialValues={{ party_id: '', bill_ids: [], quote_digest: '', idempotency_key: nanoid() }}
      onSubmit={(claimForm) =>
        claimLine(attachFlags({ lineId: line.id, claimForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <LineFields line={line} />
        <PartyPicker name="party_id" label="缴费人" required />
        <ClaimedBills line={line} />
      </Stack>
    </FormDialog>
  );
}

function ClaimedBills({ line }: { line: BankLineDetail }) {
  const { values, setFieldValue } = useFormikContext<z.input<typeof claimSchema>>();
  const { party_id: partyId, bill_ids } = values;
  const { currentData: account } = useGetPartyAccountQuery(
    partyId ? attachFlags({ partyId }, { close: true }) : skipToken,
  );
  const claimTerms = { party_id: partyId, bill_ids };
  const query = useQuoteBankClaimQuery(
    account ? attachFlags({ lineId: line.id, claimTerms }, SILENT_FLAGS) : skipToken,
  );
  const digest = query.currentData?.digest ?? '';
  useEffect(() => void setFieldValue('bill_ids', []), [partyId, setFieldValue]);
  useEffect(() => void setFieldValue('quote_digest', digest), [digest, setFieldValue]);
  if (!account) return null;
  const quote = query.data;
  return (
    <>
      {query.error && <Alert severity="warning">{getErrorMessage(query.error)}</Alert>}
      {quote && !query.error && (
        <Alert severity="info" sx={{ '& .MuiAlert-message': { flex: 1 } }}>
          <Stack spacing={1}>
            <span>
              先缴最早的账单，余款存入预存款。违约金和优惠按到账日 {line.business_date} 计算。
            </span>
            <FieldList
              columnCount={3}
              fields={{
                所选账单: `${formatAmount(quote.principal_amount)} 元`,
                违约金: `${formatAmount(quote.penalty_amount)} 元`,
                优惠: `${formatAmount(quote.rule_discount_amount)} 元`,
                认领金额: `${formatAmount(quote.received_amount)} 元`,
                存入预存款: `${formatAmount(quote.prepayment_added_amount)} 元`,
                所选仍欠: `${formatAmount(quote.remaining_amount)} 元`,
              }}
            />
          </Stack>
        </Alert>
      )}
      <RowChoiceInput
        name="bill_ids"
        label="账单"
        rows={account.bills}
        columns={COLUMNS}
        getRowLabel={(bill) => `${bill.property_name} ${bill.item_name} ${formatPeriod(bill)}`}
      />
    </>
  );
}
