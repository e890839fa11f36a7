import { AsYouType } from 'libphonenumber-js/min';
import { findNumbers } from './findNumbers';
import {
  PHONE_LENGTH,
  cleanPhone,
  digitsOf,
  hasPlus,
  parseNumber,
  signedDigits,
} from './phone';
import { isSameNumber } from './sameNumber';

/** What a dialler takes: no separators, and no trunk 0 after a calling code. */
export function dialable(phone) {
  const number = parseNumber(phone);
  return number?.isPossible() ? number.number : signedDigits(phone);
}

/** The first whole number in a Phone field, or else all of it. */
export const numberToCall = (phone, region) =>
  findNumbers(phone, region)[0]?.text ?? phone;

const withFieldSeparators = text =>
  text
    .replace(/[() ]+/g, ' ')
    .replace(/ ?[-./·_] ?/g, '-')
    .trim();

/** Groups bare digits that are a valid number in the region. Keeps all else. */
export function groupDigits(phone, region) {
  const number = /^\d+$/.test(phone) && parseNumber(phone, region);
  if (!number || !number.isValid()) {
    return phone;
  }
  // The national format may add or drop a trunk prefix. The other never does.
  const forms = [number.formatNational(), new AsYouType(region).input(phone)];
  const grouped = forms
    .map(form => withFieldSeparators(form.replace(/\) (?=\d+-)/, '-')))
    .find(form => digitsOf(form) === phone && form.length <= PHONE_LENGTH);
  return grouped ?? phone;
}

/**
 * Text that is shaped like a number, as the Phone field accepts it and as near
 * as may be to how it was written. Empty if it cannot fit.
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
  return forms.find(form => form.length <= PHONE_LENGTH) ?? '';
}

// A letter straight after the digits may stand for one more, as in 010-5555-014O.
const MISTYPED_END = /^(?!x\d|ext)[a-z]/i;

const MOST_OFFERS = 3;

/** The first few distinct numbers in a paste, as the Phone field takes them. */
export function numbersToOffer(pasted, region) {
  const cleaned = cleanPhone(pasted);
  const offers = [];
  for (const { text, start } of findNumbers(pasted, region)) {
    if (
      offers.length < MOST_OFFERS &&
      !MISTYPED_END.test(cleaned.slice(start + text.length)) &&
      !offers.some(offer => isSameNumber(offer, text, region))
    ) {
      offers.push(toFieldForm(text, region));
    }
  }
  return offers;
}
