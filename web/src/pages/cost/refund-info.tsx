export { RequestScreen as default } from '@/components/refunds/RequestScreen';
