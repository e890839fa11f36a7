import fc from 'fast-check';
import { cardLines } from '../../src/features/customers/card/cardLines';
import { widthOf } from '../../src/features/customers/card/textWidth';
import { charactersOf } from '../../src/lib/characters';
import { toRuns } from '../../src/lib/runs';
import { FIELDS, mapFields } from '../../src/notebook/customer';
import { fold, foldWithPlaces } from '../../src/notebook/search/fold';
import { findMatches } from '../../src/notebook/search/highlight';
import { createSearcher } from '../../src/notebook/search/search';
import cases from '../fixtures/cases.json';
import { validCustomer } from '../support/arbitraries';
import { customer } from '../support/customers';

const ROOM = { name: 15, phone: 9, note: 17 };

const marksFor = (record, query) =>
  createSearcher('KR').search([record], query)?.marks ?? null;

const textOf = runs => runs.map(run => run.text).join('');

/** Each line as text, with what is highlighted in [brackets]. */
const bracketed = lines =>
  Object.fromEntries(
    Object.entries(lines).map(([line, runs]) => [
      line,
      runs.map(run => (run.isMatch ? `[${run.text}]` : run.text)).join(''),
    ]),
  );

function card(fields, query, room = ROOM) {
  const record = customer(fields);
  return bracketed(cardLines(record, marksFor(record, query), room));
}

function highlightRecord(record, marks) {
  const matches = findMatches(record, marks);
  return mapFields(field => toRuns(record[field], matches[field]));
}

function detail(fields, query) {
  const record = customer(fields);
  return bracketed(highlightRecord(record, marksFor(record, query)));
}

describe('a card', () => {
  const zoe = cases.customers[5];

  test('shows the first consultation line when there is no search', () => {
    expect(card({ ...zoe, createdAt: '2026-01-01T01:00:00Z' }, '')).toEqual({
      name: "Zoë O'Neill",
      phone: '+44 7700 900123',
      created: '2025-12-31 20:00',
      note: 'Trim.',
    });
    expect(cardLines(customer(), null, ROOM).phone).toEqual([]);
  });

  test.each([
    ['zoe o’n', 'name', "[Zoë O'N]eill"],
    ['zoe o’n', 'note', 'Trim.'],
    ['00900', 'phone', '+44 77[00 900]123'],
    ['07700900123', 'phone', '[+44 7700 900123]'],
    ['ammonia (', 'note', 'Allergic to [ammonia (]mild).'],
    ['trim. patch', 'note', '[Trim. Patch] test.'],
    ['patch zoe', 'name', "[Zoë] O'Neill"],
    ['patch zoe', 'note', '[Patch] test.'],
    ['mild allergic', 'note', '[Allergic] to ammonia ([mild]).'],
  ])('%s shows the %s as %s', (query, line, expected) => {
    expect(card(zoe, query)[line]).toBe(expected);
  });

  test.each(cases.search)('for $query has a highlight', ({ query }) => {
    const records = cases.customers.map(customer);
    const { groups, marks } = createSearcher('KR').search(records, query);
    const isMarked = record =>
      Object.values(cardLines(record, marks, ROOM))
        .flat()
        .some(run => run.isMatch);
    expect(new Set(records.filter(isMarked))).toEqual(
      new Set(Object.values(groups).flat()),
    );
  });

  test('shows a matching line after its visit’s date', () => {
    const consultation = '2026-12-30 펌\n2026-11-02 커트\n졸업사진\n\n첫 상담';
    expect(card({ consultation }, '졸업').note).toBe('2026-11-02 [졸업]사진');
    expect(card({ consultation }, '상담').note).toBe('첫 [상담]');
  });

  test('marks a month’s visit whatever its spelling, and a first visit’s Created', () => {
    const consultation = '2026-12-30 펌\n2026. 3. 5 커트';
    const fields = { consultation, createdAt: '2026-03-01T17:00:00Z' };
    expect(card(fields, '2026년 3월')).toMatchObject({
      note: '[2026. 3. 5] 커트',
      created: '[2026-03-01] 12:00',
    });
  });

  test('shows a match in another field in place of the first line', () => {
    expect(card(cases.customers[1], '주차').note).toBe('[주차] 필요');
    expect(card(cases.customers[8], '+8225550199').note).toBe(
      '회사 [02-555-0199]',
    );
  });

  test('marks a name and a number that were typed as one word', () => {
    const minji = { name: '김민지', phone: '010-1234-5678' };
    expect(card(minji, '김민지(010-1234-5678)')).toMatchObject({
      name: '[김민지]',
      phone: '[010-1234-5678]',
    });
  });

  test('marks whole syllables for initials and half-typed ones', () => {
    expect(card({ name: '김민지' }, 'ㅁㅈ').name).toBe('김[민지]');
    expect(card({ name: '이수진' }, '잇').name).toBe('[이수]진');
  });

  test('marks only the reason that it was found for', () => {
    const minji = { name: '김민지', consultation: '커트\n김미영 소개' };
    expect(card(minji, '김미')).toMatchObject({
      name: '김민지',
      note: '[김미]영 소개',
    });
    expect(card(minji, '김')).toMatchObject({ name: '[김]민지', note: '커트' });
  });

  test('brings forward a match far along a line, a name or a number', () => {
    const consultation = `${'one two three '.repeat(50)}needle and on`;
    expect(card({ consultation }, 'needle').note).toBe(
      '…one two three [needle] and on',
    );
    expect(card({ name: `${'가'.repeat(47)}끝말` }, '끝말').name).toBe(
      `…${'가'.repeat(14)}[끝말]`,
    );
    const phone = '+44 20 7946 0123 456';
    expect(card({ phone }, '3456').phone).toBe('…7946 012[3 456]');
  });

  test('cuts a line with right-to-left text to its room', () => {
    const consultation = `Tel مفتاح ${'وصبغه الأسبوع القادم '.repeat(6)}`;
    expect(card({ consultation }, 'مفتاح').note).toBe('Tel [مفتاح]…');
    expect(card({ consultation: 'Tel مفتاح' }, 'tel').note).toBe('[Tel] مفتاح');
  });

  test('keeps the match within the room, and every character whole', () => {
    const alphabet = [...'W漢あ가i ', '😀', '👩‍👩‍👧', '🇰🇷', 'e\u0301'];
    const filler = fc
      .tuple(fc.array(fc.constantFrom(...alphabet)), fc.constantFrom(1, 5, 99))
      .map(([pieces, times]) => pieces.join('').repeat(times));
    const room = fc.integer({ min: 7, max: 40 });
    fc.assert(
      fc.property(filler, filler, room, (before, after, note) => {
        const record = customer({ comment: `${before}찾는말${after}` });
        const marks = marksFor(record, '찾는말');
        const runs = cardLines(record, marks, { ...ROOM, note }).note;
        const match = runs.findIndex(run => run.isMatch);
        const cut = after.trim().length > 1 ? '…' : '';
        const lead = charactersOf(textOf(runs.slice(0, match + 1)) + cut);
        const width = lead.reduce((sum, each) => sum + widthOf(each), 0);
        expect(runs[match].text).toBe('찾는말');
        expect(width).toBeLessThanOrEqual(note + 1e-9);
        expect([...alphabet, ...'…찾는말']).toEqual(
          expect.arrayContaining(charactersOf(textOf(runs))),
        );
      }),
      { numRuns: 200 },
    );
  });
});

