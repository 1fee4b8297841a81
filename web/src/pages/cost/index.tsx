export { ArrearsList as default } from '@/components/cashier/ArrearsList';
