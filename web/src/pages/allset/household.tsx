export { HouseholdSettings as default } from '@/components/households/HouseholdSettings';
