import { expect, test } from 'vitest';
import { clockTimeSchema } from '@/components/tariffs/tariffSchema';
import { applyPlateKey, listPlateKeys } from '@/components/vehicles/plateKeys';

test.each([
  ['', '京', '京'],
  ['a·12345', '粤', '粤A12345'],
  ['wj12345', '京', 'WJ京12345'],
  ['京A1234', '学', '京A1234学'],
])('"%s" takes the key %s and becomes %s', (text, key, expected) => {
  expect(listPlateKeys(text)).toContain(key);
  expect(applyPlateKey(text, key)).toBe(expected);
});

test('no key is offered while letters and digits are due', () => {
  expect(listPlateKeys('京A12')).toEqual([]);
});

test.each([
  ['8:00', '08:00'],
  ['１８：３０', '18:30'],
  ['0730', '07:30'],
  ['24:00', '00:00'],
  ['25:00', undefined],
  ['', undefined],
])('the clock time "%s" is read as %s', (text, expected) => {
  expect(clockTimeSchema.safeParse(text).data).toBe(expected);
});
