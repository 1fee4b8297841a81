export { DoorSettings as default } from '@/components/doors/DoorSettings';
