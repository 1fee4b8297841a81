import { describe, expect, test } from 'vitest';
import * as schemas from '@/utilities/fieldSchemas';
import { hasWrongCreditCheckDigit, hasWrongIdCheckDigit } from '@/utilities/identifiers';

describe.each([
  {
    name: 'plate',
    schema: schemas.plateSchema,
    valid: `京A12345 京AD92035 甘G23459F 粤AP00000 冀A1234挂 京A1234警 京A1234学 粤Z1234港 粤Z9065澳
      闽20401领 粤A1234领 123456使 使123456 WJ粤12345 NA00001 民航12345 京a·12345`,
    invalid: '京A123 京A1234567 哈A12345 京112345 京A12I45 浙苏H6F681',
  },
  {
    name: 'ID number',
    schema: schemas.idNumberSchema,
    valid: '11010519491231002X 11010519491231002x 370101190102039973 110105194912310021',
    invalid: '520323197802318856 11010519491231002 110105174912310021 110105194913310021',
  },
  {
    name: 'credit code',
    schema: schemas.creditCodeSchema,
    valid: '91110000600037341L 121200004013590816 91310115MA1K3BTP2B 91110000600037341N',
    invalid: '9111000060003IOZSV 12345',
  },
  {
    name: 'phone',
    schema: schemas.phoneSchema,
    valid: '13612345678 19151751717 010-12345678 01012345678 0755-7654321',
    invalid: '12038389438 136123456781 010-889931081 0755-7654.321',
  },
  {
    name: 'mobile',
    schema: schemas.createPhoneSchema('mobile'),
    valid: '13612345678',
    invalid: '010-12345678',
  },
  {
    name: 'landline',
    schema: schemas.createPhoneSchema('landline'),
    valid: '010-12345678',
    invalid: '13612345678',
  },
  {
    name: 'area',
    schema: schemas.areaSchema,
    valid: '0 89.1234 123456.1234',
    invalid: '-1 1.12345 1234567.1234',
  },
  { name: 'port', schema: schemas.portSchema, valid: '0 65535', invalid: '-1 65536 80.5' },
  {
    name: 'IP address',
    schema: schemas.ipAddressSchema,
    valid: '192.0.2.1 2001:db8::1',
    invalid: '192.0.2.256 2001:db8:::1 camera',
  },
  {
    name: 'float with inclusive bounds',
    schema: schemas.createFloatSchema({ min: -1, max: 1, decimalPlaces: 2 }),
    valid: '-1 0.25 1',
    invalid: '-1.01 1.01 0.125 1e0',
  },
  {
    name: 'float with exclusive bounds',
    schema: schemas.createFloatSchema({ gt: 0, lt: 1 }),
    valid: '0.001 0.999',
    invalid: '0 1',
  },
])('$name', ({ schema, valid, invalid }) => {
  test.each(['', ...valid.split(/\s+/)])('accepts "%s"', (text) => {
    expect(schema.safeParse(text).success).toBe(true);
  });

  test.each(invalid.split(' '))('refuses "%s"', (text) => {
    expect(schema.safeParse(text).success).toBe(false);
  });
});

test.each([
  ['1234567.1234', '小数价格不能超过11位'],
  ['1234567890', '整数价格不能超过9位'],
  ['123456.1234', undefined],
  ['123456789', undefined],
])('price %s has the error %s', (text, expectedMessage) => {
  expect(schemas.priceSchema.safeParse(text).error?.issues[0]?.message).toBe(expectedMessage);
});

test.each([
  ['110105194912310021', true],
  ['11010519491231002x', false],
  ['370101190102039973', false],
  ['1101**********0021', false],
])('ID number %s has a wrong check digit: %s', (text, expected) => {
  expect(hasWrongIdCheckDigit(text)).toBe(expected);
});

test.each([
  ['91110000600037341N', true],
  ['91110000600037341L', false],
  ['121200004013590816', false],
  ['91310115MA1K3BTP2B', false],
])('credit code %s has a wrong check digit: %s', (text, expected) => {
  expect(hasWrongCreditCheckDigit(text)).toBe(expected);
});
