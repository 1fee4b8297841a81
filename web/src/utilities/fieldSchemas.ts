// Zod schemas of form fields. Fields hold strings; the server reads a blank string as omitted.
import '@/utilities/zodConfig';
import * as z from 'zod';
import {
  isCreditCode,
  isIdNumber,
  isPhone,
  isPlate,
  type PhoneKind,
} from '@/utilities/identifiers';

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

interface FloatBounds {
  decimalPlaces?: number;
  min?: number;
  max?: number;
  gt?: number;
  lt?: number;
}

/** For measurements such as coordinates. Money uses `amountSchema` or `priceSchema`. */
export function createFloatSchema({ decimalPlaces, min, max, gt, lt }: FloatBounds = {}) {
  const checks: [bound: number | undefined, message: string, passes: BoundCheck][] = [
    [decimalPlaces, `最多${decimalPlaces}位小数`, (text, bound) => countDecimals(text) <= bound],
    [min, `不能小于${min}`, (text, bound) => Number(text) >= bound],
    [max, `不能大于${max}`, (text, bound) => Number(text) <= bound],
    [gt, `必须大于${gt}`, (text, bound) => Number(text) > bound],
    [lt, `必须小于${lt}`, (text, bound) => Number(text) < bound],
  ];
  return checks.reduce(
    (schema, [bound, message, passes]) =>
      schema.refine((text) => text === '' || bound === undefined || passes(text, bound), message),
    createOptionalSchema((text) => /^-?\d+(\.\d+)?$/.test(text), '请输入数字'),
  );
}

type BoundCheck = (text: string, bound: number) => boolean;

function countDecimals(text: string): number {
  return text.split('.')[1]?.length ?? 0;
}

const PHONE_MESSAGES: Record<PhoneKind, string> = {
  mobile: '请输入11位手机号',
  landline: '请输入带区号的固定电话',
  either: '请输入11位手机号，或带区号的固定电话',
};

export function createPhoneSchema(kind: PhoneKind) {
  return createOptionalSchema((text) => isPhone(text, kind), PHONE_MESSAGES[kind]);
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
export const phoneSchema = createPhoneSchema('either');
export const emailSchema = createOptionalSchema(
  (text) => z.regexes.email.test(text),
  '请输入有效的电子邮箱',
);
export const idNumberSchema = createOptionalSchema(isIdNumber, '请输入18位身份证号');
export const creditCodeSchema = createOptionalSchema(isCreditCode, '请输入18位统一社会信用代码');
export const plateSchema = createOptionalSchema(isPlate, '请输入有效的车牌号');
export const portSchema = createIntegerSchema(0, 65535);
export const ipAddressSchema = createOptionalSchema(
  (text) => z.regexes.ipv4.test(text) || z.ipv6().safeParse(text).success,
  '请输入有效的 IP 地址',
);
