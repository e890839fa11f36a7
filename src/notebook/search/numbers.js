import { memoize } from '../../lib/memoize';
import {
  MOST_DIGITS,
  SEPARATORS,
  digitsOf,
  parseNumber,
  stretchesIn,
} from '../phone/phone';
import { openingOf, spacedDigits, wholeNumber } from '../phone/sameNumber';
import { hasForm, holds, rangesOf } from './terms';

// Fewer have no other form, so the library is not asked about them.
const FEWEST_TO_READ = 3;
// Four digits could be a day, a year or a price.
const FEWEST_IN_NOTES = 5;

// What numbers, dates, times and amounts are written with.
const IN_FIGURES = `0123456789+,:${SEPARATORS}`;

/** Digits in the Phone field. It marks the pattern `marked`. */
function phoneForm(clue, confirm, marked = spacedDigits(clue)) {
  const form = { part: 'digits', clue, confirm };
  const mark = new RegExp(marked, 'g');
  const rangesIn = (phone, field) =>
    field === 'phone' && hasForm({ phone, digits: digitsOf(phone) }, form)
      ? rangesOf(mark, phone)
      : [];
  return { ...form, rangesIn };
}

const shifted = (ranges, by) =>
  ranges.map(({ start, end }) => ({ start: start + by, end: end + by }));

/** The `{ start, end }` of the figures round each match of a global pattern. */
function figuresRound(pattern, text) {
  const figures = [];
  pattern.lastIndex = 0;
  for (let found; (found = pattern.exec(text));) {
    let [start, end] = [found.index, pattern.lastIndex];
    while (start > 0 && IN_FIGURES.includes(text[start - 1])) {
      start--;
    }
    while (end < text.length && IN_FIGURES.includes(text[end])) {
      end++;
    }
    figures.push({ start, end });
    pattern.lastIndex = end;
  }
  return figures;
}

/** A number amid words. `find` gives ranges in a stretch of digits. */
function stretchForm(part, clue, find) {
  const digits = new RegExp(spacedDigits(clue), 'g');
  // The same date or pasted number may be in thousands of notes.
  const rangesInFigures = memoize(figures =>
    stretchesIn(figures).flatMap(({ text, start }) =>
      shifted(find(text), start),
    ),
  );
  const rangesIn = folded =>
    figuresRound(digits, folded).flatMap(({ start, end }) =>
      shifted(rangesInFigures(folded.slice(start, end)), start),
    );
  return {
    part: 'tight',
    clue,
    confirm: entry => rangesIn(entry[part]).length > 0,
    rangesIn: (folded, field) => (holds(part, field) ? rangesIn(folded) : []),
  };
}

/**
 * Finds a whole number among its neighbours in a stretch: it ends with `tail`,
 * and may start at any group of digits before that, or else at a calling code.
 */
function wholeNumberFinder({ tail, isSame }) {
  const ending = new RegExp(`${spacedDigits(tail)}(?!\\d)`, 'g');
  const groups = /\((?=\+?\d+\))\+?\d+|\+?\d+/g;
  return stretch =>
    rangesOf(ending, stretch).flatMap(({ end }) => {
      const from = Math.max(0, end - 2 * MOST_DIGITS);
      const forms = rangesOf(groups, stretch.slice(from, end))
        .map(({ start }) => stretch.slice(from + start, end))
        .filter(form => digitsOf(form).length <= MOST_DIGITS);
      const isInternational =
        forms[0]?.includes('+') && parseNumber(forms[0])?.isPossible();
      const form = forms.slice(0, isInternational ? 1 : undefined).find(isSame);
      return form ? [{ start: end - form.length, end }] : [];
    });
}

/**
 * The forms of a query that is shaped like a phone number, by group. Those that
 * find the `same` whole number, or the `start` of Phone, are listed apart.
 */
export function numberForms(number, region) {
  const digits = digitsOf(number);
  const isReadable = digits.length >= FEWEST_TO_READ;
  const whole = isReadable && wholeNumber(number, region);
  const opening = isReadable && openingOf(number, region);
  const name = [phoneForm(digits)];
  const notes = [];
  const close = [];
  const same = [];
  const start = [
    phoneForm(
      digits,
      entry => entry.digits.startsWith(digits),
      `^\\D*${spacedDigits(digits)}`,
    ),
  ];

  if (whole) {
    const { tail, isSame } = whole;
    const owner = phoneForm(
      tail,
      entry => entry.digits.endsWith(tail) && isSame(entry.phone),
      '.+',
    );
    name.push(owner, stretchForm('name', tail, wholeNumberFinder(whole)));
    notes.push(stretchForm('text', tail, wholeNumberFinder(whole)));
    same.push(owner, ...notes);

    const isWithoutPrefix = stored => digits.endsWith(stored);
    close.push(
      phoneForm(tail, entry => isWithoutPrefix(entry.digits), '.+'),
      stretchForm('text', tail, stretch =>
        isWithoutPrefix(digitsOf(stretch))
          ? [{ start: 0, end: stretch.length }]
          : [],
      ),
    );
  }
  if (opening) {
    const form = phoneForm(opening.national, entry =>
      opening.opens(entry.phone),
    );
    name.push(form);
    start.push(form);
  }
  if (digits.length >= FEWEST_IN_NOTES) {
    const part = new RegExp(`\\b${spacedDigits(digits)}`, 'g');
    close.push(stretchForm('text', digits, stretch => rangesOf(part, stretch)));
  }
  return { name, notes, close, same, start };
}
