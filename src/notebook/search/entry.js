import { digitsOf } from '../phone/phone';
import { datesIn, figuresIn } from './dates';
import { fold } from './fold';
import { openersOf } from './hangul';

/** In the order in which a card looks for a passage to show. */
export const NOTE_FIELDS = ['consultation', 'contact', 'comment'];

// What people put between words or digits, or leave out.
const WORD_SEPARATORS = [...'- .,/:_\'"()·~ㅡ'];

export const SEPARATOR = `[${WORD_SEPARATORS.join('')}]`;

// One by one, since on Hermes a pattern takes twice as long.
export function withoutSeparators(text) {
  let rest = text;
  for (let index = 0; index < WORD_SEPARATORS.length; index++) {
    if (rest.indexOf(WORD_SEPARATORS[index]) >= 0) {
      rest = rest.replaceAll(WORD_SEPARATORS[index], '');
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
export class Entry {
  constructor(record) {
    const fields = ['name', ...NOTE_FIELDS].map(field => fold(record[field]));
    this.name = fields[0];
    this.text = fields.join('\n');
    const words = this.text.split(' ');
    this.tight = withoutSeparators(words.join(''));
    this.openers = openersOf(words.concat(fields));
    this.phone = record.phone;
    this.digits = digitsOf(record.phone);
    this.createdAt = record.createdAt;
  }

  // These two take as long as all the rest, and a search for a word needs neither.
  get figures() {
    return (this.keptFigures ??= figuresIn(this.text));
  }

  get dates() {
    return (this.keptDates ??= datesIn(this.text, this.createdAt));
  }
}
