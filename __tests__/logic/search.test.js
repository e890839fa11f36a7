import fc from 'fast-check';
import { getCountries, getExampleNumber } from 'libphonenumber-js/min';
import examples from 'libphonenumber-js/mobile/examples';
import { FIELDS } from '../../src/notebook/customer';
import { findByNumber } from '../../src/notebook/duplicates';
import { toColumns } from '../../src/notebook/search/columns';
import { Entry } from '../../src/notebook/search/entry';
import { findMatches } from '../../src/notebook/search/highlight';
import { findsEveryWord } from '../../src/notebook/search/result';
import { createSearcher } from '../../src/notebook/search/search';
import cases from '../fixtures/cases.json';
import { validCustomer } from '../support/arbitraries';
import { customer, seededCustomers } from '../support/customers';
import { find } from '../support/searching';

/** The group of a lone customer, or 'none'. */
const groupOf = (fields, query, region) =>
  Object.keys(find([{ name: '홍', ...fields }], query, region))[0] ?? 'none';

const listed = result => Object.values(result.groups).flat();

test.each(cases.search)('finds $query', ({ query, name, notes, close }) => {
  expect(find(cases.customers, query)).toEqual({ name, notes, close });
});

test.each(cases.secondNotebook.search)(
  'finds $query in the second notebook',
  ({ query, name, notes, close }) => {
    expect(find(cases.secondNotebook.customers, query)).toEqual({
      name,
      notes,
      close,
    });
  },
);

test('a finished word is not half-typed in notes, whoever’s note has it', () => {
  const others = [{ name: '최민준', comment: '이상 없음' }];
  expect(find(others, '이사')).toEqual({ close: ['최민준'] });
  expect(
    find([...others, { name: '이사랑', comment: '이사' }], '이사'),
  ).toEqual({ name: ['이사랑'] });
});

test('a name’s last syllable is passed over only if nobody else is found', () => {
  const names = ['김민수', '박김민우'].map(name => ({ name }));
  expect(find(names, '김민지')).toEqual({ close: ['김민수'] });
  expect(find([...names, { name: '김민지' }], '김민지')).toEqual({
    name: ['김민지'],
  });
});

test.each([
  ['2026-12-18T04:59:59Z', '2026-12-18', 'none'],
  ['2026-12-18T05:00:00Z', '2026-12-18', 'notes'],
  ['2026-12-19T13:59:59+09:00', '2026.12.18', 'notes'],
  ['2026-12-19T13:59:59+09:00', '2026년 12월 18일', 'notes'],
  ['2026-12-19T14:00:00+09:00', '2026-12-18', 'none'],
  ['2026-12-18T12:00:00Z', '2026-12', 'notes'],
  ['2027-01-01T04:59:59Z', '2026년', 'notes'],
  ['2027-01-01T04:59:59Z', '2027', 'none'],
  ['2026-03-02T12:00:00Z', '2026-02-30', 'none'],
])('in New York, one created at %s, by %s: %s', (createdAt, query, group) => {
  expect(groupOf({ createdAt }, query)).toBe(group);
});

test.each([
  ...cases.search
    .filter(each => 'saysNoMatch' in each)
    .map(each => [each.query, !each.saysNoMatch]),
  ['박서연 두피', true],
  ['두피 박서연 사장님', true],
  ['사장님 두피 서연씨', true],
  ['오세훈 010-7777-8888', true],
  ['두피 010-5555-0142', true],
  ['김민지0177', true],
  ['120000', true],
  ['잇', false],
  ['박서연 두ㅍ', false],
  ['010-8765-4321', false],
])('somebody has every word of %s: %s', (query, isFound) => {
  const result = createSearcher('KR').search(
    cases.customers.map(customer),
    query,
  );
  expect(listed(result).length).toBeGreaterThan(0);
  expect(findsEveryWord(result)).toBe(isFound);
});

