import { TEXT } from '../../constants/text';
import { logFailure, logFailureOf } from '../../lib/log';

export const SETTINGS_KEY = 'settings';
export const CUSTOMERS_KEY = 'customers';
export const PART_PREFIX = 'customers.part.';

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

/** A key's `json`, which is null if it `isMissing` or the read `hasFailed`. */
export async function readValue(store, key) {
  try {
    const json = store && (await store.getItem(key));
    return { json, isMissing: json === null };
  } catch (error) {
    // Not damage: the notebook may not be opened here.
    if (error?.status) {
      throw error;
    }
    logFailure('Reading a stored value', error);
    return { json: null, hasFailed: true };
  }
}

/** Its failure advises freeing space, since iOS does not say why a write failed. */
export async function writeValue(store, key, json) {
  try {
    await store.setItem(key, json);
  } catch (cause) {
    const error = new Error('A write was refused', { cause });
    throw Object.assign(error, { advice: TEXT.storage.spaceHint });
  }
}

/** The store's keys, or null if it will not say. */
export async function listKeys(store) {
  try {
    return store ? await store.getAllKeys() : [];
  } catch (error) {
    logFailure('Listing the stored keys', error);
    return null;
  }
}

/**
 * Removes those of `keys` that are neither a part of the notebook nor unread in
 * this store. Nothing waits for it: each launch and save tries again.
 */
export function removeUnused(store, keys, { parts, unread }) {
  const used = parts.concat(unread.filter(value => value.store === store));
  const unused = new Set(keys);
  used.forEach(({ key }) => unused.delete(key));
  unused.forEach(key =>
    store.removeItem(key).catch(logFailureOf('Removing a stored value')),
  );
}
