import { logFailureOf } from '../../lib/log';
import { loadCustomers } from './load';
import { createMirror } from './mirror';
import { recordsIn, withoutRepeats } from './parts';
import { NO_CUSTOMERS, saveCustomers, sweepParts, writeValue } from './save';
import { SCHEMA_VERSION, loadSettings } from './settings';
import { SETTINGS_KEY, SET_ASIDE_PREFIX, listKeys } from './values';

/**
 * The notebook as the device holds it. Its caller makes one call at a time,
 * starting with `open`.
 */
export function createRepository(device) {
  const { storage, spare, createId } = device;
  const mirror = spare ? createMirror(spare) : () => {};
  /** What `loadCustomers` gives and the `settings`, kept up with each write. */
  let stored = null;
  let keysAtLaunch = [];

  // Until the main store is known to be sound, the spare may be the better one.
  function keep(changes) {
    stored = { ...stored, ...changes };
    if (stored.isSound) {
      mirror(stored);
    }
  }

  async function saveSettings(changes) {
    const settings = { ...stored.settings, ...changes };
    await writeValue(storage, SETTINGS_KEY, JSON.stringify(settings));
    keep({ settings });
  }

  async function save(next) {
    // Android can wipe its database in the middle of a run.
    const keys = await listKeys(storage);
    // First, so that an older app never opens records in a newer form.
    if (stored.settings.schemaVersion < SCHEMA_VERSION) {
      await saveSettings({ schemaVersion: SCHEMA_VERSION });
    }
    if (stored.unparsed) {
      await writeValue(storage, SET_ASIDE_PREFIX + createId(), stored.unparsed);
      keep({ unparsed: null });
    }
    const saved = await saveCustomers(device, stored, next, keys);
    keep({ ...saved, isFresh: false, isSound: true });
    // The records are safe either way, and the next save tries this again.
    if (!stored.settings.hasSavedCustomers || !keys.includes(SETTINGS_KEY)) {
      await saveSettings({ hasSavedCustomers: true }).catch(
        logFailureOf('Saving the settings'),
      );
    }
  }

  const change = changes =>
    save({ parts: stored.parts, unread: stored.unread, changes });

  return {
    /** Only reads. Rejects with a `status` if the notebook is shut. */
    async open() {
      const keys = listKeys(storage);
      const [settings, found] = await Promise.all([
        loadSettings(device),
        loadCustomers(device, keys),
      ]);
      if (settings.schemaVersion > SCHEMA_VERSION) {
        throw Object.assign(new Error('Newer format'), { status: 'newer' });
      }
      const isFresh = found.isAbsent && !settings.hasSavedCustomers;
      const json = isFresh ? NO_CUSTOMERS : found.json;
      stored = { ...found, settings, isFresh, json };
      keysAtLaunch = keys;
      return {
        settings,
        records: recordsIn(found.parts),
        isWhole: isFresh || found.isWhole,
        recoveredFrom: found.recoveredFrom,
      };
    },

    /** After opening a whole notebook: stores what was recovered, and tidies up. */
    async settle() {
      const keys = await keysAtLaunch;
      if (stored.recoveredFrom) {
        await change(new Map());
      }
      keep({ isSound: !stored.isFresh });
      sweepParts(storage, keys, stored).catch(logFailureOf('Sweeping'));
    },

    /**
     * Before a damaged notebook is written over: adds whatever a failed read
     * gives on a second try, and resolves with all the records.
     */
    async readAgain() {
      const again = await loadCustomers(device, listKeys(storage));
      keep({
        parts: withoutRepeats(stored.parts.concat(again.parts)),
        unread: again.unread,
        json: again.json ?? stored.json,
        unparsed: stored.unparsed ?? again.unparsed,
      });
      return recordsIn(stored.parts);
    },

    /** Takes a Map from id to the new record, or to null for a deletion. */
    change,
    replace: records =>
      save({ parts: [{ records }], unread: [], changes: new Map() }),
    saveSettings,
  };
}
