export { VehicleEditor as default } from '@/components/vehicles/VehicleEditor';
