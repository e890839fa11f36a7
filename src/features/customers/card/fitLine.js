import { charactersOf } from '../../../lib/characters';
import { toRuns } from '../../../lib/runs';
import { widthOf } from './textWidth';

const ELLIPSIS = '…';
const ELLIPSIS_WIDTH = widthOf(ELLIPSIS);

// More UTF-16 units than any card shows of a line.
const REACH = 300;

const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/;

// No character runs on past a space, so the text is safe to cut there.
const spaceBefore = (text, place) => text.lastIndexOf(' ', place) + 1;

const collapse = text => text.replace(/\s+/g, ' ');

const measure = text =>
  text.length > REACH
    ? Infinity
    : charactersOf(collapse(text)).reduce((sum, one) => sum + widthOf(one), 0);

/** How many UTF-16 units of these characters fit in `room`. */
function lengthWithin(characters, room) {
  let length = 0;
  let left = room;
  for (const character of characters) {
    left -= widthOf(character);
    if (left < 0) {
      break;
    }
    length += character.length;
  }
  return length;
}

/** Where a line starts so that `focus` is in view, with some text round it. */
function startFor(text, line, focus, room) {
  const after = measure(text.slice(focus.end, line.end));
  // The screen's own ellipsis takes the place of the last characters that fit.
  const free =
    room -
    measure(text.slice(focus.start, focus.end)) -
    Math.min(after, ELLIPSIS_WIDTH);
  if (measure(text.slice(line.start, focus.start)) <= Math.max(0, free)) {
    return line.start;
  }
  const spare = free - ELLIPSIS_WIDTH;
  const from = Math.max(line.start, spaceBefore(text, focus.start - REACH));
  const before = charactersOf(text.slice(from, focus.start)).reverse();
  const lead = Math.max(spare / 2, spare - Math.max(0, after - ELLIPSIS_WIDTH));
  const start = focus.start - lengthWithin(before, lead);
  const word = text.slice(start - 1, focus.start).search(/\s\S/);
  return start + Math.max(0, word);
}

/**
 * Where a line ends, and its `tail`. The screen cuts a long line itself, but
 * with text in both directions it may cut the part that is read first.
 */
function endFor(text, start, focus, room) {
  const rest = text.slice(start);
  const shown = charactersOf(rest.slice(0, REACH));
  if (RIGHT_TO_LEFT.test(rest.slice(0, REACH)) && measure(rest) > room) {
    const fitting = start + lengthWithin(shown, room - ELLIPSIS_WIDTH);
    const end = Math.max(focus.end, fitting);
    return { end, tail: end < text.length ? ELLIPSIS : '' };
  }
  // Cutting a line short may leave the last two as pieces of one character.
  return rest.length > REACH && shown.length > 2
    ? { end: start + shown.slice(0, -2).join('').length }
    : { end: text.length };
}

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
 * One line of the text as runs, with `ranges` marked. It shows the first of the
 * `wanted` ranges within `room` em, and as many of the others as fit with it.
 */
export function fitLine(text, ranges, wanted, room) {
  const { start: first } = wanted[0];
  const fits = end =>
    measure(text.slice(first, end)) + 2 * ELLIPSIS_WIDTH <= room;
  const ends = wanted.map(range => range.end).filter(fits);
  const focus = { start: first, end: Math.max(wanted[0].end, ...ends) };

  const line = lineAround(text, focus);
  const start = startFor(text, line, focus, room);
  const lead = start > line.start ? ELLIPSIS : '';
  const { end, tail } = endFor(
    text.slice(0, line.end),
    start,
    focus,
    room - measure(lead),
  );

  const runs = toRuns(text, ranges, start, end).map(run => ({
    ...run,
    text: collapse(run.text),
  }));
  const plain = mark => (mark ? [{ text: mark, isMatch: false }] : []);
  return [...plain(lead), ...runs, ...plain(tail)];
}
