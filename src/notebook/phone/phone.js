import { withPlainSigns } from '../../lib/characters';

/** The Phone field's limit. */
export const PHONE_LENGTH = 20;

/** Fewer digits are part of a number, or no phone number at all. */
export const FEWEST_DIGITS = 7;
// E.164's 15, after an exit code such as 001.
export const MOST_DIGITS = 18;

// A paste may be a whole address book, and each parse takes a while.
const MOST_FOUND = 10;
const MOST_STRETCHES = 30;
const LONGEST_STRETCH = 100;

/** What may stand between a number's digits, fit for a character class. */
export const SEPARATORS = '-.()/·_ ';
const NUMBER = new RegExp(`^[${SEPARATORS}+]*\\d[${SEPARATORS}+\\d]*$`);

const MONTH = '(?:0?[1-9]|1[0-2])';
const DAY = '(?:0?[1-9]|[12]\\d|3[01])';
const YEAR = '(?:19|20)\\d\\d';
const AREA_CODE = '(?:^|[^-./:\\d])\\d{1,4}[)/ ]+';
const DATE_TIME_OR_AMOUNT = new RegExp(
  `(?<![\\d+]|\\d[-.])(?:${[
    `${YEAR}[-./] ?${MONTH}[-./] ?${DAY}`,
    `${YEAR}(?<!${AREA_CODE}\\d{4})(?:0[1-9]|1[0-2])[0-3]\\d`,
    `${DAY}[-./]${DAY}[-./]${YEAR}`,
    `(?<!\\d/)\\d\\d?[./]${DAY}(?:[./]\\d\\d?)?(?![./]\\d)`,
    '\\d\\d?:\\d\\d',
    '(?<=\\d{3} )\\d\\d?(?= ?[ap]m|[가-힣])',
    '\\d{1,3}(?:,\\d{3})+',
  ].join('|')})(?!\\d|-\\d)`,
  'g',
);
const STRETCH = new RegExp(
  `\\(?\\+?\\(?\\d(?:[${SEPARATORS}]{0,3}\\d){6,}`,
  'g',
);

// Where neighbours part in any country's spelling, once past a calling code
// and an area code: round nine digits in one word, or at a slash between sevens.
const IN_WORD = '(?:\\d[-.()·_]{0,2})';
const IN_ROW = '(?:[-.() ]{0,3}\\d)';
const BORDER = new RegExp(
  `[ /](?<!(?:\\+|^00).{0,12})(?:(?<=${IN_WORD}{9}.)|(?=0${IN_WORD}{8})|(?<=${IN_ROW}{7} ?/)(?=${IN_ROW}{7}))`,
  'g',
);

// Required on first use, so that a launch does not evaluate it.
const library = () => require('libphonenumber-js/min');

/**
 * Undoes what copying does to a number. Any other character is left alone, and
 * nothing is trimmed, since that would move the cursor.
 */
export const cleanPhone = text =>
  withPlainSigns(text).replace(/＋/g, '+').replace(/\s/g, ' ');

export const digitsOf = text => text.replace(/\D/g, '');

export const hasPlus = phone => /^\D*\+/.test(phone);

export const signedDigits = phone =>
  (hasPlus(phone) ? '+' : '') + digitsOf(phone);

const withoutDates = text =>
  text.replace(DATE_TIME_OR_AMOUNT, other => '#'.repeat(other.length));

export const isDateTimeOrAmount = text => /^[# ]*$/.test(withoutDates(text));

/** Whether cleaned text is shaped like a phone number, or a part of one. */
export const isNumberShaped = text =>
  NUMBER.test(text) && !(text.includes('/') && isDateTimeOrAmount(text));

const known = region =>
  region && library().isSupportedCountry(region) ? region : undefined;

/**
 * The library's reading of a number, or undefined. One without a + is read as
 * dialled from `region`, or else from the country with `callingCode`.
 */
export const parseNumber = (phone, { region, callingCode } = {}) =>
  library().parsePhoneNumberFromString(signedDigits(phone), {
    defaultCountry: known(region),
    defaultCallingCode: callingCode,
  });

export const homeCallingCode = region =>
  known(region) && library().getCountryCallingCode(region);

/** What is dialled before a national number, such as 0, or '' if nothing. */
export function trunkPrefixOf(callingCode) {
  const metadata = new (library().Metadata)();
  metadata.selectNumberingPlan(callingCode);
  return metadata.numberingPlan.nationalPrefix() || '';
}

/** What a dialler takes: no separators, and no trunk 0 after a calling code. */
export function dialable(phone) {
  if (!hasPlus(phone)) {
    return digitsOf(phone);
  }
  const number = parseNumber(phone);
  return number?.isPossible() ? number.number : `+${digitsOf(phone)}`;
}

const withFieldSeparators = text =>
  text
    .replace(/[() ]+/g, ' ')
    .replace(/ ?[-./·_] ?/g, '-')
    .trim();

/** Groups bare digits that are a valid number in the region. Keeps all else. */
export function groupDigits(phone, region) {
  const number = /^\d+$/.test(phone) && parseNumber(phone, { region });
  if (!number || !number.isValid()) {
    return phone;
  }
  // The national format may add or drop a trunk prefix. The other never does.
  const forms = [
    number.formatNational(),
    new (library().AsYouType)(region).input(phone),
  ];
  const grouped = forms
    .map(form => withFieldSeparators(form.replace(/\) (?=\d+-)/, '-')))
    .find(form => digitsOf(form) === phone && form.length <= PHONE_LENGTH);
  return grouped ?? phone;
}

