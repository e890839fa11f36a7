import { digitsOf } from '../phone/phone';
import { fold } from './fold';
import { openersOf } from './hangul';

/** In the order in which a card looks for a passage to show. */
export const NOTE_FIELDS = ['consultation', 'contact', 'comment'];

// What people put between words or digits, or leave out.
const SEPARATORS = [...'- .,/:_\'"()·~ㅡ'];

export const SEPARATOR = `[${SEPARATORS.join('')}]`;

// One by one, since on Hermes a pattern takes twice as long.
export function withoutSeparators(text) {
  let rest = text;
  for (let index = 0; index < SEPARATORS.length; index++) {
    if (rest.indexOf(SEPARATORS[index]) >= 0) {
      rest = rest.replaceAll(SEPARATORS[index], '');
    }
  }
  return rest;
}

/**
 * A record as it is searched. `text` is its name and notes, a line each: folded
 * text has no line breaks, so no match spans two fields. `tight` is that
 * without separators, so it has a word however the word is spaced.
 * `openers` says how its Korean words begin.
 */
export function toEntry(record) {
  const { phone, createdAt } = record;
  const name = fold(record.name);
  const fields = [name].concat(NOTE_FIELDS.map(field => fold(record[field])));
  const text = fields.join('\n');
  const words = text.split(' ');
  const tight = withoutSeparators(words.join(''));
  const openers = openersOf(words.concat(fields));
  const digits = digitsOf(phone);
  return { name, phone, digits, text, tight, openers, createdAt };
}
