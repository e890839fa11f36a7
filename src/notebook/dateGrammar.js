import { memoize } from '../lib/memoize';

/*
 * What a date looks like, as pattern sources: in a visit, beside a phone number,
 * in a stored time and in a search.
 */

export const YEAR = '(?:19|20)\\d\\d';
const MONTH = '(?:1[0-2]|0?[1-9])';
export const DAY = '(?:3[01]|[12]\\d|0?[1-9])';

/** The 1218 of 20261218. */
export const PADDED_MONTH = '(?:0[1-9]|1[0-2])';
export const PADDED_DAY = '(?:0[1-9]|[12]\\d|3[01])';

/** 2026-12-18, 2026.12.18, 2026/1/5 or 2026. 1. 5. */
export const DATE_IN_FIGURES = `${YEAR}[-./] ?${MONTH}[-./] ?${DAY}`;

const [AFTER_YEAR, AFTER_MONTH] = ['[-./년] ?', '[-./월] ?'];
const MONTH_AND_DAY = AFTER_YEAR + MONTH + AFTER_MONTH + DAY;

/** A visit's date: any of those, or 2026년 1월 5일. */
export const WRITTEN_DATE = `${YEAR}${MONTH_AND_DAY}(?![-./]?\\d)(?:\\.|(?<=월 ?\\d+)일)?`;

/** A day, a month or a 2026년 amid words. A check before the year would slow the scan. */
export const MENTIONED_DATE = `${YEAR}(?<!(?:\\d|\\d{3}-)\\d{4})(?:${MONTH_AND_DAY}(?!\\d)일?|[-./] ?${MONTH}(?!\\d)|년(?: ?${MONTH}월)?)`;

/** `source`, where it is not just a part of a longer row of digits. */
export const standingAlone = source =>
  `(?<![\\d+]|\\d[-.])(?:${source})(?!\\d|-\\d)`;

// The ranges are spelled out, since Hermes's Date.parse rolls month 13 over.
const BY_FOUR = '(?:[02468][048]|[13579][26])';
const LEAP_DAY = `(?:\\d\\d(?!00)${BY_FOUR}|${BY_FOUR}00)-02-29`;
const PAST_MONTH_END = '02-(?:29|3)|(?:0[469]|11)-31';

/** YYYY-MM-DD, if the calendar has it. */
export const CALENDAR_DAY = `(?:\\d{4}-(?!${PAST_MONTH_END})${PADDED_MONTH}-${PADDED_DAY}|${LEAP_DAY})`;

export const twoDigits = number => String(number).padStart(2, '0');

/** A written date as YYYY-MM-DD, or as much of that as it has. Many histories share each. */
export const plainDate = memoize(written =>
  written.match(/\d+/g).map(twoDigits).join('-'),
);

const ONLY_A_DATE = new RegExp(`^${WRITTEN_DATE}$`);
const ONLY_A_CALENDAR_DAY = new RegExp(`^${CALENDAR_DAY}$`);

/** The YYYY-MM-DD of a text that is a real day in a visit's spelling, or else ''. */
export function readDay(text) {
  const day = ONLY_A_DATE.test(text) ? plainDate(text) : '';
  return ONLY_A_CALENDAR_DAY.test(day) ? day : '';
}

// A 0 may be on its way to 03, and a Korean letter to 년, 월 or 일.
const PERIOD = new RegExp(
  `^${YEAR}(?:${AFTER_YEAR}(?:0|${MONTH}(?:${AFTER_MONTH}(?:0|${DAY}[.일]?)?)?)?)?[ㄴ녀ㅇ우워이]?$`,
);

/**
 * For a text that is a day, a month or a year, or is being typed as one: how
 * each plain date within it starts. Otherwise ''.
 */
export const readPeriod = text =>
  PERIOD.test(text) ? plainDate(text).replace(/-00$/, '-0') : '';
