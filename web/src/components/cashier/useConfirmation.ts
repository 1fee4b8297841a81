import { useEffect, useEffectEvent, useState } from 'react';
import type { CheckoutQuote } from '@/api/payments';

interface ConfirmationOptions {
  /** Identifies what the clerk has entered. A change withdraws a waiting confirmation. */
  inputKey: string;
  /** The quote on screen, which may be that of earlier input. */
  shownQuote: CheckoutQuote | undefined;
  /** The quote of the present input, once it has arrived. */
  currentQuote: CheckoutQuote | undefined;
  onConfirm: (quote: CheckoutQuote) => void;
}

interface EarlyRequest {
  inputKey: string;
  seenQuote: CheckoutQuote | undefined;
}

/** Tells whether `quote` takes only amounts that were on screen in `seenQuote`. */
function isSeen(quote: CheckoutQuote, seenQuote: CheckoutQuote | undefined): boolean {
  return (
    quote.due_amount === seenQuote?.due_amount &&
    quote.prepayment_used_amount === seenQuote.prepayment_used_amount &&
    [seenQuote.due_amount, seenQuote.received_amount].includes(quote.received_amount)
  );
}

/**
 * Confirms the current quote. A confirmation that comes before the quote waits for it, and is
 * carried out only if the amounts are those that the clerk saw; otherwise `needsReview` is set.
 */
export function useConfirmation(options: ConfirmationOptions) {
  const { inputKey, shownQuote, currentQuote, onConfirm } = options;
  const [request, setRequest] = useState<EarlyRequest | null>(null);
  const [reviewedKey, setReviewedKey] = useState<string | null>(null);
  if (request && request.inputKey !== inputKey) setRequest(null);

  const resolveRequest = useEffectEvent((quote: CheckoutQuote, { seenQuote }: EarlyRequest) => {
    setRequest(null);
    if (isSeen(quote, seenQuote)) onConfirm(quote);
    else setReviewedKey(inputKey);
  });
  useEffect(() => {
    // eslint-disable-next-line react-hooks/set-state-in-effect -- reacts to the server's reply
    if (request && currentQuote) resolveRequest(currentQuote, request);
  }, [request, currentQuote]);

  return {
    needsReview: reviewedKey === inputKey,
    confirm: () =>
      currentQuote ? onConfirm(currentQuote) : setRequest({ inputKey, seenQuote: shownQuote }),
  };
}
