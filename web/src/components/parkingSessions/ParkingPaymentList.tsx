import { useMemo } from 'react';
import {
  type ListParkingPaymentsApiArg,
  type ParkingPaymentRow,
  useListParkingPaymentsQuery,
} from '@/api/parkingSessions';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { SessionAction } from '@/components/parkingSessions/SessionAction';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import { CarPlate, formatOptionalTime } from '@/components/parkingSessions/sessionDisplay';
import { LOT_FILTER_NAMES, LotAndDateFilters } from '@/components/parkingSessions/sessionFilters';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { formatTime, getCurrentMonth } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const COLUMNS: Column<ParkingPaymentRow>[] = [
  {
    field: 'created_at',
    label: '收款时间',
    width: 140,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'receipt_number', label: '收据号', width: 100 },
  { field: 'plate', label: '车牌号', width: 115, render: (row) => <CarPlate car={row} /> },
  { field: 'parking_lot_name', label: '车场', width: 100 },
  {
    field: 'entered_at',
    label: '入场时间',
    width: 140,
    render: (row) => formatOptionalTime(row.entered_at),
  },
  {
    field: 'exited_at',
    label: '出场时间',
    width: 140,
    isHiddenByDefault: true,
    render: (row) => formatOptionalTime(row.exited_at),
  },
  {
    field: 'payment_mode',
    label: '支付方式',
    width: 95,
    render: (row) => PAYMENT_MODE_LABELS[row.payment_mode],
  },
  createAmountColumn('amount', '金额', { width: 100 }),
  { field: 'cashier_name', label: '收款人', width: 90 },
  {
    field: 'is_cancelled',
    label: '状态',
    width: 80,
    render: (row) =>
      row.is_cancelled ? (
        <StatusChip label="已作废" tone="neutral" />
      ) : (
        <StatusChip label="有效" tone="success" />
      ),
  },
];

export function ParkingPaymentList() {
  const urlList = useUrlListState<ListParkingPaymentsApiArg>({
    filterNames: [...LOT_FILTER_NAMES, 'paymentMode'],
  });
  const defaults = { startDate: `${getCurrentMonth()}-01` };
  const list = {
    ...urlList,
    args: { ...defaults, ...urlList.args },
    values: { ...defaults, ...urlList.values },
  };
  const { openSession, dialog: sessionDialog } = useSessionDialog();
  const { openReceipt, dialog: receiptDialog } = useReceiptDialog();
  const columns = useMemo<Column<ParkingPaymentRow>[]>(
    () => [
      ...COLUMNS,
      createActionColumn(136, (row) => (
        <>
          <InlineAction permission="payment.view" onClick={() => openReceipt(row.payment_id)}>
            收据
          </InlineAction>
          <SessionAction row={row} openSession={openSession} />
        </>
      )),
    ],
    [openReceipt, openSession],
  );
  const modeOptions = convertLabelsToOptions(PAYMENT_MODE_LABELS);
  return (
    <>
      <ListPage
        title="收费记录"
        list={list}
        query={useListParkingPaymentsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌号', width: 130 }}
        filters={
          <>
            <LotAndDateFilters list={list} />
            <SelectFilter list={list} name="paymentMode" label="支付方式" options={modeOptions} />
          </>
        }
        exportTarget={{ exportType: 'parking_payments', permission: 'parking_fee.view' }}
        emptyHint="本月还没有收过停车费。改开始日期可以查看更早的记录。"
      />
      {sessionDialog}
      {receiptDialog}
    </>
  );
}
