import * as z from 'zod';
import type { MeterRow, MeterType } from '@/api/meters';
import { convertToInputText } from '@/components/meters/meterTypes';
import {
  createTextSchema,
  dateSchema,
  nameSchema,
  quantitySchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

export const meterNumberSchema = requireValue(createTextSchema(30), '请输入表号');
export const multiplierSchema = quantitySchema.refine((text) => Number(text) > 0, '倍率应大于 0');
export const readingSchema = requireValue(quantitySchema, '请输入读数');

export function createMeterSchema(isPublic: boolean) {
  return z.object({
    property_id: isPublic ? z.string() : requireValue(z.string(), '请选择房产'),
    name: isPublic ? requireValue(nameSchema, '请输入名称') : nameSchema,
    meter_number: meterNumberSchema,
    meter_type: z.custom<MeterType>(),
    multiplier: multiplierSchema,
    initial_value: quantitySchema,
    initial_date: dateSchema,
    is_active: z.boolean(),
    remark: remarkSchema,
    billing_standard_id: z.string(),
    building_ids: z.array(z.string()),
    unit_ids: z.array(z.string()),
    should_deduct_sub_meters: z.boolean(),
    parent_meter_id: z.string(),
  });
}

export type MeterValues = z.input<ReturnType<typeof createMeterSchema>>;

export function convertToValues(meter?: MeterRow): MeterValues {
  return {
    property_id: meter?.property_id ?? '',
    name: meter?.name ?? '',
    meter_number: meter?.meter_number ?? '',
    meter_type: meter?.meter_type ?? 'water',
    multiplier: convertToInputText(meter?.multiplier ?? '1'),
    initial_value: '',
    initial_date: getCurrentDate(),
    is_active: meter?.is_active ?? true,
    remark: meter?.remark ?? '',
    billing_standard_id: meter?.billing_standard_id ?? '',
    building_ids: meter?.building_ids ?? [],
    unit_ids: meter?.unit_ids ?? [],
    should_deduct_sub_meters: meter?.should_deduct_sub_meters ?? false,
    parent_meter_id: meter?.parent_meter_id ?? '',
  };
}
