import { estimatePages } from '../../src/features/export/workbook/estimatePages';
import { PAGE_HEIGHT } from '../../src/features/export/workbook/pageSetup';
import {
  HEADING_ROW,
  layOutRecord,
} from '../../src/features/export/workbook/rowLayout';
import { createSearcher } from '../../src/notebook/search/search';
import { SORT_ORDERS, sortRecords } from '../../src/notebook/sort';
import { seededCustomers, withThreeRegulars } from '../support/customers';

/** The pages that every row fills. The browser tests compare with a real print. */
function countAllPages({ rows, ...plan }) {
  const pages = [HEADING_ROW.height];
  for (const { height } of rows.flatMap(record =>
    layOutRecord(record, 1, plan),
  )) {
    if (pages[0] + height > PAGE_HEIGHT) {
      pages.unshift(HEADING_ROW.height);
    }
    pages[0] += height;
  }
  return pages.length;
}

const errorOf = plan => Math.abs(estimatePages(plan) / countAllPages(plan) - 1);

describe.each(['full', 'short'])('a sample of %s notes', notes => {
  test.each([1, 2, 3, 4, 5, 6])(
    'is within a tenth of the whole list, seed %i',
    seed => {
      const rows = seededCustomers(400 * seed, {
        seed,
        hasVisits: seed % 2 === 0,
      });
      expect(errorOf({ rows, notes })).toBeLessThan(0.1);
    },
  );
});

test.each(SORT_ORDERS)('a few long histories count, sorted by %s', order => {
  for (const seed of [1, 2, 3, 4]) {
    const rows = sortRecords(withThreeRegulars(1000, seed), order);
    expect(errorOf({ rows, notes: 'full' })).toBeLessThan(0.1);
  }
});

test.each(['돌잔치', 'allergy', '2026-03', '2025', '김'])(
  'the visits that match %s are within 15%%',
  query => {
    const records = seededCustomers(2000, { hasVisits: true });
    const { groups, marks } = createSearcher('KR').search(records, query);
    const rows = groups.name.concat(groups.notes);
    const plan = { rows, notes: 'matching', search: { marks } };
    expect(errorOf(plan)).toBeLessThan(0.15);
  },
);
