export { ClosingScreen as default } from '@/components/closings/ClosingScreen';
