import { splitHistory } from './visits';

/** The start and end of the lines that hold a range, without outer spaces. */
function lineAround(text, { start, end }) {
  const from = text.slice(0, start).lastIndexOf('\n') + 1;
  const to = text.indexOf('\n', end);
  const line = text.slice(from, to < 0 ? text.length : to);
  return {
    start: Math.min(start, from + line.length - line.trimStart().length),
    end: Math.max(end, from + line.trimEnd().length),
  };
}

/**
 * The line of a history that holds `range`, or else its first, with the `date`
 * of its visit. A visit's first line runs from its date through its first words.
 */
function lineOfHistory(history, range) {
  const place = range?.start ?? history.search(/\S/);
  const entry = splitHistory(history)
    .filter(({ start }) => start <= place)
    .pop();
  const { date = '', words, wordsStart } = entry ?? {};
  const end = Math.max(range?.end ?? place, words ? wordsStart : 0);
  const line = lineAround(history, { start: Math.max(place, 0), end });
  return date && line.start <= wordsStart
    ? { ...line, start: entry.start, date, lead: '' }
    : { ...line, date, lead: date && `${date} ` };
}

/**
 * The one line that a card or a short export shows: that of `match`, from
 * `explainMatch`, or else the history's first. Its `text` opens with its visit's
 * `date`, if any, and the match's `ranges` and `wanted` are moved into it.
 */
export function passageOf(record, match) {
  const { field = 'consultation', ranges = [], wanted = [] } = match ?? {};
  const findLine = field === 'consultation' ? lineOfHistory : lineAround;
  const {
    start,
    end,
    date = '',
    lead = '',
  } = findLine(record[field], wanted[0]);
  const placeOf = at =>
    Math.min(Math.max(at, start), end) - start + lead.length;
  const inLine = list =>
    list
      .map(range => ({ start: placeOf(range.start), end: placeOf(range.end) }))
      .filter(range => range.start < range.end);
  return {
    text: lead + record[field].slice(start, end).replace(/[\r\n]/g, ' '),
    date,
    ranges: inLine(ranges),
    wanted: inLine(wanted),
  };
}
