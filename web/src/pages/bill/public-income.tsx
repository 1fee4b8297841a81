export { PublicIncomePage as default } from '@/components/publicIncome/PublicIncomePage';
