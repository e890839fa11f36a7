import { digitsOf } from '../phone/phone';
import { fold } from './fold';

/** In the order in which a card looks for a passage to show. */
export const NOTE_FIELDS = ['consultation', 'contact', 'comment'];

/** What people put between words or digits, or leave out. */
export const SEPARATOR = `[-.,/:_'"()·~ ]`;

// With a plain '' to put in, V8 would leave a rope nine times the size.
const SEPARATORS = new RegExp(`${SEPARATOR}+()`, 'g');
export const withoutSeparators = text => text.replace(SEPARATORS, '$1');

const HANGUL = /[가-힣]/;

function openersOf(fields, text) {
  const codes = fields.map(field => field.charCodeAt(0));
  for (let at = 0; (at = text.indexOf(' ', at) + 1) > 0;) {
    codes.push(text.charCodeAt(at));
  }
  return String.fromCharCode.apply(null, codes);
}

/**
 * A record as it is searched. `text` is its name and notes, a line each: folded
 * text has no line breaks, so no match spans two fields. `tight` is that
 * without separators, so it has a word however the word is spaced.
 * `openers` is the first character of each word, if any is Korean.
 */
export function toEntry(record) {
  const name = fold(record.name);
  const phone = fold(record.phone);
  const fields = [name, ...NOTE_FIELDS.map(field => fold(record[field]))];
  const text = fields.join('\n');
  const tight = withoutSeparators(text);
  const openers = HANGUL.test(text) ? openersOf(fields, text) : '';
  return { name, phone, digits: digitsOf(phone), text, tight, openers };
}
