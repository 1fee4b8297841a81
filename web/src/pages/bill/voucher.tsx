export { VoucherPage as default } from '@/components/vouchers/VoucherPage';
