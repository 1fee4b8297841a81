import { isEmpty, isPlainObject } from 'lodash-es';

const EMPTY_VALUES: unknown[] = [null, undefined, '', 'null', 'undefined'];

/** Booleans and numbers are never empty. */
export function isEmptyValue(value: unknown): boolean {
  const isCollection = Array.isArray(value) || isPlainObject(value);
  return isCollection ? isEmpty(value) : EMPTY_VALUES.includes(value);
}
