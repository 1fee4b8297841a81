export { CarTypeList as default } from '@/components/vehicles/CarTypeList';
