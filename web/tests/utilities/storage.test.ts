import { expect, test, vi } from 'vitest';
import { isEmptyValue } from '@/utilities/emptyValues';
import { readStoredValue, writeStoredValue } from '@/utilities/storage';

test('a value is saved persistently in an envelope under a prefixed key', () => {
  vi.useFakeTimers({ now: 1_800_000_000_000 });
  writeStoredValue('estate-id', '7');
  expect(JSON.parse(localStorage.getItem('xfy-pjwy-estate-id') ?? '')).toEqual({
    dataType: 'string',
    content: '7',
    type: 'local',
    datetime: 1_800_000_000_000,
  });
});

test('session storage is read first, so another browser tab cannot change the value', () => {
  writeStoredValue('estate-id', '7');
  localStorage.setItem('xfy-pjwy-estate-id', JSON.stringify({ content: '8' }));
  expect(readStoredValue('estate-id')).toBe('7');
});

test('a new browser tab reads the persistent value', () => {
  writeStoredValue('estate-id', '7');
  sessionStorage.clear();
  expect(readStoredValue('estate-id')).toBe('7');
});

test.each(['{broken', 'null', 'undefined'])('stored text %s reads as missing', (text) => {
  localStorage.setItem('xfy-pjwy-tagList', text);
  expect(readStoredValue('tagList')).toBeUndefined();
});

test.each([[null], [undefined], [''], ['null'], ['undefined'], [[]], [{}]])(
  '%j is empty',
  (value) => expect(isEmptyValue(value)).toBe(true),
);

test.each([[false], [0], ['0'], [[null]], [{ key: null }]])('%j is not empty', (value) =>
  expect(isEmptyValue(value)).toBe(false),
);
