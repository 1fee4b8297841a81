import { Link } from '@mui/material';
import type { TenderRow } from '@/api/banking';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { type Column, createAmountColumn } from '@/components/table/columns';

/** The caller renders `dialog`, which a click on a receipt number opens. */
export function useTenderColumns() {
  const { openReceipt, dialog } = useReceiptDialog();
  const columns: Column<TenderRow>[] = [
    {
      field: 'receipt_number',
      label: '收据号',
      render: (row) => (
        <>
          <Link component="button" type="button" onClick={() => openReceipt(row.payment_id)}>
            {row.receipt_number}
          </Link>{' '}
          {row.is_cancelled && <StatusChip label="已失效" tone="error" />}
        </>
      ),
    },
    { field: 'business_date', label: '收款日期', isSortable: true },
    {
      field: 'payer_name',
      label: '缴费人',
      render: (row) =>
        row.party_id ? <PartyLink id={row.party_id} name={row.payer_name} /> : row.payer_name,
    },
    {
      field: 'payment_mode',
      label: '支付方式',
      render: (row) => PAYMENT_MODE_LABELS[row.payment_mode],
    },
    { field: 'reference', label: '交易单号' },
    createAmountColumn('amount', '金额', { isSortable: true }),
  ];
  return { columns, dialog };
}
