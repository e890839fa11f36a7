import { withoutInvisible } from '../lib/characters';
import { escapeRegExp } from '../lib/patterns';
import { HONORIFIC, namesAddressedBy } from './honorifics';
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

/** The records with this name, whatever its case, spaces, composition and honorific. */
export function findByName(records, typed) {
  const name = withoutInvisible(typed).normalize('NFC').replace(/\s/g, '');
  const spellings = [name, ...namesAddressedBy(name)]
    .flatMap(each => [each, each.normalize('NFD')])
    .map(each => [...each].map(escapeRegExp).join('\\s*'));
  const pattern = new RegExp(
    `^\\s*(?:${[...new Set(spellings)].join('|')})\\s*${HONORIFIC}?\\s*$`,
    'i',
  );
  return name === '' ? [] : records.filter(record => pattern.test(record.name));
}
