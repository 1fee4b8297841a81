export { InvoicePage as default } from '@/components/invoices/InvoicePage';
