import { estimatePages } from '../../src/features/export/workbook/estimatePages';
import { PAGE_HEIGHT } from '../../src/features/export/workbook/pageSetup';
import {
  HEADING_ROW,
  layOutRecord,
} from '../../src/features/export/workbook/rowLayout';
import { seededCustomers } from '../support/customers';

/** The pages that every row fills. The browser tests compare with a real print. */
function countAllPages(records, notes) {
  const pages = [HEADING_ROW.height];
  for (const { height } of records.flatMap(record =>
    layOutRecord(record, 1, { notes }),
  )) {
    if (pages[0] + height > PAGE_HEIGHT) {
      pages.unshift(HEADING_ROW.height);
    }
    pages[0] += height;
  }
  return pages.length;
}

describe.each(['full', 'short'])('a sample of %s notes', notes => {
  test.each([1, 2, 3, 4, 5, 6])(
    'is within a tenth of the whole list, seed %i',
    seed => {
      const rows = seededCustomers(400 * seed, {
        seed,
        hasVisits: seed % 2 === 0,
      });
      const ratio = estimatePages({ rows, notes }) / countAllPages(rows, notes);
      expect(Math.abs(ratio - 1)).toBeLessThan(0.1);
    },
  );
});
