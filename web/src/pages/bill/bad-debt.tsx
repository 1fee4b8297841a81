export { BadDebtPage as default } from '@/components/badDebts/BadDebtPage';
