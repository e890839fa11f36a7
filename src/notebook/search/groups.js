import { scanFor } from './columns';
import { isMatch } from './matchers';

// With less than this share of the entries to go through, a visit beats a scan.
const FEW = 1 / 8;

const GROUPS = [null, 'name', 'notes', 'close'];

function indexesOf(array, value) {
  const indexes = [];
  for (let at = -1; (at = array.indexOf(value, at + 1)) >= 0;) {
    indexes.push(at);
  }
  return indexes;
}

const toVisit = (indexes, matcher) => ({
  indexes,
  check: entry => isMatch(entry, matcher),
});

/**
 * Runs one query's matchers over the columns. Most of them share a needle or a
 * part of one, so each scan is kept for those that follow.
 */
export function createScanner(records, columns) {
  const { entries } = columns;
  const scans = [];
  const isFew = count => count < entries.length * FEW;

  /** The `indexes` that may match, and the `check` still to make, if any. */
  function candidatesOf(matcher) {
    const { column, needle, confirm } = matcher;
    const own = scans.filter(scan => scan.column === column);
    const same = own.find(scan => scan.needle === needle);
    const stem = own.find(
      scan => isFew(scan.indexes.length) && needle.includes?.(scan.needle),
    );
    if (stem && !same) {
      return toVisit(stem.indexes, matcher);
    }
    const indexes = same?.indexes ?? scanFor(columns, matcher);
    if (!same && typeof needle === 'string') {
      scans.push({ column, needle, indexes });
    }
    return { indexes, check: confirm };
  }

  function hasMatch(matcher) {
    const { indexes, check } = candidatesOf(matcher);
    return indexes.some(index => !check || check(entries[index]));
  }

  /**
   * Of the `count` entries at stage `from`, moves those with the term to stage
   * `to`, and counts them. The loop is plain, since phones have no JIT.
   */
  function advance(stages, term, count, from, to) {
    let left = count;
    term.forEach(matcher => {
      const { indexes, check } = isFew(left)
        ? toVisit(indexesOf(stages, from), matcher)
        : candidatesOf(matcher);
      for (let at = 0, { length } = indexes; at < length; at++) {
        const index = indexes[at];
        if (stages[index] === from && (!check || check(entries[index]))) {
          stages[index] = to;
          left--;
        }
      }
    });
    return count - left;
  }

  /** The records by group, each in that of the first rule that finds it. */
  function toGroups(rules) {
    // An entry's stage is its group, or below 0 while it has some of a rule's terms.
    const stages = new Int8Array(entries.length);
    let count = 0;
    for (const { group, terms } of rules) {
      let left = entries.length - count;
      terms.forEach((term, step) => {
        const to =
          step === terms.length - 1 ? GROUPS.indexOf(group) : -step - 1;
        left = advance(stages, term, left, -step, to);
        if (step > 0) {
          indexesOf(stages, -step).forEach(index => (stages[index] = 0));
        }
      });
      count += left;
    }

    const lists = GROUPS.map(() => []);
    for (let index = 0; count > 0; index++) {
      if (stages[index] > 0) {
        const list = lists[stages[index]];
        list[list.length] = records[index];
        count--;
      }
    }
    const [, name, notes, close] = lists;
    return { name, notes, close };
  }

  return { hasMatch, toGroups };
}
