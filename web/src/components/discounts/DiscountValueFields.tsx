import * as z from 'zod';
import { type DiscountMode, useListDiscountModeOptionsQuery } from '@/api/discounts';
import { positiveAmountSchema } from '@/components/cashier/checkoutSchema';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { attachFlags } from '@/store/requestFlags';
import { requireValue } from '@/utilities/fieldSchemas';

export const PERCENTAGE_MODE: DiscountMode = 1;
export const AMOUNT_MODE: DiscountMode = 2;
const FREE_MONTHS_MODE: DiscountMode = 3;

const VALUE_FIELDS: Record<DiscountMode, { label: string; unit: string; helperText?: string }> = {
  1: { label: '减免比例', unit: '%', helperText: '九五折填 5' },
  2: { label: '减免金额', unit: '元' },
  3: {
    label: '免收月数',
    unit: '个月',
    helperText: '含在缴满的月数之内：缴 12 送 1，请填缴满 13、免收 1',
  },
};

export const discountValueShape = {
  discount_mode: z.custom<DiscountMode>(),
  discount_value: requireValue(positiveAmountSchema, '请输入优惠额度'),
};

export function DiscountValueFields({ hasFreeMonths }: { hasFreeMonths: boolean }) {
  const { value: mode } = useFieldState<DiscountMode>('discount_mode');
  const { data = [] } = useListDiscountModeOptionsQuery(attachFlags(undefined, { close: true }));
  const options = data
    .map(({ id, label }) => ({ value: Number(id), label }))
    .filter(({ value }) => hasFreeMonths || value !== FREE_MONTHS_MODE);
  return (
    <>
      <SelectInput
        name="discount_mode"
        label="优惠方式"
        options={options}
        value={options.length > 0 ? mode : ''}
      />
      <TextInput name="discount_value" required {...VALUE_FIELDS[mode]} />
    </>
  );
}
