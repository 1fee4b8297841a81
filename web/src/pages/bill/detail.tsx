export { PaymentList as default } from '@/components/receipts/PaymentList';
