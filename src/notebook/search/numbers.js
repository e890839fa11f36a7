import { memoize } from '../../lib/memoize';
import { rangesOf } from '../../lib/patterns';
import { findNumbers } from '../phone/findNumbers';
import { PHONE_SEPARATORS, digitsOf, spacedDigits } from '../phone/phone';
import { isSameNumber, openingOf, tailOf } from '../phone/sameNumber';
import { asGuess, holds } from './matchers';

// Fewer have no other form, so the library is not asked about them.
const FEWEST_TO_READ = 3;
// Four digits could be a day, a year or a price.
const FEWEST_IN_NOTES = 5;

// What numbers, dates, times and amounts are written with.
const FIGURES = new RegExp(`[(+\\d][${PHONE_SEPARATORS}\\d+,:]{6,}`, 'g');

const shifted = (ranges, by) =>
  ranges.map(({ start, end }) => ({ start: start + by, end: end + by }));

/** A Phone with these digits that `accepts` takes. It marks the pattern `marked`. */
function phoneMatcher(digits, accepts, marked = spacedDigits(digits)) {
  const isFound = phone =>
    digitsOf(phone).includes(digits) && (!accepts || accepts(phone));
  return {
    column: 'digits',
    needle: digits,
    confirm: accepts && (entry => accepts(entry.phone)),
    rangesIn: (phone, field) =>
      field === 'phone' && isFound(phone)
        ? rangesOf(new RegExp(marked, 'g'), phone)
        : [],
  };
}

/** The same for a number amid the words of a 'name', or of all the 'text'. */
const amidWords = (scope, region) => (digits, accepts, marked) => {
  // The same date or pasted number may be in thousands of notes.
  const rangesInFigures = memoize(figures =>
    (digitsOf(figures).includes(digits) ? findNumbers(figures, region) : [])
      .filter(({ text }) => accepts(text))
      .flatMap(({ text, start }) =>
        shifted(rangesOf(new RegExp(marked, 'g'), text), start),
      ),
  );
  return {
    column: 'figures',
    needle: digits,
    confirm: entry =>
      entry[scope]
        .match(FIGURES)
        ?.some(figures => rangesInFigures(figures).length > 0),
    rangesIn: (folded, field) =>
      rangesOf(FIGURES, holds(scope, field) ? folded : '').flatMap(
        ({ start, end }) =>
          shifted(rangesInFigures(folded.slice(start, end)), start),
      ),
  };
};

/**
 * The matchers for a query that is shaped like a phone number, by group. Those
 * that find the `same` whole number, or the `start` of Phone, are listed apart.
 */
export function numberMatchers(number, region) {
  const digits = digitsOf(number);
  const tail = tailOf(number, region);
  const opening = digits.length >= FEWEST_TO_READ && openingOf(number, region);
  const inText = amidWords('text', region);
  const opens = phone => digitsOf(phone).startsWith(digits);
  const name = [phoneMatcher(digits)];
  const notes = [];
  const close = [];
  const same = [];
  const start = [phoneMatcher(digits, opens, `^\\D*${spacedDigits(digits)}`)];

  if (tail) {
    const isSame = memoize(other => isSameNumber(number, other, region));
    const lacksPrefix = other => digits.endsWith(digitsOf(other));
    const owner = phoneMatcher(tail, isSame, '.+');
    name.push(owner, amidWords('name', region)(tail, isSame, '.+'));
    notes.push(inText(tail, isSame, '.+'));
    same.push(owner, ...notes);
    close.push(
      ...asGuess([
        phoneMatcher(tail, lacksPrefix, '.+'),
        inText(tail, lacksPrefix, '.+'),
      ]),
    );
  }
  if (opening) {
    const matcher = phoneMatcher(opening.national, opening.opens);
    name.push(matcher);
    start.push(matcher);
  }
  if (digits.length >= FEWEST_IN_NOTES) {
    close.push(inText(digits, () => true, spacedDigits(digits)));
  }
  return { name, notes, close, same, start };
}
