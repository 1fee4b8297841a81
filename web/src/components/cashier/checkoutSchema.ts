import * as z from 'zod';
import type { CheckoutInput, PaymentMode } from '@/api/payments';
import { amountSchema, createTextSchema, remarkSchema } from '@/utilities/fieldSchemas';

const positiveAmountSchema = amountSchema.refine(
  (text) => text === '' || /[1-9]/.test(text),
  '金额必须大于0',
);

export const checkoutSchema = z.object({
  lines: z.array(
    z.object({ bill_id: z.string(), is_selected: z.boolean(), amount: positiveAmountSchema }),
  ),
  tenders: z.array(
    z.object({
      payment_mode: z.custom<PaymentMode>(),
      amount: positiveAmountSchema,
      reference: createTextSchema(100),
    }),
  ),
  remark: remarkSchema,
});

export type CheckoutValues = z.input<typeof checkoutSchema>;

/** Returns what to quote, or undefined while the values are invalid or select no bill. */
export function buildCheckout(partyId: string, values: CheckoutValues): CheckoutInput | undefined {
  const parsed = checkoutSchema.safeParse(values).data;
  const lines = parsed?.lines.filter((line) => line.is_selected) ?? [];
  if (!parsed || lines.length === 0) return undefined;
  return {
    party_id: partyId,
    lines: lines.map(({ bill_id, amount }) => ({ bill_id, amount })),
    tenders: parsed.tenders,
  };
}
