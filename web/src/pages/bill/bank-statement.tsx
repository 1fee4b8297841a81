export { BankStatementPage as default } from '@/components/banking/BankStatementPage';
