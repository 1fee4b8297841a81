export { ClosingPage as default } from '@/components/closings/ClosingPage';
