import { readBackup } from '../../src/features/backup/archive/readBackup';
import { describeShortfalls } from '../../src/features/backup/describeShortfalls';
import customers from '../fixtures/format-1/customers.json';
import { background } from '../support/background';
import { readFixture, readStoredFixture } from '../support/fixtures';
import { createMemoryStorage } from '../support/memoryStorage';
import { inOrderMade, openNotebook, recordsOf } from '../support/notebooks';

const inParts = Array.from({ length: 120 }, (_, index) => ({
  ...customers[0],
  id: `00000000-0000-4000-8000-${String(index).padStart(12, '0')}`,
  name: `고객 ${index}`,
  consultation: '가'.repeat(5000),
}));

test.each([
  ['stored-plain.json.gz', customers],
  ['stored-parts.json.gz', inParts],
])('the notebook in %s opens whole', async (name, expected) => {
  const values = readStoredFixture(name);
  const notebook = await openNotebook(createMemoryStorage(values));
  expect(recordsOf(notebook)).toEqual(inOrderMade(expected));
  expect(notebook.getState()).toMatchObject({
    status: 'ready',
    recoveredFrom: null,
  });
  expect(notebook.getState().settings).toMatchObject({
    sortOrder: 'name',
    lastBackupAt: '2026-12-31T09:00:00.000+09:00',
  });
});

// Both stores of a phone that has been through damage and Carry on.
test.each([
  ['phone-unread.json.gz', inParts, 0],
  ['phone-repeats.json.gz', inParts, 0],
  ['phone-drafts.json.gz', customers, 2],
])(
  '%s opens whole, and so does its spare alone',
  async (name, expected, draftCount) => {
    const phone = readStoredFixture(name);
    const [storage, spare] = [phone.storage, phone.spare].map(values =>
      createMemoryStorage(values),
    );
    const notebook = await openNotebook(storage, spare);
    await background();
    const wiped = await openNotebook(
      createMemoryStorage(),
      createMemoryStorage(phone.spare),
    );
    for (const opened of [notebook, await openNotebook(storage), wiped]) {
      expect(recordsOf(opened)).toEqual(inOrderMade(expected));
      expect(opened.getState()).toMatchObject({
        status: 'ready',
        settings: { sortOrder: 'name' },
      });
    }
    expect(await notebook.drafts.takeUnsaved(expected)).toHaveLength(
      draftCount,
    );
    expect([...storage.values.keys()].join()).not.toContain('damaged');
  },
);

test.each(['backup.zip', 'backup-by-python.zip', 'backup-unequal-flags.zip'])(
  '%s restores unchanged',
  async name => {
    const backup = await readBackup(readFixture(name));
    expect(backup.incoming).toStrictEqual(customers);
    expect(describeShortfalls(backup)).toEqual([]);
  },
);
