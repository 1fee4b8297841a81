import { omit } from 'lodash-es';
import * as z from 'zod';
import type { CheckoutInput, PartyAccount, PaymentMode } from '@/api/payments';
import { TRANSFER_MODE } from '@/components/receipts/labels';
import { amountSchema, createTextSchema, dateSchema, remarkSchema } from '@/utilities/fieldSchemas';
import { isZeroAmount } from '@/utilities/formatters';

export const positiveAmountSchema = amountSchema.refine(
  (text) => text === '' || /[1-9]/.test(text),
  '必须大于0',
);

const targetShape = { property_id: z.string(), billing_item_id: z.string() };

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
  advance: z.object({ through_date: dateSchema, ...targetShape }),
  top_up: z.object({ amount: positiveAmountSchema, ...targetShape }),
  coupon_code: createTextSchema(100),
  is_prepayment_used: z.boolean(),
  prepayment_limit: positiveAmountSchema,
  is_excess_kept: z.boolean(),
  business_date: dateSchema,
  remark: remarkSchema,
});

export type CheckoutValues = z.input<typeof checkoutSchema>;
export type TenderValues = CheckoutValues['tenders'][number];

export function createTender(mode: PaymentMode): TenderValues {
  return { payment_mode: mode, amount: '', reference: '' };
}

export function createInitialValues(
  account: PartyAccount,
  mode: PaymentMode,
  isTopUp: boolean,
): CheckoutValues {
  const target = { property_id: '', billing_item_id: '' };
  return {
    lines: account.bills.map((bill) => ({ bill_id: bill.id, is_selected: !isTopUp, amount: '' })),
    tenders: [createTender(mode)],
    advance: { through_date: '', ...target },
    top_up: { amount: '', ...target },
    coupon_code: '',
    is_prepayment_used: !isTopUp && !isZeroAmount(account.prepayment_balance),
    prepayment_limit: '',
    is_excess_kept: false,
    business_date: '',
    remark: '',
  };
}

export function isBankTransfer(tenders: TenderValues[]): boolean {
  return tenders.every((tender) => tender.payment_mode === TRANSFER_MODE);
}

/** Returns what to quote, or undefined while the values are invalid or ask for nothing. */
export function buildCheckout(partyId: string, values: CheckoutValues): CheckoutInput | undefined {
  const isDated = isBankTransfer(values.tenders);
  const parsed = checkoutSchema.safeParse({
    ...values,
    business_date: isDated ? values.business_date : '',
    prepayment_limit: values.is_prepayment_used ? values.prepayment_limit : '',
  }).data;
  if (!parsed) return undefined;
  const { advance, top_up: topUp, ...fields } = omit(parsed, 'remark');
  const lines = fields.lines.filter((line) => line.is_selected);
  if (lines.length === 0 && !advance.through_date && !topUp.amount) return undefined;
  return {
    ...fields,
    party_id: partyId,
    lines: lines.map(({ bill_id, amount }) => ({ bill_id, amount })),
    advance: advance.through_date ? advance : null,
    top_up: topUp.amount ? topUp : null,
  };
}
