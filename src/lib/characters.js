// A flag, or a code point with the marks, jamo and joined emoji that follow it.
// Hermes has no Intl.Segmenter.
const CHARACTER =
  /([\u{1f1e6}-\u{1f1ff}]{2}|[^](?:\p{M}|[\u1160-\u11ff\uff9e\uff9f]|[\u{1f3fb}-\u{1f3ff}]|[\u{e0020}-\u{e007f}]|\u200d[^]?)*)/u;

/**
 * The text as a reader counts characters, so that none is cut in two. It splits
 * because, once compiled by Babel, the pattern skips a lone surrogate.
 */
export const charactersOf = text => text.split(CHARACTER).filter(Boolean);

/** The longest start of the text with whole characters and up to `length` units. */
export function truncate(text, length) {
  if (text.length <= length) {
    return text;
  }
  let used = 0;
  return charactersOf(text.slice(0, length + 2))
    .filter(character => (used += character.length) <= length)
    .join('');
}

// Unicode's own list of what takes no ink, and the blank Braille cell.
const INVISIBLE = /[\p{Default_Ignorable_Code_Point}\u2800]/gu;
const DASHES = /[\u2010-\u2015\u2212\u2e3a\u2e3b\ufe58\ufe63\uff0d]/g;
const OTHER_DIGITS = /(?![0-9])\p{Nd}/gu;
const DIGIT = /\p{Nd}/u;

/** For comparing, not for storing: it also takes joined emoji apart. */
export const withoutInvisible = text => text.replace(INVISIBLE, '');

// Unicode gives every script's digits in a row, from 0 to 9.
function valueOf(digit) {
  const code = digit.codePointAt(0);
  let first = code;
  while (DIGIT.test(String.fromCodePoint(first - 1))) {
    first--;
  }
  return (code - first) % 10;
}

/** Without invisible marks, and with every dash and digit in its ASCII form. */
export const withPlainSigns = text =>
  withoutInvisible(text).replace(DASHES, '-').replace(OTHER_DIGITS, valueOf);
