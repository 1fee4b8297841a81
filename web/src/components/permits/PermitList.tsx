import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import { type ListPermitsApiArg, type PermitRow, useListPermitsQuery } from '@/api/parkingPermits';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { EDIT_PERMISSION, getPermitPath, PERMIT_STATUSES } from '@/components/permits/labels';
import { OpeningDialog, RenewalDialog } from '@/components/permits/PermitDialogs';
import { usePlans } from '@/components/permits/usePlans';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { RelatedList } from '@/components/table/RelatedList';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState, useUrlListState } from '@/components/table/useListState';
import { VehicleLinks } from '@/components/vehicles/VehicleLink';
import { isZeroAmount } from '@/utilities/formatters';

const STATUS_OPTIONS = Object.entries(PERMIT_STATUSES).map(([value, { label }]) => ({
  value,
  label,
}));
const DATA_COLUMNS: Column<PermitRow>[] = [
  { field: 'vehicles', label: '车辆', width: 215, render: (row) => <VehicleLinks {...row} /> },
  {
    field: 'party_name',
    label: '缴费人',
    width: 90,
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  { field: 'party_phone', label: '手机号', width: 120 },
  { field: 'permit_plan_name', label: '套餐', width: 130 },
  { field: 'parking_lot_name', label: '车场', isHiddenByDefault: true },
  { field: 'space_count', label: '车位数', width: 70, align: 'right' },
  { field: 'start_date', label: '开始日期', width: 105, isHiddenByDefault: true },
  { field: 'end_date', label: '有效期至', width: 115, isSortable: true },
  {
    field: 'permit_status',
    label: '状态',
    render: (row) => <StatusChip {...PERMIT_STATUSES[row.permit_status]} />,
  },
  createAmountColumn('outstanding_amount', '待缴', { width: 105 }),
  { field: 'remark', label: '备注', width: 160, isHiddenByDefault: true },
];

function usePermitColumns() {
  const [renewedPermit, setRenewedPermit] = useState<PermitRow>();
  const actionColumn = createActionColumn<PermitRow>(110, (row) => (
    <>
      <InlineAction to={getPermitPath(row.id)}>详情</InlineAction>
      {!isZeroAmount(row.outstanding_amount) ? (
        <InlineAction permission="payment.collect" to={`/cost/index-info?id=${row.party_id}`}>
          收款
        </InlineAction>
      ) : (
        row.permit_status !== 'closed' && (
          <InlineAction permission={EDIT_PERMISSION} onClick={() => setRenewedPermit(row)}>
            续费
          </InlineAction>
        )
      )}
    </>
  ));
  const dialog = renewedPermit && (
    <RenewalDialog permit={renewedPermit} onClose={() => setRenewedPermit(undefined)} />
  );
  return { columns: [...DATA_COLUMNS, actionColumn], dialog };
}

export function PermitList() {
  const list = useUrlListState<ListPermitsApiArg>({
    filterNames: ['permitStatus', 'permitPlanId'],
  });
  const planOptions = (usePlans() ?? []).map(({ id, name }) => ({ value: id, label: name }));
  const { columns, dialog } = usePermitColumns();
  return (
    <>
      <ListPage
        title="月卡"
        list={list}
        query={useListPermitsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌、姓名、手机号' }}
        filters={
          <>
            <SelectFilter list={list} name="permitStatus" label="状态" options={STATUS_OPTIONS} />
            <SelectFilter
              list={list}
              name="permitPlanId"
              label="套餐"
              options={planOptions}
              width={150}
            />
          </>
        }
        exportTarget={{ exportType: 'parking_permits', permission: 'parking_permit.export' }}
        emptyHint="先在「套餐」中定好月租，再为车辆开通月卡。原有的月卡可以随车辆一起导入。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            permission={EDIT_PERMISSION}
            renderDialog={(onClose) => <OpeningDialog onClose={onClose} />}
          >
            开通月卡
          </DialogAction>
        }
      />
      {dialog}
    </>
  );
}

/** The permits of a car or a party. It is left out while there are none. */
export function RelatedPermitList({ filter }: { filter: Partial<ListPermitsApiArg> }) {
  const list = useLocalListState<ListPermitsApiArg>({ fixedArgs: filter });
  const query = useListPermitsQuery(list.args);
  const { columns, dialog } = usePermitColumns();
  if (!query.error && !query.data?.total_count) return null;
  const shownColumns = columns.filter((column) => !column.isHiddenByDefault);
  return (
    <>
      <RelatedList title="月卡" list={list} query={query} columns={shownColumns} />
      {dialog}
    </>
  );
}
