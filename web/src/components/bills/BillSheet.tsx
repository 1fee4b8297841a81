import type { BillDetail } from '@/api/bills';
import {
  BILL_STATUSES,
  describeCredit,
  getItemLabel,
  listAmountFields,
} from '@/components/bills/labels';
import { RuledSheet } from '@/components/display/RuledSheet';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { formatPeriod, getCurrentDate } from '@/utilities/formatters';

/** One bill with its calculation, for the payer. */
export function BillSheet({ bill }: { bill: BillDetail }) {
  const estate = useAppSelector(selectCurrentEstate);
  const rows = {
    房产: [bill.property_name],
    缴费人: [bill.payer_name],
    收费项目: [getItemLabel(bill)],
    计费期间: [formatPeriod(bill)],
    缴费期限: [bill.due_date],
    说明: bill.remark ? [bill.remark] : [],
    计算过程: bill.calculation_lines,
    冲减过程: bill.credits.flatMap((credit) => [
      describeCredit(credit),
      ...credit.calculation_lines,
    ]),
    ...Object.fromEntries(listAmountFields(bill).map(([label, text]) => [label, [text]])),
    状态: [BILL_STATUSES[bill.status].label],
  };
  return (
    <RuledSheet aria-label="账单">
      <h3>{estate?.label} 账单</h3>
      <p>
        <span>账单号：{bill.id}</span>
        <span>打印日期：{getCurrentDate()}</span>
      </p>
      <table>
        <tbody>
          {Object.entries(rows)
            .filter(([, lines]) => lines.length > 0)
            .map(([label, lines]) => (
              <tr key={label}>
                <th scope="row" style={{ width: '7em' }}>
                  {label}
                </th>
                <td style={{ whiteSpace: 'pre-line' }}>{lines.join('\n')}</td>
              </tr>
            ))}
        </tbody>
      </table>
    </RuledSheet>
  );
}
