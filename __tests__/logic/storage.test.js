import fc from 'fast-check';
import { planMerge } from '../../src/features/backup/archive/merge';
import { LIMIT_RECORDS } from '../../src/notebook/capacity';
import { VALUE_LIMIT } from '../../src/notebook/storage/parts';
import { background } from '../support/background';
import { customer, seededCustomers } from '../support/customers';
import { allowLogs } from '../support/log';
import { createMemoryStorage } from '../support/memoryStorage';
import { openNotebook, recordsOf, storedRecords } from '../support/notebooks';
import {
  anyChange,
  gist,
  listedKeys,
  longNotes,
  partKeys,
  phoneWith,
  refuse,
} from '../support/stored';

const add = (notebook, record = customer()) =>
  notebook.saveCustomer(record.id, record);

test('a small notebook is the plain array under one key', async () => {
  const records = [customer(), customer()];
  const { storage } = await phoneWith(records);
  expect([...storage.values.keys()]).toEqual(['customers', 'settings']);
  expect(JSON.parse(storage.values.get('customers'))).toEqual(records);
});

test('a record that breaks a rule is refused, and changes nothing', async () => {
  const record = customer({ consultation: '가'.repeat(4990) });
  const { storage } = await phoneWith([record]);
  const notebook = await openNotebook(storage);
  const before = storage.snapshot();
  await expect(
    notebook.saveCustomer(record.id, { consultation: '가'.repeat(5001) }),
  ).rejects.toThrow('breaks a rule');
  expect(recordsOf(notebook)).toEqual([record]);
  expect(storage.snapshot()).toEqual(before);
});

test('the customers value never shrinks into iOS’s index', async () => {
  const { storage } = await phoneWith([]);
  expect(storage.values.get('customers').length).toBeGreaterThan(1024);
});

test('10,000 Korean records reload, and one save writes one part', async () => {
  const records = seededCustomers(10_000);
  const { storage } = await phoneWith(records);
  const notebook = await openNotebook(storage);
  expect(recordsOf(notebook)).toEqual(records);

  for (const change of [
    () => add(notebook, ...longNotes(1)),
    () => add(notebook, { ...records[0], comment: '다'.repeat(2000) }),
    () => notebook.deleteCustomer(records[5000].id),
  ]) {
    const before = partKeys(storage);
    storage.writes.length = 0;
    await change();
    await background();
    const bytes = storage.writes.reduce((sum, write) => sum + write.bytes, 0);
    expect(bytes).toBeLessThan(1_000_000);
    expect(before.filter(key => !storage.values.has(key))).toHaveLength(1);
  }
  expect(await storedRecords(storage)).toEqual(recordsOf(notebook));
});

test('any run of changes reloads exactly, in values within the limit', async () => {
  await fc.assert(
    fc.asyncProperty(fc.array(anyChange), async changes => {
      const { storage, spare, notebook } = await phoneWith([], {
        hasSpare: true,
      });
      for (const change of changes) {
        await change(notebook);
        await background();
        expect(partKeys(storage).sort()).toEqual(listedKeys(storage).sort());
        expect(partKeys(storage).length === 0).toBe(
          JSON.stringify(recordsOf(notebook)).length <= VALUE_LIMIT,
        );
        for (const [key, value] of storage.values) {
          expect(value.length).toBeLessThanOrEqual(VALUE_LIMIT);
          expect(spare.values.get(key) === value.trimEnd()).toBe(true);
        }
        expect(spare.values.size).toBe(storage.values.size);
      }
      expect(await storedRecords(storage)).toEqual(recordsOf(notebook));
    }),
    { numRuns: 25 },
  );
});

