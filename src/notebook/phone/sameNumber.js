import { memoize } from '../../lib/memoize';
import {
  FEWEST_DIGITS,
  SEPARATORS,
  digitsOf,
  hasPlus,
  homeCallingCode,
  parseNumber,
  signedDigits,
  trunkPrefixOf,
} from './phone';

// Every form of a number ends alike. Argentina's change the most, and keep six.
const SHARED_DIGITS = 6;

// Longer than most national numbers, so it may be one that has lost its +.
const WITH_CALLING_CODE = /^(?:00|(?=[1-9]\d{10}))(\d+)$/;

/** What a number may be: as dialled from the region, or from anywhere. */
function readingsOf(phone, region) {
  const abroad = !hasPlus(phone) && WITH_CALLING_CODE.exec(digitsOf(phone));
  return [
    parseNumber(phone, { region }),
    abroad && parseNumber(`+${abroad[1]}`),
  ].filter(Boolean);
}

/** Whether `phone` is the national form of a number in another's country. */
const isNationalForm = (phone, other) =>
  !hasPlus(phone) &&
  parseNumber(phone, { callingCode: other.countryCallingCode })?.number ===
    other.number;

/**
 * Recognises a whole number in any of its forms, or is null if `phone` is too
 * short to be one. `isSame` parses, so ask it only about numbers whose digits
 * end with `tail`.
 */
export function wholeNumber(phone, region) {
  const digits = digitsOf(phone);
  const readings = readingsOf(phone, region);
  if (digits.length < FEWEST_DIGITS && !readings.some(each => each.isValid())) {
    return null;
  }
  const shared = Math.min(
    SHARED_DIGITS,
    ...readings.map(each => each.nationalNumber.length),
  );

  function compare(other) {
    const others = readingsOf(other, region);
    return (
      digitsOf(other) === digits ||
      readings.some(
        own =>
          others.some(each => each.number === own.number) ||
          isNationalForm(other, own),
      ) ||
      others.some(each => isNationalForm(phone, each))
    );
  }

  return { tail: digits.slice(-shared), isSame: memoize(compare) };
}

/**
 * For a number that is still being typed: its `national` digits, and whether
 * it `opens` a phone in either form. Null unless it starts with a calling code
 * or with the region's trunk prefix.
 */
export function openingOf(phone, region) {
  const digits = digitsOf(phone);
  const isInternational = hasPlus(phone);
  const code = isInternational
    ? parseNumber(`+${digits}00`)?.countryCallingCode
    : homeCallingCode(region);
  if (!code) {
    return null;
  }
  const trunk = trunkPrefixOf(code);
  const rest = isInternational ? digits.slice(code.length) : digits;
  const hasTrunk = trunk !== '' && rest.startsWith(trunk);
  const national = hasTrunk ? rest.slice(trunk.length) : rest;
  if (national.length < 2 || !(isInternational || hasTrunk)) {
    return null;
  }
  // Without a +, a leading 1 or 8 is as likely to open the last four digits.
  if (!isInternational && trunk !== '0' && digits.length <= 4) {
    return null;
  }
  // A trunk 0 is always written in a national number, but a 1 or an 8 is not.
  const home = trunk === '0' ? trunk : `(?:${trunk})?`;
  const start = new RegExp(
    `^(?:(?:\\+|00)?${code}(?:${trunk})?|${home})${national}`,
  );
  return { national, opens: other => start.test(signedDigits(other)) };
}

/** The pattern for these digits in a row, however a phone number parts them. */
export const spacedDigits = digits => [...digits].join(`[${SEPARATORS}+]*`);
