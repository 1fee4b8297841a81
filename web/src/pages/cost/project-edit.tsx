export { BillingItemEditor as default } from '@/components/billing/BillingItemEditor';
