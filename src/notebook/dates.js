import { CALENDAR_DAY, twoDigits } from './dateGrammar';

const dayOf = (date, separator) =>
  [
    String(date.getFullYear()).padStart(4, '0'),
    twoDigits(date.getMonth() + 1),
    twoDigits(date.getDate()),
  ].join(separator);

const minuteOf = (date, separator) =>
  twoDigits(date.getHours()) + separator + twoDigits(date.getMinutes());

/** YYYY-MM-DD in the device's zone. */
export const formatDay = time => dayOf(new Date(time), '-');

/** The time at which the device's day starts, `count` days after a YYYY-MM-DD. */
export function daysAfter(day, count) {
  const [year, month, date] = day.split('-').map(Number);
  return new Date(year, month - 1, date + count).getTime();
}

/** YYYY-MM-DD HH:mm in the device's zone. */
export function formatDateTime(time) {
  const date = new Date(time);
  return `${dayOf(date, '-')} ${minuteOf(date, ':')}`;
}

/** YYYYMMDD_HHmm in the device's zone. */
export function formatFileStamp(date) {
  return `${dayOf(date, '')}_${minuteOf(date, '')}`;
}

/** ISO 8601 with the device's offset. */
export function toTimestamp(date) {
  const offset = -Math.round(date.getTimezoneOffset());
  const clock = new Date(date.getTime() + offset * 60_000).toISOString();
  const hours = twoDigits(Math.floor(Math.abs(offset) / 60));
  const minutes = twoDigits(Math.abs(offset) % 60);
  return `${clock.slice(0, -1)}${offset < 0 ? '-' : '+'}${hours}:${minutes}`;
}

const LOOSE_TIMESTAMP =
  /^(\d{4}-\d\d-\d\d)[T ]([\d:.]+) ?(?:(Z|UTC)|([+-]\d\d):?(\d\d)?)?$/i;

/** Respells a time as other tools write it, `… 09:00:00 +0900`, in the form stored. */
export function respellTimestamp(value) {
  const parts = typeof value === 'string' && LOOSE_TIMESTAMP.exec(value.trim());
  if (!parts) {
    return value;
  }
  const [, day, clock, utc, hours, minutes = '00'] = parts;
  const offset = hours ? `${hours}:${minutes}` : '';
  return `${day}T${clock}${utc ? 'Z' : offset}`;
}

const MINUTE = /(?:[01]\d|2[0-3]):[0-5]\d/.source;
const SECOND = /:[0-5]\d(?:\.\d+)?/.source;

// A launch checks every record, and on Hermes a miss takes half as long as a hit.
const NO_TIMESTAMP = new RegExp(
  `^(?!${CALENDAR_DAY}T${MINUTE}(?:${SECOND})?(?:Z|[+-]${MINUTE})?$)`,
);

export const isTimestamp = value =>
  typeof value === 'string' && !NO_TIMESTAMP.test(value);

/** Whether a timestamp ends with Z or an offset such as +09:00. */
export const hasOffset = time =>
  time[time.length - 1] === 'Z' || '+-'.includes(time[time.length - 6]);
