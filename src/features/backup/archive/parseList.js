import { tooLarge } from '../../../notebook/capacity';
import { refusal } from './format';

// In characters. A full record takes 7,400, or 43,000 if all of it is escaped.
const LOT = 50_000;
const LONGEST_LOT = 1_000_000;

// Quotes inside a string are escaped, so no note can hold this.
const LAST_GAP = /^([^]*\})\s*,(?=\s*\{\s*"\w)/;

function parseOrNull(json) {
  try {
    return JSON.parse(json);
  } catch {
    return null;
  }
}

/**
 * The items of the JSON array in `pieces` of text. They are parsed a lot at a
 * time, since the whole text would take as much memory again as the records.
 */
export function* parseList(pieces) {
  let text = '';
  let cutAt = LOT;
  for (const piece of pieces) {
    text += piece;
    if (text.length < cutAt) {
      continue;
    }
    const gap = LAST_GAP.exec(text);
    // A gap inside a record's own list does not parse, and a later one is tried.
    const items = gap && parseOrNull(`${gap[1]}]`);
    if (items) {
      text = `[${text.slice(gap[0].length)}`;
      yield* items;
    } else if (text.length > LONGEST_LOT) {
      throw gap ? refusal('badCustomers') : tooLarge();
    }
    cutAt = text.length + LOT;
  }
  const rest = parseOrNull(text);
  if (!Array.isArray(rest)) {
    throw refusal('badCustomers');
  }
  yield* rest;
}