describe('dates', () => {
  const createdAt = '2020-06-15T12:00:00Z';

  test.each([
    ['2026년 12월 예정', '2026.12', 'notes'],
    ['2026.12 예정', '2026년 12월', 'notes'],
    ['2026년에 이사', '2026-', 'notes'],
    ['행사 2026.12.01-2026.12.05', '2026년 12월 1일', 'notes'],
    ['행사 2026.12.01-2026.12.05', '2026년 12월 5일', 'notes'],
    ['2026-10-05 펌', '2026년 1월', 'none'],
    ['2026-10-05 펌', '2026.1', 'none'],
    ['2026-10-05 펌', '2026-1', 'notes'],
    ['2026-01-15 펌', '2026년 1월 1일', 'none'],
    ['2026년 3회 방문', '2026-03', 'none'],
    ['010-2026-1234', '2026년', 'none'],
    ['2026-03-15 펌', '20260315', 'close'],
    ['2026년 3월 15일 펌', '2026 3 15', 'close'],
    ['2026-03-15 펌', '펌 2026.3.15', 'close'],
    ['2026-03-15 펌', '20260', 'none'],
    ['2026-03-15 010-2026-0315', '20260', 'close'],
    ['010-2012-03-15', '01020120315', 'notes'],
  ])('a note of %s, by %s: %s', (consultation, query, group) => {
    expect(groupOf({ consultation, createdAt }, query)).toBe(group);
  });

  test.each([
    '2026ㄴ',
    '2026녀',
    '2026년 0',
    '2026년 3ㅇ',
    '2026년 3워',
    '2026년 3월 5이',
    '2026.3.',
    '2026-03-0',
  ])('a visit stays listed at %s, on the way to its date', query =>
    expect(groupOf({ consultation: '2026/3/5 펌', createdAt }, query)).toBe(
      'notes',
    ),
  );

  test('any spelling of a day, month or year finds just the dates within it', () => {
    const anyDay = fc.tuple(
      fc.constantFrom(2025, 2026),
      fc.constantFrom(1, 2, 10, 11, 12),
      fc.constantFrom(1, 2, 10, 12, 21),
    );
    const spelling = fc.constantFrom(
      parts => parts.map(part => String(part).padStart(2, '0')).join('-'),
      parts => parts.join('.'),
      parts => parts.join('/'),
      parts => `${parts.join('. ')}.`,
      parts => parts.map((part, at) => part + '년월일'[at]).join(' '),
    );
    const length = fc.integer({ min: 1, max: 3 });
    fc.assert(
      fc.property(
        anyDay,
        spelling,
        anyDay,
        spelling,
        length,
        (day, write, asked, type, count) => {
          const query = type(asked.slice(0, count));
          const consultation = `${write(day)} 펌`;
          const isWithin =
            day.slice(0, count).join() === asked.slice(0, count).join();
          const created = new Date(
            day[0],
            day[1] - 1,
            day[2],
            23,
          ).toISOString();
          expect(groupOf({ createdAt: created }, query)).toBe(
            isWithin ? 'notes' : 'none',
          );
          expect(groupOf({ consultation, createdAt }, query)).toBe(
            isWithin || consultation.includes(query) ? 'notes' : 'none',
          );
        },
      ),
      { numRuns: 1000 },
    );
  });
});

test('a blank query is no search', () => {
  const { search } = createSearcher('KR');
  expect(search([customer()], ' \u200b\u3164\n')).toBeNull();
  expect(search([], ' a ').query).toBe('a');
});

test('a pasted passage is looked for as it stands', () => {
  const consultation = '뿌리 염색, 120,000 (card). '.repeat(150).trim();
  expect(groupOf({ consultation }, consultation)).toBe('notes');
  expect(groupOf({ consultation }, consultation.replace(' ', ''))).toBe('none');
});

describe('folding', () => {
  test.each([
    ['Søren Łukasz', 'soren lukasz'],
    ['Nguyễn Đức', 'nguyen duc'],
    ['İPEK', 'ipek'],
    ['ΟΔΟΣ', 'οδοσ'],
    ['Œuvre STRAẞE', 'oeuvre strasse'],
    ['“Ace” Kim', '"ace"'],
    ['Anne–Marie', 'anne-marie'],
    ['ｶﾞｸ', 'ガク'],
    ['ｶﾞｸ', 'ｶ'],
    ['㈜한빛', '(주)한빛'],
    ['مُحَمَّد', 'محمد'],
    ['\u1112\u1161\u11ab\u1100\u1173\u11af', '한글'],
    ['Min\u00a0\u00a0Park', 'min park'],
    ['Min Park', '\u202amin\u202c'],
    ['ㅋㅋㅠㅠ…', 'ㅋㅠ'],
  ])('%s is found by %s', (text, query) => {
    expect(groupOf({ name: text }, query)).toBe('name');
    expect(groupOf({ comment: text }, query)).toBe('notes');
  });

  test('a match does not span two fields or two customers', () => {
    const ann = { name: 'Ann', contact: 'ab', comment: 'cd' };
    expect(find([ann, ann], 'abcd')).toEqual({});
    expect(find([ann, ann], 'cdann')).toEqual({});
    expect(find([ann, ann], 'annann')).toEqual({});
    expect(find([ann], 'ab cd')).toEqual({ close: ['Ann'] });
  });
});

