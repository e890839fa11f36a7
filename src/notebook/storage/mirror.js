import { logFailureOf } from '../../lib/log';
import { yieldToUi } from '../../lib/pacing';
import { CUSTOMERS_KEY, SETTINGS_KEY, readValue, removeUnused } from './values';

// Replacing a file is not atomic, so one that is right is left alone.
async function update(spare, key, json) {
  if ((await readValue(spare, key)).json?.trimEnd() !== json.trimEnd()) {
    await spare.setItem(key, json);
  }
}

// In the order of a save, so that a failure leaves the spare stale but complete.
async function copyTo(spare, stored, checked) {
  const keys = await spare.getAllKeys();
  for (const { key, records } of stored.parts) {
    // A power cut can spoil a file, so each part is compared once in a run.
    if (key && !(checked.has(key) && keys.includes(key))) {
      await update(spare, key, JSON.stringify(records));
      checked.add(key);
    }
  }
  await update(spare, CUSTOMERS_KEY, stored.json);
  const others = keys.filter(
    key => ![CUSTOMERS_KEY, SETTINGS_KEY].includes(key),
  );
  removeUnused(spare, others, stored);
  await update(spare, SETTINGS_KEY, JSON.stringify(stored.settings));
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
