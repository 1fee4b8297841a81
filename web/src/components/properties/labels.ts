import type { PropertyState, PropertyType } from '@/api/properties';
import type { StatusStyle } from '@/components/display/StatusChip';
import type { Option } from '@/utilities/options';

export const RESIDENCE_TYPE = 1;
export const APARTMENT_TYPE = 7;
export const MERCHANT_TYPE = 9;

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

/** Nobody lives in a shop or a venue, so its owner's use has another name. */
export function getStateStyle(state: PropertyState, propertyType: PropertyType): StatusStyle {
  const isHome = propertyType === RESIDENCE_TYPE || propertyType === APARTMENT_TYPE;
  const style = PROPERTY_STATES[state];
  return state === 'owner_occupied' && !isHome ? { ...style, label: '自用' } : style;
}

export function listStateOptions(propertyType: PropertyType): Option[] {
  return (Object.keys(PROPERTY_STATES) as PropertyState[]).map((value) => ({
    value,
    label: getStateStyle(value, propertyType).label,
  }));
}