describe('when each write of a save goes wrong in turn', () => {
  const anySave = fc.tuple(fc.constantFrom(0, 1, 48, 49, 130), anyChange);

  /** Runs `check` once for each write that the save makes. */
  const forEachWrite = check =>
    fc.assert(
      fc.asyncProperty(anySave, async ([count, change]) => {
        const records = longNotes(count);
        const rehearsal = await phoneWith(records);
        await change(rehearsal.notebook);
        const [before, after] = [records, recordsOf(rehearsal.notebook)].map(
          gist,
        );
        for (let doomed = 0, writes = 1; doomed < writes; doomed++) {
          const { storage, notebook } = await phoneWith(records);
          writes = 0;
          const isDoomed = () => writes++ === doomed;
          const save = () =>
            change(notebook).then(
              () => after,
              () => before,
            );
          await check({ storage, notebook, save, before, after, isDoomed });
        }
      }),
      { numRuns: 20 },
    );

  test.each([
    ['is refused', 'beforeWrite'],
    ['lands but rejects', 'afterWrite'],
  ])('one that %s leaves what the owner was told', async (_, hook) => {
    allowLogs('Removing a stored value');
    await forEachWrite(async ({ storage, notebook, save, isDoomed }) => {
      storage[hook] = () => isDoomed() && refuse();
      const told = await save();
      storage.freeDisk();
      expect(gist(recordsOf(notebook))).toEqual(told);
      expect(gist(await storedRecords(storage))).toEqual(told);

      const extra = customer();
      await add(notebook, extra);
      expect(gist(await storedRecords(storage))).toEqual(
        [...told, ...gist([extra])].sort(),
      );
    });
  });

  test.each([
    ['a crash', 'beforeWrite'],
    ['one that lands, rejects and cannot be undone', 'afterWrite'],
  ])('%s leaves the old notebook or the new', async (_, hook) => {
    allowLogs('Removing a stored value', 'Undoing a save');
    await forEachWrite(async ({ storage, save, isDoomed, before, after }) => {
      storage[hook] = () => {
        if (isDoomed()) {
          storage.beforeWrite = refuse;
          storage.beforeRemove = hook === 'afterWrite' ? () => {} : refuse;
          return refuse();
        }
      };
      await save();
      await background();
      const rebooted = createMemoryStorage(storage.snapshot());
      const reopened = await openNotebook(rebooted);
      await background();
      expect(reopened.getState()).toMatchObject({
        status: 'ready',
        recoveredFrom: null,
      });
      expect([before, after]).toContainEqual(gist(recordsOf(reopened)));
      expect(partKeys(rebooted).sort()).toEqual(listedKeys(rebooted).sort());
    });
  });
});

test('a first restore that is cut off is not taken for a notebook', async () => {
  allowLogs('Removing a stored value');
  const storage = createMemoryStorage();
  storage.beforeWrite = () => partKeys(storage).length === 2 && refuse();
  const notebook = await openNotebook(storage);
  await expect(notebook.replaceAll(longNotes(130))).rejects.toThrow();
  expect(partKeys(storage)).toHaveLength(2);
  expect(await storedRecords(storage)).toEqual([]);
});

test('after the database is wiped in a run, a save writes all that is missing', async () => {
  const { storage, notebook } = await phoneWith(longNotes(130));
  await notebook.changeSettings({ sortOrder: 'name' });
  storage.beforeWrite = () => {
    storage.values.clear();
    storage.freeDisk();
    return refuse();
  };
  await expect(add(notebook)).rejects.toThrow();
  await add(notebook);
  expect((await openNotebook(storage)).getState()).toMatchObject({
    status: 'ready',
    records: notebook.getState().records,
    settings: { sortOrder: 'name', hasSavedCustomers: true },
  });
});

test('a save finishes although removals and the spare hang', async () => {
  const { storage, spare } = await phoneWith(longNotes(130), {
    hasSpare: true,
  });
  storage.values.set('customers.part.left-over', JSON.stringify([customer()]));
  storage.beforeRemove = spare.beforeWrite = () => new Promise(() => {});
  const notebook = await openNotebook(storage, spare);
  await add(notebook);
  await add(notebook);
  expect(await storedRecords(storage)).toHaveLength(132);
});

test('a spare that cannot be written fails no save, and catches up later', async () => {
  allowLogs('Writing the spare copy');
  const { spare, notebook } = await phoneWith(longNotes(130), {
    hasSpare: true,
  });
  spare.fillDisk();
  await add(notebook);
  await background();
  expect(await storedRecords(spare)).toHaveLength(130);
  spare.freeDisk();
  await add(notebook);
  await background();
  expect(await storedRecords(spare)).toHaveLength(132);
});

