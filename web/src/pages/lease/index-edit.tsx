export { LeaseEditor as default } from '@/components/leases/LeaseEditor';
