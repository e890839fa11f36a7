import { TEXT } from '../../constants/text';
import { cleanPhone } from '../../notebook/phone/phone';

export const cursorAt = place => ({ start: place, end: place });

// One key gives two units at most: an emoji, or a Korean syllable that splits.
const LONGEST_KEY = 2;

/** Whether a change `isPaste`, and the length of the `tail` that follows it. */
export function measureChange(before, after) {
  const shortest = Math.min(before.length, after.length);
  let start = 0;
  while (start < shortest && before[start] === after[start]) {
    start++;
  }
  let tail = 0;
  while (
    start + tail < shortest &&
    before.at(-1 - tail) === after.at(-1 - tail)
  ) {
    tail++;
  }
  return { isPaste: after.length - start - tail > LONGEST_KEY, tail };
}

// The input has no maxLength, which would cut a paste before it is cleaned.
function typePhone(before, typed, limit, isPaste) {
  const cleaned = cleanPhone(typed);
  const value = isPaste && cleaned.length > limit ? cleaned.trim() : cleaned;
  if (value.length <= limit) {
    return { value };
  }
  return isPaste
    ? { value: before, notice: TEXT.editor.pasteRefused(limit), refused: typed }
    : { value: before, notice: TEXT.editor.full(limit) };
}

// Taken or refused whole, since rewriting would break a Korean syllable that is
// being composed. The input cuts a paste, one short rather than halve an emoji.
function typeText(before, value, limit, isPaste) {
  if (value.length > Math.max(limit, before.length)) {
    return { value: before, notice: TEXT.editor.full(limit) };
  }
  if (isPaste && value.length >= limit - 1) {
    return { value, notice: TEXT.editor.pasteCut(limit) };
  }
  return { value, notice: value.length >= limit && TEXT.editor.full(limit) };
}

/**
 * What a field makes of a change: its `value`, a `notice` if it met the `limit`,
 * the `refused` text if that was a paste, and the `cursor` to set, if any.
 */
export function applyTyping(field, before, typed, limit) {
  const { isPaste, tail } = measureChange(before, typed);
  const type = field === 'phone' ? typePhone : typeText;
  const result = type(before, typed, limit, isPaste);
  // Rewriting an input sends its cursor to the end.
  const place = Math.max(0, result.value.length - tail);
  return { ...result, cursor: result.value === typed ? null : cursorAt(place) };
}
