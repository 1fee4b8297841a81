export { PresentCarList as default } from '@/components/parkingSessions/PresentCarList';
