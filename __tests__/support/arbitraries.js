import fc from 'fast-check';
import { FIELD_LIMITS, tidyField } from '../../src/notebook/customer';
import { customer } from './customers';

const AWKWARD = [
  ...'aW i=+-@&<>"\'_.\\가닭힣é漢',
  '\n',
  '\r\n',
  '\t',
  '  ',
  '\0',
  '\x0b',
  '\ufffe',
  '\uffff',
  '\ud83d',
  '\udc00',
  '😀',
  '👩‍👩‍👧',
  '🇰🇷',
  'e\u0301',
  '\u1112\u1161\u11ab',
  '_x0041_',
  '</t></si>',
  '&amp;',
  '$&',
];

/** Text that is hard on files and layouts, from empty to the full limit. */
const awkwardText = limit =>
  fc
    .tuple(
      fc.array(fc.constantFrom(...AWKWARD), { maxLength: 30 }),
      fc.constantFrom(1, 1, 1, 10, 300),
    )
    .map(([pieces, times]) => pieces.join('').repeat(times).slice(0, limit));

export const validCustomer = fc
  .record({
    name: awkwardText(FIELD_LIMITS.name).filter(name => name.trim() !== ''),
    phone: fc.stringMatching(/^[0-9+\- ]{0,20}$/),
    contact: awkwardText(FIELD_LIMITS.contact),
    consultation: awkwardText(FIELD_LIMITS.consultation),
    comment: awkwardText(FIELD_LIMITS.comment),
  })
  .map(customer);

const HISTORY_PIECES = [
  ...['2026-12-18', '2026.11.02', '2025-1-5', '2026-13-01', '18'],
  ...['\n', '\n', '\n\n', '\r\n', ' ', '\t'],
  ...['펌', '뿌리 염색', 'trim', '😀'],
];

/** Dates, words and blank lines in any order. */
export const anyHistory = fc
  .array(fc.constantFrom(...HISTORY_PIECES), { maxLength: 30, size: 'max' })
  .map(pieces => pieces.join(''));

/** The same, as the editor stores it. */
export const storedHistory = anyHistory.map(text =>
  tidyField('consultation', text),
);
