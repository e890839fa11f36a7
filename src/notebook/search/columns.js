import { memoize } from '../../lib/memoize';

/*
 * One scan of a long string is several times quicker than a visit to each of
 * 10,000 short ones. So a column joins one part of every entry, a line each.
 */

// Longer texts scan as quickly one by one, and a column would double their memory.
const LONGEST_AVERAGE = 1000;

function toColumn(entries, part) {
  const texts = entries.map(entry => entry[part]);
  const starts = new Uint32Array(texts.length + 1);
  texts.forEach((text, index) => {
    starts[index + 1] = starts[index] + text.length + 1;
  });
  const isLong = starts[texts.length] > LONGEST_AVERAGE * texts.length;
  return isLong ? null : { text: texts.join('\n'), starts };
}

/** `columnOf(part)` joins a column when it is first asked for, or gives null. */
export const toColumns = entries => ({
  entries,
  columnOf: memoize(part => toColumn(entries, part)),
});

/** The indexes of the entries with the clue, a string or a global pattern. */
export function indexesWith({ text, starts }, clue) {
  const isPattern = typeof clue !== 'string';
  const indexes = new Int32Array(starts.length);
  let index = 0;
  let count = 0;
  for (let from = 0, { length } = text; from < length;) {
    let place;
    if (isPattern) {
      clue.lastIndex = from;
      place = clue.test(text) ? clue.lastIndex - 1 : -1;
    } else {
      place = text.indexOf(clue, from);
    }
    if (place < 0) {
      break;
    }
    while ((from = starts[index + 1]) <= place) {
      index++;
    }
    indexes[count++] = index++;
  }
  return indexes.subarray(0, count);
}

/**
 * Moves the entries with the string from one stage to another, and counts them.
 * With a common string, listing their indexes first would cost as much again.
 */
export function moveWith({ text, starts }, string, stages, from, to) {
  let count = 0;
  for (let index = 0, at = 0; (at = text.indexOf(string, at)) >= 0; index++) {
    const place = at;
    while ((at = starts[index + 1]) <= place) {
      index++;
    }
    if (stages[index] === from) {
      stages[index] = to;
      count++;
    }
  }
  return count;
}
