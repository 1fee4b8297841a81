import * as z from 'zod';
import { useIssueCouponsMutation } from '@/api/discounts';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import {
  AMOUNT_MODE,
  DiscountValueFields,
  discountValueShape,
} from '@/components/discounts/DiscountValueFields';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { attachFlags } from '@/store/requestFlags';
import {
  amountSchema,
  createIntegerSchema,
  dateSchema,
  nameSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const couponSchema = z.object({
  name: requireValue(nameSchema, '请输入名称'),
  ...discountValueShape,
  minimum_amount: amountSchema,
  billing_item_ids: z.array(z.string()),
  start_date: requireValue(dateSchema, '请选择日期'),
  end_date: requireValue(dateSchema, '请选择日期'),
  party_id: z.string(),
  coupon_count: requireValue(createIntegerSchema(1, 10_000), '请输入张数').transform(Number),
});

export function CouponIssueDialog({ onClose }: { onClose: () => void }) {
  const [issueCoupons] = useIssueCouponsMutation();
  const itemOptions = useBillingItemOptions();
  return (
    <FormDialog
      title="发放优惠券"
      submitLabel="发放"
      width={620}
      schema={couponSchema}
      initialValues={{
        name: '',
        discount_mode: AMOUNT_MODE,
        discount_value: '',
        minimum_amount: '',
        billing_item_ids: [],
        start_date: getCurrentDate(),
        end_date: '',
        party_id: '',
        coupon_count: '1',
      }}
      onSubmit={(couponIssueForm) =>
        issueCoupons(attachFlags({ couponIssueForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="名称" required autoFocus sx={FULL_ROW} />
        <DiscountValueFields hasFreeMonths={false} />
        <TextInput name="minimum_amount" label="最低缴费金额" unit="元" />
        <MultiSelectInput
          name="billing_item_ids"
          label="适用项目"
          options={itemOptions}
          placeholder="押金以外的全部项目"
        />
        <DateInput name="start_date" label="生效日期" required />
        <DateInput name="end_date" label="有效期至" required />
        <PartyPicker name="party_id" label="发给" helperText="不选则不记名，凭券号使用" />
        <TextInput name="coupon_count" label="张数" required helperText="每次收款限用一张" />
      </FieldGrid>
    </FormDialog>
  );
}
