export { HouseholdEditor as default } from '@/components/households/HouseholdEditor';
