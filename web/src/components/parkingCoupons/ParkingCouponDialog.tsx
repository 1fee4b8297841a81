import * as z from 'zod';
import { type ParkingCouponKind, useIssueParkingCouponsMutation } from '@/api/parkingCoupons';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { useParkingLotOptions } from '@/components/parkingLots/ParkingLotSelect';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { attachFlags } from '@/store/requestFlags';
import {
  amountSchema,
  createIntegerSchema,
  dateSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const KIND_LABELS: Record<ParkingCouponKind, string> = {
  minutes: '时长券',
  amount: '金额券',
  percentage: '折扣券',
  free: '全免券',
};
const VALUE_FIELDS = {
  minutes: { label: '免费时长', unit: '分钟', helperText: '从开始计费时起算' },
  amount: { label: '抵扣金额', unit: '元' },
  percentage: { label: '减免比例', unit: '%', helperText: '八折填 20' },
};

const couponSchema = z
  .object({
    party_id: requireValue(z.string(), '请选择商户'),
    parking_lot_id: z.string(),
    coupon_kind: z.custom<ParkingCouponKind>(),
    value: amountSchema,
    start_date: requireValue(dateSchema, '请选择日期'),
    end_date: requireValue(dateSchema, '请选择日期'),
    coupon_count: requireValue(createIntegerSchema(1, 10_000), '请输入张数').transform(Number),
  })
  .transform((values) => (values.coupon_kind === 'free' ? { ...values, value: '' } : values));

export function ParkingCouponDialog({ onClose }: { onClose: () => void }) {
  const [issueCoupons] = useIssueParkingCouponsMutation();
  const lotOptions = [{ value: '', label: '全部车场' }, ...useParkingLotOptions()];
  return (
    <FormDialog
      title="发放停车券"
      submitLabel="发放"
      width={620}
      schema={couponSchema}
      initialValues={{
        party_id: '',
        parking_lot_id: '',
        coupon_kind: 'minutes' as ParkingCouponKind,
        value: '',
        start_date: getCurrentDate(),
        end_date: '',
        coupon_count: '',
      }}
      onSubmit={(parkingCouponIssueForm) =>
        issueCoupons(attachFlags({ parkingCouponIssueForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <PartyPicker name="party_id" label="商户" kind="company" required />
        <SelectInput name="parking_lot_id" label="适用车场" options={lotOptions} />
        <SelectInput
          name="coupon_kind"
          label="券类型"
          options={convertLabelsToOptions(KIND_LABELS)}
        />
        <ValueField />
        <DateInput name="start_date" label="生效日期" required />
        <DateInput name="end_date" label="有效期至" required />
        <TextInput name="coupon_count" label="张数" required helperText="每次停车限用一张" />
      </FieldGrid>
    </FormDialog>
  );
}

function ValueField() {
  const { value: kind } = useFieldState<ParkingCouponKind>('coupon_kind');
  return kind === 'free' ? <span /> : <TextInput name="value" required {...VALUE_FIELDS[kind]} />;
}
