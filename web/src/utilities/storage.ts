import { isEmptyValue } from '@/utilities/emptyValues';

const KEY_PREFIX = 'xfy-pjwy-';

export const STORAGE_KEYS = {
  token: 'token_user',
  userInfo: 'user-info',
  estateId: 'estate-id',
  tabs: 'tagList',
  activeTab: 'tag',
};

/** Reads session storage first, so that each browser tab keeps its own estate and pages. */
export function readStoredValue<Value>(key: string): Value | undefined {
  const text = sessionStorage.getItem(KEY_PREFIX + key) ?? localStorage.getItem(KEY_PREFIX + key);
  try {
    return isEmptyValue(text) ? undefined : JSON.parse(text as string).content;
  } catch {
    return undefined;
  }
}

/** Stores `value` for this browser tab and persistently. Null or undefined removes it. */
export function writeStoredValue(key: string, value: unknown): void {
  for (const [type, storage] of Object.entries({ session: sessionStorage, local: localStorage })) {
    if (value == null) {
      storage.removeItem(KEY_PREFIX + key);
    } else {
      const envelope = { dataType: typeof value, content: value, type, datetime: Date.now() };
      storage.setItem(KEY_PREFIX + key, JSON.stringify(envelope));
    }
  }
}
