import { escapeRegExp } from '../../lib/patterns';
import { looseDateTerm } from './dates';
import { SEPARATOR, withoutSeparators } from './entry';
import {
  asInitial,
  grownFrom,
  openersOf,
  unjoinedForms,
  withSingleConsonants,
} from './hangul';
import {
  asGuess,
  fieldMatcher,
  nameMatcher,
  spellingMatcher,
  textMatcher,
} from './matchers';

// Latin, Greek and Cyrillic, once folded.
const LETTER = '[a-z\\u00df-\\u02af\\u0370-\\u052f]';
const IS_LETTER = new RegExp(LETTER);
const IS_DIGIT = /\d/;
const IS_HANGUL = /[가-힣ㄱ-ㅎ]/;

// Across a gap, a match may stop this far into a name's word: "oneil".
const NAME_DEPTH = 3;

const GAP = `${SEPARATOR}{0,3}`;

// From this many digits a match across separators is no longer chance.
const LONG_NUMBER = 6;

/*
 * A check of what comes before a match stands after its first character, since
 * a pattern that opens with a lookbehind is several times slower to scan with.
 */
const notAfter = pattern => `(?<!(?:${pattern})[^])`;

/** Words of letters and numbers match from their start, and others anywhere. */
function startOf(character) {
  if (IS_DIGIT.test(character)) {
    return notAfter('\\d[.,]?');
  }
  return IS_LETTER.test(character) ? notAfter(LETTER) : '';
}

/** Across a gap, a match starts with a word or a number: not the 01-06 of a date. */
function looseStartOf(character) {
  if (IS_DIGIT.test(character)) {
    return notAfter('\\d[-.,/:]?');
  }
  return IS_HANGUL.test(character) ? notAfter('[가-힣]') : startOf(character);
}

/** A match ends with its word, or at least `depth` letters inside it. */
function endOf(character, depth) {
  if (IS_DIGIT.test(character)) {
    return '(?![.,]?\\d)';
  }
  return IS_LETTER.test(character)
    ? `(?:(?!${LETTER})|(?<=${LETTER}{${depth}}))`
    : '';
}

const joined = ([first, ...rest], start, gap) =>
  [first + start, ...rest].join(gap);

const nameUnits = text =>
  [...withSingleConsonants(text).replaceAll(' ', '')].map(
    character => asInitial(character) ?? escapeRegExp(character),
  );

/** The pattern for a name whatever its spaces, with consonants as initials. */
const nameSource = (text, next = []) =>
  joined(nameUnits(text).concat(next), startOf(text.charAt(0)), ' ?');

/** The text in a name: as it stands, with other spaces, or by initials. */
export const nameTerm = text =>
  text.length === 1 && !asInitial(withSingleConsonants(text)[0])
    ? [fieldMatcher('name', text)]
    : [nameMatcher(`${escapeRegExp(text)}|${nameSource(text)}`, text[0])];

/** Digits that may be grouped in thousands, or anyhow if there are many. */
const looseDigits = digits =>
  digits.length < LONG_NUMBER
    ? digits.replace(/\B(?=\d{3}$)/, '[,.]?')
    : [...digits].join(`${SEPARATOR}?`);

/**
 * The pattern for the text with any other spacing or separators. Numbers that
 * were typed apart stay apart: 1.5 is not 15.
 */
function looseSource(text) {
  const pieces = text
    .replace(/(\d),(?=\d{3}(?!\d))/g, '$1')
    .match(/\d+|[^]/g)
    .filter(withoutSeparators);
  const isNumber = index => IS_DIGIT.test(pieces[index]);
  return pieces
    .map((piece, index) => {
      const gap =
        isNumber(index) && isNumber(index - 1) ? `${SEPARATOR}{1,3}` : GAP;
      return (
        (index > 0 ? gap : '') +
        (isNumber(index) ? looseDigits : escapeRegExp)(piece)
      );
    })
    .join('')
    .replace(/^\\?./, first => first + looseStartOf(pieces[0]));
}

/** The text from the start of a word, and then the pattern `next`. */
function asTypedMatcher(text, next = '') {
  const start = startOf(text[0]);
  return start + next === ''
    ? textMatcher(text)
    : spellingMatcher(
        joined([...text].map(escapeRegExp), start, '') + next,
        text,
      );
}

/** The text, and then the pattern `next`, with any spacing or separators. */
export function looseTerm(text, next) {
  const tight = withoutSeparators(text);
  if (tight === '') {
    return [];
  }
  const source = looseSource(text);
  const endAt = depth => (next ? GAP + next : endOf(tight.slice(-1), depth));
  // Only a match that crossed no gap is as deep in its word as it is long.
  const [inText, inName] = [endAt(tight.length), endAt(NAME_DEPTH)];
  const matcher = spellingMatcher(source + inText, text);
  if (!next && /^\d+$/.test(tight)) {
    return [{ ...matcher, column: 'figures' }, ...looseDateTerm(text)];
  }
  return [
    matcher,
    ...(inName === inText
      ? []
      : [spellingMatcher(source + inName, text, 'name')]),
  ];
}

/** One word of several. Two syllables are too few to be found apart. */
export const wordTerm = text =>
  /^(?:[가-힣]{2}|.)$/.test(text)
    ? [asTypedMatcher(text)]
    : [asTypedMatcher(text), ...looseTerm(text)];

/** In notes, the half-typed `text` read as a `stem` and then the pattern `next`. */
function completedTerm(text, stem, next) {
  if (text.length > 1) {
    return [asTypedMatcher(stem, next), ...looseTerm(stem, next)];
  }
  // Most notes have any one syllable somewhere, so there it must open a word.
  const needle = openersOf([text])[1] ?? text;
  const source = joined([...stem, next], notAfter('\\S'), GAP);
  const matcher = { ...spellingMatcher(source, needle), column: 'openers' };
  return [needle === text ? { ...matcher, confirm: null } : matcher];
}

/**
 * The text as it may be once its last syllable is whole. A text that
 * `isInNotes` as it stands is a finished word there, so only names are read.
 */
export function halfTypedTerm(text, isInNotes) {
  const readings = unjoinedForms(text)
    .map(form => [form.slice(0, -1), asInitial(form[form.length - 1])])
    .concat([[text.slice(0, -1), grownFrom(text.slice(-1))]])
    .filter(([, next]) => next);
  if (readings.length === 0) {
    return [];
  }
  const inName = readings.map(reading => nameSource(...reading)).join('|');
  const inNotes = isInNotes(text)
    ? []
    : readings.filter(([stem]) => !/[ㄱ-ㅎ]$/.test(stem));
  return asGuess([
    nameMatcher(inName, /^.(?=.*[가-힣])/.exec(text)?.[0]),
    ...inNotes.flatMap(reading => completedTerm(text, ...reading)),
  ]);
}

// On ten keys a syllable passes through other letters, and dots, on its way.
const BEFORE_LAST_SYLLABLE =
  /^[가-힣]{2,}(?=(?:[가-힣]|[ㄱ-ㅣ\u119e\u11a2]+)$)/;

/** Names that start with all but the last syllable of a Korean text. */
export function nameStemTerm(text) {
  const [stem] = BEFORE_LAST_SYLLABLE.exec(text.replaceAll(' ', '')) ?? [];
  return stem
    ? [nameMatcher(joined([...stem], notAfter('[^\\n]'), ' ?'), stem[0])]
    : [];
}
