export { CameraList as default } from '@/components/gates/CameraList';
