import { mdiTicketPercentOutline } from '@mdi/js';
import { useMemo } from 'react';
import {
  type ListParkingCouponsApiArg,
  type ParkingCouponRow,
  useListParkingCouponsQuery,
  useRevokeParkingCouponMutation,
  useRevokeParkingCouponsMutation,
} from '@/api/parkingCoupons';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { STATUS_OPTIONS, STATUSES } from '@/components/discounts/CouponList';
import { StatusChip } from '@/components/display/StatusChip';
import { ParkingCouponDialog } from '@/components/parkingCoupons/ParkingCouponDialog';
import { SessionAction } from '@/components/parkingSessions/SessionAction';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import { CarPlate, formatOptionalTime } from '@/components/parkingSessions/sessionDisplay';
import { PartyLink } from '@/components/parties/PartyLink';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import {
  convertArgsToFilters,
  type ListState,
  useUrlListState,
} from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { EMPTY_TEXT } from '@/utilities/formatters';

const PERMISSION = 'parking_coupon.manage';

const COLUMNS: Column<ParkingCouponRow>[] = [
  { field: 'code', label: '券号', width: 110 },
  {
    field: 'party_name',
    label: '商户',
    width: 160,
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  { field: 'description', label: '优惠内容', width: 120 },
  {
    field: 'parking_lot_name',
    label: '车场',
    width: 100,
    render: (row) => row.parking_lot_name ?? '全部车场',
  },
  { field: 'start_date', label: '生效日期', width: 105, isHiddenByDefault: true },
  { field: 'end_date', label: '有效期至', width: 110, isSortable: true },
  {
    field: 'status',
    label: '状态',
    width: 80,
    render: (row) => <StatusChip {...STATUSES[row.status]} />,
  },
  {
    field: 'redeemed_at',
    label: '使用时间',
    width: 140,
    render: (row) => formatOptionalTime(row.redeemed_at),
  },
  {
    field: 'plate',
    label: '车牌号',
    width: 115,
    render: (row) => (row.parking_session_id ? <CarPlate car={row} /> : EMPTY_TEXT),
  },
  createAmountColumn('discount_amount', '抵扣', { width: 95 }),
];

function RevokeAction({ coupon }: { coupon: ParkingCouponRow }) {
  const [revokeCoupon] = useRevokeParkingCouponMutation();
  return (
    <DeleteAction
      permission={PERMISSION}
      label="作废"
      message={`确定作废停车券 ${coupon.code} 吗？`}
      onDelete={() => revokeCoupon(attachFlags({ couponId: coupon.id }, { msg: true }))}
    />
  );
}

function RevokeMatchingAction({ list }: { list: ListState }) {
  const [revokeCoupons] = useRevokeParkingCouponsMutation();
  const parkingCouponRevocationForm = { filters: convertArgsToFilters(list.args) };
  return (
    <DeleteAction
      permission={PERMISSION}
      label="批量作废"
      message={`确定作废与「${list.values.keyword}」匹配的全部未使用停车券吗？`}
      onDelete={() => revokeCoupons(attachFlags({ parkingCouponRevocationForm }, { msg: true }))}
    />
  );
}

export function ParkingCouponList() {
  const list = useUrlListState<ListParkingCouponsApiArg>({ filterNames: ['couponStatus'] });
  const { openSession, dialog } = useSessionDialog();
  const columns = useMemo<Column<ParkingCouponRow>[]>(
    () => [
      ...COLUMNS,
      createActionColumn(92, (row) =>
        row.status === 'unused' ? (
          <RevokeAction coupon={row} />
        ) : (
          <SessionAction row={row} openSession={openSession} />
        ),
      ),
    ],
    [openSession],
  );
  return (
    <>
      <ListPage
        title="商户停车券"
        list={list}
        query={useListParkingCouponsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '券号、商户' }}
        filters={
          <SelectFilter list={list} name="couponStatus" label="状态" options={STATUS_OPTIONS} />
        }
        exportTarget={{ exportType: 'parking_coupons', permission: PERMISSION }}
        emptyHint="给商户发放停车券，导出券号后印制；顾客出场时向岗亭出示。"
        actions={
          <>
            {list.values.keyword && <RevokeMatchingAction list={list} />}
            <DialogAction
              variant="contained"
              icon={mdiTicketPercentOutline}
              renderDialog={(onClose) => <ParkingCouponDialog onClose={onClose} />}
            >
              发放停车券
            </DialogAction>
          </>
        }
      />
      {dialog}
    </>
  );
}
