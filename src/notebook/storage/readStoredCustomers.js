import { RECORD_KEYS, findRecordFault } from '../customer';
import { CUSTOMERS_KEY, isPartKey, parse, readValue } from './values';

/** The part keys that a customers value lists, or null if it is no such list. */
function toPartList(value) {
  const { parts, unread = [] } = value ?? {};
  const keys = [parts, unread].every(Array.isArray) ? parts.concat(unread) : [];
  return keys.length > 0 && keys.every(isPartKey) ? { parts, unread } : null;
}

// Quotes inside a string are escaped, so only a record can start this way.
const salvage = json =>
  json
    .split(/(?=\{"id":")/)
    .map(piece => parse(piece.slice(0, piece.lastIndexOf('}') + 1)));

const isRecord = item =>
  RECORD_KEYS.some(key => typeof item?.[key] === 'string');

/**
 * One stored value with customers in it, as `readValue` gives it and with:
 *
 * - `valid` and `invalid`: the records that can be read, by the record's rules.
 * - `isComplete`: it is an array that has lost no customer.
 * - `list`: the `parts` and `unread` keys that it names instead, or null.
 */
export async function readStoredCustomers(store, key) {
  const read = await readValue(store, key);
  const isPart = key !== CUSTOMERS_KEY;
  const value = parse(read.json);
  const list = isPart ? null : toPartList(value);
  // A part is never written empty.
  const isArray = Array.isArray(value) && !(isPart && value.length === 0);
  const items = isArray ? value : read.json ? salvage(read.json) : [];
  const valid = [];
  const invalid = [];
  items.forEach(item => {
    if (item && !findRecordFault(item)) {
      valid.push(item);
    } else if (isRecord(item)) {
      invalid.push(item);
    }
  });
  const isComplete = isArray && valid.length + invalid.length === items.length;
  // Held for every part, the text would double a launch's memory.
  const json = isPart ? null : read.json;
  return { ...read, json, store, key, list, valid, invalid, isComplete };
}
