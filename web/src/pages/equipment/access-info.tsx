export { RightDetail as default } from '@/components/doors/RightDetail';
