import { FIELDS } from '../customer';
import { formatDateTime } from '../dates';
import { NOTE_FIELDS } from './entry';
import { foldWithPlaces } from './fold';
import { hasTerm } from './matchers';

/** The rules that find the record, the one that gave it its group first. */
function rulesFinding(record, marks) {
  const entry = marks?.entryOf(record);
  return (marks?.rules ?? []).filter(({ terms }) =>
    terms.every(term => hasTerm(entry, term)),
  );
}

const inOrder = ranges =>
  ranges.sort((a, b) => a.start - b.start || b.end - a.end);

/** For each term, its ranges in the field as it is shown. */
function locate(terms, record, field) {
  if (terms.length === 0) {
    return [];
  }
  const { folded, unfold } = foldWithPlaces(
    field === 'createdAt' ? formatDateTime(record[field]) : record[field],
  );
  return terms.map(term =>
    inOrder(
      term.flatMap(matcher => matcher.rangesIn(folded, field)).map(unfold),
    ),
  );
}

/** Each term's first range on the line that has the most terms. */
function onBestLine(text, found) {
  const lines = new Map();
  found.forEach((ranges, term) =>
    ranges.forEach(range => {
      const line = text.lastIndexOf('\n', range.start);
      lines.set(line, { [term]: range, ...lines.get(line) });
    }),
  );
  return Array.from(lines.values(), Object.values).reduce(
    (best, each) => (each.length > best.length ? each : best),
    [],
  );
}

/**
 * Why a search lists the record: its matches in `name`, `phone` and `createdAt`,
 * and the `passage` of a note that has most of what the first two leave
 * unexplained. Each is null, or its `field`, the `ranges` to mark there and those
 * that are `wanted` in view.
 */
export function explainMatch(record, marks, noteFields = NOTE_FIELDS) {
  const terms = rulesFinding(record, marks)[0]?.terms ?? [];
  const explained = new Set();

  function matchIn(field, isWanted) {
    const found = locate(terms, record, field);
    const wanted = inOrder(onBestLine(record[field], found.filter(isWanted)));
    return wanted.length > 0
      ? { field, ranges: inOrder(found.flat()), wanted }
      : null;
  }

  const explains = (ranges, term) => ranges.length > 0 && explained.add(term);
  const name = matchIn('name', explains);
  const phone = matchIn('phone', explains);
  let passage = null;
  for (const field of noteFields) {
    const count = passage?.wanted.length ?? 0;
    const match =
      explained.size + count < terms.length &&
      matchIn(field, (_, term) => !explained.has(term));
    passage = match && match.wanted.length > count ? match : passage;
  }
  return { name, phone, createdAt: matchIn('createdAt', Boolean), passage };
}

/**
 * Every match to mark, as `{ start, end }` ranges by field. A close match is
 * marked only where there is nothing nearer.
 */
export function findMatches(record, marks, fields = [...FIELDS, 'createdAt']) {
  const rules = rulesFinding(record, marks);
  const exact = rules.filter(({ group }) => group !== 'close');
  const shown = exact.length > 0 ? exact : rules.slice(0, 1);
  const terms = shown.flatMap(rule => rule.terms);
  return Object.fromEntries(
    fields.map(field => [field, inOrder(locate(terms, record, field).flat())]),
  );
}
