export { LeaseScreen as default } from '@/components/leases/LeaseScreen';
