import { charactersOf, withPlainSigns } from '../../lib/characters';
import { memoize } from '../../lib/memoize';
import { partitionPoint } from '../../lib/mergeSort';

// Hangul and Chinese characters are already folded. Leaving them out spares
// Android a call into Java, and keeps typed jamo from joining into syllables.
const SETTLED = '가-힣ㄱ-ㅣ\\u4e00-\\u9fff';
const UNUSUAL = `[^ -~\\n${SETTLED}]`;
const UNUSUAL_STRETCH = new RegExp(
  `${UNUSUAL}(?:[^${SETTLED}]*${UNUSUAL})?`,
  'g',
);
const MAY_CHANGE = new RegExp(`^(?![ -@[-~\\n${SETTLED}]*$)`);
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
  return folded.indexOf('  ') >= 0 ? folded.replace(/ {2,}/g, ' ') : folded;
}

// The text between these folds unit for unit.
const IRREGULAR = new RegExp(`(${UNUSUAL}+|[ \\n]{2,})`);

/**
 * Folds the text and keeps the way back: `unfold` turns a `{ start, end }` in
 * `folded` into the whole characters of the text that it came from.
 */
export function foldWithPlaces(text) {
  const foldOnce = memoize(fold);
  const pieces = [{ units: '', until: 0 }];
  let end = 0;

  function add(piece, isRegular) {
    const last = pieces[pieces.length - 1];
    const own = foldOnce(piece);
    const units =
      own[0] === ' ' && last.units.endsWith(' ') ? own.slice(1) : own;
    end += piece.length;
    if (units !== '') {
      const start = end - (isRegular ? units : piece).length;
      const [from, until] = [last.until, last.until + units.length];
      pieces.push({ units, from, until, start, end, isRegular });
    } else if (own === '' && piece !== '') {
      // An accent that has gone belongs to the letter before it.
      last.end = end;
    }
  }

  text
    .split(IRREGULAR)
    .forEach((part, index) =>
      index % 2 === 0
        ? add(part, true)
        : charactersOf(part).forEach(one => add(one, false)),
    );

  function sourceOf(place) {
    const piece =
      pieces[partitionPoint(0, pieces.length, at => pieces[at].until <= place)];
    const start = piece.start + (piece.isRegular ? place - piece.from : 0);
    const isInside = piece.isRegular && place + 1 < piece.until;
    return { start, end: isInside ? start + 1 : piece.end };
  }

  return {
    folded: pieces.map(piece => piece.units).join(''),
    unfold: range => ({
      start: sourceOf(range.start).start,
      end: sourceOf(range.end - 1).end,
    }),
  };
}
