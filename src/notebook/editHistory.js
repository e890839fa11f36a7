import { FIELD_LIMITS, tidyField } from './customer';
import { entriesOf, joinEntries, noteOf, toWords } from './visits';

/*
 * A `visit` is what the note form saves: its `day` as YYYY-MM-DD, its `note`, and
 * the `entry` that it corrects, if any.
 */

const LIMIT = FIELD_LIMITS.consultation;

/** The entry with this one's `text`, at its `start` if there are several. */
export function findEntry(entries, entry) {
  const twins = entries.filter(({ text }) => text === entry?.text);
  return twins.find(({ start }) => start === entry.start) ?? twins[0];
}

const keepsDate = ({ entry, day }) =>
  entry !== undefined && (entry.date === '' || entry.day === day);

function toEntry(visit) {
  const { entry, day } = visit;
  const note = tidyField('consultation', visit.note);
  const { date, gap } = keepsDate(visit) ? entry : { date: day };
  return keepsDate(visit) && note === noteOf(entry)
    ? entry
    : { date, gap, text: `${date} ${toWords(note)}`.trim() };
}

/** The most characters of this note that an empty history would hold. */
export function longestNote(visit) {
  const { length } = keepsDate(visit) ? visit.entry.date : 'YYYY-MM-DD';
  const note = visit.note.trim();
  return LIMIT - (length && length + 1) - (toWords(note).length - note.length);
}

function withVisit(history, { entry: opened, ...typed }) {
  const all = entriesOf(history);
  const visit = { ...typed, entry: findEntry(all, opened) };
  const saved = toEntry(visit);
  const entries = all.filter(entry => entry !== visit.entry);
  const place = keepsDate(visit)
    ? all.indexOf(visit.entry)
    : entries.findIndex(({ day }) => day <= visit.day);
  entries.splice(place < 0 ? entries.length : place, 0, saved);
  return { entries, saved };
}

/** The entries to take from the end, so that about half of the room is free. */
function earlierEntries(entries, saved) {
  const earlier = [];
  let { length } = joinEntries(entries);
  for (const entry of entries.filter(each => each !== saved).reverse()) {
    // An undated entry that was left at the end would pass for the first note.
    if (length <= LIMIT / 2 && entry.date !== '') {
      break;
    }
    earlier.unshift(entry);
    length -= entry.gap.length + entry.text.length;
  }
  return earlier;
}

/**
 * The `history` with a visit in place of its entry, or else above the first entry
 * that is not a later visit. If that is too long, the `moved` entries leave it.
 */
export function saveVisit(history, visit) {
  const { entries, saved } = withVisit(history, visit);
  const isFull = joinEntries(entries).length > LIMIT;
  const moved = isFull ? earlierEntries(entries, saved) : [];
  const kept = entries.filter(entry => !moved.includes(entry));
  return { history: joinEntries(kept), moved };
}

export function removeEntry(history, entry) {
  const entries = entriesOf(history);
  const removed = findEntry(entries, entry);
  const kept = entries.filter(each => each !== removed);
  return { history: joinEntries(kept), moved: [] };
}
