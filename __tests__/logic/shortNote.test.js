import fc from 'fast-check';
import { shortNoteOf } from '../../src/features/export/workbook/shortNote';
import { createSearcher } from '../../src/notebook/search/search';
import { anyHistory } from '../support/arbitraries';
import { customer } from '../support/customers';

function shortNote(consultation, query = '', fields = {}) {
  const record = customer({ consultation, ...fields });
  return shortNoteOf(
    record,
    createSearcher('KR').search([record], query)?.marks,
    1745,
  );
}

const LONG = '두피 클리닉 '.repeat(20);

test.each([
  ['2026-12-30\n펌 상담\n둘째 줄\n2026-11-02 커트', '', '2026-12-30 펌 상담'],
  [
    '2026-12-30 펌\n2026-11-02 커트\n졸업사진 촬영',
    '졸업사진',
    '2026-11-02 졸업사진 촬영',
  ],
  ['2026-12-30 펌\n\n졸업사진 문의', '졸업사진', '졸업사진 문의'],
  ['2026-12-30 펌\n2026-11-02\n커트', '2026-11-02', '2026-11-02 커트'],
  [LONG, '', `${'두피 클리닉 '.repeat(5)}두피…`],
  [
    `2026-11-02 ${LONG}졸업사진 ${LONG}`,
    '졸업사진',
    '2026-11-02 …클리닉 두피 클리닉 졸업사진 두피 클리닉 두피 클리닉…',
  ],
])('%j, found by %j, is %j', (consultation, query, expected) => {
  expect(shortNote(consultation, query)).toBe(expected);
});

test('a match in Comment, which is printed whole, leaves the latest visit', () => {
  expect(
    shortNote('2026-12-30 펌\n2026-11-02 커트', '주차', { comment: '주차' }),
  ).toBe('2026-12-30 펌');
});

test('any short note keeps its match, within 120 characters', () => {
  const filler = fc
    .tuple(
      fc.oneof(anyHistory, fc.constantFrom('i', 'il ', 'e\u0301')),
      fc.constantFrom(1, 9, 200),
    )
    .map(([text, times]) => text.repeat(times).slice(0, 2000));
  const query = fc.constantFrom('졸업사진', 'j'.repeat(150));
  fc.assert(
    fc.property(filler, query, filler, (before, match, after) => {
      const note = shortNote(before + match + after, match);
      expect(note).toContain(match.slice(0, 100));
      expect(note.length).toBeLessThanOrEqual(120);
    }),
    { numRuns: 200 },
  );
});
