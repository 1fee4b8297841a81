import { compact } from 'lodash-es';
import { styled } from 'styled-components';
import type { Receipt } from '@/api/payments';
import { RuledSheet } from '@/components/display/RuledSheet';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { formatAmount, formatPeriod, formatTime, isZeroAmount } from '@/utilities/formatters';

const AMOUNT_COLUMNS = [
  { field: 'bill_amount', label: '账单金额', isOptional: false },
  { field: 'prior_amount', label: '此前已结', isOptional: true },
  { field: 'discount_amount', label: '优惠', isOptional: true },
  { field: 'penalty_amount', label: '违约金', isOptional: true },
  { field: 'remaining_amount', label: '尚欠', isOptional: true },
  { field: 'paid_amount', label: '本次缴纳（元）', isOptional: false },
] as const;

const Sheet = styled(RuledSheet)`
  footer {
    break-inside: avoid;
  }
  th,
  .period {
    white-space: nowrap;
  }
  .particulars {
    padding: 0;
    border: 0;
  }
  @media print {
    font-size: 12px;
    line-height: 1.25;
  }
`;

function describeTenders(receipt: Receipt): string {
  const texts = receipt.tenders.map(
    ({ payment_mode: mode, amount, reference }) =>
      `${PAYMENT_MODE_LABELS[mode]} ${formatAmount(amount)} 元${reference ? `（${reference}）` : ''}`,
  );
  const change = formatAmount(receipt.change_amount);
  const changeText = isZeroAmount(receipt.change_amount) ? '' : `（已找零 ${change} 元）`;
  return (texts.join('，') || '全额抵扣') + changeText;
}

function listNotes(receipt: Receipt): string[] {
  const notes = [
    !receipt.created_at.startsWith(receipt.business_date) && `到账日期：${receipt.business_date}`,
    receipt.posting_date !== receipt.business_date && `入账日期：${receipt.posting_date}`,
    receipt.discount_rule_name &&
      `优惠：${receipt.discount_rule_name} ${formatAmount(receipt.rule_discount_amount)} 元`,
    receipt.coupon_name &&
      `优惠券：${receipt.coupon_name} ${formatAmount(receipt.coupon_discount_amount)} 元`,
    !isZeroAmount(receipt.deposit_amount) && `其中押金：${formatAmount(receipt.deposit_amount)} 元`,
    receipt.prepayment_balance && `预存款余额：${formatAmount(receipt.prepayment_balance)} 元`,
    !isZeroAmount(receipt.refunded_amount) &&
      `此后已退款：${formatAmount(receipt.refunded_amount)} 元`,
    receipt.remark && `备注：${receipt.remark}`,
  ];
  return compact(notes);
}

export function ReceiptSheet({ receipt, isReprint }: { receipt: Receipt; isReprint: boolean }) {
  const notes = listNotes(receipt);
  const cancellation = receipt.is_reversed ? '红冲' : '作废';
  return (
    <Sheet aria-label="收据">
      <h3>
        {receipt.heading ?? receipt.operator_name ?? receipt.estate_name} 收款收据
        {receipt.voided_at && `（已${cancellation}）`}
        {isReprint && '（补打）'}
      </h3>
      <LineTable receipt={receipt} />
      <footer>
        <p>支付方式：{describeTenders(receipt)}</p>
        {notes.length > 0 && <p>{notes.join('；')}</p>}
        {receipt.voided_at && (
          <p>
            <strong>
              {formatTime(receipt.voided_at)} 由{receipt.voided_by_name}
              {cancellation}：{receipt.void_reason}
            </strong>
          </p>
        )}
        <p>
          <span>收款人：{receipt.cashier_name}</span>
          <span>收款单位（盖章）：</span>
          <span />
        </p>
      </footer>
    </Sheet>
  );
}

function LineTable({ receipt }: { receipt: Receipt }) {
  const lines = receipt.printed_lines;
  const columns = AMOUNT_COLUMNS.filter(
    ({ field, isOptional }) => !isOptional || lines.some((line) => !isZeroAmount(line[field])),
  );
  const renderSumRow = (label: string, sign: string, amount: string) => (
    <tr>
      <td colSpan={columns.length + 2}>{label}</td>
      <td className="amount">{sign + formatAmount(amount)}</td>
    </tr>
  );
  return (
    <table>
      {/* In the table's head, so that every printed page carries the number. */}
      <thead>
        <tr>
          <td colSpan={columns.length + 3} className="particulars">
            <p>
              <span>小区：{receipt.estate_name}</span>
              <span>缴费人：{receipt.payer_name}</span>
              <span>收款时间：{formatTime(receipt.created_at)}</span>
              <strong>收据号：{receipt.receipt_number}</strong>
            </p>
          </td>
        </tr>
        {receipt.subject ? (
          <tr>
            <th colSpan={columns.length + 2}>收款事由</th>
            <th className="amount">金额（元）</th>
          </tr>
        ) : (
          <tr>
            <th>房产</th>
            <th>收费项目</th>
            <th>计费期间</th>
            {columns.map(({ field, label }) => (
              <th key={field} className="amount">
                {label}
              </th>
            ))}
          </tr>
        )}
      </thead>
      <tbody>
        {receipt.subject && renderSumRow(receipt.subject, '', receipt.amount)}
        {lines.map((line, index) => (
          <tr key={index}>
            <td>{line.property_name}</td>
            <td>{line.item_name}</td>
            <td className="period">{formatPeriod(line)}</td>
            {columns.map(({ field }) => (
              <td key={field} className="amount">
                {formatAmount(line[field])}
              </td>
            ))}
          </tr>
        ))}
        {!isZeroAmount(receipt.prepayment_added_amount) &&
          renderSumRow('存入预存款', '', receipt.prepayment_added_amount)}
        {!isZeroAmount(receipt.prepayment_used_amount) &&
          renderSumRow('预存款抵扣', '−', receipt.prepayment_used_amount)}
        <tr>
          <th colSpan={columns.length + 2}>实收人民币（大写）{receipt.amount_in_capitals}</th>
          <th className="amount">¥{formatAmount(receipt.amount)}</th>
        </tr>
      </tbody>
    </table>
  );
}
