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

const sumOf = numbers => numbers.reduce((sum, number) => sum + number, 0);

/**
 * About how many pages the export's `rows` print on. Of a long list, a record is
 * laid out at each even step through the text, and stands for those about it.
 * So a record that is longer than a step is never missed.
 */
export function estimatePages({ rows, ...plan }) {
  const lengths = rows.map(
    ({ consultation, comment }) =>
      FRAME_LENGTH +
      Math.max(
        plan.notes === 'short' ? 0 : consultation.length,
        comment.length,
      ),
  );
  const total = sumOf(lengths);
  const sampledLength = sumOf(lengths.map(length => length * length)) / total;
  const step =
    total / Math.min(MOST, Math.max(FEWEST, SAMPLE_LENGTH / sampledLength));

  const heights = [];
  let covered = 0;
  let untilNext = step / 2;
  lengths.forEach((length, index) => {
    untilNext -= length < step ? length : step;
    if (untilNext <= 0) {
      untilNext += step;
      const own = layOutRecord(rows[index], 1, plan).map(row => row.height);
      const copies = Math.max(1, Math.round(step / length));
      heights.push(...Array(copies).fill(own).flat());
      covered += copies * length;
    }
  });
  return Math.ceil((countPages(heights) * total) / covered);
}
