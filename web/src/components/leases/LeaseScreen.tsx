import { mdiPlus } from '@mdi/js';
import { type LeaseRow, type ListLeasesApiArg, useListLeasesQuery } from '@/api/leases';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { ViewTabs } from '@/components/display/ViewTabs';
import { getLeasePath, LEASE_STATUSES, LETTABLE_TYPE_OPTIONS } from '@/components/leases/labels';
import { LEASE_COLUMNS } from '@/components/leases/leaseColumns';
import { RentRoll } from '@/components/leases/RentRoll';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';

const STATUS_OPTIONS = Object.entries(LEASE_STATUSES).map(([value, { label }]) => ({
  value,
  label,
}));
const COLUMNS = [
  ...LEASE_COLUMNS,
  createActionColumn<LeaseRow>(104, (row) => (
    <>
      <InlineAction to={getLeasePath(row.id)}>详情</InlineAction>
      {row.status !== 'terminated' && !row.next_lease_id && (
        <InlineAction permission="lease.edit" to={`/lease/index-edit?renew=${row.id}`}>
          续租
        </InlineAction>
      )}
    </>
  )),
];

export function LeaseScreen() {
  return (
    <ViewTabs
      label="租赁"
      views={[
        { name: 'leases', label: '合同', content: <LeaseList /> },
        { name: 'rent-roll', label: '租控表', content: <RentRoll /> },
      ]}
    />
  );
}

function LeaseList() {
  const list = useUrlListState<ListLeasesApiArg>({ filterNames: ['leaseStatus', 'propertyType'] });
  return (
    <ListPage
      title="租赁合同"
      list={list}
      query={useListLeasesQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '编号、房号、承租方' }}
      filters={
        <>
          <SelectFilter list={list} name="leaseStatus" label="状态" options={STATUS_OPTIONS} />
          <SelectFilter
            list={list}
            name="propertyType"
            label="房产类型"
            options={LETTABLE_TYPE_OPTIONS}
          />
        </>
      }
      exportTarget={{ exportType: 'leases', permission: 'lease.export' }}
      emptyHint="新增一份合同，或导入正在执行的合同。租金和押金会按期自动出账。"
      actions={
        <>
          <ImportButton
            permission="lease.import"
            importType="leases"
            subject="租赁合同"
            instructions="必填房号、承租方、起租日期、到期日期和起租月租金。正在执行的合同还要填已缴至：此前的租金不再出账，押金记为期初已收。"
          />
          <ActionButton
            permission="lease.edit"
            variant="contained"
            icon={mdiPlus}
            to="/lease/index-edit"
          >
            新增合同
          </ActionButton>
        </>
      }
    />
  );
}
