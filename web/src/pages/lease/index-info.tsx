export { LeaseDetailPage as default } from '@/components/leases/LeaseDetailPage';
