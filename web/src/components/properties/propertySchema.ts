import * as z from 'zod';
import type { PropertyDetail, PropertyState, PropertyType } from '@/api/properties';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { type PropertySection, SITES } from '@/components/properties/sections';
import {
  amountSchema,
  areaSchema,
  createTextSchema,
  dateSchema,
  floorSchema,
  idNumberSchema,
  nameSchema,
  parseOptionalInteger,
  phoneSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

export const stateSchema = z.string().transform((state) => (state as PropertyState) || null);

export function createPropertySchema(section: PropertySection) {
  const isSite = section === SITES;
  return z.object({
    property_type: z.custom<PropertyType>(),
    region_name: nameSchema,
    building_name: isSite ? nameSchema : requireValue(nameSchema, '请输入楼栋'),
    unit_name: nameSchema,
    property_number: requireValue(createTextSchema(30), `请输入${section.numberLabel}`),
    floor: floorSchema.transform(parseOptionalInteger),
    building_area: isSite ? areaSchema : requireValue(areaSchema, '请输入建筑面积'),
    usable_area: areaSchema,
    delivery_date: dateSchema,
    state: stateSchema,
    paid_through_date: dateSchema,
    layout_id: z.string(),
    monthly_rent: amountSchema,
    remark: remarkSchema,
    tag_ids: z.array(z.string()),
    attachments: filesSchema,
    owner: z
      .object({ name: nameSchema, phone: phoneSchema, id_number: idNumberSchema })
      .refine((owner) => owner.name || !(owner.phone || owner.id_number), {
        path: ['name'],
        message: '请输入业主姓名',
      })
      .transform((owner) => (owner.name ? owner : null)),
  });
}

export type PropertyValues = z.input<ReturnType<typeof createPropertySchema>>;
export type PropertyOutput = z.output<ReturnType<typeof createPropertySchema>>;

export function convertToValues(section: PropertySection, stored?: PropertyDetail): PropertyValues {
  return {
    property_type: stored?.property_type ?? section.propertyTypes[0],
    region_name: stored?.region_name ?? '',
    building_name: stored?.building_name ?? '',
    unit_name: stored?.unit_name ?? '',
    property_number: stored?.property_number ?? '',
    floor: String(stored?.floor ?? ''),
    building_area: stored?.building_area ?? '',
    usable_area: stored?.usable_area ?? '',
    delivery_date: stored?.delivery_date ?? '',
    // Left open for an unsold home, so that registering its owner also changes its state.
    state: stored && (stored.owner || stored.state !== 'undelivered') ? stored.state : '',
    paid_through_date: stored?.paid_through_date ?? '',
    layout_id: stored?.layout_id ?? '',
    monthly_rent: stored?.monthly_rent ?? '',
    remark: stored?.remark ?? '',
    tag_ids: stored?.tags.map((tag) => tag.id) ?? [],
    attachments: createFileItems(stored?.attachments),
    owner: { name: '', phone: '', id_number: '' },
  };
}
