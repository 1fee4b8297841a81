export { ResidenceList as default } from '@/components/properties/ResidenceList';
