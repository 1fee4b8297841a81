export { DunningPage as default } from '@/components/dunning/DunningPage';