describe('names', () => {
  test.each([
    ['박서연', 'ㅄㅇ', 'name'],
    ['김민지', 'ㅁㅈ', 'name'],
    ['김민지', 'ㄱ', 'name'],
    ['강 하늘', 'ㄱㅎㄴ', 'name'],
    ['강하늘', '강 하늘', 'name'],
    ['Min Park', 'minp', 'name'],
    ['김민지 010-1234-5678', '01012345678', 'name'],
    ["O'Neill", 'oneil', 'close'],
    ['Min Park', 'park, min', 'close'],
    ['김민지', '김ㅁㆍ', 'close'],
    ['김민지', '김민지님', 'close'],
    ['김민지', '김민지 고객님', 'close'],
    ['김민지', '민지씨', 'close'],
    ['이나진', '읹', 'close'],
    ['박경희', '밖ㅎ', 'close'],
    ['박서서', '박ㅆ', 'close'],
    ['김병수', '김ㅄ', 'name'],
    ['김민희', '김민ㅅ', 'close'],
    ['김민지', '김민지대표님', 'close'],
    ['손민지', '손님', 'none'],
    ['Piper Mills', 'perm', 'none'],
    ['김민지', 'ㅈㅁ', 'none'],
    ['이수진', '이순', 'none'],
    ['김민지', 'ㆍ', 'none'],
  ])('%s, by %s: %s', (name, query, group) => {
    expect(groupOf({ name }, query)).toBe(group);
  });
});

describe('notes', () => {
  test.each([
    ['blow-dry', 'blowdry', 'close'],
    ['blowdry', 'blow dry', 'close'],
    ['blowdry', 'blow dr', 'close'],
    ['hair cut', 'haircut', 'close'],
    ['Wash and reapply', 'Andrea', 'none'],
    ['a damaged fringe', 'Adam', 'none'],
    ['her car, mentioned', 'Carmen', 'none'],
    ['5,000원', '5000', 'close'],
    ['120000', '120,000', 'close'],
    ['2027-01-06', '2027.01.06', 'notes'],
    ['2027-01-06', '20270106', 'close'],
    ['계좌 110-123-456789', '110123456789', 'notes'],
    ['뿌리 염색', '뿌리여', 'close'],
    ['새치뿌리염색', '염새', 'close'],
    ['뿌리 염색', '여', 'close'],
    ['메모\n염색', 'ㅇ', 'close'],
    ['염색 상담', 'ㅎ 상다', 'close'],
    ['염색', '여', 'close'],
    ['1,200,000', '1200', 'none'],
    ['이 수정 예약', '이수 예약', 'none'],
    ['010-6123-4567', '0106', 'none'],
    ['많이 수정', '이수', 'none'],
    ['뿌리염색', '여', 'none'],
    ['볼륨 매직', 'ㅂㄹㅁㅈ', 'none'],
    ['super mario', 'permario', 'none'],
    ['1,120,000', '120000', 'none'],
    ['120,000', '12000', 'none'],
    ['15 cm', '1.5', 'none'],
    ['01/06 방문', '0106', 'none'],
    ['2027-01-06 10:30', '010610', 'none'],
    ['perm 199', '99 perm', 'none'],
  ])('%s, by %s: %s', (consultation, query, group) => {
    expect(groupOf({ consultation }, query)).toBe(group);
  });
});

