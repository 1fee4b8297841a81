export { HouseholdList as default } from '@/components/households/HouseholdList';
