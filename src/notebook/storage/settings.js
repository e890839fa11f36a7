import { isTimestamp } from '../dates';
import { SORT_ORDERS } from '../sort';
import { SETTINGS_KEY, parse, readValue } from './values';

/** The version of the stored notebook and of a backup. */
export const SCHEMA_VERSION = 1;

export const DEFAULT_SETTINGS = {
  sortOrder: 'newest',
  lastBackupAt: null,
  schemaVersion: SCHEMA_VERSION,
  // Tells a customers value that has gone missing from a fresh install.
  hasSavedCustomers: false,
};

function checkSettings(value) {
  const { sortOrder, lastBackupAt, schemaVersion, hasSavedCustomers } = value;
  return {
    sortOrder: SORT_ORDERS.includes(sortOrder)
      ? sortOrder
      : DEFAULT_SETTINGS.sortOrder,
    lastBackupAt: isTimestamp(lastBackupAt) ? lastBackupAt : null,
    schemaVersion: Number.isInteger(schemaVersion)
      ? schemaVersion
      : SCHEMA_VERSION,
    hasSavedCustomers: hasSavedCustomers === true,
  };
}

/** Lost preferences never lock the owner out: the spare's or the defaults do. */
export async function loadSettings({ storage, spare }) {
  const main = await readValue(storage, SETTINGS_KEY);
  const value =
    parse(main.json) ?? parse((await readValue(spare, SETTINGS_KEY)).json);
  return value
    ? checkSettings(value)
    : { ...DEFAULT_SETTINGS, hasSavedCustomers: !main.isMissing };
}
