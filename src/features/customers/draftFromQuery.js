import { truncate } from '../../lib/characters';
import { EMAIL } from '../../lib/patterns';
import { FIELD_LIMITS } from '../../notebook/customer';
import { namesAddressedBy } from '../../notebook/honorifics';
import { findNumbers, withoutNumbers } from '../../notebook/phone/findNumbers';
import { toFieldForm } from '../../notebook/phone/format';
import { cleanPhone } from '../../notebook/phone/phone';

// A 0, a + or an area code shows that a few digits open a number. Four alone end one.
const UNFINISHED =
  /(?<![-\d.,/]|\d[ :])(?!\d{4}$)(?:\(?0|\+\d|\d{3}-)[-\d() ]*$/;

// What is left of "Kim (010-…)" or "Kim <kim@…>, 010-…" without the details.
const EMPTY_BRACKETS = /[(<[][\s,/]*[)>\]]/g;
const LOOSE_ENDS = /^[\s,;/|-]+|[\s,;:/|(-]+$/g;

// Only these, since in "김철수: 010-…" the word before the colon is the caller.
const LABEL =
  /(?<!\S)(?:(?:tel|sms|phone|mobile|cell|name|e?-?mail(?:to)?|전화|휴대폰|핸드폰|번호|연락처|이름|성함|이메일) ?)+:/gi;

// Letters that are not yet part of a syllable.
const INITIALS = /[ㄱ-ㅣ\u318d\u119e\u11a2]/;

// With fewer, the 님 of 박순님 may be the name's own last syllable.
const WHOLE_KOREAN_NAME = /^[가-힣]{3,}$/;

function toName(text) {
  const words = text
    .replace(EMPTY_BRACKETS, ' ')
    .replace(LABEL, ' ')
    .split(' ')
    .filter(word => /\p{L}/u.test(word) && !INITIALS.test(word));
  if (words.every(word => /\d/.test(word))) {
    return '';
  }
  const name = words.join(' ').replace(LOOSE_ENDS, '');
  const bare = namesAddressedBy(name).find(each =>
    WHOLE_KOREAN_NAME.test(each),
  );
  return truncate(bare ?? name, FIELD_LIMITS.name);
}

/** As many whole details as Other contact holds. */
const toContact = details =>
  details.reduce((kept, detail) => {
    const longer = kept === '' ? detail : `${kept}, ${detail}`;
    return longer.length <= FIELD_LIMITS.contact ? longer : kept;
  }, '');

/**
 * What a new customer starts with, after a search that found nobody by name or
 * number. Close matches do not count: 이수지 is new even if 이수진 is close.
 */
export function draftFromQuery(result, region) {
  if (!result || result.groups.name.length > 0) {
    return {};
  }
  const query = result.query.normalize('NFC').replace(/\s/g, ' ');
  // Cleaned word by word, so that a name keeps its own characters.
  const text = query.replace(EMAIL, ' ').replace(/\S*\p{Nd}\S*/gu, cleanPhone);
  const whole = findNumbers(text, region).map(number => number.text);
  const numbers = whole.length > 0 ? whole : (text.match(UNFINISHED) ?? []);
  const [phone, ...others] = numbers.map(number => toFieldForm(number, region));
  const fields = {
    name: toName(withoutNumbers(text, numbers)),
    phone,
    contact: toContact([...(query.match(EMAIL) ?? []), ...others]),
  };
  return Object.fromEntries(
    Object.entries(fields).filter(([, value]) => value),
  );
}
