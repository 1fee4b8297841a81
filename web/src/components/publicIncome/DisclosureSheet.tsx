import type { Disclosure, IncomeLine } from '@/api/disclosure';
import { RuledSheet } from '@/components/display/RuledSheet';
import { AmountCells, SheetHead } from '@/components/vouchers/sheetParts';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

const TOTAL_STYLE = { fontWeight: 700 };
const HEADING_STYLE = { ...TOTAL_STYLE, marginTop: 14, breakAfter: 'avoid' } as const;

export function DisclosureSheet({ disclosure }: { disclosure: Disclosure }) {
  return (
    <RuledSheet aria-label="公共收益收支公示">
      <h3>
        {disclosure.estate_name} 公共收益收支公示{!disclosure.is_closed && '（未月结）'}
      </h3>
      <p>
        <span>期间：{formatPeriod(disclosure)}</span>
        <span>单位：元</span>
      </p>
      <p style={HEADING_STYLE}>一、收支与结余</p>
      <BalanceTable disclosure={disclosure} />
      <p style={HEADING_STYLE}>二、收入</p>
      <table aria-label="收入">
        <SheetHead labels={['项目']} amountLabels={['收入', '税金', '物业公司分成', '归业主']} />
        <tbody>
          {disclosure.incomes.map((line, index) => (
            <IncomeRow key={index} line={line} />
          ))}
          <IncomeRow line={disclosure.income_total} isTotal />
        </tbody>
      </table>
      <p style={HEADING_STYLE}>三、支出</p>
      <CostTable disclosure={disclosure} />
      <p>
        说明：收入按出账日期计，没有账单的按收款日期计；含违约金，已扣除优惠、减免和坏账。物业公司分成按不含税的收入计算。
        {!isZeroAmount(disclosure.uncollected_amount) &&
          `截至期末，已出账的公共收益还有 ${formatAmount(disclosure.uncollected_amount)} 元没有收到。`}
      </p>
      <p style={{ marginTop: 32 }}>
        <span>物业服务人（盖章）：</span>
        <span>业主委员会：</span>
        <span>公示日期：</span>
        <span />
      </p>
    </RuledSheet>
  );
}

function BalanceTable({ disclosure }: { disclosure: Disclosure }) {
  const { carryover_amount: carryover, income_total: income } = disclosure;
  const amounts = {
    期初结余: disclosure.opening_balance,
    ...(!isZeroAmount(carryover) && { '加：转入以前的结余': carryover }),
    '加：本期收入': income.amount,
    '减：税金': income.tax_amount,
    '减：物业公司分成': income.share_amount,
    '减：本期支出': disclosure.cost_amount,
  };
  return (
    <table aria-label="收支与结余">
      <SheetHead labels={['项目']} amountLabels={['金额']} />
      <tbody>
        {Object.entries(amounts).map(([label, amount]) => (
          <tr key={label}>
            <td>{label}</td>
            <AmountCells amounts={[amount]} />
          </tr>
        ))}
        <tr style={TOTAL_STYLE}>
          <td>期末结余</td>
          <AmountCells amounts={[disclosure.closing_balance]} />
        </tr>
      </tbody>
    </table>
  );
}

function IncomeRow({ line, isTotal }: { line: IncomeLine; isTotal?: boolean }) {
  return (
    <tr style={isTotal ? TOTAL_STYLE : undefined}>
      <td>{line.name}</td>
      <AmountCells amounts={[line.amount, line.tax_amount, line.share_amount, line.net_amount]} />
    </tr>
  );
}

function CostTable({ disclosure }: { disclosure: Disclosure }) {
  return (
    <table aria-label="支出">
      <SheetHead labels={['日期', '类型', '用途']} amountLabels={['金额']} />
      <tbody>
        {disclosure.costs.map((line, index) => (
          <tr key={index}>
            <td style={{ whiteSpace: 'nowrap' }}>{line.posting_date}</td>
            <td style={{ whiteSpace: 'nowrap' }}>{line.type_name}</td>
            <td>{line.subject}</td>
            <AmountCells amounts={[line.amount]} />
          </tr>
        ))}
        <tr style={TOTAL_STYLE}>
          <td colSpan={3}>合计</td>
          <AmountCells amounts={[disclosure.cost_amount]} />
        </tr>
      </tbody>
    </table>
  );
}
