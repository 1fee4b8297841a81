import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { ImportMenu } from '@/components/spreadsheets/ImportMenu';

const PAYMENT_RULES =
  '每行开一张收据，先缴最早的账单，不计优惠。不填支付方式按银行转账。导入过的行不会再次收款。';
const BALANCE_RULES = '只记余额，不开收据，不算实收。请先「仅校验」，与旧账核对合计金额。';

export function PaymentImportButton() {
  return (
    <ImportButton
      permission="payment.import"
      importType="payments"
      subject="批量缴费"
      instructions={`必填：房号（或车牌号）、缴费日期、实缴金额。${PAYMENT_RULES}`}
    />
  );
}

export function DepositImportButton() {
  return (
    <ImportMenu
      permission="payment.import"
      targets={[
        {
          importType: 'deposit_payments',
          subject: '押金批量缴费',
          instructions: `必填：房号、缴费日期、实缴金额。须先有押金账单。${PAYMENT_RULES}`,
        },
        {
          importType: 'opening_deposits',
          subject: '期初押金',
          instructions: `必填：房号、收费项目、押金余额。${BALANCE_RULES}`,
        },
      ]}
    />
  );
}

export function PrepaymentImportButton() {
  return (
    <ImportButton
      permission="payment.import"
      importType="opening_prepayments"
      subject="期初预存款"
      instructions={`必填：房号、预存余额。${BALANCE_RULES}`}
    />
  );
}

export function RefundImportButton() {
  return (
    <ImportButton
      permission="refund.import"
      importType="refunds"
      subject="批量退款"
      instructions="必填：退款类型、退款金额、退款方式、退款原因。缴费退款另填收据号和账单处理，退押金、退预存款另填房号。每行是一项申请，审批后才退款。"
    />
  );
}
