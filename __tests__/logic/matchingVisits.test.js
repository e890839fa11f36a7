import fc from 'fast-check';
import { matchingVisitsOf } from '../../src/features/export/workbook/matchingVisits';
import { createSearcher } from '../../src/notebook/search/search';
import { entriesOf } from '../../src/notebook/visits';
import { storedHistory } from '../support/arbitraries';
import { customer } from '../support/customers';

function printed(consultation, query) {
  const createdAt = '2026-02-17T12:00:00Z';
  const record = customer({ name: '김민지', consultation, createdAt });
  const { marks } = createSearcher('KR').search([record], query);
  return matchingVisitsOf(record, marks);
}

const HISTORY =
  '2026-12-18 펌\n두피 민감\n2026-11-02 커트\n2026.3.5 다운펌\n\n첫 상담, 두피';

test.each([
  ['펌', '2026-12-18 펌\n두피 민감\n2026.3.5 다운펌'],
  ['두피', '2026-12-18 펌\n두피 민감\n\n첫 상담, 두피'],
  ['2026-11', '2026-11-02 커트'],
  ['김민지 커트', '2026-11-02 커트'],
  ['2026년 3월', '2026.3.5 다운펌'],
  ['2026년 2월', '첫 상담, 두피'],
  ['2026-02-17', '첫 상담, 두피'],
  ['김민지', ''],
])('%s prints %j', (query, visits) => {
  expect(printed(HISTORY, query)).toBe(visits);
});

test('Created brings in no undated entry but the one that ends the history', () => {
  expect(printed('단골\n2026-11-02 커트', '2026-02-17')).toBe('');
});

test('just the visits with the word are printed, each under its own date', () => {
  const visitsIn = history =>
    entriesOf(history)
      .filter(({ date }) => date)
      .map(({ text }) => text);
  fc.assert(
    fc.property(storedHistory, history => {
      expect(visitsIn(printed(history, '펌'))).toEqual(
        visitsIn(history).filter(text => text.includes('펌')),
      );
    }),
    { numRuns: 300 },
  );
});
