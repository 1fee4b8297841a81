export { ResidenceEditor as default } from '@/components/properties/ResidenceEditor';
