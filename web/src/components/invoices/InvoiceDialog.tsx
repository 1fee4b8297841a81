import { Alert, Button, Link, Stack } from '@mui/material';
import { pickBy } from 'lodash-es';
import { type InvoiceDetail, type InvoiceLineRow, useGetInvoiceQuery } from '@/api/invoices';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { InvoiceActions } from '@/components/invoices/InvoiceActions';
import { formatTaxRate, INVOICE_STATUSES, INVOICE_TYPE_LABELS } from '@/components/invoices/labels';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { formatAmount, formatTime, isZeroAmount } from '@/utilities/formatters';

const FLAG_ADVICE: Partial<Record<InvoiceDetail['status'], string>> = {
  requested: '这项申请不会导出，请撤销后重新申请。',
  exported: '还没开票的请撤销；已经开出的请登记号码，再申请红冲。',
  issued: '请开具同额的红字发票。',
};

interface InvoiceDialogProps {
  invoiceId: string;
  /** Shows a related invoice instead. */
  onOpen: (invoiceId: string) => void;
  onClose: () => void;
}

export function InvoiceDialog({ invoiceId, onOpen, onClose }: InvoiceDialogProps) {
  const query = useGetInvoiceQuery({ invoiceId });
  const { openReceipt, dialog } = useReceiptDialog();
  const isFlagged = query.data !== undefined && !isZeroAmount(query.data.excess_amount);
  const columns: Column<InvoiceLineRow>[] = [
    {
      field: 'receipt_number',
      label: '收据号',
      render: (line) => renderLink(line.receipt_number, () => openReceipt(line.payment_id)),
    },
    { field: 'goods_name', label: '项目' },
    {
      field: 'tax_rate',
      label: '税率',
      align: 'right',
      render: (line) => formatTaxRate(line.tax_rate),
    },
    createAmountColumn('amount', '含税金额', { width: 150 }),
    ...(isFlagged
      ? [createAmountColumn<InvoiceLineRow>('excess_amount', '已减少', { width: 140 })]
      : []),
  ];
  return (
    <BaseDialog
      title={`${query.data?.original_invoice_id ? '红字发票' : '发票'} ${query.data?.serial_number ?? ''}`}
      width={760}
      onClose={onClose}
      actions={
        <>
          <Button onClick={onClose}>关闭</Button>
          {query.data && <InvoiceActions invoice={query.data} />}
        </>
      }
    >
      <QueryContent query={query}>
        {(invoice) => (
          <Stack spacing={2}>
            {isFlagged && (
              <Alert severity="error">
                收据因退款、作废或红冲少了 {formatAmount(invoice.excess_amount)} 元。
                {FLAG_ADVICE[invoice.status]}
              </Alert>
            )}
            <FieldList fields={listFields(invoice, onOpen)} />
            <SimpleTable label="发票明细" columns={columns} rows={invoice.lines} />
          </Stack>
        )}
      </QueryContent>
      {dialog}
    </BaseDialog>
  );
}

function renderLink(text: string, onClick: () => void) {
  return (
    <Link key={text} component="button" onClick={onClick} sx={{ display: 'block' }}>
      {text}
    </Link>
  );
}

function listFields(invoice: InvoiceDetail, onOpen: (invoiceId: string) => void) {
  const { original_invoice_id: originalId, red_invoices: redInvoices } = invoice;
  return pickBy({
    发票抬头: invoice.buyer_name,
    状态: <StatusChip {...INVOICE_STATUSES[invoice.status]} />,
    税号: invoice.tax_number,
    发票类型: INVOICE_TYPE_LABELS[invoice.invoice_type],
    地址电话: [invoice.buyer_address, invoice.buyer_phone].filter(Boolean).join(' '),
    银行账户: [invoice.bank_name, invoice.bank_account].filter(Boolean).join(' '),
    收票邮箱: invoice.buyer_email,
    价税合计: `${formatAmount(invoice.amount)} 元`,
    发票号码: invoice.invoice_number,
    开票日期: invoice.issue_date,
    申请人: `${invoice.created_by_name}（${formatTime(invoice.created_at)}）`,
    备注: invoice.remark,
    撤销原因: invoice.cancel_reason,
    蓝字发票:
      originalId && renderLink(invoice.original_invoice_number ?? '', () => onOpen(originalId)),
    红字发票:
      redInvoices.length > 0 &&
      redInvoices.map((red) =>
        renderLink(
          `${red.serial_number} ${formatAmount(red.amount)} 元，${INVOICE_STATUSES[red.status].label}`,
          () => onOpen(red.id),
        ),
      ),
  });
}
