import { digitsOf, isNumberShaped, takeNumbers } from '../phone/phone';
import { withoutSeparators } from './entry';
import { withoutVowelDots } from './hangul';
import { numberForms } from './numbers';
import { halfTypedTerm, looseTerm, nameTerm, wordTerm } from './spelling';
import { textForm } from './terms';

// Among other words, fewer digits would match many a phone by chance, so
// they only open one, as the last word.
const FEWEST_PHONE_DIGITS = 4;

// A longer query is a pasted passage, and would make patterns too large to run.
const LONGEST_LOOSE = 100;

// Neighbouring groups of digits are one number, and so one word.
const WORD = /[-+(). \d]*\d[-).]*(?= |$)|\S+/g;
const WITH_HONORIFIC = /^(.{2,}?) ?(?:고객님|손님|님|씨)$/;
const LETTER_OR_DIGIT = /[\p{L}\d]/u;
const LOOSE_ENDS = /^[ ,.]+|[,.]+$/g;

const wordsOf = text =>
  (text.match(WORD) ?? [])
    .map(word => word.replace(LOOSE_ENDS, ''))
    .filter(withoutSeparators);

function digitForms(word, isLast, region) {
  const { name, notes, close, start } = numberForms(word, region);
  if (digitsOf(word).length >= FEWEST_PHONE_DIGITS) {
    return [...name, ...notes, ...close];
  }
  return isLast ? start : [];
}

const readWord = (word, isLast, region) => [
  ...wordTerm(word),
  ...(isNumberShaped(word) ? digitForms(word, isLast, region) : []),
  ...(/[ㄱ-ㅎ]/.test(word) ? nameTerm(word) : []),
  ...(isLast ? halfTypedTerm(word) : []),
];

const way = (group, ...terms) => ({ group, terms });

function readNumbers(text, numbers, region) {
  const forms = numbers.map(number => numberForms(number, region));
  const inGroup = group => forms.flatMap(each => each[group]);
  return [
    way('name', [...inGroup('name'), textForm('name', text)]),
    way('notes', [textForm('text', text), ...inGroup('notes')]),
    way('close', inGroup('close')),
    way('close', text.length > 1 ? looseTerm(text) : []),
  ];
}

function readText(text, { numbers, rest }, region) {
  const inPhone = /^[-+ ]+$/.test(text) ? [textForm('phone', text)] : [];
  const typed = withoutVowelDots(text).trim();
  const words = [...numbers, ...wordsOf(withoutVowelDots(rest))];
  const [, addressed] = WITH_HONORIFIC.exec(text) ?? [];
  const readEach = (word, index) =>
    readWord(word, index === words.length - 1, region);
  return [
    way('name', [...nameTerm(text), ...inPhone]),
    way('notes', [textForm('text', text)]),
    way('close', typed === text || typed === '' ? [] : wordTerm(typed)),
    way('close', text.length > 1 ? looseTerm(typed) : []),
    way('close', halfTypedTerm(typed)),
    way('close', addressed ? nameTerm(addressed) : []),
    way('close', ...(words.length > 1 ? words.map(readEach) : [[]])),
  ];
}

/**
 * The ways in which a customer is found by a folded query that is not blank,
 * the nearest first. Each has its `group`, and `terms` that must all be there.
 */
export function readQuery(text, region) {
  if (text.length > LONGEST_LOOSE) {
    return [
      way('name', [textForm('name', text)]),
      way('notes', [textForm('text', text)]),
    ];
  }
  const taken = takeNumbers(text, region);
  const isBare = !LETTER_OR_DIGIT.test(taken.rest);
  const numbers = new Set([
    ...(isNumberShaped(text) ? [text] : []),
    ...(isBare ? taken.numbers : []),
  ]);
  // Whatever stands beside a whole number, its owner is close.
  const owners = taken.numbers
    .filter(number => !numbers.has(number))
    .flatMap(number => numberForms(number, region).same);
  return [
    ...(numbers.size > 0
      ? readNumbers(text, [...numbers], region)
      : readText(text, taken, region)),
    way('close', owners),
  ];
}
