import { truncate } from '../../../lib/characters';
import { ELLIPSIS, REACH, excerptOf } from '../../../lib/excerpt';
import { toRuns } from '../../../lib/runs';
import { formatDateTime } from '../../../notebook/dates';
import { passageOf } from '../../../notebook/passage';
import { explainMatch } from '../../../notebook/search/highlight';
import { widthOf } from './textWidth';

const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/;

const cutMark = isCut => (isCut ? [{ text: ELLIPSIS, isMatch: false }] : []);

/** A passage as runs, starting late enough for its match to be within `room`. */
function fitLine({ text, ranges, wanted }, room) {
  const { start = 0, end = text.length } =
    wanted.length > 0 ? excerptOf(text, wanted, room, widthOf) : {};
  // The screen cuts a long line itself, but with text in both directions it may
  // cut the part that is read first.
  const isCut = end < text.length && RIGHT_TO_LEFT.test(text);
  const until = isCut ? end : start + truncate(text.slice(start), REACH).length;
  const runs = toRuns(text, ranges, start, until).map(run => ({
    ...run,
    text: run.text.replace(/\s+/g, ' '),
  }));
  return [...cutMark(start > 0), ...runs, ...cutMark(isCut)];
}

/**
 * A card's name, phone, date and note, each as runs of `{ text, isMatch }`. The note
 * is the history's first line, unless the reason for the card lies in the
 * notes. `room` has each line's width in em.
 */
export function cardLines(record, marks, room) {
  const reason = explainMatch(record, marks);
  const lineOf = field =>
    reason[field]
      ? fitLine(passageOf(record, reason[field]), room[field])
      : toRuns(record[field], []);
  return {
    name: lineOf('name'),
    phone: lineOf('phone'),
    created: toRuns(
      formatDateTime(record.createdAt),
      reason.createdAt?.ranges ?? [],
    ),
    note: fitLine(passageOf(record, reason.passage), room.note),
  };
}
