export { BillRunList as default } from '@/components/billing/BillRunList';
