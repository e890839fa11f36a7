import { rangesOf } from '../lib/patterns';
import { WRITTEN_DATE, plainDate } from './dateGrammar';

/*
 * A history is the plain text of Consultation details. A visit starts at a line
 * that opens with a whole date, year first, and ends before the next such line
 * or a blank one. Any other text is an undated entry. A line that starts with
 * white space never starts an entry.
 */

const DATE = new RegExp(`^${WRITTEN_DATE}`);

export const opensWithDate = text => DATE.test(text);

function toEntry(history, start, end, found) {
  const text = history.slice(start, end);
  const date = found?.[0] ?? '';
  const rest = text.slice(date.length).trimStart();
  return {
    start,
    text,
    date,
    day: date && plainDate(date),
    words: rest.trimEnd(),
    wordsStart: end - rest.length,
  };
}

/**
 * The history's entries. Their `text`s, from each `start`, join to the history.
 * A visit has its `date` as written and its `day` as YYYY-MM-DD, which are
 * empty in an undated entry. The `words`, from `wordsStart`, are the rest, trimmed.
 */
export function splitHistory(history) {
  const entries = [];
  let start = 0;
  let position = 0;
  let date = null;
  let isClosed = false;
  history.split('\n').forEach(line => {
    const found = DATE.exec(line);
    const isBlank = !found && line.trim() === '';
    if (found || (isClosed && /^\S/.test(line))) {
      entries.push(toEntry(history, start, position, date));
      start = position;
      date = found;
    }
    isClosed = isBlank && date !== null;
    position += line.length + 1;
  });
  entries.push(toEntry(history, start, history.length, date));
  return entries.filter(entry => entry.text !== '');
}

/**
 * The entries that have a date or words. Each `text` is trimmed, and its `gap`
 * is the white space that parts it from the one above.
 */
export function entriesOf(history) {
  let end = 0;
  return splitHistory(history)
    .filter(({ date, words }) => date || words)
    .map(entry => {
      const gap = history.slice(end, entry.start);
      end = entry.start + entry.text.trimEnd().length;
      return { ...entry, gap, text: entry.text.trim() };
    });
}

/** The history of these entries. Each keeps its gap, if that still starts an entry. */
export const joinEntries = entries =>
  entries
    .map(({ date, text, gap = '' }) => {
      const least = date ? '\n' : '\n\n';
      return (gap.split('\n').length > least.length ? gap : least) + text;
    })
    .join('')
    .trimStart();

/** An undated entry that ends the history was written when the record was made. */
export const isFirstNote = (entry, entries) =>
  entry.date === '' && entry === entries.at(-1);

// The break above each line of a note that could start an entry, indented or not.
const INDENT = '[^\\S\\n]*';
const RISKY_BREAK = `\\n(?:(?=${INDENT}${WRITTEN_DATE})|(?<=\\n${INDENT}\\n)(?=${INDENT}\\S))`;
const NEEDS_SPACE = new RegExp(RISKY_BREAK, 'g');
const HAS_SPACE = new RegExp(`${RISKY_BREAK} `, 'g');

/** A note as it is stored: a space keeps each line from starting an entry. */
export const toWords = note => note.replace(NEEDS_SPACE, '\n ');

/** An entry's words as they were typed, without those spaces. */
export const noteOf = ({ words }) => words.replace(HAS_SPACE, '\n');

/** The `{ start, end }` in the history of each piece of that note. */
export function spansOf({ words, wordsStart }) {
  const ends = rangesOf(HAS_SPACE, words).map(({ end }) => end - 1);
  return [...ends, words.length].map((end, index) => ({
    start: wordsStart + (index > 0 ? ends[index - 1] + 1 : 0),
    end: wordsStart + end,
  }));
}

/** The whole entries of `history` that `other` lacks. One twin accounts for one. */
export function entriesMissingFrom(other, history) {
  const keyOf = entry => `${entry.date}\n${noteOf(entry)}`;
  const twins = entriesOf(other).map(keyOf);
  return entriesOf(history).filter(entry => {
    const twin = twins.indexOf(keyOf(entry));
    twins.splice(twin, twin < 0 ? 0 : 1);
    return twin < 0;
  });
}
