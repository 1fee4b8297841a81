// The rules of server/jubo/core/identifiers.py, for immediate feedback in forms.
import { sum } from 'lodash-es';

export type PhoneKind = 'mobile' | 'landline' | 'either';

const MOBILE_PATTERN = /^1[3-9]\d{9}$/;
const LANDLINE_PATTERN = /^0\d{2,3}-?\d{7,8}$/;
const ID_NUMBER_PATTERN = /^[1-9]\d{5}((?:18|19|[23]\d)\d{2})(\d{2})(\d{2})\d{3}[\dX]$/;
const MASKED_ID_NUMBER_PATTERN = /^\d{4}\*{10}\d{3}[\dX]$/;
const ID_NUMBER_WEIGHTS = [7, 9, 10, 5, 8, 4, 2, 1, 6, 3, 7, 9, 10, 5, 8, 4, 2];
const ID_NUMBER_CHECK_CHARACTERS = '10X98765432';
const CREDIT_CODE_ALPHABET = '0123456789ABCDEFGHJKLMNPQRTUWXY';
const CREDIT_CODE_PATTERN = new RegExp(
  `^[${CREDIT_CODE_ALPHABET}]{2}\\d{6}[${CREDIT_CODE_ALPHABET}]{10}$`,
);
export const PLATE_PROVINCES = '京津沪渝冀豫云辽黑湘皖鲁新苏浙赣鄂桂甘晋蒙陕吉闽贵粤青藏川宁琼';
const PROVINCE = `[${PLATE_PROVINCES}]`;
const SERIAL = '[A-HJ-NP-Z0-9]';
const PLATE_FORMS = [
  `${PROVINCE}[A-Z]${SERIAL}{4}(${SERIAL}|[挂警学港澳领]|应急)`,
  `${PROVINCE}[A-Z]([A-HJ-NP-Z]${SERIAL}\\d{4}|\\d{5}[A-HJ-NP-Z])`, // new energy
  `${PROVINCE}\\d{5}领|\\d{6}使|使\\d{6}`, // consulates and embassies
  `WJ${PROVINCE}?\\d{4}${SERIAL}|[A-Z]{2}\\d{5}`, // armed police and military
  `民航${SERIAL}{5}`,
];
const PLATE_PATTERN = new RegExp(`^(${PLATE_FORMS.join('|')})$`);

function normalizeCode(text: string): string {
  return text.normalize('NFKC').replace(/\s/g, '').toUpperCase();
}

export function isPhone(text: string, kind: PhoneKind): boolean {
  const code = normalizeCode(text);
  return (
    (kind !== 'landline' && MOBILE_PATTERN.test(code.replaceAll('-', ''))) ||
    (kind !== 'mobile' && LANDLINE_PATTERN.test(code))
  );
}

function isCompleteIdNumber(code: string): boolean {
  const birthDate = ID_NUMBER_PATTERN.exec(code)?.slice(1).join('-');
  // Date rolls 31 February over into March, and toJSON returns null for month 13.
  return birthDate !== undefined && new Date(birthDate).toJSON()?.slice(0, 10) === birthDate;
}

export function isIdNumber(text: string): boolean {
  const code = normalizeCode(text);
  return isCompleteIdNumber(code) || MASKED_ID_NUMBER_PATTERN.test(code);
}

export function isCreditCode(text: string): boolean {
  return CREDIT_CODE_PATTERN.test(normalizeCode(text));
}

export function normalizePlate(text: string): string {
  return normalizeCode(text).replace(/[·•.-]/g, '');
}

export function isPlate(text: string): boolean {
  return PLATE_PATTERN.test(normalizePlate(text));
}

/** False for text that is not a complete ID number. */
export function hasWrongIdCheckDigit(text: string): boolean {
  const code = normalizeCode(text);
  if (!isCompleteIdNumber(code)) return false;
  const total = sum(ID_NUMBER_WEIGHTS.map((weight, index) => weight * Number(code[index])));
  return code.at(-1) !== ID_NUMBER_CHECK_CHARACTERS[total % 11];
}

/** False for text that is not a credit code. */
export function hasWrongCreditCheckDigit(text: string): boolean {
  if (!isCreditCode(text)) return false;
  const values = [...normalizeCode(text)].map((item) => CREDIT_CODE_ALPHABET.indexOf(item));
  const total = sum(values.slice(0, -1).map((value, index) => value * 3 ** index));
  return values.at(-1) !== (31 - (total % 31)) % 31;
}
