import fc from 'fast-check';
import { readCustomer } from '../../src/features/backup/archive/readCustomer';
import { background } from '../support/background';
import { customer, seededCustomers } from '../support/customers';
import { DAMAGE } from '../support/damage';
import { allowLogs } from '../support/log';
import { createMemoryStorage } from '../support/memoryStorage';
import { openNotebook, recordsOf, storedRecords } from '../support/notebooks';
import {
  anyChange,
  listedKeys,
  longNotes,
  partKeys,
  phoneWith,
} from '../support/stored';

// Every test here damages a store.
beforeEach(() => {
  allowLogs(
    'Listing the stored keys',
    'Parsing a stored value',
    'Reading a stored value',
    'Storing what was recovered',
    'Undoing a save',
    'Writing the spare copy',
  );
});

const save = (notebook, record = customer()) =>
  notebook.saveCustomer(record.id, record);

const idsOf = records => records.map(record => record.id);

describe('when any one stored value is lost or damaged', () => {
  const forAnyDamage = (hasSpare, check) =>
    fc.assert(
      fc.asyncProperty(
        fc.constantFrom(1, 48, 49, 130),
        anyChange,
        fc.constantFrom(...Object.keys(DAMAGE)),
        fc.nat(),
        fc.nat(),
        async (count, change, kind, which, at) => {
          const phone = await phoneWith(longNotes(count), { hasSpare });
          await change(phone.notebook);
          await background();
          const values = [phone.storage, phone.spare]
            .filter(Boolean)
            .flatMap(store =>
              [...store.values.keys()].map(key => [store, key]),
            );
          const [store, key] = values[which % values.length];
          const held = store.values.get(key);
          DAMAGE[kind](store, key, at);
          const reopened = await openNotebook(phone.storage, phone.spare);
          await background();
          await check({
            ...phone,
            all: recordsOf(phone.notebook),
            reopened,
            held,
          });
        },
      ),
      { numRuns: 120 },
    );

  test('with the spare nothing is lost', () =>
    forAnyDamage(true, ({ all, reopened }) => {
      expect(recordsOf(reopened)).toEqual(all);
    }));

  test('without it only that value’s records are, and the owner is told', () =>
    forAnyDamage(false, async ({ all, reopened, held, storage }) => {
      const found = recordsOf(reopened);
      const isElsewhere = record => !held.includes(`"${record.name}"`);
      expect(found.filter(isElsewhere)).toEqual(all.filter(isElsewhere));
      expect(found.filter(record => readCustomer(record).fault)).toEqual([]);
      if (found.length < all.length) {
        expect(reopened.getState().status).toBe('damaged');
      }
      if (reopened.getState().canOverwrite) {
        await reopened.carryOn();
      }
      expect(idsOf(await storedRecords(storage))).toEqual(
        expect.arrayContaining(idsOf(found)),
      );
    }));
});

describe('among 10,000, with no spare', () => {
  const records = seededCustomers(10_000);

  test.each([
    ['a part', 'cut by a character', 'damaged'],
    ['a part', 'with a null field', 'ready'],
    ['settings', 'unreadable', 'ready'],
  ])('%s that is %s costs no customer', async (what, kind, status) => {
    const { storage } = await phoneWith(records);
    DAMAGE[kind](storage, what === 'a part' ? partKeys(storage)[3] : what);
    const notebook = await openNotebook(storage);
    expect(notebook.getState().status).toBe(status);
    expect(idsOf(recordsOf(notebook))).toEqual(idsOf(records));
  });

  test('with the list and the settings gone, the parts are enough', async () => {
    const { storage } = await phoneWith(records);
    storage.values.delete('customers');
    storage.values.delete('settings');
    const notebook = await openNotebook(storage);
    await background();
    expect(notebook.getState()).toMatchObject({
      status: 'ready',
      recoveredFrom: 'parts',
    });
    expect(recordsOf(notebook)).toEqual(records);
    expect(partKeys(storage)).toEqual(listedKeys(storage));
    expect((await openNotebook(storage)).getState().recoveredFrom).toBeNull();
  });
});

