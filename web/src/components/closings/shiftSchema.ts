import * as z from 'zod';
import type { PaymentMode } from '@/api/closings';
import { PAYMENT_MODE_OPTIONS } from '@/components/receipts/labels';
import {
  amountSchema,
  createFloatSchema,
  dateSchema,
  remarkSchema,
} from '@/utilities/fieldSchemas';

export const countSchema = z.object({
  cashier_id: z.string(),
  through_date: dateSchema,
  opening_float: amountSchema,
  retained_float: amountSchema,
  counts: z.array(
    z.object({
      payment_mode: z.custom<PaymentMode>(),
      amount: createFloatSchema({ decimalPlaces: 2 }),
    }),
  ),
});

export const closingSchema = countSchema.extend({
  difference_reason: remarkSchema,
  successor_id: z.string(),
  remark: remarkSchema,
});

/** `cashierId` is '' for the user's own shift. */
export function createShiftValues(cashierId: string): z.input<typeof closingSchema> {
  return {
    cashier_id: cashierId,
    through_date: '',
    opening_float: '',
    retained_float: '',
    counts: PAYMENT_MODE_OPTIONS.map(({ value }) => ({ payment_mode: value, amount: '' })),
    difference_reason: '',
    successor_id: '',
    remark: '',
  };
}

export function getCountFieldName(mode: PaymentMode): string {
  return `counts.${PAYMENT_MODE_OPTIONS.findIndex(({ value }) => value === mode)}.amount`;
}
