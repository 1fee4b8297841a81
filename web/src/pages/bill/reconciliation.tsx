export { ReconciliationScreen as default } from '@/components/reconciliation/ReconciliationScreen';
