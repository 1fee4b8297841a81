import { normalizePlate, PLATE_PROVINCES } from '@/utilities/identifiers';

const SUFFIXES = ['挂', '学', '警', '港', '澳', '领', '使', '应急'];
const LENGTH_BEFORE_SUFFIX = 6;

/** Returns the Chinese characters that `text` can take next. The rest is typed on the keyboard. */
export function listPlateKeys(text: string): string[] {
  const plate = normalizePlate(text);
  if (/^[A-Z0-9]*$/.test(plate)) return [...PLATE_PROVINCES];
  return plate.length === LENGTH_BEFORE_SUFFIX ? SUFFIXES : [];
}

/** A province goes in front, so it may be chosen before or after the letters and digits. */
export function applyPlateKey(text: string, key: string): string {
  const plate = normalizePlate(text);
  if (SUFFIXES.includes(key)) return plate + key;
  return plate.startsWith('WJ') ? `WJ${key}${plate.slice(2)}` : key + plate;
}
