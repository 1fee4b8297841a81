import { useState } from 'react';
import {
  type LimitationRow,
  type ListLimitationAlertsApiArg,
  useListLimitationAlertsQuery,
} from '@/api/badDebts';
import {
  createDebtorColumns,
  StatementAction,
  StatementSearchButton,
} from '@/components/badDebts/debtorActions';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { ContactDialog } from '@/components/dunning/ContactDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const URGENT_DAY_COUNT = 30;
const STATUS_OPTIONS = convertLabelsToOptions({ expiring: '即将届满', expired: '已届满' });

function renderRemainingDays({ remaining_days: dayCount }: LimitationRow) {
  if (dayCount === null) return <StatusChip label="已届满" tone="neutral" />;
  const label = dayCount === 0 ? '今天届满' : `${dayCount} 天`;
  return <StatusChip label={label} tone={dayCount <= URGENT_DAY_COUNT ? 'error' : 'warning'} />;
}

const COLUMNS: Column<LimitationRow>[] = [
  ...createDebtorColumns<LimitationRow>(),
  { field: 'earliest_due_date', label: '最早缴费期限', width: 115 },
  { field: 'last_demand_date', label: '最近有效催缴', width: 115 },
  { field: 'expiry_date', label: '时效届满日', width: 120, isSortable: true },
  { field: 'remaining_days', label: '剩余', width: 90, render: renderRemainingDays },
  createAmountColumn('expiring_amount', '即将届满', { width: 145, isSortable: true }),
  createAmountColumn('expired_amount', '已届满', { width: 130, isSortable: true }),
];

export function LimitationList() {
  const list = useUrlListState<ListLimitationAlertsApiArg>({ filterNames: ['limitationStatus'] });
  const [contactedDebtor, setContactedDebtor] = useState<LimitationRow | null>(null);
  const actionColumn = createActionColumn<LimitationRow>(156, (row) => (
    <>
      <InlineAction permission="dunning.record" onClick={() => setContactedDebtor(row)}>
        登记催缴
      </InlineAction>
      <StatementAction partyId={row.id} />
    </>
  ));
  return (
    <>
      <ListPage
        title="诉讼时效预警"
        list={list}
        query={useListLimitationAlertsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '姓名、手机' }}
        filters={
          <SelectFilter list={list} name="limitationStatus" label="时效" options={STATUS_OPTIONS} />
        }
        exportTarget={{ exportType: 'limitation_alerts', permission: 'bad_debt.export' }}
        actions={<StatementSearchButton />}
        emptyHint="时效是三年，从缴费期限或最近一次有效催缴算起。欠费在届满前 180 天列到这里。"
      />
      {contactedDebtor && (
        <ContactDialog party={contactedDebtor} onClose={() => setContactedDebtor(null)} />
      )}
    </>
  );
}
