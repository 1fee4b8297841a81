import type { InvoiceRow, InvoiceStatus, InvoiceType } from '@/api/invoices';
import type { StatusStyle } from '@/components/display/StatusChip';
import { isZeroAmount } from '@/utilities/formatters';

export const INVOICE_TYPE_LABELS: Record<InvoiceType, string> = {
  ordinary: '普通发票',
  special: '增值税专用发票',
};

export const INVOICE_STATUSES: Record<InvoiceStatus, StatusStyle> = {
  requested: { label: '待导出', tone: 'warning' },
  exported: { label: '待回填号码', tone: 'info' },
  issued: { label: '已开具', tone: 'success' },
  offset: { label: '已全额红冲', tone: 'neutral' },
  cancelled: { label: '已撤销', tone: 'neutral' },
};

const percentFormat = new Intl.NumberFormat('zh-CN', {
  style: 'percent',
  maximumFractionDigits: 2,
});

export function formatTaxRate(rate: string): string {
  return percentFormat.format(rate as `${number}`);
}

/** What the invoice's changed receipts call for, if anything. */
export function getFlag(invoice: InvoiceRow): StatusStyle | null {
  if (isZeroAmount(invoice.excess_amount)) return null;
  return { label: invoice.status === 'issued' ? '需红冲' : '收据已变动', tone: 'error' };
}
