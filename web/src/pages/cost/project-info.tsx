export { BillingItemDetail as default } from '@/components/billing/BillingItemDetail';
