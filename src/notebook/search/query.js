import { escapeRegExp } from '../../lib/patterns';
import { isTimestamp } from '../dates';
import { withoutHonorific } from '../honorifics';
import {
  findNumbers,
  isNumberShaped,
  withoutNumbers,
} from '../phone/findNumbers';
import { cleanPhone, digitsOf } from '../phone/phone';
import { splitHistory } from '../visits';
import { withoutSeparators } from './entry';
import { withoutVowelDots } from './hangul';
import { fieldMatcher, noteMatcher, textMatcher } from './matchers';
import { numberMatchers } from './numbers';
import {
  halfTypedTerm,
  looseTerm,
  nameStemTerm,
  nameTerm,
  wordTerm,
} from './spelling';

// Among other words, fewer digits would match many a phone by chance, so
// they only open one, as the last word.
const FEWEST_PHONE_DIGITS = 4;

// A longer query is a pasted passage, and would make patterns too large to run.
const LONGEST_LOOSE = 100;

// Neighbouring groups of digits are one word, and so are those that end 김민지0177.
const WORD = /[-+(). \d]*\d[-).]*(?= |$)|[^\d ]+(?=\d{3}[-\d]*(?: |$))|\S+/g;
const LETTER_OR_DIGIT = /[\p{L}\d]/u;
const LOOSE_ENDS = /^[ ,.]+|[,.]+$/g;

const wordsOf = text =>
  (text.match(WORD) ?? [])
    .map(word => word.replace(LOOSE_ENDS, ''))
    .filter(withoutSeparators);

const rule = (group, ...terms) => ({ group, terms });

function digitsTerm(word, isLast, region) {
  const { name, notes, close, start } = numberMatchers(word, region);
  if (digitsOf(word).length >= FEWEST_PHONE_DIGITS) {
    return [...name, ...notes, ...close];
  }
  return isLast ? start : [];
}

/** For a whole date, the customers who were created on it in the device's zone. */
function createdTerm(text) {
  const [{ day, words }] = splitHistory(text);
  if (words !== '' || !isTimestamp(`${day}T00:00`)) {
    return [];
  }
  const [from, until] = ['00:00', '24:00'].map(time =>
    Date.parse(`${day}T${time}`),
  );
  const isOnDay = time => time >= from && time < until;
  const confirm = entry => isOnDay(Date.parse(entry.createdAt));
  return [{ ...fieldMatcher('createdAt', day), needle: '', confirm }];
}

function readNumbers(text, numbers, region) {
  const matchers = numbers.map(number => numberMatchers(number, region));
  const inGroup = group => matchers.flatMap(each => each[group]);
  return [
    rule('name', [...inGroup('name'), fieldMatcher('name', text)]),
    rule('notes', [
      textMatcher(text),
      ...inGroup('notes'),
      ...createdTerm(text),
    ]),
    rule('close', text.length > 1 ? looseTerm(text) : []),
    rule('close', inGroup('close')),
  ];
}

function readText(text, words, region, isInNotes) {
  const inPhone = /^[-+ ]+$/.test(text)
    ? [fieldMatcher('phone', text.split(' ')[0])]
    : [];
  const typed = withoutVowelDots(text).trim();
  const addressed = withoutHonorific(text);
  function readWord(word, index) {
    const isLast = index === words.length - 1;
    return [
      ...wordTerm(word),
      ...(isNumberShaped(word) ? digitsTerm(word, isLast, region) : []),
      ...(/[ㄱ-ㅎ]/.test(word) ? nameTerm(word) : []),
      ...(isLast ? halfTypedTerm(word, isInNotes) : []),
    ];
  }
  return [
    rule('name', [...nameTerm(text), ...inPhone]),
    rule('notes', [textMatcher(text), ...createdTerm(text)]),
    rule('close', typed === text || typed === '' ? [] : wordTerm(typed)),
    rule('close', text.length > 1 ? looseTerm(typed) : []),
    rule('close', halfTypedTerm(typed, isInNotes)),
    rule('close', addressed === text ? [] : nameTerm(addressed)),
    rule('close', ...(words.length > 1 ? words.map(readWord) : [[]])),
  ];
}

/**
 * The rules by which a folded query that is not blank finds a customer, the
 * nearest first. Each has its `group`, and `terms` that must all be there.
 * `hasMatch(matcher)` says whether any customer fits a matcher.
 */
export function readQuery(text, region, hasMatch) {
  if (text.length > LONGEST_LOOSE) {
    return [
      rule('name', [fieldMatcher('name', text)]),
      rule('notes', [textMatcher(text)]),
    ];
  }
  const found = findNumbers(text, region).map(number => number.text);
  const rest = withoutNumbers(cleanPhone(text), found);
  const numbers = new Set([
    ...(isNumberShaped(text) ? [text] : []),
    ...(LETTER_OR_DIGIT.test(rest) ? [] : found),
  ]);
  // Whatever stands beside a whole number, its owner is close.
  const owners = found
    .filter(number => !numbers.has(number))
    .flatMap(number => numberMatchers(number, region).same);
  const words = [...found, ...wordsOf(withoutVowelDots(rest))];
  const isInNotes = part => hasMatch(noteMatcher(escapeRegExp(part), part));
  return [
    ...(numbers.size > 0
      ? readNumbers(text, [...numbers], region)
      : readText(text, words, region, isInNotes)),
    rule('close', owners),
  ];
}

/** The rules to try when those of `readQuery` find nobody. */
export const lastResort = text => [rule('close', nameStemTerm(text))];
