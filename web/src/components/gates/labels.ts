import type { GateDirection } from '@/api/gates';

export const DIRECTION_LABELS: Record<GateDirection, string> = { entry: '入口', exit: '出口' };
