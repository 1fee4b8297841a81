import type { PropertyState, PropertyType } from '@/api/properties';
import type { StatusStyle } from '@/components/display/StatusChip';

export const RESIDENCE_TYPE = 1;

export const PROPERTY_TYPE_LABELS: Record<PropertyType, string> = {
  1: '住宅',
  2: '车位',
  3: '商铺',
  4: '场地',
  5: '广告位',
  6: '其他',
  7: '公寓',
  9: '商户',
};

export const PROPERTY_STATES: Record<PropertyState, StatusStyle> = {
  undelivered: { label: '未交付', tone: 'neutral' },
  vacant: { label: '空置', tone: 'warning' },
  renovating: { label: '装修', tone: 'warning' },
  owner_occupied: { label: '自住', tone: 'success' },
  rented: { label: '出租', tone: 'info' },
};

export const PROPERTY_STATE_OPTIONS = Object.entries(PROPERTY_STATES).map(([value, { label }]) => ({
  value,
  label,
}));
