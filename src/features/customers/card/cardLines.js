import { toRuns } from '../../../lib/runs';
import { firstLineOf } from '../../../notebook/notes';
import { explainMatch } from '../../../notebook/search/highlight';
import { fitLine } from './fitLine';

/**
 * A card's name, phone and note, each as runs of `{ text, isMatch }`. The note
 * is the first consultation line, unless the reason for the card lies in the
 * notes. Each line's first match is within its `room`, a width in em.
 */
export function cardLines(record, marks, room) {
  const { name, phone, passage } = explainMatch(record, marks);
  const lineOf = (match, unmarked, width) =>
    match
      ? fitLine(record[match.field], match.ranges, match.wanted, width)
      : toRuns(unmarked, []);
  return {
    name: lineOf(name, record.name, room.name),
    phone: lineOf(phone, record.phone, room.phone),
    note: lineOf(passage, firstLineOf(record.consultation), room.note),
  };
}
