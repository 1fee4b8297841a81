import { nanoid } from '@reduxjs/toolkit';
import { useState } from 'react';
import * as z from 'zod';
import type { PayerRole } from '@/api/billing';
import { useCreateBillMutation } from '@/api/bills';
import { isSingleCharge, PAYER_ROLE_LABELS } from '@/components/billing/labels';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, dateSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const chargeSchema = z.object({
  property_id: requireValue(z.string(), '请选择房产'),
  billing_item_id: requireValue(z.string(), '请选择收费项目'),
  amount: requireValue(amountSchema, '请输入金额'),
  charge_date: requireValue(dateSchema, '请选择收费日期'),
  payer_role: z.custom<PayerRole>(),
  remark: remarkSchema,
});

/** Issues one one-time or deposit bill with a typed amount. */
export function ChargeDialog({
  propertyId,
  onClose,
}: {
  propertyId?: string;
  onClose: () => void;
}) {
  const [createBill] = useCreateBillMutation();
  const [idempotencyKey] = useState(() => nanoid());
  const itemOptions = useBillingItemOptions(isSingleCharge);
  return (
    <FormDialog
      title="手工开单"
      width={620}
      submitLabel="开单"
      schema={chargeSchema}
      initialValues={{
        property_id: propertyId ?? '',
        billing_item_id: '',
        amount: '',
        charge_date: getCurrentDate(),
        payer_role: 'owner',
        remark: '',
      }}
      onSubmit={(values) => {
        const chargeForm = { ...values, idempotency_key: idempotencyKey };
        return createBill(attachFlags({ chargeForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        {!propertyId && <PropertyPicker name="property_id" label="房产" required autoFocus />}
        <SelectInput
          name="billing_item_id"
          label="收费项目"
          required
          options={itemOptions}
          helperText={itemOptions.length === 0 && '请先新增一次性费用或押金项目'}
        />
        <TextInput name="amount" label="金额" unit="元" required />
        <DateInput name="charge_date" label="收费日期" required />
        <SelectInput
          name="payer_role"
          label="缴费人"
          options={convertLabelsToOptions(PAYER_ROLE_LABELS)}
        />
        <TextInput name="remark" label="说明" placeholder="如：更换门锁" />
      </FieldGrid>
    </FormDialog>
  );
}
