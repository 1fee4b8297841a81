export { RequestList as default } from '@/components/households/RequestList';
