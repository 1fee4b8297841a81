export { RightList as default } from '@/components/doors/RightList';
