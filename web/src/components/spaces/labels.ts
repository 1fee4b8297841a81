import type { SpaceState, SpaceType } from '@/api/parkingSpaces';
import type { StatusStyle } from '@/components/display/StatusChip';

export const SPACE_TYPE_LABELS: Record<SpaceType, string> = {
  titled: '产权',
  rental: '租赁',
  civil_defense: '人防',
  temporary: '临时',
};

export const SPACE_STATES = {
  idle: { label: '空闲', tone: 'success' },
  sold: { label: '已售', tone: 'info' },
  rented: { label: '已租', tone: 'warning' },
} satisfies Record<SpaceState, StatusStyle>;

export const getSpacePath = (spaceId: string) => `/vehicle/index-info?id=${spaceId}`;
