import fc from 'fast-check';
import { readBackup } from '../../src/features/backup/archive/readBackup';
import { writeBackup } from '../../src/features/backup/archive/writeBackup';
import { RECORD_KEYS } from '../../src/notebook/customer';
import { validCustomer } from '../support/arbitraries';
import { customer } from '../support/customers';
import { createMemoryStorage } from '../support/memoryStorage';
import { storedRecords } from '../support/notebooks';

const opened = record =>
  storedRecords(createMemoryStorage({ customers: JSON.stringify([record]) }));

const TIME = '2026-03-02T00:00:00Z';

test.each([
  [
    'month 19',
    { createdAt: '2026-19-01T09:00:00Z', updatedAt: TIME },
    { createdAt: TIME },
  ],
  [
    '24:00',
    { createdAt: '2026-03-01T24:00:00+09:00', updatedAt: TIME },
    { createdAt: '2026-03-01T10:00:00.000-05:00' },
  ],
  [
    'no zone',
    { createdAt: '2026-03-01T09:00', updatedAt: TIME },
    { createdAt: '2026-03-01T09:00:00.000-05:00' },
  ],
  [
    'a letter in its phone',
    { phone: '010-5555-014a', comment: '주차' },
    { phone: '010-5555-014', comment: '주차\n\n010-5555-014a' },
  ],
  ['a number for its phone', { phone: 1055550142 }, { phone: '1055550142' }],
  [
    'a long name',
    { name: `${'가'.repeat(49)}😀끝` },
    { name: '가'.repeat(49), comment: '😀끝' },
  ],
  [
    'a long history',
    { consultation: `${'가'.repeat(5000)}끝` },
    { consultation: '가'.repeat(5000), comment: '끝' },
  ],
  [
    'a long comment',
    { consultation: '펌', comment: `${'가'.repeat(2000)}끝` },
    { consultation: '펌\n\n끝', comment: '가'.repeat(2000) },
  ],
])(
  'a stored record with %s is repaired, and keeps its text',
  async (_, damage, repair) => {
    const record = customer(damage);
    expect(await opened(record)).toEqual([{ ...record, ...repair }]);
  },
);

test('whatever is stored in a record, what is shown is backed up and restored', () => {
  const anyValue = fc.oneof(
    fc.jsonValue(),
    fc.constantFrom(
      undefined,
      ' ',
      '2026-02-30T00:00Z',
      '9999-12-31T24:00-23:00',
      '😀 '.repeat(3000),
    ),
  );
  const anyDamage = fc.dictionary(fc.constantFrom(...RECORD_KEYS), anyValue, {
    maxKeys: 4,
  });
  return fc.assert(
    fc.asyncProperty(validCustomer, anyDamage, async (record, damage) => {
      const shown = await opened({ ...record, ...damage });
      const { incoming } = await readBackup(
        await writeBackup(shown, new Date()),
      );
      expect(shown).toHaveLength(1);
      expect(incoming).toEqual(shown);
    }),
  );
});
