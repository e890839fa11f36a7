import { formatDateTime } from '../../../notebook/dates';

/* eslint-disable no-control-regex */
const NEEDS_CLEANING =
  /[\0-\t\x0b-\x1f\x7f-\x9f\u2028\u2029\ud800-\udfff\ufffe\uffff]/;
const CONTROL_SPACES = /[\t\v\f\x1c-\x1f\x85]/g;
const UNWRITABLE = /[\0-\x08\x0e-\x1b\x7f-\x9f\ufffe\uffff]/g;
/* eslint-enable no-control-regex */
const SURROGATES = /[\ud800-\udbff][\udc00-\udfff]|[\ud800-\udfff]/g;

/**
 * The text without what XML cannot hold, and with one kind of line break.
 * A control character that parts two words becomes a space.
 */
export function cleanText(text) {
  if (!NEEDS_CLEANING.test(text)) {
    return text;
  }
  return text
    .replace(SURROGATES, found => (found.length === 2 ? found : '\ufffd'))
    .replace(/\r\n?|[\u2028\u2029]/g, '\n')
    .replace(CONTROL_SPACES, ' ')
    .replace(UNWRITABLE, '');
}

/** For a one-line field, which a restored record may have line breaks in. */
export const cleanLine = text => cleanText(text).replaceAll('\n', ' ');

/** A spreadsheet would read a typed _x0041_ as the code of the letter A. */
export const escapeCodes = text =>
  text.includes('_') ? text.replace(/_(?=x[\da-f]{1,4}_)/gi, '_x005F_') : text;

export const escapeXml = text =>
  text.replaceAll('&', '&amp;').replaceAll('<', '&lt;').replaceAll('>', '&gt;');

const DAY_MS = 86_400_000;
const SERIAL_OF_1970 = 25_569;
const SERIAL_OF_MARCH_1900 = 61;
const SERIAL_OF_YEAR_10000 = 2_958_466;

/**
 * The serial number of a time on the device's clock, or its text if it is
 * outside Excel's calendar. xlsx's own conversion is 52 seconds off in Seoul.
 */
export function dateValue(timestamp) {
  const date = new Date(timestamp);
  const clock = date.setMilliseconds(0) - date.getTimezoneOffset() * 60_000;
  const serial = SERIAL_OF_1970 + clock / DAY_MS;
  return serial >= SERIAL_OF_MARCH_1900 && serial < SERIAL_OF_YEAR_10000
    ? serial
    : formatDateTime(date);
}
