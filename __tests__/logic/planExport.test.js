import { planExport } from '../../src/features/export/planExport';
import { customer } from '../support/customers';

const records = [...'ABCDE'].map(name => customer({ name }));
const named = names => records.filter(({ name }) => names.includes(name));

function planFor(groups, wantsAll = false) {
  const result = groups && {
    query: 'q',
    groups: {
      name: named(groups[0]),
      notes: named(groups[1]),
      close: named(groups[2]),
    },
  };
  const settings = { sortOrder: 'name' };
  return planExport({ records, result, settings }, { wantsAll, notes: 'full' });
}

test.each([
  [
    'the first two groups together, in the chosen sort',
    ['BE', 'AD', 'C'],
    'ABDE',
    false,
  ],
  ['matches in notes, and not the close ones', ['', 'D', 'AC'], 'D', false],
  ['the close matches if there is nothing else', ['', '', 'AC'], 'AC', true],
  ['nothing if it finds nothing', ['', '', ''], '', false],
])('a search exports %s', (_, groups, names, hasClose) => {
  expect(planFor(groups)).toMatchObject({
    scope: 'filtered',
    rows: named(names),
    search: { query: 'q', hasClose },
    total: 5,
  });
});

test('all records go when there is no search, or the owner asks', () => {
  expect(planFor(null)).toMatchObject({
    scope: 'all',
    rows: records,
    search: null,
  });
  expect(planFor(['B', '', ''], true)).toMatchObject({
    scope: 'all',
    rows: records,
    offeredQuery: 'q',
  });
});
