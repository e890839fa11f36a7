import fc from 'fast-check';
import {
  SORT_ORDERS,
  placeRecord,
  sortRecords as sorted,
} from '../../src/notebook/sort';
import cases from '../fixtures/cases.json';
import { customer, seededCustomers } from '../support/customers';

test.each(cases.sortByName)(
  'sorts $names by name',
  ({ names, ...expected }) => {
    const records = names.map(name => customer({ name }));
    expect(sorted(records, 'name').map(({ name }) => name)).toEqual(
      expected.sorted,
    );
  },
);

test('times compare as instants, not as text', () => {
  const seoul = customer({ createdAt: '2026-05-02T08:00:00+09:00' });
  const london = customer({ createdAt: '2026-05-01T23:30:00+00:00' });
  expect(sorted([seoul, london], 'newest')).toEqual([london, seoul]);
  expect(sorted([london, seoul], 'oldest')).toEqual([seoul, london]);
  expect(sorted([seoul, london], 'updated')).toEqual([london, seoul]);
});

test('ties are broken by createdAt, newest first', () => {
  const same = { name: 'Kim', updatedAt: '2027-01-01T00:00:00Z' };
  const [older, newer] = [customer(same), customer(same)];
  expect(sorted([older, newer], 'name')).toEqual([newer, older]);
  expect(sorted([older, newer], 'updated')).toEqual([newer, older]);
});

test('placing records one by one gives what sorting them gives', () => {
  const day = fc.constantFrom('2026-01-01T00:00:00Z', '2026-01-02T00:00:00Z');
  const fields = fc.record({
    name: fc.constantFrom('가', '나', 'a', 'A', 'é', 'e\u0301'),
    createdAt: day,
    updatedAt: day,
  });
  fc.assert(
    fc.property(fc.array(fields.map(customer)), records => {
      for (const order of SORT_ORDERS) {
        expect(
          records.reduce((all, record) => placeRecord(all, record, order), []),
        ).toEqual(sorted(records, order));
      }
    }),
    { numRuns: 50 },
  );
});

/** The sort as a phone in that locale has it, and a count of collator calls. */
function sortIn(locale) {
  const { compare } = new Intl.Collator(locale, { numeric: true });
  const counted = jest.fn(compare);
  jest.spyOn(Intl, 'Collator').mockReturnValue({ compare: counted });
  let sort;
  jest.isolateModules(() => (sort = require('../../src/notebook/sort')));
  return { ...sort, compare, calls: () => counted.mock.calls.length };
}

test.each(['ko', 'en', 'sv', 'ja', 'zh'])(
  'names are in exactly the collator’s order in %s',
  locale => {
    const { sortRecords, compare } = sortIn(locale);
    const name = fc
      .array(fc.constantFrom(...'가각간개나힣ㄱ家aAäz012 (あ😀\u200b\u11a8'), {
        minLength: 1,
        maxLength: 3,
      })
      .map(characters => characters.join(''));
    fc.assert(
      fc.property(fc.array(name, { size: 'medium' }), names => {
        const records = names.map(each => customer({ name: each }));
        expect(sortRecords(records, 'name')).toEqual(
          [...records].reverse().sort((a, b) => compare(a.name, b.name)),
        );
      }),
    );
  },
);

test('times within one second, and before 1970, are in order', () => {
  const time = fc.oneof(
    fc.integer({ min: -3000, max: 3000 }),
    fc.integer({ min: -2e12, max: 2e14 }),
  );
  fc.assert(
    fc.property(fc.uniqueArray(time, { size: 'medium' }), times => {
      const records = times.map(each =>
        customer({ createdAt: new Date(each).toISOString() }),
      );
      expect(
        sorted(records, 'newest').map(each => Date.parse(each.createdAt)),
      ).toEqual([...times].sort((a, b) => b - a));
    }),
  );
});

test('only a sort by name builds a collator, and only one', () => {
  const { sortRecords } = sortIn('ko');
  const records = seededCustomers(50);
  sortRecords(records, 'newest');
  expect(Intl.Collator).not.toHaveBeenCalled();
  sortRecords(records, 'name');
  expect(Intl.Collator).toHaveBeenCalledTimes(1);
});

test('10,000 mostly Korean names take few collator calls', () => {
  const { sortRecords, calls, ...sort } = sortIn('ko');
  const records = sortRecords(seededCustomers(10_000), 'name');
  const toSort = calls();
  sort.placeRecord(records, customer({ name: 'Mia' }), 'name');
  expect(toSort).toBeGreaterThan(0);
  expect(toSort).toBeLessThan(500);
  expect(calls() - toSort).toBeLessThanOrEqual(20);
});