/**
 * Text that is shaped like a number, as the Phone field accepts it and as near
 * as may be to how it was written. Null if it cannot fit.
 */
export function toFieldForm(written, region) {
  const digits = digitsOf(written);
  const dialled = dialable(written);
  const forms = [withFieldSeparators(written), dialled];
  if (digitsOf(dialled) !== digits) {
    forms[0] = withFieldSeparators(parseNumber(written).formatInternational());
  } else if (!hasPlus(written) && /^\d+$|[().]/.test(written)) {
    const grouped = groupDigits(digits, region);
    forms.unshift(...(grouped === digits ? [] : [grouped]));
  }
  return forms.find(form => form.length <= PHONE_LENGTH) ?? null;
}

const stretchesOf = (text, offset = 0) =>
  Array.from(text.matchAll(STRETCH), found => ({
    text: found[0],
    start: offset + found.index,
  }));

/**
 * The stretches of digits and separators that may hold phone numbers, as
 * `{ text, start }`. Dates, times and amounts are no part of one.
 */
export const stretchesIn = cleaned => stretchesOf(withoutDates(cleaned));

// The library tells other neighbours apart. A number that it does not know,
// such as another country's national form, is taken whole.
function numbersInStretch({ text, start }, region) {
  const valid = library()
    .findPhoneNumbersInText(text.slice(0, LONGEST_STRETCH), known(region))
    .map(({ startsAt, endsAt }) => ({
      text: text.slice(startsAt, endsAt),
      start: start + startsAt,
    }))
    .filter(each => digitsOf(each.text).length >= FEWEST_DIGITS)
    .filter(each => each.start + each.text.length !== start + LONGEST_STRETCH);
  return valid.length === 0 && digitsOf(text).length <= MOST_DIGITS
    ? [{ text, start }]
    : valid;
}

/** The phone numbers in cleaned text, as `{ text, start }`. */
const locateNumbers = (cleaned, region) =>
  stretchesIn(cleaned)
    .slice(0, MOST_STRETCHES)
    .flatMap(({ text, start }) => stretchesOf(text.replace(BORDER, '#'), start))
    .slice(0, MOST_STRETCHES)
    .flatMap(stretch => numbersInStretch(stretch, region));

/** The phone `numbers` in cleaned text, and the `rest` of it. */
export function takeNumbers(cleaned, region) {
  // The bracket of "(010-1234-5678)" is no part of the number.
  const numbers = locateNumbers(cleaned, region).map(({ text }) =>
    text.replace(/^\((?!.*\))/, ''),
  );
  const rest = numbers.reduce((text, each) => text.replace(each, ' '), cleaned);
  return { numbers, rest };
}

// A letter straight after the digits may stand for one more, as in 010-5555-014O.
const MISTYPED_END = /^(?!x\d|ext)[a-z]/i;

/** The first ten distinct numbers in the text, as the Phone field takes them. */
export function findNumbers(text, region) {
  const cleaned = cleanPhone(text.replace(/[\r\n\t]/g, ';'));
  const found = new Map();
  for (const number of locateNumbers(cleaned, region)) {
    const form = toFieldForm(number.text, region);
    const key = parseNumber(number.text, { region })?.number ?? form;
    const after = cleaned.slice(number.start + number.text.length);
    if (form && !found.has(key) && !MISTYPED_END.test(after)) {
      found.set(key, form);
    }
  }
  return [...found.values()].slice(0, MOST_FOUND);
}
