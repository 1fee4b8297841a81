export { DiscountRuleEditor as default } from '@/components/discounts/DiscountRuleEditor';
