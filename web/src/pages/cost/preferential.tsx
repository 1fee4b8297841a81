export { DiscountPage as default } from '@/components/discounts/DiscountPage';
