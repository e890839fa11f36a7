import { truncate } from '../../../lib/characters';
import { ELLIPSIS, excerptOf } from '../../../lib/excerpt';
import { passageOf } from '../../../notebook/passage';
import { explainMatch } from '../../../notebook/search/highlight';
import { widthOf } from './fontMetrics';

const LONGEST = 120;
// What is left of that beside a date and two ellipses.
const LONGEST_MATCH = 100;

// Less than two, since the first line breaks early at a word.
const LINES = 1.85;

/**
 * The line of the history that a card shows for these `marks`, after its date.
 * It is cut to about two lines of `lineRoom`, keeping the match.
 */
export function shortNoteOf(record, marks, lineRoom) {
  const { passage } = explainMatch(record, marks, ['consultation']);
  const { text, date, wanted } = passageOf(record, passage);
  const words = text.slice(date.length).trimStart();
  const skipped = text.length - words.length;
  const lead = date + (skipped > date.length && date ? ' ' : '');
  const kept = wanted
    .filter(({ end }) => end > skipped)
    .map(range => {
      const start = Math.max(0, range.start - skipped);
      const match = truncate(
        words.slice(start, range.end - skipped),
        LONGEST_MATCH,
      );
      return { start, end: start + match.length };
    });

  const room = LINES * lineRoom;
  const measure = part =>
    Math.max(widthOf(part), (part.length * room) / LONGEST);
  const { start, end } = excerptOf(words, kept, room - measure(lead), measure);
  return [
    lead,
    start > 0 && ELLIPSIS,
    words.slice(start, end),
    end < words.length && ELLIPSIS,
  ]
    .filter(Boolean)
    .join('');
}
