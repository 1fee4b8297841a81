export { VehicleDetailPage as default } from '@/components/vehicles/VehicleDetailPage';