describe('a notebook with customers missing', () => {
  async function damage(kind, records = longNotes(120)) {
    const { storage } = await phoneWith(records);
    const key = partKeys(storage)[1] ?? 'customers';
    DAMAGE[kind](storage, key, 6000);
    const before = storage.snapshot();
    return { storage, key, before, notebook: await openNotebook(storage) };
  }

  test.each(['lost', 'unreadable', 'cut'])(
    'writes only its settings when a part is %s',
    async kind => {
      const { storage, before, notebook } = await damage(kind);
      await expect(save(notebook)).rejects.toThrow();
      await expect(
        notebook.deleteCustomer(recordsOf(notebook)[0].id),
      ).rejects.toThrow();
      await notebook.changeSettings({ sortOrder: 'name' });
      await background();
      expect(notebook.getState().settings.sortOrder).toBe('name');
      expect(storage.snapshot()).toEqual({
        ...before,
        settings: before.settings.replace('newest', 'name'),
      });
    },
  );

  test.each([
    ['carrying on', notebook => notebook.carryOn()],
    ['a merge', notebook => notebook.merge(() => ({ changes: [customer()] }))],
    ['Replace all', notebook => notebook.replaceAll([customer()])],
  ])(
    'is writable after %s, and its garbled value is removed',
    async (_, accept) => {
      for (const records of [longNotes(120), longNotes(3)]) {
        const { storage, key, before, notebook } = await damage('cut', records);
        await accept(notebook);
        await save(notebook);
        const reopened = await openNotebook(storage);
        await background();
        expect(reopened.getState().status).toBe('ready');
        expect(recordsOf(reopened)).toEqual(recordsOf(notebook));
        expect([...storage.values.values()].includes(before[key])).toBe(false);
      }
    },
  );

  test.each([3, 130])(
    'of %i loses nobody by carrying on once the database opens',
    async count => {
      const records = longNotes(count);
      const { storage, notebook: before } = await phoneWith(records);
      await before.changeSettings({ lastBackupAt: '2027-01-06T10:00:00Z' });
      const { getItem, getAllKeys } = storage;
      const closed = () => Promise.reject(new Error('Database Error'));
      Object.assign(storage, { getItem: closed, getAllKeys: closed });
      const notebook = await openNotebook(storage);
      expect(recordsOf(notebook)).toEqual([]);
      Object.assign(storage, { getItem, getAllKeys });
      await notebook.carryOn();
      expect(recordsOf(notebook)).toEqual(records);
      expect(await storedRecords(storage)).toEqual(records);
      expect(storage.values.get('settings')).toContain('2027-01-06T10:00:00Z');
    },
  );

  test('keeps the date of a backup through a restart', async () => {
    const { storage, notebook } = await damage('lost');
    const settings = {
      lastBackupAt: '2027-01-06T10:00:00Z',
      sortOrder: 'name',
    };
    await notebook.changeSettings(settings);
    expect((await openNotebook(storage)).getState()).toMatchObject({
      status: 'damaged',
      settings,
    });
  });

  test.each([2, 130])(
    'stays replaced by %i others through a later recovery',
    async count => {
      const { storage, notebook } = await damage('cut by a character');
      const records = longNotes(count);
      await notebook.replaceAll(records);
      const spare = createMemoryStorage();
      await openNotebook(storage, spare);
      await background();
      storage.values.delete('customers');
      expect(idsOf(recordsOf(await openNotebook(storage, spare)))).toEqual(
        idsOf(records),
      );
    },
  );

  test('gets back a part that can be read again after carrying on', async () => {
    const { storage, notebook } = await damage('unreadable');
    await notebook.carryOn();
    await save(await openNotebook(storage));
    await background();
    storage.beforeRead = () => {};
    const reopened = await openNotebook(storage);
    expect(reopened.getState().recoveredFrom).toBe('parts');
    expect(await storedRecords(storage)).toHaveLength(121);
  });
});

test.each([3, 130])(
  'among %i, a damaged field with no spare is reported once',
  async count => {
    const { storage } = await phoneWith(longNotes(count));
    DAMAGE['with a null field'](storage, partKeys(storage)[0] ?? 'customers');
    expect((await openNotebook(storage)).getState().recoveredFrom).toBe(
      'parts',
    );
    expect((await openNotebook(storage)).getState()).toMatchObject({
      recoveredFrom: null,
      records: { length: count },
    });
  },
);

