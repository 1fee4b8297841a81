export { StatementPage as default } from '@/components/bills/StatementPage';
