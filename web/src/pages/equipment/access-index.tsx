export { DoorList as default } from '@/components/doors/DoorList';
