import fc from 'fast-check';
import { passageOf } from '../../src/notebook/passage';
import { splitHistory } from '../../src/notebook/visits';
import { anyHistory } from '../support/arbitraries';

const entriesOf = history =>
  splitHistory(history)
    .map(({ date, words }) => [date, words])
    .filter(entry => entry.join('') !== '');

test.each([
  ['', []],
  ['첫 상담\n\n둘째 문단', [['', '첫 상담\n\n둘째 문단']]],
  [
    '2026-12-18 펌\n두피 민감\n2026.11.02 커트',
    [
      ['2026-12-18', '펌\n두피 민감'],
      ['2026.11.02', '커트'],
    ],
  ],
  [
    '2026-12-18 펌\r\n \r\n첫 상담',
    [
      ['2026-12-18', '펌'],
      ['', '첫 상담'],
    ],
  ],
  [
    '단골\n2026-12-30\n펌 상담',
    [
      ['', '단골'],
      ['2026-12-30', '펌 상담'],
    ],
  ],
  [
    '2026-12-30\n\n펌 상담',
    [
      ['2026-12-30', ''],
      ['', '펌 상담'],
    ],
  ],
  [
    '2026-12-18 펌\n 2027-12-31까지\n\n\t잔액',
    [['2026-12-18', '펌\n 2027-12-31까지\n\n\t잔액']],
  ],
  ['2026. 1. 5. 펌', [['2026. 1. 5.', '펌']]],
  ['2026년 1월 5일 펌', [['2026년 1월 5일', '펌']]],
  ['2026/1/5일요일', [['2026/1/5', '일요일']]],
])('%j has the entries %j', (history, entries) => {
  expect(entriesOf(history)).toEqual(entries);
});

test.each([
  '12-18 펌',
  '26.12.18 펌',
  '18/12/2026',
  '2026-12 펌',
  '2026-13-01',
  '2026-12-1845',
  '2026-12-18-001',
  '예약 2026-12-18',
])('%j starts no visit', line => expect(entriesOf(line)).toEqual([['', line]]));

test('any text splits into entries and joins back unchanged', () => {
  fc.assert(
    fc.property(
      fc.oneof(anyHistory, fc.string({ unit: 'binary' })),
      history => {
        const entries = splitHistory(history);
        expect(entries.map(({ text }) => text).join('')).toBe(history);
        for (const { start, text, wordsStart, words } of entries) {
          expect(history.startsWith(text, start)).toBe(true);
          expect(history.startsWith(words, wordsStart)).toBe(true);
        }
      },
    ),
    { numRuns: 500 },
  );
});

test.each([
  [' \n', ''],
  ['\n  첫 상담 \n둘째 줄', '첫 상담'],
  ['2026-12-30 펌\n염색', '2026-12-30 펌'],
  ['2026-12-30\n펌 상담\n염색', '2026-12-30 펌 상담'],
  ['2026-12-30\n2026-11-02 커트', '2026-12-30'],
  ['2026-12-30\n\n첫 상담', '2026-12-30'],
])('the first line of %j is %j', (consultation, line) => {
  expect(passageOf({ consultation }).text).toBe(line);
});
