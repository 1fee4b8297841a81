import { RelatedOrderList } from '@/components/workOrders/RelatedOrderList';

export function DeviceSection({ device }: { device: { id: string } }) {
  return <RelatedOrderList deviceId={device.id} />;
}
