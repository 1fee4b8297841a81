import { mdiEmailNewsletter } from '@mdi/js';
import { mapValues } from 'lodash-es';
import { useState } from 'react';
import { type DebtorRow, type ListDebtorsApiArg, useListDebtorsQuery } from '@/api/dunning';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { ContactDialog } from '@/components/dunning/ContactDialog';
import { FOLLOW_UPS } from '@/components/dunning/labels';
import { DunningNoticeDialog } from '@/components/dunning/DunningNoticeDialog';
import { PartyLink } from '@/components/parties/PartyLink';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { convertArgsToFilters, useUrlListState } from '@/components/table/useListState';
import { formatAmount, formatCount } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const AGE_OPTIONS = [30, 90, 180, 365].map((days) => ({
  value: String(days + 1),
  label: `超过 ${days} 天`,
}));
const AMOUNT_OPTIONS = [500, 1000, 3000, 5000, 10_000].map((amount) => ({
  value: String(amount),
  label: `${formatCount(amount)} 元起`,
}));
const FOLLOW_UP_OPTIONS = convertLabelsToOptions(mapValues(FOLLOW_UPS, 'label'));

const COLUMNS: Column<DebtorRow>[] = [
  {
    field: 'name',
    label: '缴费人',
    width: 110,
    render: (row) => <PartyLink id={row.id} name={row.name} />,
  },
  { field: 'phone', label: '电话', width: 110 },
  { field: 'email', label: '电子邮箱', width: 180, isHiddenByDefault: true },
  {
    field: 'property_names',
    label: '房产',
    width: 150,
    render: (row) => row.property_names.join('、'),
  },
  createAmountColumn('overdue_amount', '欠费', {
    isSortable: true,
    render: (row) => (
      <PageLink to={`/cost/index-info?id=${row.id}`}>{formatAmount(row.overdue_amount)}</PageLink>
    ),
  }),
  { field: 'overdue_days', label: '逾期（天）', width: 105, align: 'right', isSortable: true },
  { field: 'earliest_due_date', label: '最早缴费期限', width: 120, isHiddenByDefault: true },
  {
    field: 'follow_up',
    label: '跟进情况',
    width: 105,
    render: (row) => <StatusChip {...FOLLOW_UPS[row.follow_up]} />,
  },
  { field: 'last_contact_date', label: '最近催缴', width: 105, isSortable: true },
  { field: 'promised_date', label: '承诺日期', width: 105, isSortable: true },
  { field: 'last_note', label: '最近说明', width: 100 },
];

export function DebtorList() {
  const list = useUrlListState<ListDebtorsApiArg>({
    filterNames: ['buildingId', 'minimumDays', 'minimumArrears', 'followUp'],
  });
  const buildingOptions = useBuildingOptions();
  const [contactedDebtor, setContactedDebtor] = useState<DebtorRow | null>(null);
  const [notifiedDebtor, setNotifiedDebtor] = useState<DebtorRow | null>(null);
  const actionColumn = createActionColumn<DebtorRow>(116, (row) => (
    <>
      <InlineAction permission="dunning.record" onClick={() => setContactedDebtor(row)}>
        登记
      </InlineAction>
      <InlineAction permission="dunning.record" onClick={() => setNotifiedDebtor(row)}>
        通知单
      </InlineAction>
    </>
  ));
  const filters = convertArgsToFilters({ ...list.args, sort: undefined });
  return (
    <>
      <ListPage
        title="催缴名单"
        list={list}
        query={useListDebtorsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '房号、姓名、手机', width: 190 }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="buildingId"
              label="楼栋"
              options={buildingOptions}
              width={90}
            />
            <SelectFilter
              list={list}
              name="minimumDays"
              label="逾期"
              options={AGE_OPTIONS}
              width={124}
            />
            <SelectFilter
              list={list}
              name="minimumArrears"
              label="欠费"
              options={AMOUNT_OPTIONS}
              width={124}
            />
            <SelectFilter
              list={list}
              name="followUp"
              label="跟进情况"
              options={FOLLOW_UP_OPTIONS}
              width={124}
            />
          </>
        }
        exportTarget={{ exportType: 'dunning_debtors', permission: 'dunning.export' }}
        actions={
          <DialogAction
            permission="dunning.record"
            variant="contained"
            icon={mdiEmailNewsletter}
            renderDialog={(onClose) => (
              <DunningNoticeDialog title="批量催缴通知" filters={filters} onClose={onClose} />
            )}
          >
            批量通知
          </DialogAction>
        }
        emptyHint="没有逾期未缴的住户。"
      />
      {contactedDebtor && (
        <ContactDialog party={contactedDebtor} onClose={() => setContactedDebtor(null)} />
      )}
      {notifiedDebtor && (
        <DunningNoticeDialog
          title={`给${notifiedDebtor.name}的催缴通知`}
          filters={{ party_id: notifiedDebtor.id }}
          onClose={() => setNotifiedDebtor(null)}
        />
      )}
    </>
  );
}
