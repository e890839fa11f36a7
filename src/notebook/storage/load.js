import { memoize } from '../../lib/memoize';
import { withoutRepeats } from './parts';
import { readPart, repair, toRecords } from './records';
import {
  CUSTOMERS_KEY,
  isPartKey,
  listKeys,
  readValue,
  toPartList,
} from './values';

async function readEitherCopy({ storage, spare }, key) {
  const main = await readPart(storage, key);
  if (main.isWhole) {
    return repair(main, () => readPart(spare, key));
  }
  const copy = await readPart(spare, key);
  const hasFailed = main.hasFailed || copy.hasFailed;
  return copy.isWhole || copy.records.length > main.records.length
    ? { ...copy, hasFailed, isFromSpare: true }
    : { ...main, hasFailed };
}

/** A part keeps its `key` only if that still stands for its records. */
async function loadPart(stores, key) {
  const part = await readEitherCopy(stores, key);
  const isKept = part.isWhole && (part.isFromSpare || !part.isMended);
  return {
    ...part,
    key: isKept ? key : null,
    unreadKey: part.hasFailed && !part.isWhole ? key : null,
  };
}

/** Returns `loadParts(keys)`, which reads a part once however often it is named. */
function partLoader(stores) {
  const load = memoize(key => loadPart(stores, key));
  return keys => Promise.all(keys.map(load));
}

/** A customers value, as `readValue` gave it, with the parts that it leads to. */
async function follow(read, loadParts, readPlain) {
  const list = toPartList(read);
  const [parts, retried] = list
    ? await Promise.all([list.parts, list.unread].map(loadParts))
    : [[await readPlain(toRecords(read))], []];
  const isWhole = parts.every(part => part.isWhole);
  return { ...read, isList: list !== null, isWhole, parts, retried };
}

const unreadKeys = parts => parts.map(part => part.unreadKey).filter(Boolean);

const hasUsedSpare = parts =>
  parts.some(part => part.isFromSpare && part.records.length > 0);

function takeAsListed({ parts, retried }) {
  const returned = retried.filter(part => part.isWhole);
  const found = parts.concat(returned);
  const hasReturned = returned.length > 0;
  const isRecovered = hasReturned || found.some(part => part.isMended);
  return {
    parts: hasReturned ? withoutRepeats(found) : parts,
    unread: unreadKeys(retried),
    isWhole: true,
    recoveredFrom: hasUsedSpare(found) ? 'spare' : isRecovered ? 'parts' : null,
  };
}

/**
 * With no list to trust, takes every customer from every value in both stores.
 * That may bring back one who was just deleted, but never leaves one out.
 */
function gather(main, copy, loose) {
  // The spare comes first, since a damaged record may tie with its sound copy.
  const found = [
    ...new Set(
      [copy.parts, main.parts, loose, copy.retried, main.retried].flat(),
    ),
  ];
  const unread = unreadKeys(found);
  // After a failed read the main store may hold more than was found.
  const hasFailed = main.hasFailed || unread.length > 0;
  const isOnlyListLost =
    !main.isList &&
    !main.json?.startsWith('[') &&
    !copy.isList &&
    loose.some(part => !part.isFromSpare) &&
    loose.every(part => part.isWhole);
  // A spare that lacks a listed part, and has others in its place, is stale.
  const isCopyCurrent = !main.isList || !hasUsedSpare(copy.parts);
  const isRecovered = (copy.isWhole && isCopyCurrent) || isOnlyListLost;
  return {
    parts: withoutRepeats(found),
    unread,
    isWhole: !hasFailed && isRecovered,
    isAbsent: main.isMissing && copy.isMissing && loose.length === 0,
    recoveredFrom: hasUsedSpare(found) ? 'spare' : isRecovered ? 'parts' : null,
    unparsed: main.isList || isRecovered ? null : main.json,
  };
}

/**
 * Every customer that can be read, as `parts`. `keys` are the main store's.
 *
 * - `isWhole`: no customer is known to be missing.
 * - `isAbsent`: neither store holds any value with customers.
 * - `recoveredFrom`: 'spare', 'parts' or null.
 * - `unread`: the keys of parts whose read failed, to try again at each launch.
 * - `json`: the customers value. It is also `unparsed` if it may hold more.
 */
export async function loadCustomers(stores, keys) {
  const { storage, spare } = stores;
  const loadParts = partLoader(stores);
  const readCopy = () => readValue(spare, CUSTOMERS_KEY);
  const main = await follow(
    await readValue(storage, CUSTOMERS_KEY),
    loadParts,
    plain => repair(plain, () => readCopy().then(toRecords)),
  );
  if (main.isWhole) {
    return { ...takeAsListed(main), json: main.json };
  }
  const copy = await follow(await readCopy(), loadParts, plain => ({
    ...plain,
    isFromSpare: true,
  }));
  const looseKeys = new Set([
    ...(await keys),
    ...(copy.isWhole ? [] : await listKeys(spare)),
  ]);
  // A damaged part that a sound list leaves out is one that the owner gave up.
  const hasList = main.isList || copy.isWhole;
  const loose = (await loadParts([...looseKeys].filter(isPartKey))).filter(
    part => !hasList || part.isWhole || part.hasFailed,
  );
  return { ...gather(main, copy, loose), json: main.json };
}