describe('numbers', () => {
  test.each([
    ['010-5555-0142', '010\u2011５５５５', 'name'],
    ['02 555 0177', '(02) 555.0177', 'name'],
    ['010-5555-0142', '821055550142', 'name'],
    ['010-1234-5678', '010/1234/5678', 'name'],
    ['010-1234-5678', '010·1234·5678', 'name'],
    ['010-1234-5678', '010_1234', 'name'],
    ['010-1234-5678', '10/12', 'none'],
    ['010-5555-0142', '+82 (0)10 5555', 'name'],
    ['+82 10 7777 8888', '010-777', 'name'],
    ['+82 010 7777 8888', '+82 10 7777 8888', 'name'],
    ['07700 900456', '0044 7700 900456', 'name'],
    ['07700 900456', '+44 7700 9004', 'name'],
    ['011 15-2345-6789', '+54 9 11 2345 6789', 'name'],
    ['+82 10 7777 8888', '+', 'name'],
    ['010-1234-5678', '홍 010 1234 5678', 'name'],
    ['010-1234-5678', '5678 홍', 'close'],
    ['010-1234-5678', '홍 0', 'close'],
    ['010-1234-5678', '홍 010', 'close'],
    ['010-1234-5678', '홍 010-', 'close'],
    ['+82 10 1234 5678', '홍 010', 'close'],
    ['010-1234-5678', '010 홍', 'none'],
    ['8765-4321', '+82 10 8765 4321', 'close'],
    ['010-1234-5678', '홍 010 5678 1234', 'none'],
    ['010-1234-5678', '홍 12', 'none'],
    ['+44 7700 900123', '+33 7700 900123', 'none'],
    ['011-1234-5678', '010-1234-5678', 'none'],
    ['4321', '010-8765-4321', 'none'],
    ['010-5555-0142', '+82', 'none'],
    ['+61 412 345 678', '061-412-3456', 'none'],
    ['+44 7700 900123', '0447', 'none'],
    ['+1 212 555 0142', '0121', 'none'],
    ['1588-1234', '0158', 'none'],
    ['212-555-0142', '+44 212 555', 'none'],
    ['212-555-0142', '+1 212 555', 'name'],
  ])('Phone %s, by %s: %s', (phone, query, group) => {
    expect(groupOf({ phone }, query)).toBe(group);
  });

  test.each([
    ['남편010.9876.5432로', '01098765432', 'notes'],
    ['01098765432', '010-9876-5432', 'notes'],
    ['010/1234/5678', '01012345678', 'notes'],
    ['010-1111-2222/010-1234-5678', '+82 10 1234 5678', 'notes'],
    ['추가 +5000\n010-1234-5678', '+82 10 1234 5678', 'notes'],
    ['010 20120315', '010-2012-0315', 'notes'],
    ['26.11.03 15000', '11031', 'none'],
    ['10/3 15000', '10315', 'none'],
    ['(+82) 10 9876 5432', '01098765432', 'notes'],
    ['2027-01-06 010-1111-2222\n010-9876-5432 3시', '+821098765432', 'notes'],
    ['UK: 07700 900123 07700 900456', '+447700900456', 'notes'],
    ['010-9876-5432', '01098765', 'close'],
    ['010-9876-5432', '9876543', 'close'],
    ['집 9876-5432', '01098765432', 'close'],
    ['+1 10 9876 5432', '01098765432', 'none'],
    ['031-9876-5432', '01098765432', 'none'],
    ['2027-01-06', '02-027-0106', 'none'],
  ])('a note of %s, by %s: %s', (contact, query, group) => {
    expect(groupOf({ contact }, query)).toBe(group);
  });

  test.each([
    ['010-1234-5678,', 'name'],
    ['[010-1234-5678]', 'name'],
    ['☎010-1234-5678', 'name'],
    ['010-9999-0000 / 010-1234-5678', 'name'],
    ['tel:01012345678', 'close'],
    ['휴대폰 번호 : +82 10 1234 5678', 'close'],
    ['김민지(010-1234-5678)', 'name'],
    ['김민지/010-1234-5678', 'name'],
    ['김민지010-1234-5678', 'name'],
    ['김민지 고객님 +82 10 1234 5678', 'name'],
    ['010-1234-5678 김민지님', 'name'],
    ['김민수 010-1234-5678', 'close'],
    ['010-1234-5678/5679', 'close'],
    ['ann1234567@example.com', 'none'],
  ])('a number with more to it, %s: %s', (query, group) => {
    expect(groupOf({ name: '김민지', phone: '010-1234-5678' }, query)).toBe(
      group,
    );
  });

  test('a leading 1 is a trunk prefix in America only past four digits', () => {
    const phone = '234-555-0142';
    expect(groupOf({ phone }, '1234', 'US')).toBe('none');
    expect(groupOf({ phone }, '1234 55', 'US')).toBe('name');
  });

  test.each([null, '419'])('region %s still knows both forms', region => {
    const phone = '+82 10 7777 8888';
    expect(groupOf({ phone }, '010-7777-8888', region)).toBe('name');
  });

  test('each region’s two forms find each other, at home and abroad', () => {
    const missed = getCountries().filter(country => {
      const number = getExampleNumber(country, examples);
      const forms = [number.formatNational(), number.formatInternational()].map(
        form => form.replace(/[^\d+]+/g, ' ').trim(),
      );
      return [country, 'KR'].some(
        region =>
          groupOf({ phone: forms[0] }, forms[1], region) !== 'name' ||
          groupOf({ phone: forms[1] }, forms[0], region) !== 'name',
      );
    });
    expect(missed).toEqual([]);
  });

  test('a known number is the same whole number in Phone', () => {
    const same = ['010-1234-5678', '+82 10 1234 5678', '01012345678 '];
    const others = ['1234-5678', '011-1234-5678', '+44 10 1234 5678 9', '010'];
    const records = [...same, ...others].map(phone =>
      customer({ phone, comment: same[0] }),
    );
    const phonesFor = phone =>
      findByNumber(records, phone, 'KR').map(record => record.phone);
    expect(phonesFor('０１０ 1234 5678')).toEqual(same);
    expect(phonesFor('+82 010-1234-5678')).toEqual(same);
    expect(['', '+', '010', '010-1234-567'].flatMap(phonesFor)).toEqual([]);
  });
});

