export { DebtStatementPage as default } from '@/components/badDebts/DebtStatementPage';