test('no width is under that of Pretendard Bold, as Chromium draws it', () => {
  const drawn = {
    ',': 0.29,
    1: 0.47,
    ß: 0.63,
    0: 0.66,
    Q: 0.75,
    '…': 0.85,
    가: 0.86,
    m: 0.88,
    漢: 0.94,
    W: 1,
    Ж: 1.04,
    '🇰🇷': 1.25,
  };
  expect(Object.keys(drawn).filter(one => widthOf(one) < drawn[one])).toEqual(
    [],
  );
});

describe('a whole record', () => {
  test('has every match marked, in each field', () => {
    const fields = { name: '김민지', comment: '김민지 소개\n\n김민지, 김미' };
    expect(detail(fields, '김민지')).toMatchObject({
      name: '[김민지]',
      comment: '[김민지] 소개\n\n[김민지], 김미',
    });
  });

  test('has close matches marked only if it has no others', () => {
    const comment = '뿌리 염색, 뿌리염색';
    expect(detail({ comment }, '뿌리염색').comment).toBe(
      '뿌리 염색, [뿌리염색]',
    );
    expect(detail({ comment }, '뿌리염새').comment).toBe(
      '[뿌리 염색], [뿌리염색]',
    );
  });

  test.each([
    ['Weiß æ Weiß x', 'weiss', '[Weiß] æ [Weiß] x'],
    ['Straße', 'ras', 'St[raß]e'],
    ['a \n\u200b  b  a b', 'a b', '[a \n\u200b  b]  [a b]'],
    [
      'cafe\u0301 \u1112\u1161\u11ab',
      'café',
      '[cafe\u0301] \u1112\u1161\u11ab',
    ],
    ['\u1112\u1161\u11ab글', '한', '[\u1112\u1161\u11ab]글'],
    ['a👩‍👩‍👧b', '👧', 'a[👩‍👩‍👧]b'],
    ['… ０１０ 9876 5432 집', '01098765432', '… [０１０ 9876 5432] 집'],
  ])('marks %j for %s', (comment, query, expected) => {
    expect(detail({ comment }, query).comment).toBe(expected);
  });

  test('any word of it is marked, and its runs join to the stored text', () => {
    fc.assert(
      fc.property(validCustomer, fc.nat(), (record, choice) => {
        const words = FIELDS.flatMap(field => record[field].split(/\s+/));
        const marks = marksFor(record, words[choice % words.length]);
        const fields = highlightRecord(record, marks);
        for (const field of FIELDS) {
          expect(textOf(fields[field])).toBe(record[field]);
          expect(foldWithPlaces(record[field]).folded).toBe(
            fold(record[field]),
          );
        }
        for (const lines of [fields, cardLines(record, marks, ROOM)]) {
          const runs = Object.values(lines).flat();
          expect(runs.some(run => run.isMatch)).toBe(marks !== null);
        }
      }),
    );
  });
});
