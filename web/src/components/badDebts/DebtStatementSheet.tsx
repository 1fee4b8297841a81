import { pickBy } from 'lodash-es';
import { styled } from 'styled-components';
import type { DebtStatement } from '@/api/badDebts';
import { RuledSheet } from '@/components/display/RuledSheet';
import { StatusChip } from '@/components/display/StatusChip';
import { CONTACT_METHOD_LABELS, CONTACT_RESULTS } from '@/components/dunning/labels';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

const Sheet = styled(RuledSheet)`
  padding: 0 1px;

  h4 {
    margin: 16px 0 6px;
    break-after: avoid;
  }
  th,
  td {
    padding: 3px 5px;
  }
  .date {
    white-space: nowrap;
  }
  @media print {
    font-size: 11px;
  }
`;

const AMOUNT_NAMES = ['amount', 'settled_amount', 'principal_amount', 'penalty_amount'] as const;

function renderAmounts(amounts: DebtStatement['totals']) {
  return AMOUNT_NAMES.map((name) => (
    <td key={name} className="amount">
      {formatAmount(amounts[name])}
    </td>
  ));
}

function renderHeader(labels: string[], className?: string) {
  return labels.map((label) => (
    <th key={label} className={className}>
      {label}
    </th>
  ));
}

interface DebtStatementSheetProps {
  statement: DebtStatement;
  /** A write-off is internal bookkeeping, so the paper does not mention it. */
  isPrinted?: boolean;
}

export function DebtStatementSheet({ statement, isPrinted }: DebtStatementSheetProps) {
  const { debtor } = statement;
  const debtorFields = pickBy({
    欠费人: debtor.name,
    身份证号: debtor.id_number,
    统一社会信用代码: debtor.credit_code,
    电话: debtor.phone,
    通讯地址: debtor.address,
  });
  return (
    <Sheet aria-label="欠费及催缴情况说明">
      <h3 aria-level={2}>{statement.estate_name} 欠费及催缴情况说明</h3>
      <p>
        <span>
          {Object.entries(debtorFields)
            .map(([label, value]) => `${label}：${value}`)
            .join('\u3000')}
        </span>
        <span className="date">截至 {statement.as_of_date}，单位：元</span>
      </p>
      <h4 aria-level={3}>一、欠费</h4>
      <BillTable statement={statement} isPrinted={isPrinted} />
      {!isZeroAmount(statement.prepayment_balance) && (
        <p>欠费人另有预存款 {formatAmount(statement.prepayment_balance)} 元，尚未抵扣。</p>
      )}
      <h4 aria-level={3}>二、催缴经过</h4>
      {statement.demands.length > 0 ? (
        <DemandTable statement={statement} />
      ) : (
        <p>没有有效的催缴记录。</p>
      )}
      <p>
        时效届满日按缴费期限和所登记的催缴推算三年，不考虑部分还款等其他中断或中止事由，请以律师意见为准。
      </p>
      <p style={{ justifyContent: 'end', marginTop: 20 }}>
        {statement.operator_name ?? statement.estate_name}（盖章）{'\u3000'}
        {statement.as_of_date}
      </p>
    </Sheet>
  );
}

function BillTable({ statement, isPrinted }: DebtStatementSheetProps) {
  return (
    <table>
      <thead>
        <tr>
          {renderHeader(['房产、项目', '计费期间', '缴费期限', '时效届满日'])}
          {renderHeader(['账单金额', '已缴及减免', '欠费本金', '违约金'], 'amount')}
        </tr>
      </thead>
      {statement.bills.map((bill) => (
        <tbody key={bill.id} style={{ breakInside: 'avoid' }}>
          <tr>
            <td rowSpan={bill.penalty_lines.length > 0 ? 2 : 1}>
              {bill.property_name} {bill.item_name}{' '}
              {bill.is_written_off && !isPrinted && <StatusChip label="已核销" tone="neutral" />}
            </td>
            <td className="date">{formatPeriod(bill)}</td>
            <td className="date">{bill.due_date}</td>
            <td className="date">{bill.expiry_date}</td>
            {renderAmounts(bill)}
          </tr>
          {bill.penalty_lines.length > 0 && (
            <tr>
              <td colSpan={7} style={{ fontSize: '0.9em', color: '#444' }}>
                违约金：{bill.penalty_lines.join('；')}
              </td>
            </tr>
          )}
        </tbody>
      ))}
      <tbody>
        <tr>
          <th colSpan={4} scope="row">
            小计
          </th>
          {renderAmounts(statement.totals)}
        </tr>
        <tr>
          <th colSpan={6} scope="row">
            本金与违约金合计（大写）：{statement.total_in_capitals}
          </th>
          <td colSpan={2} className="amount">
            <b>{formatAmount(statement.total_amount)}</b>
          </td>
        </tr>
      </tbody>
    </table>
  );
}

function DemandTable({ statement }: DebtStatementSheetProps) {
  return (
    <table>
      <thead>
        <tr>
          {renderHeader(['日期', '方式', '结果', '情况说明', '经办人'], 'date')}
          {renderHeader(['催缴本金', '凭证（份）'], 'amount')}
        </tr>
      </thead>
      <tbody>
        {statement.demands.map((demand, index) => (
          <tr key={index}>
            <td className="date">{demand.contact_date}</td>
            <td>{CONTACT_METHOD_LABELS[demand.contact_method]}</td>
            <td>
              {CONTACT_RESULTS[demand.contact_result].label}
              {demand.promised_date && `（${demand.promised_date} 前）`}
            </td>
            <td>{demand.note}</td>
            <td>{demand.created_by_name}</td>
            <td className="amount">{formatAmount(demand.demanded_amount)}</td>
            <td className="amount">{demand.attachment_count}</td>
          </tr>
        ))}
      </tbody>
    </table>
  );
}
