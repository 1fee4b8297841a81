import { DeviceModelList } from '@/components/devices/DeviceModelList';

export default function CameraModelPage() {
  return <DeviceModelList kind="camera" title="相机型号" />;
}
