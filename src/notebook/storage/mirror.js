import { logFailureOf } from '../../lib/log';
import { yieldToUi } from '../../lib/pacing';
import { keysOf } from './parts';
import { readPart } from './records';
import { CUSTOMERS_KEY, SETTINGS_KEY } from './values';

/** A power cut can spoil a file, so each is read back once in a run. */
async function isSound(spare, key, checked) {
  if (!checked.has(key) && (await readPart(spare, key)).isWhole) {
    checked.add(key);
  }
  return checked.has(key);
}

// In the order of a save, so that a failure leaves the spare stale but whole.
async function copyTo(spare, { parts, unread, json, settings }, checked) {
  const present = await spare.getAllKeys();
  for (const { key, records } of parts) {
    if (
      key &&
      !(present.includes(key) && (await isSound(spare, key, checked)))
    ) {
      await spare.setItem(key, JSON.stringify(records));
      checked.add(key);
    }
  }
  await spare.setItem(CUSTOMERS_KEY, json);
  await spare.setItem(SETTINGS_KEY, JSON.stringify(settings));

  const used = [CUSTOMERS_KEY, SETTINGS_KEY, ...keysOf(parts), ...unread];
  const stale = (await spare.getAllKeys()).filter(key => !used.includes(key));
  await Promise.all(stale.map(key => spare.removeItem(key)));
}

/**
 * Returns `mirror(stored)`, which brings the spare up to date in the
 * background. Of the states that wait their turn, only the last is written.
 */
export function createMirror(spare) {
  const checked = new Set();
  let latest = null;
  let queue = Promise.resolve();
  return stored => {
    latest = stored;
    queue = queue
      .then(yieldToUi)
      .then(() => stored === latest && copyTo(spare, stored, checked))
      .catch(logFailureOf('Writing the spare copy'));
  };
}
