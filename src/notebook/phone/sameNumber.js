import { Metadata, getCountryCallingCode } from 'libphonenumber-js/min';
import {
  FEWEST_DIGITS,
  digitsOf,
  hasPlus,
  knownRegion,
  parseNumber,
  signedDigits,
} from './phone';

// Every form of a number ends alike. Argentina's change the most, and keep six.
const SHARED_DIGITS = 6;

// Longer than most national numbers, so it may be one that has lost its +.
const WITH_CALLING_CODE = /^(?:00|(?=[1-9]\d{10}))(\d+)$/;

/** What a number may be: as dialled from the region, or from anywhere. */
function readingsOf(phone, region) {
  const abroad = !hasPlus(phone) && WITH_CALLING_CODE.exec(digitsOf(phone));
  return [
    parseNumber(phone, region),
    abroad && parseNumber(`+${abroad[1]}`),
  ].filter(Boolean);
}

/** Whether `phone` reaches a number when dialled in that number's country. */
const isNationalForm = (phone, { number, countryCallingCode }) =>
  parseNumber(phone, undefined, countryCallingCode)?.number === number;

/** Whether two whole numbers are one, each in its national or international form. */
export function isSameNumber(a, b, region) {
  if (digitsOf(a) === digitsOf(b)) {
    return true;
  }
  const [ofA, ofB] = [readingsOf(a, region), readingsOf(b, region)];
  return (
    ofA.some(own => ofB.some(other => other.number === own.number)) ||
    ofA.some(reading => isNationalForm(b, reading)) ||
    ofB.some(reading => isNationalForm(a, reading))
  );
}

/**
 * The digits that end every form of a whole number, or null if it is too short
 * to be one. A parse is slow, so compare only the numbers that have these.
 */
export function tailOf(phone, region) {
  const digits = digitsOf(phone);
  if (digits.length < FEWEST_DIGITS) {
    return null;
  }
  const lengths = readingsOf(phone, region).map(
    each => each.nationalNumber.length,
  );
  return digits.slice(-Math.min(SHARED_DIGITS, ...lengths));
}

/** What is dialled before a national number, such as 0, or '' if nothing. */
function trunkPrefixOf(callingCode) {
  const metadata = new Metadata();
  metadata.selectNumberingPlan(callingCode);
  return metadata.numberingPlan.nationalPrefix() || '';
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
    : knownRegion(region) && getCountryCallingCode(region);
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
