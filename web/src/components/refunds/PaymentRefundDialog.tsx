import { Stack } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import {
  type BillAmounts,
  useListRefundableLinesQuery,
  useRequestPaymentRefundMutation,
} from '@/api/approvals';
import type { Receipt } from '@/api/payments';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { QueryContent } from '@/components/display/QueryContent';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { CASH_MODE } from '@/components/receipts/labels';
import {
  createLines,
  createRequestValues,
  LineFields,
  linesSchema,
  RefundModeInput,
  refundModeSchema,
  requestShape,
} from '@/components/refunds/requestFields';
import { attachFlags } from '@/store/requestFlags';
import { requireValue } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const OUTCOME_OPTIONS = convertLabelsToOptions({
  reopen: '恢复为未缴，以后再收',
  credit: '冲减账单，不再收取',
});

const refundSchema = z.object({
  ...requestShape,
  payment_id: z.string(),
  lines: linesSchema,
  is_bill_reopened: requireValue(z.string(), '请选择账单的处理方式').transform(
    (outcome) => outcome === 'reopen',
  ),
  payment_mode: refundModeSchema,
});

interface PaymentRefundDialogProps {
  receipt: Receipt;
  onClose: () => void;
}

export function PaymentRefundDialog({ receipt, onClose }: PaymentRefundDialogProps) {
  const title = `收据 ${receipt.receipt_number} 申请退款`;
  const query = useListRefundableLinesQuery({ paymentId: receipt.id });
  const [requestRefund] = useRequestPaymentRefundMutation();
  // Read once: the rows must keep matching the form's lines.
  const [bills, setBills] = useState<BillAmounts[]>();
  if (!bills && !query.isFetching && query.data?.length) setBills(query.data);
  if (!bills) {
    return (
      <BaseDialog title={title} onClose={onClose}>
        <QueryContent query={query}>
          {() => '这张收据没有可退的账单。预存款和押金请到各自的页面申请退还。'}
        </QueryContent>
      </BaseDialog>
    );
  }
  return (
    <FormDialog
      title={title}
      submitLabel="提交申请"
      width={880}
      schema={refundSchema}
      initialValues={{
        ...createRequestValues(),
        payment_id: receipt.id,
        lines: createLines(bills),
        is_bill_reopened: '',
        payment_mode: receipt.tenders[0]?.payment_mode ?? CASH_MODE,
      }}
      onSubmit={(paymentRefundForm) =>
        requestRefund(attachFlags({ paymentRefundForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={1.5}>
        <FieldGrid>
          <TextInput name="reason" label="退款原因" required autoFocus />
          <SelectInput
            name="is_bill_reopened"
            label="账单处理"
            required
            options={OUTCOME_OPTIONS}
          />
          <RefundModeInput />
        </FieldGrid>
        <LineFields bills={bills} verb="退" />
      </Stack>
    </FormDialog>
  );
}
