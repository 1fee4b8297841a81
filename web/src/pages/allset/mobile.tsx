export { MobileSettings as default } from '@/components/lobby/MobileSettings';