test('with the list lost, a cut part still gives the customers in it', async () => {
  const { storage } = await phoneWith(longNotes(130));
  DAMAGE['cut by a character'](storage, partKeys(storage)[0]);
  storage.values.delete('customers');
  expect(await storedRecords(storage)).toHaveLength(130);
});

test('a part left over does not make a cut-off plain value pass for whole', async () => {
  const { storage } = await phoneWith(longNotes(3));
  storage.values.set('customers.part.left-over', JSON.stringify([customer()]));
  DAMAGE.cut(storage, 'customers', 6000);
  expect((await openNotebook(storage)).getState().status).toBe('damaged');
});

test('garbled settings neither lock the owner out nor hide a loss', async () => {
  const records = [customer()];
  const { storage } = await phoneWith(records);
  storage.values.set('settings', '{"sortOr');
  expect(await storedRecords(storage)).toEqual(records);
  storage.values.delete('customers');
  expect((await openNotebook(storage)).getState().status).toBe('damaged');
});

test('a customer with no name or times left is kept, and can be restored', async () => {
  const record = customer({ phone: '010' });
  const broken = { ...record, name: null, createdAt: 7, updatedAt: null };
  const storage = createMemoryStorage({ customers: JSON.stringify([broken]) });
  const [found] = await storedRecords(storage);
  expect(readCustomer(found)).toMatchObject({
    record: { name: 'No name', phone: '010' },
    fault: null,
  });
});

