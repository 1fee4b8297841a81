export { RequestList as default } from '@/components/refunds/RequestList';
