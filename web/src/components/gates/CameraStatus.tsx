import type { GateRow } from '@/api/gates';
import { StatusChip } from '@/components/display/StatusChip';

export function CameraStatus({ gate }: { gate: GateRow }) {
  const { camera_count: count, online_camera_count: onlineCount } = gate;
  if (count === 0) return <StatusChip label="没有相机" tone="neutral" />;
  if (onlineCount === 0) return <StatusChip label="相机离线" tone="error" />;
  if (onlineCount < count)
    return <StatusChip label={`${count - onlineCount} 台离线`} tone="warning" />;
  return <StatusChip label="相机在线" tone="success" />;
}
