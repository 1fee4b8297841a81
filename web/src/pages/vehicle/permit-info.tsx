export { PermitDetailPage as default } from '@/components/permits/PermitDetailPage';
