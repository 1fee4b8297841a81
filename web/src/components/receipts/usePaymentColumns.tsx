import { useMemo } from 'react';
import type { PaymentRow } from '@/api/payments';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { formatTime } from '@/utilities/formatters';

const DATA_COLUMNS: Column<PaymentRow>[] = [
  { field: 'receipt_number', label: '收据号', isSortable: true },
  {
    field: 'created_at',
    label: '收款时间',
    width: 145,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'business_date', label: '到账日期', width: 110, isHiddenByDefault: true },
  { field: 'posting_date', label: '入账日期', width: 110, isHiddenByDefault: true },
  {
    field: 'payer_name',
    label: '缴费人',
    width: 90,
    render: (row) =>
      row.party_id ? (
        <PageLink to={`/cost/index-info?id=${row.party_id}`}>{row.payer_name}</PageLink>
      ) : (
        row.payer_name
      ),
  },
  {
    field: 'property_names',
    label: '房产或摘要',
    width: 140,
    render: (row) => row.subject ?? (row.property_names.join('、') || null),
  },
  {
    field: 'payment_modes',
    label: '支付方式',
    width: 110,
    render: (row) =>
      row.voided_at ? (
        <StatusChip label={row.is_reversed ? '已红冲' : '已作废'} tone="neutral" />
      ) : (
        row.payment_modes.map((mode) => PAYMENT_MODE_LABELS[mode]).join('、') || '全额抵扣'
      ),
  },
  createAmountColumn('amount', '收款', { isSortable: true }),
  createAmountColumn('penalty_amount', '违约金', { width: 110 }),
  createAmountColumn('discount_amount', '优惠', { width: 100 }),
  createAmountColumn('deposit_amount', '押金', { isHiddenByDefault: true }),
  createAmountColumn('prepayment_added_amount', '存入预存款', {
    width: 140,
    isHiddenByDefault: true,
  }),
  createAmountColumn('prepayment_used_amount', '预存款抵扣', {
    width: 140,
    isHiddenByDefault: true,
  }),
  { field: 'cashier_name', label: '收款人' },
  { field: 'remark', label: '备注', width: 110, isHiddenByDefault: true },
  {
    field: 'voided_at',
    label: '作废或红冲时间',
    width: 145,
    isHiddenByDefault: true,
    render: (row) => row.voided_at && formatTime(row.voided_at),
  },
];

/** Returns the columns of a payment list, and the dialog that their action opens. */
export function usePaymentColumns() {
  const { openReceipt, dialog } = useReceiptDialog();
  const columns = useMemo(
    () => [
      ...DATA_COLUMNS,
      createActionColumn<PaymentRow>(64, (row) => (
        <InlineAction onClick={() => openReceipt(row.id)}>收据</InlineAction>
      )),
    ],
    [openReceipt],
  );
  return { columns, dialog };
}
