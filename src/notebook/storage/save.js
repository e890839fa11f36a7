import { logFailureOf } from '../../lib/log';
import { createPacer } from '../../lib/pacing';
import { keysOf, pack, recordsIn, toOneValue } from './parts';
import { CUSTOMERS_KEY, PART_PREFIX, removeUnused, writeValue } from './values';

// iOS keeps values up to 1,024 characters in its index, and deletes a value's
// file before saving that index. A longer value is always replaced atomically.
const SHORTEST_SAFE_VALUE = 1025;

export const NO_CUSTOMERS = '[]';

const commit = (storage, json) =>
  writeValue(storage, CUSTOMERS_KEY, json.padEnd(SHORTEST_SAFE_VALUE));

/** Writes under fresh keys the parts that are not among the store's `keys`. */
async function writeParts({ storage, createId }, next, keys) {
  const pace = createPacer();
  const written = [];
  try {
    for (const part of next.parts) {
      if (keys.includes(part.key)) {
        written.push(part);
        continue;
      }
      for (const { records, json } of pack(part.records)) {
        const key = PART_PREFIX + createId();
        written.push({ key, records });
        await writeValue(storage, key, json).then(pace);
      }
    }
    return written;
  } catch (error) {
    removeUnused(storage, keysOf(written), next);
    throw error;
  }
}

/**
 * Stores the notebook `next` in place of `stored`, and gives its `parts`,
 * `unread` and `json`. One write of the customers key commits it, so a failure
 * or a crash at any point leaves the old notebook or the new.
 */
export async function saveCustomers(device, stored, next, keys) {
  const { storage } = device;
  const unread = [...new Set(keysOf(next.unread))];
  const records = recordsIn(next.parts);
  const plain = unread.length === 0 && toOneValue(records);
  if (!plain && stored.isFresh) {
    // Parts with no list at all would be taken for a notebook to recover.
    await commit(storage, NO_CUSTOMERS);
  }
  const parts = plain ? [{ records }] : await writeParts(device, next, keys);
  const list = { parts: keysOf(parts), ...(unread.length > 0 && { unread }) };
  const json = plain || JSON.stringify(list);
  try {
    await commit(storage, json);
  } catch (error) {
    // A write can land and still reject, so its parts stay until it is undone.
    if (stored.json !== null) {
      await commit(storage, stored.json).then(
        () => removeUnused(storage, keysOf(parts), stored),
        logFailureOf('Undoing a save'),
      );
    }
    throw error;
  }
  return { ...next, parts, json };
}
