import fc from 'fast-check';
import {
  formatDateTime,
  formatFileStamp,
  isTimestamp,
  respellTimestamp,
  toTimestamp,
} from '../../src/notebook/dates';

describe('times, on a device in New York', () => {
  test('they are stamped with the offset of their season', () => {
    expect(toTimestamp(new Date('2027-01-06T03:04:05Z'))).toBe(
      '2027-01-05T22:04:05.000-05:00',
    );
    expect(toTimestamp(new Date('2027-07-06T03:04:05Z'))).toBe(
      '2027-07-05T23:04:05.000-04:00',
    );
  });

  test('they are shown in the device’s zone', () => {
    expect(formatDateTime('2027-01-06T09:05:59+09:00')).toBe(
      '2027-01-05 19:05',
    );
    expect(formatFileStamp(new Date('2027-01-06T14:07Z'))).toBe(
      '20270106_0907',
    );
  });

  test('any stamp is valid and names its instant', () => {
    const date = fc.integer({ min: 0, max: 4e9 }).map(s => new Date(s * 1001));
    fc.assert(
      fc.property(date, now => {
        expect(isTimestamp(toTimestamp(now), { needsOffset: true })).toBe(true);
        expect(new Date(toTimestamp(now))).toEqual(now);
      }),
    );
  });
});

test.each([
  '2026-02-29T10:00:00Z',
  '2026-04-31T10:00:00Z',
  '2026-13-01T10:00:00Z',
  '2026-00-01T10:00:00Z',
  '2026-01-00T10:00:00Z',
  '2026-01-01T25:00:00Z',
  '2026-01-01T10:60:00Z',
  '2026-01-01T10:00:60Z',
  '2026-01-01T10:00:00+99:99',
  '2026-01-01',
  '1 May 2026',
  1767225600000,
  null,
])('%s is no timestamp, even where Date.parse takes it', value => {
  jest.spyOn(Date, 'parse').mockReturnValue(0);
  expect(isTimestamp(respellTimestamp(value))).toBe(false);
});

test.each([
  ['2028-02-29T23:59:59.999+09:00', '2028-02-29T23:59:59.999+09:00'],
  ['2026-11-01T18:30', '2026-11-01T18:30'],
  ['2026-11-01 18:30:00+09', '2026-11-01T18:30:00+09:00'],
  ['2026-11-01 18:30:00 +0900', '2026-11-01T18:30:00+09:00'],
  ['2026-11-01T18:30:00-0330', '2026-11-01T18:30:00-03:30'],
  ['2026-11-01 18:30:00 UTC', '2026-11-01T18:30:00Z'],
  [' 2026-11-01t18:30:00z ', '2026-11-01T18:30:00Z'],
])('%s is read as %s', (value, stored) => {
  expect(respellTimestamp(value)).toBe(stored);
  expect(isTimestamp(stored)).toBe(true);
});

test('a timestamp’s day is valid exactly when the calendar has it', () => {
  for (const year of [1900, 1996, 2000, 2026, 2028, 2100]) {
    for (let place = 0; place < 12 * 31; place++) {
      const [month, day] = [Math.floor(place / 31), 1 + (place % 31)];
      const text = [year, month + 1, day]
        .map(part => String(part).padStart(2, '0'))
        .join('-');
      expect([text, isTimestamp(`${text}T00:00`)]).toEqual([
        text,
        new Date(year, month, day).getDate() === day,
      ]);
    }
  }
});
