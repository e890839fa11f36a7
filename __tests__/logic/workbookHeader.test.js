import fc from 'fast-check';
import { pageHeader } from '../../src/features/export/workbook/pageText';

const CODES = '&C&11';
const ABOUT = { count: 26, total: 150, sortOrder: 'updated' };
const headerFor = query => pageHeader({ ...ABOUT, search: { query } });
const queryIn = header => /"(.*)"/.exec(header)[1];

test.each([
  [
    { search: { query: ' 월요일 ' } },
    '"월요일" · 26 of 150 · recently updated',
  ],
  [
    { search: { query: 'a\nb', hasClose: true } },
    '"a b" and close matches · 26 of 150 · recently updated',
  ],
  [
    { count: 150, sortOrder: 'name', notes: 'short', isDamaged: true },
    '150 of 150 · name A→Z · notes shortened · customers missing',
  ],
  [
    { search: { query: 'R&D &P _x0041_' } },
    '"R&&D &&P _x005F_x0041_" · 26 of 150 · recently updated',
  ],
])('the header of %j', (about, expected) => {
  expect(pageHeader({ ...ABOUT, ...about })).toBe(
    `${CODES}Customers · ${expected}`,
  );
});

test('a long query is shortened to the width of the page', () => {
  expect(queryIn(headerFor('가'.repeat(100)))).toMatch(/^가{25,32}…$/);
});

test('any query leaves the rest whole, within 255 characters, and starts no code', () => {
  const character = fc.constantFrom(
    '&',
    'P',
    'i',
    '가',
    '👩‍👩‍👧',
    'i\u0301\u0301\u0301',
  );
  fc.assert(
    fc.property(
      fc.array(character, { minLength: 1, maxLength: 3 }),
      fc.integer({ min: 1, max: 200 }),
      (some, times) => {
        const typed = Array(times).fill(some).flat();
        const header = headerFor(typed.join(''));
        expect(header.length).toBeLessThanOrEqual(255);
        expect(header).toMatch(/" · 26 of 150 · recently updated$/);
        expect(queryIn(header).replaceAll('&&', '')).not.toContain('&');
        const starts = typed.map(
          (_, end) => `${typed.slice(0, end).join('')}…`,
        );
        expect([typed.join(''), ...starts.slice(1)]).toContain(
          queryIn(header).replaceAll('&&', '&'),
        );
      },
    ),
  );
});
