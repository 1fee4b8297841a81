import type { LeaseDetail } from '@/api/leases';
import { RuledSheet } from '@/components/display/RuledSheet';
import { CYCLE_LABELS, describeEscalation, PERIOD_STATUSES } from '@/components/leases/labels';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { formatAmount, formatPeriod, getCurrentDate } from '@/utilities/formatters';

/** The rent schedule, for the tenant. */
export function ScheduleSheet({ lease }: { lease: LeaseDetail }) {
  const estate = useAppSelector(selectCurrentEstate);
  return (
    <RuledSheet aria-label="租金计划表">
      <h3>{estate?.label} 租金计划表</h3>
      <p>
        <span>合同编号：{lease.lease_number}</span>
        <span>打印日期：{getCurrentDate()}</span>
      </p>
      <p>
        <span>房产：{lease.properties.map(({ label }) => label).join('、')}</span>
        <span>承租方：{lease.tenant_name}</span>
      </p>
      <p>
        <span>
          租期：{formatPeriod(lease)}，{CYCLE_LABELS[lease.current_cycle_months]}，
          {describeEscalation(lease.current_escalation_months, lease.current_escalation_rate)}
        </span>
        <span>押金：{formatAmount(lease.deposit_amount)} 元</span>
      </p>
      {lease.rent_free_periods.length > 0 && (
        <p>免租期：{lease.rent_free_periods.map(formatPeriod).join('、')}</p>
      )}
      <table>
        <thead>
          <tr>
            <th>期数</th>
            <th>租期</th>
            <th>缴费期限</th>
            <th className="amount">租金（元）</th>
            <th>状态</th>
          </tr>
        </thead>
        <tbody>
          {lease.periods.map((period, index) => (
            <tr key={period.start_date}>
              <td>{index + 1}</td>
              <td>{formatPeriod(period)}</td>
              <td>{period.due_date}</td>
              <td className="amount">{formatAmount(period.amount)}</td>
              <td>{PERIOD_STATUSES[period.status].label}</td>
            </tr>
          ))}
          <tr>
            <th scope="row" colSpan={3}>
              合计
            </th>
            <td className="amount">{formatAmount(lease.total_amount)}</td>
            <td />
          </tr>
        </tbody>
      </table>
      <p style={{ marginTop: 32, paddingRight: '25%' }}>
        <span>出租方（签章）：</span>
        <span>承租方（签章）：</span>
      </p>
    </RuledSheet>
  );
}
