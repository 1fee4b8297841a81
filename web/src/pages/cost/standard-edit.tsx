export { StandardEditor as default } from '@/components/billing/StandardEditor';
