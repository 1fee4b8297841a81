export { BuildingScreen as default } from '@/components/properties/BuildingScreen';
