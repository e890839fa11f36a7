import { markDates } from './boldDates';
import { cleanLine, cleanText, dateValue } from './cellValues';
import { COLUMNS, LOOKS } from './columns';
import { cutNote } from './cutNote';
import { BOLD_WIDENING, leadingOf, widthOf } from './fontMetrics';
import { matchingVisitsOf } from './matchingVisits';
import { shortNoteOf } from './shortNote';
import { wrap } from './wrapping';

// All in points.
const TALLEST_ROW = 409.5;
const ROW_PADDING = 5;
const DIGIT_WIDTH = 4.5;
const CELL_PADDING = 3.75;
const INDENT = 6.75;

/** The text of a continued row: three of those rows fill a page. */
const PIECE_HEIGHT = 285;

/** The most lines that one row holds, also once Excel has refitted it. */
const ROW_LINES = 24;

/** In a row of up to this many lines, the cells are centred. */
const SHORT_ROW_LINES = 2;

export const HEADING_ROW = {
  kind: 'heading',
  height: 24,
  cells: COLUMNS.map(({ heading, look }) => ({ value: heading, look })),
};

/** By column. `room` is the width of a line, in hundredths of the font size. */
const BOXES = Object.fromEntries(
  COLUMNS.map(({ key, width, look }) => {
    const { size, align, isBold } = LOOKS[look];
    const points =
      width * DIGIT_WIDTH - CELL_PADDING - (align === 'left' ? INDENT : 0);
    const widening = isBold ? BOLD_WIDENING : 1;
    return [key, { look, size, room: (100 * points) / (size * widening) }];
  }),
);

/** A text in its column. `isComplete` is false if it runs past what a row holds. */
function measure(value, { look, size, room }) {
  const { lines, end } = wrap(value, room, ROW_LINES);
  return {
    value,
    look,
    lines,
    height: lines * size * leadingOf(value),
    isComplete: end === value.length,
  };
}

function measurePhone(phone) {
  const box = BOXES.phone;
  return measure(
    phone,
    widthOf(phone) > box.room ? { ...box, look: 'longPhone' } : box,
  );
}

function measurePieces(note, box) {
  const maxLines = Math.floor(PIECE_HEIGHT / (box.size * leadingOf(note)));
  return cutNote(note, box.room, maxLines).map(piece => measure(piece, box));
}

const NO_NOTE = measure('', BOXES.comment);

/** What Consultation holds, for the export's choice of `notes`. */
function historyOf(record, { notes = 'full', search }) {
  if (notes === 'full') {
    return record.consultation;
  }
  return (
    (notes === 'matching' && matchingVisitsOf(record, search.marks)) ||
    shortNoteOf(record, search?.marks, BOXES.consultation.room)
  );
}

/** A record's consultation and comment, as a pair of cells for each of its rows. */
function measureNotes(record, plan) {
  const history = historyOf(record, plan);
  const consultation = measure(cleanText(history), BOXES.consultation);
  const comment = measure(cleanText(record.comment), BOXES.comment);
  if (consultation.isComplete && comment.isComplete) {
    return [[consultation, comment]];
  }
  const consultations = measurePieces(consultation.value, BOXES.consultation);
  const comments = measurePieces(comment.value, BOXES.comment);
  return Array.from(
    { length: Math.max(1, consultations.length, comments.length) },
    (_, index) => [consultations[index] ?? NO_NOTE, comments[index] ?? NO_NOTE],
  );
}

function kindOf(texts, index, rowCount) {
  if (rowCount === 1) {
    return texts.every(text => text.lines <= SHORT_ROW_LINES)
      ? 'short'
      : 'tall';
  }
  if (index === 0) {
    return 'first';
  }
  return index === rowCount - 1 ? 'last' : 'middle';
}

/**
 * The rows of one record. Each has a `kind`, a `height`, and `cells` with a
 * `value` and a `look`. A record too tall for one row continues in others that
 * repeat its first five cells. The export's `plan` may ask for less of the history.
 */
export function layOutRecord(record, number, plan = {}) {
  const figures = [
    { value: number, look: BOXES.number.look },
    { value: dateValue(record.createdAt), look: BOXES.created.look },
  ];
  const details = [
    measure(cleanLine(record.name), BOXES.name),
    measurePhone(cleanLine(record.phone)),
    measure(cleanLine(record.contact), BOXES.contact),
  ];
  return measureNotes(record, plan).map(([history, comment], index, rows) => {
    const marked = { ...history, value: markDates(history.value) };
    const texts = details.concat(marked, comment);
    const tallest = Math.max(...texts.map(text => text.height));
    return {
      kind: kindOf(texts, index, rows.length),
      height: Math.min(TALLEST_ROW, Math.ceil(tallest) + ROW_PADDING),
      cells: figures.concat(texts),
    };
  });
}
