export { VehicleList as default } from '@/components/vehicles/VehicleList';
