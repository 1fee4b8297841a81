export { EquipmentOverview as default } from '@/components/devices/EquipmentOverview';