describe('properties', () => {
  const PIECES = [
    ...'aB é가각닭ㄱㅅㅏ-.+(,ßΣж１😀\n',
    ...['010', '12', '5678', '82', 'per', '  '],
    ...['2026', '2026-03-15', '년', '월', '님'],
  ];
  const text = fc
    .array(fc.constantFrom(...PIECES), { maxLength: 8 })
    .map(pieces => pieces.join(''));
  const record = fc.oneof(
    validCustomer,
    fc
      .record({
        name: text,
        phone: fc.stringMatching(/^\+?[0128 -]{0,12}$/),
        contact: text,
        consultation: text,
        comment: text,
      })
      .map(customer),
  );
  const notebook = fc.array(record, { minLength: 1, maxLength: 20 });

  /** A notebook, and a query that is some part of it or any text. */
  const searches = fc
    .tuple(notebook, fc.nat(), fc.constantFrom(...FIELDS), fc.nat(), text)
    .map(([records, choice, field, at, other]) => {
      const source = [...records[choice % records.length][field].normalize()];
      const start = at % (source.length + 1);
      const part = source.slice(start, start + 1 + (choice % 9)).join('');
      return { records, query: choice % 4 ? part : other };
    });

  const digitsOf = value => value.replace(/\D/g, '');
  const isFoundBySpec = (each, query) =>
    FIELDS.some(field =>
      each[field].toLowerCase().includes(query.toLowerCase()),
    ) ||
    (/^[-+ ]*\d[-+ \d]*$/.test(query) &&
      digitsOf(each.phone).includes(digitsOf(query)));

  test('whoever the spec’s rule finds is in the first two groups', () => {
    fc.assert(
      fc.property(searches, ({ records, query }) => {
        const result = createSearcher('KR').search(records, query);
        fc.pre(result !== null);
        const { name, notes } = result.groups;
        const hidden = records
          .filter(each => isFoundBySpec(each, query))
          .filter(each => !name.includes(each) && !notes.includes(each));
        expect(hidden).toEqual([]);
      }),
      { numRuns: 400 },
    );
  });

  test('other records can only take close matches away, and the order is kept', () => {
    fc.assert(
      fc.property(searches, ({ records, query }) => {
        const { search } = createSearcher('KR');
        const result = search(records, query);
        fc.pre(result !== null);
        const alone = records.map(each => search([each], query).groups);
        for (const [group, found] of Object.entries(result.groups)) {
          expect(found).toEqual(
            alone
              .flatMap(groups => groups[group])
              .filter(each => group !== 'close' || found.includes(each)),
          );
        }
      }),
      { numRuns: 200 },
    );
  });

  test.each(['두피 건조', '예약 변겨', '잇', 'ㅃ', '010-12', 'perm sarah'])(
    '%s finds in a full notebook what it finds one by one',
    query => {
      const { search } = createSearcher('KR');
      const records = seededCustomers(400);
      const alone = records.filter(each => listed(search([each], query))[0]);
      expect(alone.length).toBeGreaterThan(0);
      expect(new Set(listed(search(records, query)))).toEqual(new Set(alone));
    },
  );

  test('long histories are not copied into a column, and hide nobody', () => {
    const long = customer({ consultation: '§'.repeat(100_000) });
    expect(toColumns([new Entry(long)]).columnOf('tight')).toBeNull();
    fc.assert(
      fc.property(searches, ({ records, query }) => {
        const { search } = createSearcher('KR');
        const result = search(records, query);
        fc.pre(result !== null && !query.includes('§'));
        const withLong = listed(search([...records, long], query));
        expect(withLong.filter(each => each !== long)).toEqual(listed(result));
      }),
    );
  });

  // A two-set keyboard, written from its rules and not from the app's tables.
  const INITIALS = [...'ㄱㄲㄴㄷㄸㄹㅁㅂㅃㅅㅆㅇㅈㅉㅊㅋㅌㅍㅎ'];
  const VOWELS =
    'ㅏ ㅐ ㅑ ㅒ ㅓ ㅔ ㅕ ㅖ ㅗ ㅗㅏ ㅗㅐ ㅗㅣ ㅛ ㅜ ㅜㅓ ㅜㅔ ㅜㅣ ㅠ ㅡ ㅡㅣ ㅣ'.split(
      ' ',
    );
  const FINALS =
    ' ㄱ ㄲ ㄱㅅ ㄴ ㄴㅈ ㄴㅎ ㄷ ㄹ ㄹㄱ ㄹㅁ ㄹㅂ ㄹㅅ ㄹㅌ ㄹㅍ ㄹㅎ ㅁ ㅂ ㅂㅅ ㅅ ㅆ ㅇ ㅈ ㅊ ㅋ ㅌ ㅍ ㅎ'.split(
      ' ',
    );
  const compose = (initial, vowel, final) =>
    String.fromCharCode(
      0xac00 +
        (INITIALS.indexOf(initial) * 21 + VOWELS.indexOf(vowel)) * 28 +
        FINALS.indexOf(final),
    );
  const prefixesOf = keys => [...keys].map((_, at) => keys.slice(0, at + 1));

  /** What the field holds after each key. */
  const typing = syllables =>
    syllables.flatMap(([initial, vowel, final], index) => {
      const done = syllables.slice(0, index).map(each => compose(...each));
      const last = syllables[index - 1];
      const first =
        last && FINALS.includes(last[2] + initial)
          ? done.slice(0, -1).join('') +
            compose(last[0], last[1], last[2] + initial)
          : done.join('') + initial;
      const rest = [
        ...prefixesOf(vowel).map(keys => compose(initial, keys, '')),
        ...prefixesOf(final).map(keys => compose(initial, vowel, keys)),
      ];
      return [first, ...rest.map(each => done.join('') + each)];
    });

  test('a Korean name stays listed at every key on the way to it', () => {
    const syllable = fc.tuple(
      fc.constantFrom(...INITIALS),
      fc.constantFrom(...VOWELS),
      fc.oneof(fc.constant(''), fc.constantFrom(...FINALS)),
    );
    fc.assert(
      fc.property(
        fc.array(syllable, { minLength: 2, maxLength: 4 }),
        fc.constantFrom('', ' '),
        fc.constantFrom('', '302호 ', '단골'),
        (syllables, space, label) => {
          const name =
            label + syllables.map(each => compose(...each)).join(space);
          const lostAt = typing(syllables).filter(
            query =>
              !Object.values(find([{ name: query }, { name }], query))
                .flat()
                .includes(name),
          );
          expect(lostAt).toEqual([]);
        },
      ),
      { numRuns: 300 },
    );
  });
});

test('a prepared search finds a record that is saved later, and not its old words', async () => {
  const { prepare, search } = createSearcher('KR');
  const [first, ...others] = [
    customer({ comment: 'Old' }),
    ...seededCustomers(200),
  ];
  await prepare([first, ...others]);
  const saved = [{ ...first, comment: 'New' }, ...others];
  expect(search(saved, 'new').groups.notes).toEqual([saved[0]]);
  expect(listed(search(saved, 'old'))).toEqual([]);
});

test('once released, a search finds the same, and an earlier one still marks its matches', async () => {
  const { prepare, release, search } = createSearcher('KR');
  const records = [customer({ name: 'Kim' })];
  await prepare(records);
  const { marks } = search(records, 'kim');
  release();
  expect(findMatches(records[0], marks).name).toContainEqual({
    start: 0,
    end: 3,
  });
  expect(search(records, 'kim').groups.name).toEqual(records);
});
