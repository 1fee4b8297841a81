export { BillingItemList as default } from '@/components/billing/BillingItemList';
