import { memoize } from '../../lib/memoize';
import { isMatch } from './matchers';

/*
 * One scan of a long string is several times quicker than a visit to each of
 * 10,000 short ones. So a column joins one text of every entry, a line each.
 */

// Longer texts scan as quickly one by one, and a column would double their memory.
const LONGEST_AVERAGE = 1000;

function toColumn(entries, name) {
  const texts = entries.map(entry => entry[name]);
  const starts = new Uint32Array(texts.length + 1);
  texts.forEach((text, index) => {
    starts[index + 1] = starts[index] + text.length + 1;
  });
  const isLong = starts[texts.length] > LONGEST_AVERAGE * texts.length;
  return isLong ? null : { text: texts.join('\n'), starts };
}

/** `columnOf(name)` joins a column when it is first asked for, or gives null. */
export const toColumns = entries => ({
  entries,
  columnOf: memoize(name => toColumn(entries, name)),
});

/** The indexes of the entries that have a matcher's needle. */
export function scanFor({ entries, columnOf }, matcher) {
  const { needle } = matcher;
  const column = needle !== '' && columnOf(matcher.column);
  const indexes = [];
  if (!column) {
    const bare = { ...matcher, confirm: null };
    entries.forEach((entry, at) => isMatch(entry, bare) && indexes.push(at));
    return indexes;
  }
  const { text, starts } = column;
  const isPattern = typeof needle !== 'string';
  for (let index = 0, from = 0, { length } = text; from < length; index++) {
    let place;
    if (isPattern) {
      needle.lastIndex = from;
      place = needle.test(text) ? needle.lastIndex - 1 : -1;
    } else {
      place = text.indexOf(needle, from);
    }
    if (place < 0) {
      break;
    }
    while ((from = starts[index + 1]) <= place) {
      index++;
    }
    indexes[indexes.length] = index;
  }
  return indexes;
}
