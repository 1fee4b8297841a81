import { mdiTicketPercentOutline } from '@mdi/js';
import { useMemo } from 'react';
import {
  type CouponRow,
  type CouponStatus,
  type ListCouponsApiArg,
  useListCouponsQuery,
  useRevokeCouponMutation,
} from '@/api/discounts';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { CouponIssueDialog } from '@/components/discounts/CouponIssueDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

export const STATUSES: Record<CouponStatus, StatusStyle> = {
  unused: { label: '未使用', tone: 'info' },
  used: { label: '已使用', tone: 'success' },
  expired: { label: '已过期', tone: 'neutral' },
  revoked: { label: '已作废', tone: 'neutral' },
};
export const STATUS_OPTIONS = Object.entries(STATUSES).map(([value, { label }]) => ({
  value,
  label,
}));

function createColumns(openReceipt: (paymentId: string | null) => void): Column<CouponRow>[] {
  return [
    { field: 'code', label: '券号', width: 130 },
    { field: 'name', label: '名称', width: 120 },
    { field: 'description', label: '优惠内容', width: 180 },
    {
      field: 'item_names',
      label: '适用项目',
      render: (row) => row.item_names.join('、') || '不限',
    },
    {
      field: 'party_name',
      label: '持有人',
      render: ({ party_id: id, party_name: name }) =>
        id && name ? <PartyLink id={id} name={name} /> : '不记名',
    },
    { field: 'start_date', label: '生效日期', width: 105 },
    { field: 'end_date', label: '有效期至', width: 110, isSortable: true },
    {
      field: 'status',
      label: '状态',
      width: 80,
      render: (row) => <StatusChip {...STATUSES[row.status]} />,
    },
    { field: 'receipt_number', label: '收据号' },
    createActionColumn(64, (row) => (
      <>
        {row.status === 'unused' && <RevokeAction coupon={row} />}
        {row.payment_id && (
          <InlineAction permission="payment.view" onClick={() => openReceipt(row.payment_id)}>
            收据
          </InlineAction>
        )}
      </>
    )),
  ];
}

function RevokeAction({ coupon }: { coupon: CouponRow }) {
  const [revokeCoupon] = useRevokeCouponMutation();
  return (
    <DeleteAction
      permission="coupon.issue"
      label="作废"
      message={`确定作废优惠券 ${coupon.code} 吗？`}
      onDelete={() => revokeCoupon(attachFlags({ couponId: coupon.id }, { msg: true }))}
    />
  );
}

export function CouponList() {
  const list = useUrlListState<ListCouponsApiArg>({ filterNames: ['status'] });
  const { openReceipt, dialog } = useReceiptDialog();
  const columns = useMemo(() => createColumns(openReceipt), [openReceipt]);
  return (
    <>
      <ListPage
        title="优惠券"
        list={list}
        query={useListCouponsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '券号、名称、持有人' }}
        filters={<SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />}
        exportTarget={{ exportType: 'coupons', permission: 'coupon.issue' }}
        emptyHint="优惠券可以发给某位住户，也可以不记名发放，导出券号后印制。"
        actions={
          <>
            <DialogAction
              permission="coupon.issue"
              variant="contained"
              icon={mdiTicketPercentOutline}
              renderDialog={(onClose) => <CouponIssueDialog onClose={onClose} />}
            >
              发放优惠券
            </DialogAction>
          </>
        }
      />
      {dialog}
    </>
  );
}
