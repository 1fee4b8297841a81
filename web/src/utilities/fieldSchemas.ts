// Zod schemas of form fields. Fields hold strings; the server reads a blank string as omitted.
import * as z from 'zod';

// Zod would otherwise probe for `new Function`, which the Content-Security-Policy refuses.
z.config({ jitless: true });

const PHONE_PATTERN = /^(1[3-9]\d{9}|0\d{2,3}-?\d{7,8})$/;
const ID_NUMBER_PATTERN =
  /^[1-9]\d{5}(18|19|[23]\d)\d{2}(0[1-9]|1[0-2])(0[1-9]|[12]\d|3[01])\d{3}[\dX]$/i;
const MASKED_ID_NUMBER_PATTERN = /^\d{4}\*{10}\d{3}[\dX]$/;

/** Returns a schema that accepts a blank string, or one that passes `isValid`. */
function createOptionalSchema(isValid: (text: string) => boolean, message: string) {
  // An input method often types full-width digits and 。 for the decimal point.
  return z
    .string()
    .trim()
    .overwrite((text) => text.normalize('NFKC').replace('。', '.'))
    .refine((text) => text === '' || isValid(text), message);
}

function createDecimalSchema(decimalPlaces: number) {
  const pattern = new RegExp(`^\\d+(\\.\\d{1,${decimalPlaces}})?$`);
  return createOptionalSchema(
    (text) => pattern.test(text),
    `请输入不小于0的数字，最多${decimalPlaces}位小数`,
  );
}

export function createTextSchema(maxLength: number) {
  return z.string().trim().max(maxLength, `不能超过${maxLength}个字符`);
}

export function createIntegerSchema(minimum: number, maximum: number) {
  return createOptionalSchema(
    (text) => /^-?\d+$/.test(text) && Number(text) >= minimum && Number(text) <= maximum,
    `请输入 ${minimum} 到 ${maximum} 之间的整数`,
  );
}

/** Makes a string schema refuse a blank value with `message`. */
export function requireValue(schema: z.ZodString, message: string) {
  return schema.min(1, message);
}

export function parseOptionalInteger(text: string): number | null {
  return text === '' ? null : Number(text);
}

export const nameSchema = createTextSchema(50);
export const remarkSchema = createTextSchema(500);
export const amountSchema = createDecimalSchema(2);
export const quantitySchema = createDecimalSchema(4);
export const areaSchema = quantitySchema.max(11, '面积不能超过11位');
export const priceSchema = quantitySchema
  .refine((text) => !text.includes('.') || text.length <= 11, '小数价格不能超过11位')
  .refine((text) => text.includes('.') || text.length <= 9, '整数价格不能超过9位');
export const floorSchema = createIntegerSchema(-999, 999);
export const dateSchema = createOptionalSchema(
  (text) => /^(19|20|21)\d{2}-\d{2}-\d{2}$/.test(text),
  '请输入完整、有效的日期',
);
export const monthSchema = createOptionalSchema(
  (text) => /^(19|20|21)\d{2}-\d{2}$/.test(text),
  '请输入完整、有效的月份',
);
export const phoneSchema = createOptionalSchema(
  (text) => PHONE_PATTERN.test(text.replaceAll(' ', '')),
  '请输入11位手机号，或带区号的固定电话',
);
export const idNumberSchema = createOptionalSchema(
  (text) => ID_NUMBER_PATTERN.test(text) || MASKED_ID_NUMBER_PATTERN.test(text),
  '请输入18位身份证号',
);
