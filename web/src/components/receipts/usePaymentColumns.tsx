import { useMemo, useState } from 'react';
import type { PaymentRow } from '@/api/payments';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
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
  {
    field: 'payer_name',
    label: '缴费人',
    width: 90,
    render: (row) => (
      <PageLink to={`/cost/index-info?id=${row.party_id}`}>{row.payer_name}</PageLink>
    ),
  },
  {
    field: 'property_names',
    label: '房产',
    width: 170,
    render: (row) => row.property_names.join('、'),
  },
  {
    field: 'payment_modes',
    label: '支付方式',
    width: 130,
    render: (row) => row.payment_modes.map((mode) => PAYMENT_MODE_LABELS[mode]).join('、'),
  },
  createAmountColumn('amount', '金额', { isSortable: true }),
  { field: 'cashier_name', label: '收款人' },
  { field: 'remark', label: '备注', width: 110 },
];

/** Returns the columns of a payment list, and the dialog that their action opens. */
export function usePaymentColumns() {
  const [paymentId, setPaymentId] = useState<string | null>(null);
  const columns = useMemo(
    () => [
      ...DATA_COLUMNS,
      createActionColumn<PaymentRow>(64, (row) => (
        <InlineAction onClick={() => setPaymentId(row.id)}>收据</InlineAction>
      )),
    ],
    [],
  );
  const dialog = paymentId && (
    <ReceiptDialog paymentId={paymentId} onClose={() => setPaymentId(null)} />
  );
  return { columns, dialog };
}
