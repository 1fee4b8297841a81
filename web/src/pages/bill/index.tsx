export { BillList as default } from '@/components/bills/BillList';
