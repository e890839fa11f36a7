import { truncate } from '../../../lib/characters';
import { opensWithDate, splitHistory } from '../../../notebook/visits';
import { wrap } from './wrapping';

/** How many lines a piece may give up to end at a better place. */
const NEAR_LINES = 6;

/** With no visit starting near, where to cut: after the owner's line, then after a sentence. */
const ENDINGS = [/\n/g, /[.!?…]\s|[。！？]/g];

function findCut(text, room, maxLines) {
  const { end: earliest } = wrap(text, room, maxLines - NEAR_LINES);
  const near = text.slice(earliest);
  const latest = earliest + wrap(near, room, NEAR_LINES).end;
  if (latest === text.length) {
    return latest;
  }
  const visit = splitHistory(near)
    .filter(({ date, start }) => date && start <= latest - earliest)
    .pop();
  if (visit && text[earliest + visit.start - 1] === '\n') {
    return earliest + visit.start;
  }
  // From the unit before, which may be the break that ends the earliest line.
  const from = earliest - 1;
  for (const ending of ENDINGS) {
    const last = [...text.slice(from, latest).matchAll(ending)].pop();
    if (last) {
      return from + last.index + last[0].length;
    }
  }
  // One character that fills a whole row has to be cut somewhere.
  return truncate(text, latest).length || latest;
}

/** The text from `cut` on, trimmed. A date that starts no visit keeps a space before it. */
function restOf(text, cut) {
  const rest = text.slice(cut).trimStart();
  const before = text[text.length - rest.length - 1] ?? '\n';
  return before !== '\n' && opensWithDate(rest) ? ` ${rest}` : rest;
}

/** A note in pieces of up to `maxLines` lines of `room`. Only white space is lost. */
export function cutNote(note, room, maxLines) {
  const pieces = [];
  for (let rest = restOf(note.trimEnd(), 0); rest !== '';) {
    const cut = findCut(rest, room, maxLines);
    pieces.push(rest.slice(0, cut).trimEnd());
    rest = restOf(rest, cut);
  }
  return pieces;
}
