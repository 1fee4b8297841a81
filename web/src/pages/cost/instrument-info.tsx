export { MeterDetail as default } from '@/components/meters/MeterDetail';
