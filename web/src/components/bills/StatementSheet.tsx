import type { Statement } from '@/api/bills';
import { getItemLabel } from '@/components/bills/labels';
import { RuledSheet } from '@/components/display/RuledSheet';
import { formatAmount, formatPeriod, getCurrentDate, isZeroAmount } from '@/utilities/formatters';

const AMOUNT_LABELS = {
  amount: '金额',
  reduced_amount: '优惠减免',
  paid_amount: '已缴',
  outstanding_amount: '未缴',
} as const;
const AMOUNT_NAMES = Object.keys(AMOUNT_LABELS) as (keyof typeof AMOUNT_LABELS)[];

function AmountCells({ amounts }: { amounts: Statement['totals'] }) {
  return AMOUNT_NAMES.map((name) => (
    <td key={name} className="amount">
      {formatAmount(amounts[name])}
    </td>
  ));
}

interface StatementSheetProps {
  statement: Statement;
  /** Owed today. Undefined if the user may not see it. */
  penaltyAmount?: string;
  isExplained: boolean;
}

function describePenalty(amount: string | undefined): string {
  if (amount === undefined) return '以上不含违约金。';
  return isZeroAmount(amount)
    ? ''
    : `另有违约金 ${formatAmount(amount)} 元（截至今天），以缴费当天为准。`;
}

export function StatementSheet({ statement, penaltyAmount, isExplained }: StatementSheetProps) {
  return (
    <RuledSheet aria-label="合并账单">
      <h3>{statement.estate_name} 缴费通知单</h3>
      <p>
        <span>缴费人：{statement.payer_name}</span>
        <span>期间：{formatPeriod(statement)}</span>
        <span>单位：元</span>
      </p>
      <table>
        <thead>
          <tr>
            {['房产', '收费项目', '计费期间', '缴费期限'].map((label) => (
              <th key={label}>{label}</th>
            ))}
            {AMOUNT_NAMES.map((name) => (
              <th key={name} className="amount">
                {AMOUNT_LABELS[name]}
              </th>
            ))}
          </tr>
        </thead>
        {statement.lines.map((line) => (
          <tbody key={line.id} style={{ breakInside: 'avoid' }}>
            <tr>
              <td rowSpan={isExplained ? 2 : 1}>{line.property_name}</td>
              <td>{getItemLabel(line)}</td>
              <td>{formatPeriod(line)}</td>
              <td>{line.due_date}</td>
              <AmountCells amounts={line} />
            </tr>
            {isExplained && (
              <tr>
                <td colSpan={7} style={{ fontSize: 12, color: '#444' }}>
                  {[line.remark, ...line.calculation_lines].filter(Boolean).join('；')}
                </td>
              </tr>
            )}
          </tbody>
        ))}
        <tbody>
          <tr>
            <th colSpan={4} scope="row">
              本期合计
            </th>
            <AmountCells amounts={statement.totals} />
          </tr>
          <tr>
            <th colSpan={7} scope="row">
              往期未缴
            </th>
            <td className="amount">{formatAmount(statement.earlier_outstanding_amount)}</td>
          </tr>
          <tr>
            <th colSpan={7} scope="row">
              应缴合计（大写）：{statement.due_amount_in_capitals}
            </th>
            <td className="amount">
              <b>{formatAmount(statement.due_amount)}</b>
            </td>
          </tr>
        </tbody>
      </table>
      <p>
        <span>{describePenalty(penaltyAmount)}</span>
        <span>
          {[statement.operator_name, statement.estate_phone, getCurrentDate()]
            .filter(Boolean)
            .join('\u3000')}
        </span>
      </p>
    </RuledSheet>
  );
}
