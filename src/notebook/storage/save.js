import { logFailure, logFailureOf } from '../../lib/log';
import { createPacer } from '../../lib/pacing';
import { applyChanges, keysOf, pack, recordsIn, toOneValue } from './parts';
import { readPart } from './records';
import { CUSTOMERS_KEY, PART_PREFIX, isPartKey } from './values';

// iOS keeps values up to 1,024 characters in its index, and deletes a value's
// file before saving that index. A longer value is always replaced atomically.
const SHORTEST_SAFE_VALUE = 1025;

export const NO_CUSTOMERS = '[]';

/** Rejects with `mayLackSpace`, since iOS does not say why a write failed. */
export async function writeValue(storage, key, json) {
  try {
    await storage.setItem(key, json);
  } catch (cause) {
    const error = new Error('A write was refused', { cause });
    throw Object.assign(error, { mayLackSpace: true });
  }
}

const commit = (storage, json) =>
  writeValue(storage, CUSTOMERS_KEY, json.padEnd(SHORTEST_SAFE_VALUE));

// Nothing waits for a removal. What stays behind is swept at the next launch.
function remove(storage, key) {
  storage.removeItem(key).catch(logFailureOf('Removing a part'));
}

function removeExcept(storage, parts, keptParts) {
  const kept = keysOf(keptParts);
  keysOf(parts)
    .filter(key => !kept.includes(key))
    .forEach(key => remove(storage, key));
}

/** Writes the parts that are new, and any that the store has lost. */
async function writeParts({ storage, createId }, parts, keys) {
  const pace = createPacer();
  const written = [];
  const write = (key, json) => writeValue(storage, key, json).then(pace);
  try {
    for (const { key, records, isFromSpare } of parts) {
      if (key) {
        written.push({ key, records });
        if (isFromSpare || !keys.includes(key)) {
          await write(key, JSON.stringify(records));
        }
        continue;
      }
      for (const lot of pack(records)) {
        const freshKey = PART_PREFIX + createId();
        written.push({ key: freshKey, records: lot.records });
        await write(freshKey, lot.json);
      }
    }
    return written;
  } catch (error) {
    removeExcept(storage, written, parts);
    throw error;
  }
}

/**
 * Stores the notebook `next` in place of `stored`, and gives its `parts` and
 * `json`. One write of the customers key commits it, so a failure or a crash at
 * any point leaves the old notebook or the new. `keys` are those in the store.
 */
export async function saveCustomers(device, stored, next, keys) {
  const { storage } = device;
  const { unread } = next;
  const changed = applyChanges(next.parts, next.changes);
  const records = recordsIn(changed);
  const plain = unread.length === 0 && toOneValue(records);
  if (!plain && stored.isFresh) {
    // Parts with no list at all would be taken for a notebook to recover.
    await commit(storage, NO_CUSTOMERS);
  }
  const parts = plain ? [{ records }] : await writeParts(device, changed, keys);
  const list = { parts: keysOf(parts), ...(unread.length > 0 && { unread }) };
  const json = plain || JSON.stringify(list);
  try {
    await commit(storage, json);
  } catch (error) {
    // A write can land and still reject, so its parts stay until it is undone.
    if (stored.json !== null) {
      await commit(storage, stored.json).then(
        () => removeExcept(storage, parts, stored.parts),
        cause => logFailure('Undoing a save', cause),
      );
    }
    throw error;
  }
  removeExcept(storage, stored.parts, parts);
  return { parts, unread, json };
}

/** Removes what interrupted saves left, but never a value that cannot be read. */
export async function sweepParts(storage, keys, { parts, unread }) {
  const used = [...keysOf(parts), ...unread];
  for (const key of keys.filter(isPartKey)) {
    if (!used.includes(key) && (await readPart(storage, key)).isWhole) {
      remove(storage, key);
    }
  }
}
