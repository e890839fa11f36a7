/**
 * What the list shows: records, and `{ heading }` before each group of a
 * search, unless it is the only one and exact. `headings` has their places.
 */
export function toRows(records, result) {
  if (!result) {
    return { rows: records, headings: [] };
  }
  const groups = Object.entries(result.groups).filter(
    ([, found]) => found.length > 0,
  );
  let rows = [];
  const headings = [];
  for (const [heading, found] of groups) {
    if (groups.length > 1 || heading === 'close') {
      headings.push(rows.length);
      rows.push({ heading });
    }
    rows = rows.concat(found);
  }
  return { rows, headings };
}
