import {
  DATE_IN_FIGURES,
  DAY,
  PADDED_DAY,
  PADDED_MONTH,
  YEAR,
  standingAlone,
} from '../dateGrammar';
import {
  FEWEST_DIGITS,
  PHONE_SEPARATORS,
  cleanPhone,
  digitsOf,
  parseNumber,
} from './phone';

// E.164's 15, after an exit code such as 001.
const MOST_DIGITS = 18;

// A paste may be a whole address book, and each parse takes a while.
const MOST_FOUND = 30;

// The library would take many of these for numbers.
const AREA_CODE = '(?:^|[^-./:\\d])\\d{1,4}[)/ ]+';
const DATE_TIME_OR_AMOUNT = new RegExp(
  standingAlone(
    [
      DATE_IN_FIGURES,
      `${YEAR}(?<!${AREA_CODE}\\d{4})${PADDED_MONTH}${PADDED_DAY}`,
      `${DAY}[-./]${DAY}[-./]${YEAR}`,
      `(?<!\\d/)\\d\\d?[./]${DAY}(?:[./]\\d\\d?)?(?![./]\\d)`,
      '\\d\\d?:\\d\\d',
      '(?<=\\d{3} )\\d\\d?(?= ?[ap]m|[가-힣])',
      '\\d{1,3}(?:,\\d{3})+',
    ].join('|'),
  ),
  'g',
);
const STRETCH = new RegExp(
  `(?:\\((?=\\+?\\d{1,5}\\)))?(?:\\+(?:[( ](?!0))?)?\\d(?:[${PHONE_SEPARATORS}]{0,3}\\d){6,}`,
  'g',
);

// Where neighbours part in any country's spelling, once past a calling code
// and an area code: round nine digits in one word, or at a slash between sevens.
const IN_WORD = '(?:\\d[-.()·_]{0,2})';
const IN_ROW = '(?:[-.() ]{0,3}\\d)';
const BORDER = new RegExp(
  `[ /](?<!(?:\\+|^00)\\d{0,3}\\D.{0,9})(?:(?<=${IN_WORD}{9}.)|(?=0${IN_WORD}{8})|(?<=${IN_ROW}{7} ?/)(?=${IN_ROW}{7}))`,
  'g',
);

const NEXT_NUMBER = new RegExp(`^ +0${IN_ROW}{8}`);

const SHAPE = new RegExp(
  `^[${PHONE_SEPARATORS}+]*\\d[${PHONE_SEPARATORS}+\\d]*$`,
);

const withoutDates = text =>
  text.replace(DATE_TIME_OR_AMOUNT, other => '#'.repeat(other.length));

/** Whether cleaned text may be a phone number or a part of one, as 10/3 may not. */
export const isNumberShaped = text =>
  SHAPE.test(text) && !(text.includes('/') && !/\d/.test(withoutDates(text)));

/**
 * The number that opens a stretch of digits: the most of its words that make a
 * valid one. One that the library does not know, such as another country's
 * national form, is taken whole.
 */
function firstNumberIn(stretch, region) {
  const head = stretch.slice(0, 4 * MOST_DIGITS);
  const candidates = Array.from(head.matchAll(/\d(?=\D*(?:[ /]|$))/g), end =>
    head.slice(0, end.index + 1),
  ).filter(words => digitsOf(words).length <= MOST_DIGITS);
  const isValid = words =>
    digitsOf(words).length > FEWEST_DIGITS &&
    parseNumber(words, region)?.isValid();
  const isWhole = words =>
    words === stretch ||
    (digitsOf(words).length > 9 &&
      NEXT_NUMBER.test(stretch.slice(words.length)));
  return candidates.filter(isValid).pop() ?? candidates.find(isWhole);
}

/**
 * The phone numbers in a text, as `{ text, start }`. Both are those of the text
 * once it is cleaned. Dates, times and amounts are no part of a number.
 */
export function findNumbers(text, region) {
  const cleaned = withoutDates(
    cleanPhone(text.replace(/[\r\n\t]/g, ';')),
  ).replace(STRETCH, stretch => stretch.replace(BORDER, '#'));
  const numbers = [];
  STRETCH.lastIndex = 0;
  for (
    let found;
    numbers.length < MOST_FOUND && (found = STRETCH.exec(cleaned));
  ) {
    const number = firstNumberIn(found[0], region);
    if (number) {
      numbers.push({ text: number, start: found.index });
      STRETCH.lastIndex = found.index + number.length;
    }
  }
  return numbers;
}

/** Cleaned text with a space in place of each of these numbers. */
export const withoutNumbers = (text, numbers) =>
  numbers.reduce((rest, number) => rest.replace(number, ' '), text);
