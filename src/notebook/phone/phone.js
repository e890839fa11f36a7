import {
  isSupportedCountry,
  parsePhoneNumberFromString,
} from 'libphonenumber-js/min';
import { withPlainSigns } from '../../lib/characters';

/** The Phone field's limit. */
export const PHONE_LENGTH = 20;

/** Fewer digits are part of a number, or no phone number at all. */
export const FEWEST_DIGITS = 7;

/** What may stand between a number's digits, fit for a character class. */
export const PHONE_SEPARATORS = '-.()/·_ㅡ ';

/**
 * Undoes what copying does to a number, and the vowel ㅡ typed for a dash. Nothing
 * else is changed or trimmed, since that would move the cursor.
 */
export const cleanPhone = text =>
  withPlainSigns(text)
    .replace(/＋/g, '+')
    .replace(/ㅡ/g, '-')
    .replace(/\s/g, ' ');

export const digitsOf = text => text.replace(/\D/g, '');

export const hasPlus = phone => /^\D*\+/.test(phone);

export const signedDigits = phone =>
  (hasPlus(phone) ? '+' : '') + digitsOf(phone);

/** The pattern for these digits in a row, however a phone number parts them. */
export const spacedDigits = digits =>
  [...digits].join(`[${PHONE_SEPARATORS}+]*`);

export const knownRegion = region =>
  region && isSupportedCountry(region) ? region : undefined;

/**
 * The library's reading of a number, or undefined. One without a + is read as
 * dialled from `region`, or else from the country with `callingCode`.
 */
export const parseNumber = (phone, region, callingCode) =>
  parsePhoneNumberFromString(signedDigits(phone), {
    defaultCountry: knownRegion(region),
    defaultCallingCode: callingCode,
  });
