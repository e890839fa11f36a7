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

const timesOf = (records, field) =>
  records.map(record => Date.parse(record[field]));

/*
 * The engine's own sort, with no comparison to call back, puts the records
 * nearly in order. These give the indexes of the keys in that rough order.
 */
function roughlyByTime(times, sign) {
  const { length } = times;
  // To the second, so that a time and an index fit exactly in one number.
  const packed = new Float64Array(length);
  times.forEach((time, index) => {
    packed[index] = Math.floor((sign * time) / 1000 || 0) * length + index;
  });
  packed.sort();
  return times.map((_, at) => ((packed[at] % length) + length) % length);
}

function roughlyByName(records, indexes) {
  const byName = new Map();
  indexes.forEach(index => {
    const { name } = records[index];
    if (!byName.has(name)) {
      byName.set(name, []);
    }
    byName.get(name).push(index);
  });
  return [...byName.keys()].sort().flatMap(name => byName.get(name));
}

function newest(records) {
  const created = timesOf(records, 'createdAt');
  return {
    created,
    rough: () => roughlyByTime(created, -1),
    // The id makes each order total, so it is the same after a restart.
    compare: (a, b) =>
      created[b] - created[a] || (records[a].id < records[b].id ? -1 : 1),
  };
}

/** For some records: their `rough` order, and `compare` for two indexes. */
const ORDERS = {
  newest,
  oldest(records) {
    const { created, compare } = newest(records);
    return {
      rough: () => roughlyByTime(created, 1),
      compare: (a, b) => compare(b, a),
    };
  },
  name(records) {
    const ties = newest(records);
    return {
      rough: () => roughlyByName(records, ties.rough()),
      compare: (a, b) =>
        compareNames(records[a].name, records[b].name) || ties.compare(a, b),
    };
  },
  updated(records) {
    const updated = timesOf(records, 'updatedAt');
    return {
      rough: () => roughlyByTime(updated, -1),
      compare: (a, b) =>
        updated[b] - updated[a] ||
        newest([records[a], records[b]]).compare(0, 1),
    };
  },
};

export const SORT_ORDERS = Object.keys(ORDERS);

export function sortRecords(records, order) {
  const { rough, compare } = ORDERS[order](records);
  return mergeSort(rough(), compare).map(index => records[index]);
}

/** A copy of `sorted` with `record` in its place. */
export function placeRecord(sorted, record, order) {
  const place = partitionPoint(
    0,
    sorted.length,
    index => ORDERS[order]([sorted[index], record]).compare(0, 1) < 0,
  );
  return sorted.slice(0, place).concat(record, sorted.slice(place));
}
