export { SpaceVehicleEditor as default } from '@/components/vehicles/VehicleEditor';
