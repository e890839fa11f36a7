import { rangesOf } from '../../lib/patterns';
import {
  MENTIONED_DATE,
  WRITTEN_DATE,
  plainDate,
  readPeriod,
  standingAlone,
} from '../dateGrammar';
import { toTimestamp } from '../dates';

const MENTIONS = new RegExp(MENTIONED_DATE, 'g');
const NOT_FIGURES = new RegExp(`\\D+|${standingAlone(WRITTEN_DATE)}`, 'g');

// A third of formatDay's time on Hermes, which looks the zone up for each part.
const localDayOf = time => toTimestamp(new Date(time)).slice(0, 10);

/** The day of `createdAt` and every date in the text, each as YYYY-MM-DD or its start. */
export const datesIn = (text, createdAt) =>
  [localDayOf(createdAt)]
    .concat(text.match(MENTIONS)?.map(plainDate) ?? [])
    .join();

/** The text's digits, less those of whole dates, which most histories are full of. */
export const figuresIn = text => text.replace(NOT_FIGURES, '');

/** For a day, a month or a year: a date within it in any spelling, or Created. */
export function dateTerm(text) {
  const period = readPeriod(text);
  const rangesIn = (folded, field) =>
    rangesOf(MENTIONS, field === 'phone' ? '' : folded).filter(
      ({ start, end }) =>
        plainDate(folded.slice(start, end)).startsWith(period),
    );
  return period ? [{ column: 'dates', needle: period, rangesIn }] : [];
}

const OTHERWISE_PARTED = /^(\d{4})(?:(\d\d)(\d\d)?|\D+(\d\d?)(?:\D+(\d\d?))?)$/;

/** The same for a month or a day with other separators or none: 20261218. */
export const looseDateTerm = text =>
  OTHERWISE_PARTED.test(text)
    ? dateTerm(text.replace(OTHERWISE_PARTED, '$1-$2$4-$3$5'))
    : [];
