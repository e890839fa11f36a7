import { charactersOf, truncate } from './characters';

export const ELLIPSIS = '…';

/** More UTF-16 units than any excerpt has room for. */
export const REACH = 300;

/**
 * The `{ start, end }` of the part of a line that fits in `room`, with an
 * ellipsis at each cut. It has the first of the `wanted` ranges, as many of the
 * others as fit with it, and some text on either side. `widthOf` measures one
 * character in the units of `room`.
 */
export function excerptOf(line, wanted, room, widthOf) {
  const mark = widthOf(ELLIPSIS);
  const measure = (from, to) =>
    to - from > REACH
      ? Infinity
      : charactersOf(line.slice(from, to)).reduce(
          (sum, one) => sum + widthOf(one),
          0,
        );

  function lengthWithin(characters, width) {
    let left = width;
    const end = characters.findIndex(one => (left -= widthOf(one)) < 0);
    return (end < 0 ? characters : characters.slice(0, end)).join('').length;
  }

  const [first = { start: 0, end: 0 }] = wanted;
  const fits = end => measure(first.start, end) + 2 * mark <= room;
  const last = Math.max(
    first.end,
    ...wanted.map(({ end }) => end).filter(fits),
  );
  const after = measure(last, line.length);
  const free = room - measure(first.start, last) - Math.min(after, mark);

  let start = 0;
  if (measure(0, first.start) > Math.max(0, free)) {
    const spare = free - mark;
    // No character runs on past a space, so the line is safe to cut there.
    const from = line.lastIndexOf(' ', first.start - REACH) + 1;
    const before = charactersOf(line.slice(from, first.start)).reverse();
    const lead = Math.max(spare / 2, spare - Math.max(0, after - mark));
    start = first.start - lengthWithin(before, lead);
    start += Math.max(0, line.slice(start - 1, first.start).search(/\s\S/));
  }

  const left = room - (start > 0 ? mark : 0);
  if (measure(start, line.length) <= left) {
    return { start, end: line.length };
  }
  const rest = charactersOf(truncate(line.slice(start), REACH));
  const end = Math.max(last, start + lengthWithin(rest, left - mark));
  const wordEnd = line.slice(last, end + 1).search(/\s+\S{0,20}$/);
  return { start, end: wordEnd < 0 ? end : last + wordEnd };
}