describe('the spare', () => {
  test.each([3, 130])(
    'refills a wiped store of %i, settings too',
    async count => {
      const records = longNotes(count);
      const { storage, spare, notebook } = await phoneWith(records, {
        hasSpare: true,
      });
      await notebook.changeSettings({ sortOrder: 'name' });
      await background();
      storage.values.clear();
      expect((await openNotebook(storage, spare)).getState()).toMatchObject({
        status: 'ready',
        recoveredFrom: 'spare',
      });
      const healed = await openNotebook(storage);
      expect(recordsOf(healed)).toEqual(records);
      expect(healed.getState().settings.sortOrder).toBe('name');
    },
  );

  test('when stale, gives only what the main store has lost', async () => {
    const records = longNotes(130);
    const { storage, spare, notebook } = await phoneWith(records, {
      hasSpare: true,
    });
    const [firstKey] = partKeys(storage);
    spare.fillDisk();
    await notebook.deleteCustomer(records[129].id);
    await background();
    expect(recordsOf(await openNotebook(storage, spare))).toHaveLength(129);
    storage.values.delete(firstKey);
    expect(recordsOf(await openNotebook(storage, spare))).toEqual(
      records.slice(0, 129),
    );
  });

  test('when stale, repairs a field, and may bring back a deleted customer', async () => {
    const records = longNotes(3);
    const { storage, spare, notebook } = await phoneWith(records, {
      hasSpare: true,
    });
    spare.fillDisk();
    await notebook.deleteCustomer(records[2].id);
    await background();
    DAMAGE['with a null field'](storage, 'customers');
    expect(recordsOf(await openNotebook(storage, spare))).toEqual(records);
  });

  test('when stale, does not undo a later edit to repair a field', async () => {
    const record = customer({
      consultation: 'first',
      updatedAt: '2020-01-01T00:00:00Z',
    });
    const { storage, spare, notebook } = await phoneWith([record], {
      hasSpare: true,
    });
    spare.fillDisk();
    await notebook.saveCustomer(record.id, { comment: 'Edited' });
    await background();
    DAMAGE['with a null field'](storage, 'customers');
    expect(recordsOf(await openNotebook(storage, spare))).toMatchObject([
      { comment: 'Edited' },
    ]);
  });

  test('is not said to be used for a field that it lacks too', async () => {
    const customers = JSON.stringify([customer({ contact: undefined })]);
    const notebook = await openNotebook(
      createMemoryStorage({ customers }),
      createMemoryStorage({ customers }),
    );
    expect(notebook.getState()).toMatchObject({
      status: 'ready',
      recoveredFrom: 'parts',
    });
  });

  test('when too stale to have a lost part, does not pass for whole', async () => {
    const { storage, spare, notebook } = await phoneWith(longNotes(60), {
      hasSpare: true,
    });
    spare.fillDisk();
    await notebook.replaceAll(longNotes(60));
    await background();
    storage.values.delete(partKeys(storage)[0]);
    expect((await openNotebook(storage, spare)).getState().status).toBe(
      'damaged',
    );
  });

  test('gives its parts although its own list is lost too', async () => {
    const records = longNotes(130);
    const { storage, spare } = await phoneWith(records, { hasSpare: true });
    storage.values.clear();
    spare.values.delete('customers');
    spare.values.delete('settings');
    expect(recordsOf(await openNotebook(storage, spare))).toEqual(records);
  });

  test('has a garbled part of its own written again at a launch', async () => {
    const records = longNotes(130);
    const { storage, spare } = await phoneWith(records, { hasSpare: true });
    const key = partKeys(spare)[0];
    DAMAGE.cut(spare, key, 0);
    spare.writes.length = 0;
    await openNotebook(storage, spare);
    await background();
    expect(idsOf(await storedRecords(spare))).toEqual(idsOf(records));
    expect(spare.writes.map(write => write.key)).toEqual([key]);
  });

  test('when stale, does not pass for whole beside a part that fails to read', async () => {
    const { storage, spare, notebook } = await phoneWith(longNotes(3), {
      hasSpare: true,
    });
    spare.fillDisk();
    await notebook.replaceAll(longNotes(60));
    await background();
    storage.values.delete('customers');
    DAMAGE.unreadable(storage, partKeys(storage)[0]);
    expect((await openNotebook(storage, spare)).getState().status).toBe(
      'damaged',
    );
  });

  test('keeps a part that it could not read after a wipe', async () => {
    const records = longNotes(130);
    const { storage, spare } = await phoneWith(records, { hasSpare: true });
    storage.values.clear();
    DAMAGE.unreadable(spare, partKeys(spare)[0]);
    await (await openNotebook(storage, spare)).carryOn();
    await background();
    spare.beforeRead = () => {};
    expect(idsOf(recordsOf(await openNotebook(storage, spare)))).toEqual(
      idsOf(records),
    );
  });

  test('repairs a garbled part in the main store', async () => {
    const records = longNotes(130);
    const { storage, spare } = await phoneWith(records, { hasSpare: true });
    DAMAGE.cut(storage, partKeys(storage)[0], 6000);
    await openNotebook(storage, spare);
    expect(await storedRecords(storage)).toEqual(records);
  });

  test('is left alone while the main store cannot be repaired', async () => {
    const { storage, spare } = await phoneWith(longNotes(3), {
      hasSpare: true,
    });
    const before = spare.values.get('customers');
    DAMAGE.cut(storage, 'customers', 6000);
    storage.beforeWrite = key =>
      key === 'customers' && Promise.reject(new Error());
    const notebook = await openNotebook(storage, spare);
    await notebook.changeSettings({ sortOrder: 'name' });
    await background();
    expect(spare.values.get('customers') === before).toBe(true);
  });

  test('is shown but changes nothing when the database will not open', async () => {
    const records = longNotes(130);
    const { storage, spare } = await phoneWith(records, { hasSpare: true });
    const closed = () => Promise.reject(new Error('Database Error'));
    Object.assign(storage, { getItem: closed, getAllKeys: closed });
    const notebook = await openNotebook(storage, spare);
    expect(notebook.getState()).toMatchObject({
      status: 'damaged',
      recoveredFrom: 'spare',
    });
    expect(recordsOf(notebook)).toEqual(records);
    expect(storage.writes).toEqual([]);
  });

  test('is made at the first launch of a notebook that has none', async () => {
    const records = longNotes(130);
    const { storage } = await phoneWith(records);
    const spare = createMemoryStorage();
    await openNotebook(storage, spare);
    await background();
    expect(await storedRecords(spare)).toEqual(records);
  });
});

test.each([3, 130])(
  'a launch of %i with nothing changed writes nothing',
  async count => {
    const { storage, spare } = await phoneWith(longNotes(count), {
      hasSpare: true,
    });
    spare.writes.length = 0;
    await openNotebook(storage, spare);
    await background();
    expect([...storage.writes, ...spare.writes]).toEqual([]);
  },
);
