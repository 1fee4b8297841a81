import { compact } from 'lodash-es';
import type { ClosingDetail } from '@/api/closings';
import { describeDifference } from '@/components/closings/Difference';
import { CLOSING_STATUSES } from '@/components/closings/labels';
import { RuledSheet } from '@/components/display/RuledSheet';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { formatAmount, formatCount, formatTime } from '@/utilities/formatters';

const AMOUNT_LABELS = {
  received_amount: '收款',
  paid_out_amount: '退款与支出',
  expected_amount: '应有',
  counted_amount: '实点',
} as const;
const AMOUNT_NAMES = Object.keys(AMOUNT_LABELS) as (keyof typeof AMOUNT_LABELS)[];

function listNotes(closing: ClosingDetail): string[] {
  const { first_receipt_number: firstNumber, void_receipt_numbers: voidNumbers } = closing;
  return compact([
    firstNumber &&
      `收据：${firstNumber} 至 ${closing.last_receipt_number} 之间本人开出的 ${formatCount(closing.receipt_count)} 张`,
    voidNumbers.length > 0 && `另有作废：${voidNumbers.join('、')}`,
    closing.difference_reason && `差异原因：${closing.difference_reason}`,
    closing.remark && `交接事项：${closing.remark}`,
    closing.decided_at &&
      `${closing.decided_by_name}于 ${formatTime(closing.decided_at)} ${closing.status === 'confirmed' ? '确认' : '退回'}` +
        (closing.decision_note ? `：${closing.decision_note}` : ''),
  ]);
}

export function ClosingSheet({ closing }: { closing: ClosingDetail }) {
  return (
    <RuledSheet aria-label="日结单">
      <h3>
        {closing.estate_name} 日结单（{CLOSING_STATUSES[closing.status].label}）
      </h3>
      <p>
        <span>收款人：{closing.cashier_name}</span>
        <span>
          班次：{formatTime(closing.start_time)} 至 {formatTime(closing.end_time)}
        </span>
        <span>单位：元</span>
      </p>
      <ModeTable closing={closing} />
      <p>
        <span>接班备用金：{formatAmount(closing.opening_float)}（已计入现金应有数）</span>
        <span>留存备用金：{formatAmount(closing.retained_float)}</span>
        <strong>上交现金：{formatAmount(closing.handed_in_amount)}</strong>
      </p>
      <table>
        <thead>
          <tr>
            <th>类别</th>
            <th className="amount">笔数</th>
            <th className="amount">金额</th>
          </tr>
        </thead>
        <tbody>
          {closing.categories.map((line) => (
            <tr key={line.label}>
              <td>{line.label}</td>
              <td className="amount">{formatCount(line.document_count)}</td>
              <td className="amount">{formatAmount(line.amount)}</td>
            </tr>
          ))}
        </tbody>
      </table>
      {listNotes(closing).map((note) => (
        <p key={note}>{note}</p>
      ))}
      <p style={{ marginTop: 24 }}>
        <span>交款人（{closing.created_by_name}）签字：</span>
        <span>接班人{closing.successor_name && `（${closing.successor_name}）`}签字：</span>
        <span>确认人签字：</span>
        <span />
      </p>
    </RuledSheet>
  );
}

function ModeTable({ closing }: { closing: ClosingDetail }) {
  return (
    <table>
      <thead>
        <tr>
          <th>支付方式</th>
          {[...Object.values(AMOUNT_LABELS), '差异'].map((label) => (
            <th key={label} className="amount">
              {label}
            </th>
          ))}
        </tr>
      </thead>
      <tbody>
        {closing.lines.map((line) => (
          <tr key={line.payment_mode}>
            <td>{PAYMENT_MODE_LABELS[line.payment_mode]}</td>
            {AMOUNT_NAMES.map((name) => (
              <td key={name} className="amount">
                {formatAmount(line[name])}
              </td>
            ))}
            <td className="amount">{describeDifference(line.difference_amount)}</td>
          </tr>
        ))}
        <tr>
          <th>合计</th>
          <th className="amount">{formatAmount(closing.received_amount)}</th>
          <th className="amount">{formatAmount(closing.paid_out_amount)}</th>
          <td colSpan={2} />
          <th className="amount">{describeDifference(closing.difference_amount)}</th>
        </tr>
      </tbody>
    </table>
  );
}