test.each([2, 130])('one deleted of %i leaves the spare too', async count => {
  const records = longNotes(count);
  const { spare, notebook } = await phoneWith(records, { hasSpare: true });
  const isInSpare = () =>
    [...spare.values.values()].join().includes(records[1].id);
  expect(isInSpare()).toBe(true);
  await notebook.deleteCustomer(records[1].id);
  await background();
  expect(isInSpare()).toBe(false);
});

test('overlapping saves all land, whichever write is slower', async () => {
  const { storage, notebook } = await phoneWith([]);
  const delays = [20, 0, 10];
  storage.beforeWrite = () =>
    new Promise(resolve => setTimeout(resolve, delays.shift()));
  const added = [customer(), customer()];
  await Promise.all([
    add(notebook, added[0]),
    notebook.changeSettings({ sortOrder: 'name' }),
    add(notebook, added[1]),
    notebook.changeSettings({ lastBackupAt: '2027-01-01T00:00:00Z' }),
  ]);
  const reopened = await openNotebook(storage);
  expect(gist(recordsOf(reopened))).toEqual(gist(added));
  expect(reopened.getState().settings).toMatchObject({
    sortOrder: 'name',
    lastBackupAt: '2027-01-01T00:00:00Z',
  });
});

test('an edit made with the clock set back survives a merge of an older backup', async () => {
  const backedUp = customer({ updatedAt: '2027-01-05T10:00:00Z' });
  const { notebook } = await phoneWith([backedUp]);
  jest.useFakeTimers({ now: new Date('2020-01-01'), advanceTimers: true });
  await add(notebook, { ...backedUp, comment: 'Edited' });
  await notebook.merge(current => planMerge(current, [backedUp]));
  expect(recordsOf(notebook)).toMatchObject([
    { comment: 'Edited', updatedAt: '2027-01-05T05:00:00.001-05:00' },
  ]);
});

test('a save or a merge may fill a backup, but not overflow one', async () => {
  const records = Array.from({ length: LIMIT_RECORDS - 2 }, () => customer());
  const { storage, notebook } = await phoneWith(records);
  await notebook.merge(() => ({ changes: [customer()] }));
  await add(notebook);
  storage.writes.length = 0;
  const refusal = { advice: expect.stringContaining('50000 records') };
  await expect(add(notebook)).rejects.toMatchObject(refusal);
  await expect(
    notebook.merge(() => ({ changes: [customer()] })),
  ).rejects.toMatchObject(refusal);
  expect(storage.writes).toEqual([]);
  await add(notebook, { ...records[0], comment: 'Still editable' });
  expect(notebook.getState().records).toHaveLength(LIMIT_RECORDS);
});

describe('other versions', () => {
  const openWith = async (settings, records = []) => {
    const storage = createMemoryStorage({
      settings: JSON.stringify(settings),
      customers: JSON.stringify(records),
    });
    return { storage, notebook: await openNotebook(storage) };
  };

  test('a field that was not stored is empty, and an unknown one is kept', async () => {
    const record = { ...customer(), vip: true };
    const { storage, notebook } = await openWith({}, [
      { ...record, contact: undefined },
    ]);
    expect(notebook.getState()).toMatchObject({
      status: 'ready',
      recoveredFrom: 'parts',
    });
    await add(notebook);
    expect(await storedRecords(storage)).toContainEqual(record);
  });

  test('a notebook from a newer version is not even replaced', async () => {
    allowLogs('Opening the notebook');
    const { storage, notebook } = await openWith({ schemaVersion: 2 });
    expect(notebook.getState().status).toBe('newer');
    await expect(notebook.replaceAll([customer()])).rejects.toThrow();
    expect(storage.writes).toEqual([]);
  });

  test('an unknown sort order is newest first', async () => {
    const { notebook } = await openWith({ sortOrder: 'constructor' });
    expect(notebook.getState()).toMatchObject({
      status: 'ready',
      settings: { sortOrder: 'newest' },
    });
  });
});
