import { mergeSort, partitionPoint } from '../lib/mergeSort';

// One collator for all: localeCompare builds a new one per call on Hermes. It
// is slow to build, and a launch in any other order needs none.
let collator = null;
function collate(a, b) {
  collator ??= new Intl.Collator(undefined, { numeric: true });
  return collator.compare(a, b);
}

const isSyllable = code => code >= 0xac00 && code <= 0xd7a3;

// Unicode has the 28 syllables that share an initial and a vowel in a row.
const openSyllableOf = code => code - ((code - 0xac00) % 28);

/**
 * Whether `a` comes before `b` in every locale, given that it does by code
 * unit. It does if they first differ in Hangul syllables, unless what follows
 * an open syllable is weighed against a final: 가a and 각 differ by locale.
 */
function isHangulOrder(a, b) {
  let index = 0;
  while (a.charCodeAt(index) === b.charCodeAt(index)) {
    index++;
  }
  const [own, other] = [a.charCodeAt(index), b.charCodeAt(index)];
  if (!isSyllable(other) || index === a.length) {
    return isSyllable(other);
  }
  const next = a.charCodeAt(index + 1);
  const isFollowedByHangul = index + 1 === a.length || isSyllable(next);
  return (
    isSyllable(own) && (own !== openSyllableOf(other) || isFollowedByHangul)
  );
}

// On Android each call to the collator goes into Java.
function compareNames(a, b) {
  if (a === b) {
    return 0;
  }
  if (a < b) {
    return isHangulOrder(a, b) ? -1 : collate(a, b);
  }
  return isHangulOrder(b, a) ? 1 : collate(a, b);
}

// The id makes each order total, so it is the same after a restart.
const newest = (a, b) =>
  b.created - a.created || (a.record.id < b.record.id ? -1 : 1);

/** Each compares two keys, as `toKey` makes them. */
const ORDERS = {
  newest,
  oldest: (a, b) => newest(b, a),
  name: (a, b) => compareNames(a.record.name, b.record.name) || newest(a, b),
  updated: (a, b) => b.updated - a.updated || newest(a, b),
};

export const SORT_ORDERS = Object.keys(ORDERS);

const toKey = (record, order) => ({
  record,
  created: Date.parse(record.createdAt),
  updated: order === 'updated' && Date.parse(record.updatedAt),
});

/** Nearly the order of names, with no call to the collator. */
function byCodeUnit(a, b) {
  if (a.record.name === b.record.name) {
    return newest(a, b);
  }
  return a.record.name < b.record.name ? -1 : 1;
}

export function sortRecords(records, order) {
  const keys = records.map(record => toKey(record, order));
  const sorted =
    order === 'name'
      ? mergeSort(keys.sort(byCodeUnit), ORDERS.name)
      : keys.sort(ORDERS[order]);
  return sorted.map(key => key.record);
}

/** A copy of `sorted` with `record` in its place. */
export function placeRecord(sorted, record, order) {
  const key = toKey(record, order);
  const place = partitionPoint(
    0,
    sorted.length,
    index => ORDERS[order](toKey(sorted[index], order), key) < 0,
  );
  return sorted.slice(0, place).concat(record, sorted.slice(place));
}
