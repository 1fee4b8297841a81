import type { BuyerDetail } from '@/api/invoices';
import { TextInput } from '@/components/form/TextInput';
import { createTextSchema, emailSchema, phoneSchema, requireValue } from '@/utilities/fieldSchemas';

const textSchema = createTextSchema(100);

export const buyerShape = {
  buyer_name: requireValue(textSchema, '请输入发票抬头'),
  tax_number: textSchema,
  buyer_email: emailSchema,
  buyer_address: textSchema,
  buyer_phone: phoneSchema,
  bank_name: textSchema,
  bank_account: textSchema,
};

export function createBuyerValues(buyer?: BuyerDetail) {
  return {
    buyer_name: buyer?.buyer_name ?? '',
    tax_number: buyer?.tax_number ?? '',
    buyer_email: buyer?.buyer_email ?? '',
    buyer_address: buyer?.buyer_address ?? '',
    buyer_phone: buyer?.buyer_phone ?? '',
    bank_name: buyer?.bank_name ?? '',
    bank_account: buyer?.bank_account ?? '',
  };
}

/** Seven fields, for a `FieldGrid`. */
export function BuyerFields() {
  return (
    <>
      <TextInput name="buyer_name" label="发票抬头" required />
      <TextInput name="tax_number" label="纳税人识别号" placeholder="个人不用填写" />
      <TextInput name="buyer_email" label="收票邮箱" />
      <TextInput name="buyer_address" label="地址" />
      <TextInput name="buyer_phone" label="电话" />
      <TextInput name="bank_name" label="开户银行" />
      <TextInput name="bank_account" label="银行账号" />
    </>
  );
}
