import { mapFields } from '../customer';
import { NOTE_FIELDS } from './entry';
import { foldWithPlaces } from './fold';
import { hasForm } from './terms';

/** The ways that find the record, the one that gave it its group first. */
function waysTo(record, { ways, entryOf }) {
  const entry = entryOf(record);
  return ways.filter(({ terms }) =>
    terms.every(term => term.some(form => hasForm(entry, form))),
  );
}

/** For each term, its ranges in the field as stored. */
function locate(terms, record, field) {
  const { folded, unfold } = foldWithPlaces(record[field]);
  return terms.map(term =>
    term.flatMap(form => form.rangesIn(folded, field)).map(unfold),
  );
}

const inOrder = lists =>
  [].concat(...lists).sort((a, b) => a.start - b.start || b.end - a.end);

/** A field's `ranges` to mark, and as `wanted` the first of each term to show. */
function toMatch(field, found, shown = found) {
  const wanted = shown.flatMap(ranges => inOrder([ranges]).slice(0, 1));
  return wanted.length > 0
    ? { field, ranges: inOrder(found), wanted: inOrder([wanted]) }
    : null;
}

/**
 * Why a search lists the record: its matches in the `name` and the `phone`, and
 * the `passage` of a note that has most of what those two leave unexplained.
 * Each is `{ field, ranges, wanted }`, or null.
 */
export function explainMatch(record, marks, noteFields = NOTE_FIELDS) {
  const terms = (marks && waysTo(record, marks)[0]?.terms) ?? [];
  if (terms.length === 0) {
    return { name: null, phone: null, passage: null };
  }
  const name = locate(terms, record, 'name');
  const phone = locate(terms, record, 'phone');
  const isHidden = (_, index) => name[index].length + phone[index].length === 0;
  const hiddenCount = terms.filter(isHidden).length;
  let passage = null;
  for (const field of noteFields) {
    const shownCount = passage?.wanted.length ?? 0;
    if (shownCount < hiddenCount) {
      const found = locate(terms, record, field);
      const match = toMatch(field, found, found.filter(isHidden));
      passage = match?.wanted.length > shownCount ? match : passage;
    }
  }
  return {
    name: toMatch('name', name),
    phone: toMatch('phone', phone),
    passage,
  };
}

/**
 * Every match to mark, as `{ start, end }` ranges by field. A close match is
 * marked only where there is nothing nearer.
 */
export function findMatches(record, marks) {
  const ways = marks ? waysTo(record, marks) : [];
  const exact = ways.filter(({ group }) => group !== 'close');
  const shown = exact.length > 0 ? exact : ways.slice(0, 1);
  const terms = shown.flatMap(way => way.terms);
  return mapFields(field =>
    terms.length > 0 ? inOrder(locate(terms, record, field)) : [],
  );
}
