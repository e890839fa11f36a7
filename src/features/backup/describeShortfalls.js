import { TEXT } from '../../constants/text';
import { truncate } from '../../lib/characters';
import { FIELD_LIMITS } from '../../notebook/customer';

export const FIRST_FEW = 3;
const LONGEST_LINE = 40;

const WORDS = TEXT.backup;

/** The start of a text of any length, on one line. */
export function shorten(text) {
  const line = text.slice(0, 200).replace(/\s+/g, ' ').trim();
  return line.length > LONGEST_LINE ? `${truncate(line, LONGEST_LINE)}…` : line;
}

const describeFault = ({ key, rule }) =>
  WORDS.faults[rule](TEXT.fields[key] ?? WORDS.idLabel, FIELD_LIMITS[key]);

function listed(title, items, describe) {
  const lines = items.slice(0, FIRST_FEW).map(describe);
  if (items.length > FIRST_FEW) {
    lines.push(WORDS.more(items.length - FIRST_FEW));
  }
  return items.length > 0 && { title, lines };
}

/** A `title` and `lines` for each way that a read backup is not as it claims. */
export function describeShortfalls(backup) {
  const { invalid, repeated, statedCount, listedCount, missingCount } = backup;
  return [
    statedCount !== listedCount && {
      title:
        missingCount > 0
          ? WORDS.missing(missingCount)
          : WORDS.extra(listedCount - statedCount),
      lines: [WORDS.miscounted(statedCount, listedCount)],
    },
    listed(
      WORDS.invalid(invalid.length),
      invalid,
      ({ name, position, fault }) =>
        WORDS.withReason(
          shorten(name) || WORDS.unnamed(position),
          describeFault(fault),
        ),
    ),
    listed(WORDS.repeated(repeated.length), repeated, ({ name }) =>
      WORDS.withReason(shorten(name), WORDS.repeatReason),
    ),
    listed(WORDS.leftOut, backup.unknownKeys, shorten),
  ].filter(Boolean);
}
