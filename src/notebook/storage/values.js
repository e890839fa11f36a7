import { logFailure } from '../../lib/log';

export const SETTINGS_KEY = 'settings';
export const CUSTOMERS_KEY = 'customers';
export const PART_PREFIX = 'customers.part.';
export const SET_ASIDE_PREFIX = 'customers.damaged.';

export const isPartKey = key => String(key).startsWith(PART_PREFIX);

/** The object or array in `json`, or null. */
export function parse(json) {
  try {
    const value = JSON.parse(json);
    return typeof value === 'object' ? value : null;
  } catch (error) {
    logFailure('Parsing a stored value', error);
    return null;
  }
}

/** A key's `json` and its parsed `value`, each null if there is none. */
export async function readValue(store, key) {
  try {
    const json = store && (await store.getItem(key));
    return { json, value: json && parse(json), isMissing: json === null };
  } catch (error) {
    // Not damage: the notebook may not be opened here.
    if (error?.status) {
      throw error;
    }
    logFailure('Reading a stored value', error);
    return { json: null, value: null, hasFailed: true };
  }
}

/** The part keys that a customers value lists, or null if it is no such list. */
export function toPartList({ value }) {
  const { parts, unread = [] } = value ?? {};
  const keys = [parts, unread].every(Array.isArray) ? parts.concat(unread) : [];
  return keys.length > 0 && keys.every(isPartKey) ? { parts, unread } : null;
}

/** With no answer every key counts as lost, which costs only a longer save. */
export async function listKeys(store) {
  try {
    return store ? await store.getAllKeys() : [];
  } catch (error) {
    logFailure('Listing the stored keys', error);
    return [];
  }
}
