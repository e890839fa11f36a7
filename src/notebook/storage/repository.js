import { logFailureOf } from '../../lib/log';
import { checkCapacity } from '../capacity';
import { loadCustomers } from './load';
import { createMirror } from './mirror';
import { keysOf, recordsIn, withChange } from './parts';
import { NO_CUSTOMERS, saveCustomers } from './save';
import { SCHEMA_VERSION, loadSettings } from './settings';
import {
  CUSTOMERS_KEY,
  SETTINGS_KEY,
  listKeys,
  removeUnused,
  writeValue,
} from './values';

const sizeOf = records => JSON.stringify(records).length;

/**
 * The notebook as the device holds it. Its caller makes one call at a time,
 * starting with `open`.
 */
export function createRepository(device) {
  const { storage, spare } = device;
  const mirror = spare ? createMirror(spare) : () => {};
  /** What `loadCustomers` gave, or else the last save. */
  let stored = null;
  let settings = null;

  async function saveSettings(changes) {
    const next = { ...settings, ...changes };
    await writeValue(storage, SETTINGS_KEY, JSON.stringify(next));
    settings = next;
    // Until the main store holds the notebook, the spare may be the better one.
    if (stored.isStored) {
      mirror({ ...stored, settings });
    }
  }

  /** Leaves both stores with the notebook, and no other value with customers. */
  function tidy(keys) {
    const own = keys.filter(key => key.startsWith(`${CUSTOMERS_KEY}.`));
    removeUnused(storage, own, stored);
    mirror({ ...stored, settings });
  }

  async function save(parts, unread = stored.unread) {
    // Android can wipe its database in the middle of a run.
    const keys = (await listKeys(storage)) ?? [];
    const oldKeys = keys.concat(keysOf(stored.parts));
    const saved = await saveCustomers(device, stored, { parts, unread }, keys);
    stored = { ...saved, isStored: true };
    tidy(oldKeys);
    // The records are safe either way, and the next save tries this again.
    if (!settings.hasSavedCustomers || !keys.includes(SETTINGS_KEY)) {
      await saveSettings({ hasSavedCustomers: true }).catch(
        logFailureOf('Saving the settings'),
      );
    }
  }

  return {
    /** Only reads. Rejects with a `status` if the notebook is shut. */
    async open() {
      [settings, stored] = await Promise.all([
        loadSettings(device),
        loadCustomers(device),
      ]);
      if (settings.schemaVersion > SCHEMA_VERSION) {
        throw Object.assign(new Error('Newer format'), { status: 'newer' });
      }
      if (stored.isAbsent && !settings.hasSavedCustomers) {
        stored = {
          ...stored,
          isFresh: true,
          isComplete: true,
          json: NO_CUSTOMERS,
        };
      }
      return { ...stored, settings, records: recordsIn(stored.parts) };
    },

    /** After opening a complete notebook: stores what was recovered, and tidies up. */
    async settle() {
      if (stored.isStored) {
        tidy((await listKeys(storage)) ?? []);
      } else if (!stored.isFresh) {
        await save(stored.parts);
      }
    },

    /**
     * Before a damaged notebook is written over: tries its failed reads again.
     * Resolves with all the records, or rejects if the write could lose others.
     */
    async readAgain() {
      const again = await loadCustomers(device, stored.values);
      if (!again.canOverwrite) {
        throw new Error('The customers value cannot be read');
      }
      stored = again;
      return recordsIn(stored.parts);
    },

    /** Stores `records` in place of the `previous` one, if there is one. */
    async change(previous, records) {
      const parts = withChange(stored.parts, previous, records);
      if (sizeOf(records) > sizeOf([previous])) {
        await checkCapacity(parts.map(part => part.records));
      }
      await save(parts);
    },
    /** Stores `records` in place of those that could be read. */
    rewrite: records => save([{ records }]),
    /** The same, and gives up the unread parts too. */
    replaceAll: records => save([{ records }], []),
    saveSettings,
  };
}
