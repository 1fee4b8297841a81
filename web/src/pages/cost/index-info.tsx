export { Checkout as default } from '@/components/cashier/Checkout';
