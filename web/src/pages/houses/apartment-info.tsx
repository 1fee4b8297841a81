export { PropertyDetailPage as default } from '@/components/properties/PropertyDetailPage';
