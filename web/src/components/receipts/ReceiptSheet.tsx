import { styled } from 'styled-components';
import type { Receipt } from '@/api/payments';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { formatAmount, formatPeriod, formatTime, isZeroAmount } from '@/utilities/formatters';

// Black rules and no tints, for dot-matrix printers.
const Sheet = styled.article`
  color: #000;
  font-size: 13px;

  h3 {
    margin: 0;
    font-size: 20px;
    text-align: center;
  }
  p {
    display: flex;
    justify-content: space-between;
    gap: 16px;
    margin: 6px 0;
  }
  table {
    width: 100%;
    border-collapse: collapse;
  }
  tr {
    break-inside: avoid;
  }
  th,
  td {
    padding: 3px 8px;
    border: 1px solid #000;
    text-align: left;
  }
  .amount {
    text-align: right;
    white-space: nowrap;
  }
`;

export function ReceiptSheet({ receipt, isReprint }: { receipt: Receipt; isReprint: boolean }) {
  const tenderTexts = receipt.tenders.map(
    ({ payment_mode: mode, amount, reference }) =>
      `${PAYMENT_MODE_LABELS[mode]} ${formatAmount(amount)} 元${reference ? `（${reference}）` : ''}`,
  );
  return (
    <Sheet aria-label="收据">
      <h3>
        {receipt.operator_name ?? receipt.estate_name} 收款收据{isReprint && '（补打）'}
      </h3>
      <p>
        <span>小区：{receipt.estate_name}</span>
        <span>缴费人：{receipt.payer_name}</span>
        <span>收款时间：{formatTime(receipt.created_at)}</span>
        <strong>收据号：{receipt.receipt_number}</strong>
      </p>
      <table>
        <thead>
          <tr>
            <th>房产</th>
            <th>收费项目</th>
            <th>计费期间</th>
            <th className="amount">账单金额（元）</th>
            <th className="amount">尚欠（元）</th>
            <th className="amount">本次实收（元）</th>
          </tr>
        </thead>
        <tbody>
          {receipt.lines.map((line) => (
            <tr key={line.bill_id}>
              <td>{line.property_name}</td>
              <td>{line.item_name}</td>
              <td>{formatPeriod(line)}</td>
              <td className="amount">{formatAmount(line.bill_amount)}</td>
              <td className="amount">{formatAmount(line.remaining_amount)}</td>
              <td className="amount">{formatAmount(line.amount)}</td>
            </tr>
          ))}
          <tr>
            <th colSpan={5}>合计人民币（大写）{receipt.amount_in_capitals}</th>
            <th className="amount">¥{formatAmount(receipt.amount)}</th>
          </tr>
        </tbody>
      </table>
      <p>
        支付方式：{tenderTexts.join('，')}
        {!isZeroAmount(receipt.change_amount) &&
          `（已找零 ${formatAmount(receipt.change_amount)} 元）`}
      </p>
      {receipt.remark && <p>备注：{receipt.remark}</p>}
      <p>
        <span>收款人：{receipt.cashier_name}</span>
        <span>收款单位（盖章）：</span>
        <span />
      </p>
    </Sheet>
  );
}
