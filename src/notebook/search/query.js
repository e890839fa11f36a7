import { memoize } from '../../lib/memoize';
import { escapeRegExp } from '../../lib/patterns';
import { readPeriod } from '../dateGrammar';
import { isHonorific, namesAddressedBy } from '../honorifics';
import {
  findNumbers,
  isNumberShaped,
  withoutNumbers,
} from '../phone/findNumbers';
import { cleanPhone, digitsOf } from '../phone/phone';
import { dateTerm } from './dates';
import { withoutSeparators } from './entry';
import { withoutVowelDots } from './hangul';
import { asGuess, fieldMatcher, noteMatcher, textMatcher } from './matchers';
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
// Or what is left of 김민지(010-…) and 김민지/010-… without the number.
const LOOSE_ENDS = /^[ ,./]+|[,./(]+$/g;

const wordsOf = text =>
  (text.match(WORD) ?? [])
    .map(word => word.replace(LOOSE_ENDS, ''))
    .filter(withoutSeparators);

const rule = (group, ...terms) => ({ group, terms });

function digitsTerm(word, isLast, matchersOf) {
  const { name, notes, close, start } = matchersOf(word);
  if (digitsOf(word).length >= FEWEST_PHONE_DIGITS) {
    return [...name, ...notes, ...close];
  }
  return isLast ? start : [];
}

const asTyped = text => [...dateTerm(text), textMatcher(text)];

function readNumbers(text, matchers) {
  const inGroup = group => matchers.flatMap(each => each[group]);
  return [
    rule('name', [...inGroup('name'), fieldMatcher('name', text)]),
    rule('notes', [...asTyped(text), ...inGroup('notes')]),
    rule('close', text.length > 1 ? looseTerm(text) : []),
    rule('close', inGroup('close')),
  ];
}

/** Each word but an honorific, as the forms that it has with and without its own. */
const withoutHonorifics = words =>
  words
    .filter(word => !isHonorific(word))
    .map(word => [word, ...namesAddressedBy(word)]);

const inName = forms => forms.flatMap(nameTerm);

/** The rules for the whole `numbers` and the `others` among a query's words. */
function readWords(numbers, others, matchersOf, isInNotes) {
  const words = [...numbers, ...others];
  function readWord(word) {
    const isLast = word === words[words.length - 1];
    return [
      ...wordTerm(word),
      ...(isNumberShaped(word) ? digitsTerm(word, isLast, matchersOf) : []),
      ...(/[ㄱ-ㅎ]/.test(word) ? nameTerm(word) : []),
      ...(isLast ? halfTypedTerm(word, isInNotes) : []),
    ];
  }
  const bare = withoutHonorifics(words);
  const isAddressed =
    bare.length < words.length || bare.flat().length > bare.length;
  return [
    words.length > 1 && words.map(readWord),
    // On its own, whoever is addressed is looked for only by name.
    isAddressed &&
      bare.map(forms =>
        bare.length > 1 ? forms.flatMap(readWord) : inName(forms),
      ),
  ].map(terms => rule('close', ...(terms || [])));
}

function readText(text, numbers, others, matchersOf, isInNotes) {
  const inPhone = /^[-+ ]+$/.test(text)
    ? [fieldMatcher('phone', text.split(' ')[0])]
    : [];
  const owner = numbers.flatMap(number => matchersOf(number).name);
  const exact = [
    rule('name', [...nameTerm(text), ...inPhone]),
    rule('name', owner, ...withoutHonorifics(others).map(inName)),
    rule('notes', asTyped(text)),
  ];
  if (readPeriod(text)) {
    return exact;
  }
  const typed = withoutVowelDots(text).trim();
  return [
    ...exact,
    rule('close', typed === text || typed === '' ? [] : wordTerm(typed)),
    rule('close', text.length > 1 ? looseTerm(typed) : []),
    rule('close', halfTypedTerm(typed, isInNotes)),
    ...readWords(numbers, others, matchersOf, isInNotes),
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
  const matchersOf = memoize(number => numberMatchers(number, region));
  // Whatever stands beside a whole number, its owner is close.
  const owners = found
    .filter(number => !numbers.has(number))
    .flatMap(number => matchersOf(number).same);
  const others = wordsOf(withoutVowelDots(rest));
  const isInNotes = part => hasMatch(noteMatcher(escapeRegExp(part), part));
  return [
    ...(numbers.size > 0
      ? readNumbers(text, [...numbers].map(matchersOf))
      : readText(text, found, others, matchersOf, isInNotes)),
    rule('close', asGuess(owners)),
  ].filter(
    ({ terms }) => terms.length > 0 && terms.every(term => term.length > 0),
  );
}

/** The rules to try when those of `readQuery` find nobody. */
export const lastResort = text => [rule('close', asGuess(nameStemTerm(text)))];
