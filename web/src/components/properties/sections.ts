import type { ListPropertiesApiArg, PropertyType } from '@/api/properties';

/** One list page with its editor and detail page, and the property types that it covers. */
export interface PropertySection {
  title: string;
  /** The list's path. The editor is at `<path>-edit` and the detail page at `<path>-info`. */
  path: string;
  propertyTypes: [PropertyType, ...PropertyType[]];
  listArgs: Partial<ListPropertiesApiArg>;
  numberLabel: string;
  /** The name of the export type, and of the import type if `isImportable`. */
  fileType: string;
  isImportable?: boolean;
  emptyHint: string;
}

export const RESIDENCES: PropertySection = {
  title: '住宅',
  path: '/houses/index',
  propertyTypes: [1],
  listArgs: { propertyType: 1 },
  numberLabel: '房号',
  fileType: 'residences',
  isImportable: true,
  emptyHint: '点击「导入」上传现有的房屋台账，或在「楼栋」页面按楼层生成。',
};

export const SHOPS: PropertySection = {
  title: '商铺',
  path: '/houses/shops',
  propertyTypes: [3],
  listArgs: { propertyType: 3 },
  numberLabel: '商铺号',
  fileType: 'shops',
  isImportable: true,
  emptyHint: '点击「导入」上传现有的商铺台账，或逐间新增。',
};

export const APARTMENTS: PropertySection = {
  title: '公寓',
  path: '/houses/apartment',
  propertyTypes: [7],
  listArgs: { propertyType: 7 },
  numberLabel: '房号',
  fileType: 'apartments',
  emptyHint: '在「楼栋」页面按楼层生成，或逐套新增。',
};

export const SITES: PropertySection = {
  title: '场地与广告位',
  path: '/houses/other',
  propertyTypes: [4, 5, 6],
  listArgs: { isSite: true },
  numberLabel: '名称',
  fileType: 'sites',
  emptyHint: '登记可以出租或收费的活动场地、电梯广告位等。',
};

const SECTIONS = [RESIDENCES, SHOPS, APARTMENTS, SITES];

export const SPACE_TYPE: PropertyType = 2;
export const SPACE_LIST_PATH = '/vehicle/index';

export function getListPath(propertyType: PropertyType): string {
  return propertyType === SPACE_TYPE ? SPACE_LIST_PATH : getSection(propertyType).path;
}

export function getSection(propertyType: PropertyType): PropertySection {
  return SECTIONS.find((section) => section.propertyTypes.includes(propertyType)) ?? SITES;
}

export function getDetailPath(property: { id: string; property_type: PropertyType }): string {
  return `${getListPath(property.property_type)}-info?id=${property.id}`;
}
