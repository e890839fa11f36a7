import { charactersOf } from '../../lib/characters';
import { FIELD_LIMITS } from '../../notebook/customer';
import {
  cleanPhone,
  digitsOf,
  isDateTimeOrAmount,
  isNumberShaped,
  takeNumbers,
  toFieldForm,
} from '../../notebook/phone/phone';

const IN_ADDRESS = '[^\\s@<>()[\\],;:/|"]';
const EMAIL = new RegExp(
  `(?<!${IN_ADDRESS})${IN_ADDRESS}+@${IN_ADDRESS}+\\.(?:[\\w-]+|[^ -~]+)`,
  'g',
);

// What is left of "Kim (010-…)" or "Kim <kim@…>, 010-…" without the details.
const EMPTY_BRACKETS = /[(<[][\s,/]*[)>\]]/g;
const LOOSE_ENDS = /^[\s,:;/|-]+|[\s,:;/|(-]+$/g;

// After a name, only a 0 or a + shows that a few digits open a number.
const UNFINISHED = /(?<=[^-+\d ] +)[0+][-\d ]*$/;

/** The numbers in the text, even an unfinished one, and the text without them. */
function partNumbers(text, region) {
  // Cleaned word by word, so that a name keeps its own characters.
  const cleaned = text.replace(/\S+/g, word =>
    digitsOf(cleanPhone(word)) === '' ? word : cleanPhone(word),
  );
  const taken = takeNumbers(cleaned, region);
  const lone = UNFINISHED.exec(cleaned)?.[0] ?? cleaned.trim();
  return taken.numbers.length === 0 &&
    isNumberShaped(lone) &&
    !isDateTimeOrAmount(lone)
    ? { numbers: [lone], rest: cleaned.slice(0, cleaned.lastIndexOf(lone)) }
    : taken;
}

function toName(text) {
  const words = text.replace(EMPTY_BRACKETS, ' ').replace(LOOSE_ENDS, '');
  if (
    isNumberShaped(words) ||
    isDateTimeOrAmount(words) ||
    /[ㄱ-ㅣ\u318d\u119e\u11a2]/.test(words)
  ) {
    return '';
  }
  let length = 0;
  return charactersOf(words.replace(/\s+/g, ' '))
    .filter(character => (length += character.length) <= FIELD_LIMITS.name)
    .join('');
}

/** As many whole details as Other contact holds. */
const toContact = details =>
  details.reduce((kept, detail) => {
    const longer = kept === '' ? detail : `${kept}, ${detail}`;
    return longer.length <= FIELD_LIMITS.contact ? longer : kept;
  }, '');

/**
 * What a new customer starts with, after a search that found nobody by name or
 * number. The other groups do not count: 이수지 is new even if 이수진 is close,
 * or a note mentions her. A number that Phone cannot take goes to Other contact.
 */
export function draftFromQuery(result, region) {
  if (!result || result.groups.name.length > 0) {
    return {};
  }
  const query = result.query.normalize('NFC').replace(/\s/g, ' ');
  const emails = query.match(EMAIL) ?? [];
  const { numbers, rest } = partNumbers(query.replace(EMAIL, ' '), region);
  const forms = numbers.map(number => toFieldForm(number, region));
  const others = numbers.map((number, index) => forms[index] ?? number);
  const phone = forms[0] ? others.shift() : '';
  const fields = {
    name: toName(rest),
    phone,
    contact: toContact([...emails, ...others]),
  };
  return Object.fromEntries(Object.entries(fields).filter(([, text]) => text));
}
