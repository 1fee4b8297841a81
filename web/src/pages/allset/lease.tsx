export { LeaseSettings as default } from '@/components/leases/LeaseSettings';
