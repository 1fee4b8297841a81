export { DeviceDetail as default } from '@/components/devices/DeviceDetail';
