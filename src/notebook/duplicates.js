import { escapeRegExp } from '../lib/patterns';
import { findNumbers } from './phone/findNumbers';
import { spacedDigits } from './phone/phone';
import { isSameNumber, tailOf } from './phone/sameNumber';

/** The records with the number in `phone`, in any form, in Phone or Other contact. */
export function findByNumber(records, phone, region) {
  const [number] = findNumbers(phone, region);
  if (!number) {
    return [];
  }
  const tail = new RegExp(spacedDigits(tailOf(number.text, region)));
  const isSame = other => isSameNumber(number.text, other.text, region);
  const hasNumber = text =>
    tail.test(text) && findNumbers(text, region).some(isSame);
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
