import { FIELD_LIMITS, tidyField } from './customer';
import { twoDigits } from './dates';

/*
 * A history is the plain text of Consultation details. A visit starts at a line
 * that opens with a whole date, year first, and ends before the next such line
 * or a blank one. Any other text is an undated entry.
 */

// 2026-12-18, 2026.12.18, 2026/1/5, 2026. 1. 5. or 2026년 1월 5일.
const DATE =
  /^((?:19|20)\d\d)[-./년] ?(1[0-2]|0?[1-9])[-./월] ?(3[01]|[12]\d|0?[1-9])(?![-./]?\d)(?:\.|(?<=월 ?\d+)일)?/;

function toEntry(history, start, end, found) {
  const text = history.slice(start, end);
  const date = found?.[0] ?? '';
  const rest = text.slice(date.length).trimStart();
  return {
    start,
    text,
    date,
    day: found
      ? `${found[1]}-${twoDigits(found[2])}-${twoDigits(found[3])}`
      : '',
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
    if (found || (isClosed && !isBlank)) {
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

/** The history with a visit's text put in at `place`, an entry's start or the end. */
function insertVisit(history, visit, place) {
  const [above, below] = [history.slice(0, place), history.slice(place)];
  const gap = DATE.test(below) ? '\n' : '\n\n';
  return `${above.trim() && `${above.trimEnd()}\n`}${visit}${below && gap + below}`;
}

/** The history under a new visit. A blank line in the note would end it. */
export function addVisit(history, day, note) {
  const words = tidyField('consultation', note).replace(/\n\s*\n/g, '\n');
  return insertVisit(history, `${day} ${words}`, 0);
}

/** How many characters a new visit's note may have. */
export const roomForNote = history =>
  FIELD_LIMITS.consultation - addVisit(history, 'YYYY-MM-DD', '').length;

/** For finding whole words: 펌 is in "펌, 염색" but not in 다운펌. */
const spacedOut = words => ` ${words} `.replace(/[.,]?\s+/g, ' ');

/**
 * The visits of `own` whose words `history` does not have on that day. A
 * regular's 커트 in March is not the 커트 of January.
 */
function visitsMissingFrom(history, own) {
  const others = splitHistory(history);
  // A visit that both have accounts for no second one.
  const changed = splitHistory(own).filter(({ day, words }) => {
    const twin = others.findIndex(
      other => other.day === day && other.words === words,
    );
    others.splice(twin, twin < 0 ? 0 : 1);
    return day && twin < 0;
  });
  return changed.filter(
    ({ day, words }) =>
      !others.some(
        other =>
          other.day === day &&
          spacedOut(other.words).includes(spacedOut(words)),
      ),
  );
}

/** Where a visit belongs by its day: latest first, unless the history runs the other way. */
function placeOf(day, history) {
  const visits = splitHistory(history).filter(entry => entry.day);
  const [first, last] = [visits[0], visits[visits.length - 1]];
  if (!first) {
    return 0;
  }
  const next = visits.find(visit =>
    first.day < last.day ? visit.day > day : visit.day < day,
  );
  return next?.start ?? last.start + last.text.length;
}

/** The history with each visit of `own` that it lacks, in date order. */
export const carryVisits = (history, own) =>
  visitsMissingFrom(history, own).reduce(
    (text, visit) =>
      insertVisit(text, visit.text.trimEnd(), placeOf(visit.day, text)),
    history,
  );
