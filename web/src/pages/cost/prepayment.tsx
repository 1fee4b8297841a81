export { PrepaymentList as default } from '@/components/prepayments/PrepaymentList';
