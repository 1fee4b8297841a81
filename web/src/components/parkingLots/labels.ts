import type { FullLotPolicy, NoPlatePolicy } from '@/api/parkingLots';

export const FULL_LOT_POLICY_LABELS: Record<FullLotPolicy, string> = {
  refuse_temporary: '只拦临时车',
  refuse_all: '全部拦下',
  admit: '照常放行',
};
export const NO_PLATE_POLICY_LABELS: Record<NoPlatePolicy, string> = {
  hold: '等待岗亭确认',
  admit: '自动放行入场',
};
