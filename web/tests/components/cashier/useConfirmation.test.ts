import { renderHook, act } from '@testing-library/react';
import { expect, test, vi } from 'vitest';
import type { CheckoutQuote } from '@/api/payments';
import { useConfirmation } from '@/components/cashier/useConfirmation';

function createQuote(overrides: Partial<CheckoutQuote> = {}) {
  const amounts = { due_amount: '80.00', received_amount: '80.00', prepayment_used_amount: '0.00' };
  return { ...amounts, ...overrides } as CheckoutQuote;
}

/** Confirms while `seenQuote` is on screen and the next quote is in flight. */
function confirmEarly(seenQuote: CheckoutQuote | undefined) {
  const onConfirm = vi.fn();
  const initialProps: Parameters<typeof useConfirmation>[0] = {
    inputKey: 'typed',
    shownQuote: seenQuote,
    currentQuote: undefined,
    onConfirm,
  };
  const { result, rerender } = renderHook(useConfirmation, { initialProps });
  act(() => result.current.confirm());
  const receiveQuote = (quote: CheckoutQuote, inputKey = 'typed') =>
    rerender({ inputKey, shownQuote: quote, currentQuote: quote, onConfirm });
  return { onConfirm, result, receiveQuote };
}

test('an early confirmation is carried out once the quote matches the amount on screen', () => {
  const { onConfirm, receiveQuote } = confirmEarly(createQuote({ received_amount: '10.00' }));
  const quote = createQuote({ change_amount: '20.00' });
  receiveQuote(quote);
  expect(onConfirm).toHaveBeenCalledExactlyOnceWith(quote);
});

test.each([
  ['another amount due', createQuote(), { due_amount: '90.00', received_amount: '90.00' }],
  ['a partial payment', createQuote(), { received_amount: '8.00' }],
  ['another use of the prepayment', createQuote(), { prepayment_used_amount: '5.00' }],
  ['no quote on screen', undefined, {}],
])('an early confirmation asks for a review after %s', (_name, seenQuote, changes) => {
  const { onConfirm, result, receiveQuote } = confirmEarly(seenQuote);
  receiveQuote(createQuote(changes));
  expect(onConfirm).not.toHaveBeenCalled();
  expect(result.current.needsReview).toBe(true);
});

test('further typing withdraws an early confirmation', () => {
  const { onConfirm, receiveQuote } = confirmEarly(createQuote());
  receiveQuote(createQuote(), 'typed more');
  expect(onConfirm).not.toHaveBeenCalled();
});
