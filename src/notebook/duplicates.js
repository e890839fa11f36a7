import { escapeRegExp } from '../lib/patterns';
import { cleanPhone, findNumbers } from './phone/phone';
import { spacedDigits, wholeNumber } from './phone/sameNumber';

/** The records with this whole number, in any form, in Phone or Other contact. */
export function findByNumber(records, phone, region) {
  const number = wholeNumber(cleanPhone(phone), region);
  if (!number) {
    return [];
  }
  const ending = new RegExp(spacedDigits(number.tail));
  const hasNumber = text =>
    ending.test(text) && findNumbers(text, region).some(number.isSame);
  return records.filter(
    record => hasNumber(record.phone) || hasNumber(record.contact),
  );
}

/** The records with this name, whatever its case and spaces. */
export function findByName(records, name) {
  const letters = [...name.replace(/\s/g, '')].map(escapeRegExp);
  const pattern = new RegExp(['^', ...letters, '$'].join('\\s*'), 'i');
  return letters.length > 0
    ? records.filter(record => pattern.test(record.name))
    : [];
}
