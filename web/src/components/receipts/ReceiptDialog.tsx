import { mdiPrinterOutline } from '@mdi/js';
import { Alert, Button, ToggleButton, ToggleButtonGroup } from '@mui/material';
import { useState } from 'react';
import { flushSync } from 'react-dom';
import { type Receipt, useGetReceiptQuery, useRecordReceiptPrintMutation } from '@/api/payments';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { PrintArea } from '@/components/display/PrintArea';
import { QueryContent } from '@/components/display/QueryContent';
import { InvoiceRequestButton } from '@/components/invoices/InvoiceRequestDialog';
import { ReceiptSheet } from '@/components/receipts/ReceiptSheet';
import { ReversalDialog } from '@/components/receipts/ReversalDialog';
import { VoidReceiptDialog } from '@/components/receipts/VoidReceiptDialog';
import { PaymentRefundDialog } from '@/components/refunds/PaymentRefundDialog';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';
import { readStoredValue, writeStoredValue } from '@/utilities/storage';

const PAPER_STORAGE_KEY = 'receipt-paper';
const PAPERS = {
  a4: { label: 'A4', pageSize: 'A4', margin: '15mm' },
  // The side margins clear the perforated strips of continuous forms.
  form: { label: '241 × 140 联单', pageSize: '241mm 140mm', margin: '8mm 18mm' },
};

interface ReceiptDialogProps {
  paymentId: string;
  /** Whether the payment was taken a moment ago, so that the change is still to be handed over. */
  isNew?: boolean;
  onClose: () => void;
}

export function ReceiptDialog({ paymentId, isNew, onClose }: ReceiptDialogProps) {
  const query = useGetReceiptQuery({ paymentId });
  const [recordPrint, { isLoading }] = useRecordReceiptPrintMutation();
  const [printedReceipt, setPrintedReceipt] = useState<Receipt | null>(null);
  const [paper, setPaper] = useState<keyof typeof PAPERS>(
    () => readStoredValue(PAPER_STORAGE_KEY) ?? 'a4',
  );

  const printReceipt = async () => {
    if (isLoading) return;
    const { data } = await recordPrint({ paymentId });
    if (!data) return;
    flushSync(() => setPrintedReceipt(data));
    window.print();
  };
  const choosePaper = (choice: keyof typeof PAPERS | null) => {
    setPaper(choice ?? paper);
    writeStoredValue(PAPER_STORAGE_KEY, choice ?? paper);
  };

  const actions = (
    <>
      <ToggleButtonGroup
        exclusive
        size="small"
        aria-label="纸张"
        value={paper}
        onChange={(_event, choice) => choosePaper(choice)}
        sx={{ mr: 'auto' }}
      >
        {Object.entries(PAPERS).map(([key, { label }]) => (
          <ToggleButton key={key} value={key} sx={{ px: 1.5, color: 'text.secondary' }}>
            {label}
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
      {query.data?.voided_at === null && <InvoiceRequestButton paymentId={paymentId} />}
      {!isNew && query.data?.voided_at === null && query.data.lines.length > 0 && (
        <DialogAction
          permission="refund.request"
          variant="text"
          renderDialog={(onCloseRefund) =>
            query.data && <PaymentRefundDialog receipt={query.data} onClose={onCloseRefund} />
          }
        >
          申请退款
        </DialogAction>
      )}
      {query.data?.is_voidable && (
        <DialogAction
          permission="payment.void"
          variant="text"
          color="error"
          renderDialog={(onCloseVoid) =>
            query.data && <VoidReceiptDialog receipt={query.data} onClose={onCloseVoid} />
          }
        >
          作废
        </DialogAction>
      )}
      {query.data?.is_reversible && (
        <DialogAction
          permission="refund.request"
          variant="text"
          color="error"
          renderDialog={(onCloseReversal) =>
            query.data && <ReversalDialog receipt={query.data} onClose={onCloseReversal} />
          }
        >
          红冲或调账
        </DialogAction>
      )}
      <Button onClick={onClose}>{isNew ? '完成' : '关闭'}</Button>
      <ActionButton variant="contained" icon={mdiPrinterOutline} autoFocus onClick={printReceipt}>
        {query.data?.print_count ? '补打' : '打印'}
      </ActionButton>
    </>
  );
  return (
    <BaseDialog title="收据" width={880} onClose={onClose} actions={actions}>
      <QueryContent query={query}>
        {(receipt) => (
          <>
            {isNew && !receipt.voided_at && (
              <Alert severity="success" sx={{ mb: 2, fontSize: 16, fontWeight: 700 }}>
                已收款 {formatAmount(receipt.amount)} 元
                {!isZeroAmount(receipt.change_amount) &&
                  `，请找零 ${formatAmount(receipt.change_amount)} 元`}
              </Alert>
            )}
            <ReceiptSheet receipt={receipt} isReprint={false} />
          </>
        )}
      </QueryContent>
      {printedReceipt && (
        <PrintArea pageSize={PAPERS[paper].pageSize} margin={PAPERS[paper].margin}>
          <ReceiptSheet receipt={printedReceipt} isReprint={printedReceipt.print_count > 1} />
        </PrintArea>
      )}
    </BaseDialog>
  );
}

/** Returns a function that opens a receipt, and the dialog for the page to render. */
export function useReceiptDialog() {
  const [paymentId, openReceipt] = useState<string | null>(null);
  const dialog = paymentId && (
    <ReceiptDialog paymentId={paymentId} onClose={() => openReceipt(null)} />
  );
  return { openReceipt, dialog };
}
