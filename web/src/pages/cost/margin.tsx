export { DepositList as default } from '@/components/prepayments/DepositList';
