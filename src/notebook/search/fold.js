import { charactersOf, withPlainSigns } from '../../lib/characters';
import { memoize } from '../../lib/memoize';

// Hangul and Chinese characters are already folded. Leaving them out spares
// Android a call into Java, and keeps typed jamo from joining into syllables.
const SETTLED = '가-힣ㄱ-ㅣ\\u4e00-\\u9fff';
const UNUSUAL = `[^ -~\\n${SETTLED}]`;
const UNUSUAL_STRETCH = new RegExp(
  `${UNUSUAL}(?:[^${SETTLED}]*${UNUSUAL})?`,
  'g',
);
const MAY_CHANGE = new RegExp(`[^ -@[-~\\n${SETTLED}]`);
const ASCII_WITH_CAPITALS = /[A-Z][ -~]*/g;

// Accents, Hebrew and Arabic vowel marks, the tatweel, and an emoji's keycap.
const MARKS =
  /[\u0300-\u036f\u0591-\u05bd\u05bf\u05c1\u05c2\u064b-\u065f\u0670\u20e3]|\u0640/g;

// What Unicode's normalisation leaves as it is.
const PLAIN = {
  '‘': "'",
  '’': "'",
  '‚': "'",
  '′': "'",
  ʼ: "'",
  ʻ: "'",
  '“': '"',
  '”': '"',
  '„': '"',
  '⁄': '/',
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  þ: 'th',
  ð: 'd',
  đ: 'd',
  ħ: 'h',
  ı: 'i',
  ł: 'l',
  ø: 'o',
  ς: 'σ',
};
const HAS_PLAIN_FORM = new RegExp(`[${Object.keys(PLAIN).join('')}]`, 'g');

const lowerCase = text => text.toLowerCase();

// Only Hangul is put together again, so that ｶ is still a part of ｶﾞ.
const JAMO = /[\u1100-\u11ff]+/g;
const compose = jamo => jamo.normalize('NFC');

const foldUnusual = text =>
  withPlainSigns(
    lowerCase(text.normalize('NFKD')).replace(MARKS, '').replace(JAMO, compose),
  )
    .replace(HAS_PLAIN_FORM, character => PLAIN[character])
    .replace(/[^\S ]/g, ' ');

/**
 * The form in which text is compared: without case, accents, width, quote or
 * dash style, invisible marks or extra spaces, and with Hangul in syllables.
 */
export function fold(text) {
  const letters = MAY_CHANGE.test(text)
    ? text
        .replace(UNUSUAL_STRETCH, foldUnusual)
        .replace(ASCII_WITH_CAPITALS, lowerCase)
    : text;
  const folded = letters.replaceAll('\n', ' ');
  return folded.includes('  ') ? folded.replace(/ +/g, ' ') : folded;
}

/**
 * Folds the text and keeps the way back: `unfold` turns a `{ start, end }` in
 * `folded` into the whole characters of the text that it came from.
 */
export function foldWithPlaces(text) {
  const units = [];
  const starts = [];
  const ends = [];
  let position = 0;

  function add(unit, start, end) {
    if (unit !== ' ' || units[units.length - 1] !== ' ') {
      units.push(unit);
      starts.push(start);
      ends.push(end);
    }
  }

  function addUsual(until) {
    const usual = text
      .slice(position, until)
      .replace(ASCII_WITH_CAPITALS, lowerCase);
    for (const unit of usual) {
      add(unit === '\n' ? ' ' : unit, position, ++position);
    }
  }

  const unitsOf = memoize(character => fold(character).split(''));
  function addCharacter(character) {
    const folded = unitsOf(character);
    const start = position;
    position += character.length;
    for (const unit of folded) {
      add(unit, start, position);
    }
    // An accent that has gone belongs to the letter before it.
    if (folded.length === 0 && ends.length > 0) {
      ends[ends.length - 1] = position;
    }
  }

  for (const stretch of text.matchAll(UNUSUAL_STRETCH)) {
    addUsual(stretch.index);
    charactersOf(stretch[0]).forEach(addCharacter);
  }
  addUsual(text.length);
  return {
    folded: units.join(''),
    unfold: ({ start, end }) => ({ start: starts[start], end: ends[end - 1] }),
  };
}
