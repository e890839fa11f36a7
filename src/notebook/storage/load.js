import { memoize } from '../../lib/memoize';
import { latestCopies } from '../copies';
import { recordsIn } from './parts';
import { readStoredCustomers } from './readStoredCustomers';
import { repairRecord } from './repair';
import { CUSTOMERS_KEY, isPartKey, listKeys } from './values';

const isValid = value => value.isComplete && value.invalid.length === 0;

const hasRecords = value => value.valid.length + value.invalid.length > 0;

const hasRepeats = records =>
  new Set(records.map(({ id }) => id)).size < records.length;

const keysNamedBy = ({ list }) => (list ? list.parts.concat(list.unread) : []);

const isCompleteIn = (values, key) =>
  values.some(value => value.key === key && value.isComplete);

const unreadAmong = values =>
  values.filter(
    ({ key, hasFailed }) => hasFailed && !isCompleteIn(values, key),
  );

/** Reads each value once. Those in `values` have been read already. */
function createReader({ storage, spare }, values) {
  async function read(store, key) {
    const isIt = value => value.store === store && value.key === key;
    if (!values.some(isIt)) {
      values.push(await readStoredCustomers(store, key));
    }
    return values.find(isIt);
  }
  const readBoth = keys =>
    Promise.all(keys.flatMap(key => [read(storage, key), read(spare, key)]));
  return { read, readBoth };
}

/** The notebook as `main` has it or lists it, or null unless all of that is valid. */
async function followList({ storage, spare }, { read, readBoth }, main) {
  async function readEither(key) {
    const own = await read(storage, key);
    return isValid(own) ? own : read(spare, key);
  }
  const listed = await Promise.all(main.list?.parts.map(readEither) ?? [main]);
  const retried = await readBoth(main.list?.unread ?? []);
  const parts = listed.map(({ store, key, valid }) => ({
    key: store === storage && main.list ? key : null,
    records: valid,
  }));
  if (
    !listed.every(isValid) ||
    retried.some(hasRecords) ||
    hasRepeats(recordsIn(parts))
  ) {
    return null;
  }
  const isStored = listed.every(({ store }) => store === storage);
  return {
    parts,
    unread: unreadAmong(retried),
    isComplete: true,
    isStored,
    canOverwrite: true,
    recoveredFrom: isStored ? null : 'spare',
  };
}

/** Each id's latest copy in `values`: on a tie the valid one, then the first. */
function latestIn(values, createId) {
  const repaired = values.flatMap(value => value.invalid).map(repairRecord);
  const records = values.flatMap(value => value.valid).concat(repaired);
  // A record that has lost its id takes its other copy's, or else a new one.
  const originOf = ({ createdAt, name }) => createdAt + name;
  const ids = records.flatMap(each =>
    each.id ? [[originOf(each), each.id]] : [],
  );
  const idOf = memoize(() => createId(), new Map(ids));
  return latestCopies(
    records.map(each =>
      each.id ? each : { ...each, id: idOf(originOf(each)) },
    ),
  );
}

/**
 * Takes every customer from every value in both stores. That may bring back one
 * who was just deleted, but never leaves one out.
 */
async function recover({ storage, spare, createId }, { read, readBoth }, main) {
  const copy = await read(spare, CUSTOMERS_KEY);
  const listings = await Promise.all([storage, spare].map(listKeys));
  const keys = new Set(
    [keysNamedBy(main), keysNamedBy(copy), ...listings].flat(),
  );
  const parts = await readBoth([...keys].filter(isPartKey));
  const values = [main, ...parts, copy];
  const latest = latestIn(values, createId);

  const isFound = key => isCompleteIn(parts, key);
  const hasAllOf = value =>
    value.list?.parts.every(isFound) ?? value.isComplete;
  const isIntact = value => value.isComplete || value.list !== null;
  const hasFailed = main.hasFailed || copy.hasFailed || listings.includes(null);
  const isOnlyListLost =
    parts.length > 0 && ![main, copy].some(({ json }) => json?.startsWith('['));
  const isComplete = isIntact(main)
    ? hasAllOf(main)
    : !hasFailed &&
      parts.every(({ key }) => isFound(key)) &&
      (hasAllOf(copy) || isOnlyListLost);
  const isFromSpare = values.some(
    ({ store, valid }) =>
      store === spare && valid.some(each => latest.has(each)),
  );
  return {
    parts: [{ records: [...latest] }],
    unread: unreadAmong(parts),
    isComplete,
    isAbsent: !hasFailed && values.every(value => value.isMissing),
    canOverwrite: !hasFailed || isIntact(main) || hasAllOf(copy),
    recoveredFrom: isFromSpare ? 'spare' : 'parts',
    values,
  };
}

/**
 * Every customer that can be read, as `parts`, and the customers value's `json`.
 *
 * - `unread`: the copies of parts whose read failed, to try again at each launch.
 * - `isComplete`: no customer is known to be missing.
 * - `isStored`: the main store holds just this, so nothing needs writing.
 * - `isAbsent`: neither store has any value with customers.
 * - `canOverwrite`: a save would lose nobody whom a later launch might read.
 * - `recoveredFrom`: 'spare', 'parts' or null.
 * - `values`: what a recovery read. Given as `earlier`, only the failed reads
 *   are made again, so a second try never finds less than the first.
 */
export async function loadCustomers(device, earlier = []) {
  const reader = createReader(
    device,
    earlier.filter(value => !value.hasFailed),
  );
  const main = await reader.read(device.storage, CUSTOMERS_KEY);
  const found =
    (await followList(device, reader, main)) ??
    (await recover(device, reader, main));
  return { ...found, json: main.json };
}
