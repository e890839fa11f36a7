import { escapeRegExp, rangesOf } from '../../lib/patterns';
import { withoutSeparators } from './entry';

/*
 * A term is one thing to look for, as a list of matchers: any one will do. An
 * entry matches if its text in the matcher's `column` has the `needle`, a string
 * or a global pattern, and it passes `confirm(entry)` where there is one.
 * `rangesIn(folded, field)` gives each `{ start, end }` to highlight. One that
 * `isGuess` finds what the owner may have meant, and not what they typed.
 */

export function isMatch(entry, { column, needle, confirm }) {
  const text = entry[column];
  const place =
    typeof needle === 'string' ? text.indexOf(needle) : text.search(needle);
  return place >= 0 && (!confirm || confirm(entry));
}

export const hasTerm = (entry, term) =>
  term.some(matcher => isMatch(entry, matcher));

export const asGuess = term =>
  term.map(matcher => ({ ...matcher, isGuess: true }));

/** Whether an entry's 'name', 'phone' or 'text' (see entry.js) holds the field. */
export const holds = (scope, field) =>
  scope === 'text'
    ? field !== 'phone' && field !== 'createdAt'
    : field === scope;

const rangesInScope = (scope, source) => (folded, field) =>
  holds(scope, field) ? rangesOf(new RegExp(source, 'g'), folded) : [];

/** The text as it stands, in the 'name' or the 'phone'. */
export const fieldMatcher = (column, text) => ({
  column,
  needle: text,
  rangesIn: rangesInScope(column, escapeRegExp(text)),
});

/** The text as it stands, in the name or the notes. */
export function textMatcher(text) {
  const needle = withoutSeparators(text);
  const isCertain = text.length === 1 && needle === text;
  return {
    // No date has five digits in a row.
    column: /^\d{5,}$/.test(text) ? 'figures' : 'tight',
    needle,
    confirm: isCertain ? null : entry => entry.text.indexOf(text) >= 0,
    rangesIn: rangesInScope('text', escapeRegExp(text)),
  };
}

/** A pattern in the name. Every match has the `first` character, unless that is an initial. */
export function nameMatcher(source, first) {
  const pattern = new RegExp(source, 'g');
  const hasNeedle = first && !/[ㄱ-ㅎ]/.test(first);
  return {
    column: 'name',
    needle: hasNeedle ? first : pattern,
    confirm: hasNeedle && (entry => entry.name.search(pattern) >= 0),
    rangesIn: rangesInScope('name', source),
  };
}

/** A pattern for some spelling of `text`, which is far quicker to scan for. */
export function spellingMatcher(source, text, scope = 'text') {
  const pattern = new RegExp(source);
  return {
    column: 'tight',
    needle: withoutSeparators(text),
    confirm: entry => pattern.test(entry[scope]),
    rangesIn: rangesInScope(scope, source),
  };
}

/** The same, in the notes alone. */
export function noteMatcher(source, text) {
  const pattern = new RegExp(source);
  return {
    ...textMatcher(text),
    confirm: entry => pattern.test(entry.text.slice(entry.name.length)),
  };
}
