import { Stack } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { skipToken } from '@reduxjs/toolkit/query';
import { FormikProvider } from 'formik';
import { useState } from 'react';
import { useSearchParams } from 'react-router';
import {
  type CheckoutQuote,
  type PartyAccount,
  type PaymentMode,
  useQuoteCheckoutQuery,
  useTakePaymentMutation,
} from '@/api/payments';
import { BillSelection } from '@/components/cashier/BillSelection';
import { CheckoutExtras } from '@/components/cashier/CheckoutExtras';
import {
  buildCheckout,
  checkoutSchema,
  createInitialValues,
} from '@/components/cashier/checkoutSchema';
import { TenderPanel } from '@/components/cashier/TenderPanel';
import { useConfirmation } from '@/components/cashier/useConfirmation';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { CASH_MODE } from '@/components/receipts/labels';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

interface CheckoutFormProps {
  account: PartyAccount;
  /** The enabled modes, the default one first. */
  modes: PaymentMode[];
  onPaid: (paymentId: string) => void;
}

export function CheckoutForm({ account, modes, onPaid }: CheckoutFormProps) {
  const canCollect = usePermission('payment.collect');
  const [searchParams] = useSearchParams();
  const isTopUp = searchParams.get('purpose') === 'top-up';
  const startsAtTopUp = isTopUp || account.bills.length === 0;
  // One key for the life of the form: a retry after a lost reply cannot pay twice.
  const [idempotencyKey] = useState(() => nanoid());
  const [takePayment, { isLoading: isPaying, isSuccess: isPaid }] = useTakePaymentMutation();
  const form = useValidatedForm({
    schema: checkoutSchema,
    initialValues: createInitialValues(account, modes[0] ?? CASH_MODE, isTopUp),
  });
  const checkout = buildCheckout(account.party_id, form.values);
  // A payment refetches every active query, and the server refuses to quote bills that are paid.
  const isSubmitted = isPaying || isPaid;
  const quoteQuery = useQuoteCheckoutQuery(
    checkout && canCollect && !isSubmitted
      ? attachFlags({ checkoutQuoteForm: { checkout } }, SILENT_FLAGS)
      : skipToken,
  );
  // The latest quote stays on screen during typing, but only the current one can be confirmed.
  const shownQuote = checkout && !quoteQuery.isError ? quoteQuery.data : undefined;

  const pay = async (quote: CheckoutQuote) => {
    if (!checkout || isSubmitted) return;
    const paymentForm = {
      checkout,
      quote_digest: quote.digest,
      idempotency_key: idempotencyKey,
      remark: form.values.remark,
    };
    const { data: receipt } = await takePayment(
      attachFlags({ paymentForm }, { loadTxt: '收款中' }),
    );
    if (receipt) onPaid(receipt.id);
  };
  const { confirm, needsReview } = useConfirmation({
    // A refused quote also withdraws a waiting confirmation.
    inputKey: JSON.stringify([checkout, quoteQuery.isError]),
    shownQuote,
    currentQuote: shownQuote && quoteQuery.currentData,
    onConfirm: pay,
  });

  return (
    <FormikProvider value={form}>
      <Stack
        component="form"
        aria-label="收款"
        noValidate
        autoComplete="off"
        direction="row"
        spacing={2}
        // The Enter that opened this page may still be held down.
        onKeyDown={(event) => event.key === 'Enter' && event.repeat && event.preventDefault()}
        onSubmit={(event) => {
          event.preventDefault();
          if (isSubmitted) return;
          if (checkout) confirm();
          else void form.submitForm();
        }}
        sx={{ alignItems: 'flex-start' }}
      >
        {/* The extras come last, so that Shift+Tab reaches them without passing every bill. */}
        <Stack direction="column-reverse" spacing={2} sx={{ flex: 1, minWidth: 0 }}>
          <BillSelection account={account} quote={shownQuote} isEditable={canCollect} />
          {canCollect && <CheckoutExtras account={account} shouldFocusTopUp={startsAtTopUp} />}
        </Stack>
        {canCollect && (
          <TenderPanel
            account={account}
            modes={modes}
            quote={shownQuote}
            quoteError={checkout && quoteQuery.error}
            needsReview={needsReview}
            shouldFocus={!startsAtTopUp}
          />
        )}
      </Stack>
    </FormikProvider>
  );
}
