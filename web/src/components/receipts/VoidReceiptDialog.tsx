import { Alert } from '@mui/material';
import * as z from 'zod';
import { type Receipt, useVoidPaymentMutation } from '@/api/payments';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

const voidSchema = z.object({ reason: requireValue(createTextSchema(100), '请输入作废原因') });

export function VoidReceiptDialog({ receipt, onClose }: { receipt: Receipt; onClose: () => void }) {
  const [voidPayment] = useVoidPaymentMutation();
  return (
    <FormDialog
      title={`作废收据 ${receipt.receipt_number}`}
      submitLabel="确认作废"
      schema={voidSchema}
      initialValues={{ reason: '' }}
      onSubmit={(paymentVoidForm) =>
        voidPayment(attachFlags({ paymentId: receipt.id, paymentVoidForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Alert severity="warning" sx={{ mb: 2 }}>
        账单、预存款、押金和优惠券将恢复到收款之前，作废不能撤销。
        {!isZeroAmount(receipt.amount) &&
          `已收的 ${formatAmount(receipt.amount)} 元请退还${receipt.payer_name}，或重新开具收据。`}
      </Alert>
      <TextInput name="reason" label="作废原因" required autoFocus />
    </FormDialog>
  );
}
