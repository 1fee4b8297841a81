export { PropertyBills as default } from '@/components/properties/PropertyBills';
