import { Stack } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { skipToken } from '@reduxjs/toolkit/query';
import { FormikProvider } from 'formik';
import { useState } from 'react';
import { type PartyAccount, useQuoteCheckoutQuery, useTakePaymentMutation } from '@/api/payments';
import { BillSelection } from '@/components/cashier/BillSelection';
import { buildCheckout, checkoutSchema } from '@/components/cashier/checkoutSchema';
import { TenderPanel } from '@/components/cashier/TenderPanel';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { CASH_MODE } from '@/components/receipts/labels';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

interface CheckoutFormProps {
  account: PartyAccount;
  onPaid: (paymentId: string) => void;
}

export function CheckoutForm({ account, onPaid }: CheckoutFormProps) {
  const canCollect = usePermission('payment.collect');
  // One key for the life of the form: a retry after a lost reply cannot pay twice.
  const [idempotencyKey] = useState(() => nanoid());
  const [takePayment, { isLoading: isPaying }] = useTakePaymentMutation();
  const form = useValidatedForm({
    schema: checkoutSchema,
    initialValues: {
      lines: account.bills.map((bill) => ({ bill_id: bill.id, is_selected: true, amount: '' })),
      tenders: [{ payment_mode: CASH_MODE, amount: '', reference: '' }],
      remark: '',
    },
  });
  const checkout = buildCheckout(account.party_id, form.values);
  const quoteQuery = useQuoteCheckoutQuery(
    checkout && canCollect
      ? attachFlags({ checkoutQuoteForm: { checkout } }, SILENT_FLAGS)
      : skipToken,
  );
  // The latest quote stays on screen during typing, but only the current one can be confirmed.
  const shownQuote = checkout && !quoteQuery.isError ? quoteQuery.data : undefined;
  const currentQuote = shownQuote && quoteQuery.currentData;

  const confirmPayment = async () => {
    if (!checkout || !currentQuote || isPaying) return;
    const paymentForm = {
      checkout,
      quote_digest: currentQuote.digest,
      idempotency_key: idempotencyKey,
      remark: form.values.remark,
    };
    const { data: receipt } = await takePayment(
      attachFlags({ paymentForm }, { loadTxt: '收款中' }),
    );
    if (receipt) onPaid(receipt.id);
  };
  return (
    <FormikProvider value={form}>
      <Stack direction="row" spacing={2} sx={{ alignItems: 'flex-start' }}>
        <BillSelection account={account} quote={shownQuote} isEditable={canCollect} />
        {canCollect && (
          <TenderPanel
            quote={shownQuote}
            quoteError={quoteQuery.error}
            canConfirm={currentQuote !== undefined && !isPaying}
            onConfirm={confirmPayment}
          />
        )}
      </Stack>
    </FormikProvider>
  );
}
