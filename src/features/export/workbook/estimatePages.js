import { PAGE_HEIGHT } from './pageSetup';
import { HEADING_ROW, layOutRecord } from './rowLayout';

// The sample: as many records as hold this much text, within these bounds.
const SAMPLE_LENGTH = 60_000;
const [FEWEST, MOST] = [40, 150];

// A record's name, number and padding take about the room of this many characters.
const FRAME_LENGTH = 40;

/** The pages that rows of these heights fill, with the last as a fraction. */
function countPages(heights) {
  const room = PAGE_HEIGHT - HEADING_ROW.height;
  let pages = 0;
  let used = 0;
  for (const height of heights) {
    if (used + height > room) {
      pages++;
      used = 0;
    }
    used += height;
  }
  return pages + used / room;
}

/**
 * About how many pages the export's `rows` print on. Of a long list, an evenly
 * spaced sample is laid out and scaled up by its share of the text.
 */
export function estimatePages({ rows, ...plan }) {
  const lengthOf = ({ consultation, comment }) =>
    FRAME_LENGTH +
    Math.max(plan.notes === 'short' ? 0 : consultation.length, comment.length);
  const lengthIn = records =>
    records.reduce((sum, record) => sum + lengthOf(record), 0);
  const length = lengthIn(rows);
  const affordable = Math.floor((SAMPLE_LENGTH * rows.length) / length);
  const count = Math.min(rows.length, MOST, Math.max(FEWEST, affordable));
  const sample = Array.from(
    { length: count },
    (_, index) => rows[Math.floor(((index + 0.5) * rows.length) / count)],
  );
  const heights = sample
    .flatMap(record => layOutRecord(record, 1, plan))
    .map(row => row.height);
  return Math.ceil((countPages(heights) * length) / lengthIn(sample));
}
