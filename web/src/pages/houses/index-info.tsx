export { ResidenceDetail as default } from '@/components/properties/ResidenceDetail';
