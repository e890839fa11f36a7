import fc from 'fast-check';
import { readCustomer } from '../../src/features/backup/archive/readCustomer';
import { background } from '../support/background';
import { customer } from '../support/customers';
import { DAMAGE } from '../support/damage';
import { allowLogs } from '../support/log';
import { openNotebook, recordsOf, storedRecords } from '../support/notebooks';
import {
  listedKeys,
  longNotes,
  partKeys,
  phoneWith,
  refuse,
} from '../support/stored';

// Every test here damages a store.
beforeEach(() => {
  allowLogs(
    'Listing the stored keys',
    'Parsing a stored value',
    'Reading a stored value',
    'Removing a stored value',
    'Writing the spare copy',
  );
});

const namesOf = records => records.map(({ name }) => name).sort();
const namesIn = json => json.match(/Customer \d+(?=")/g) ?? [];
const storesOf = ({ storage, spare }) => [storage, spare].filter(Boolean);

async function relaunch({ storage, spare }) {
  await background();
  const notebook = await openNotebook(storage, spare);
  await background();
  return notebook;
}

function heal(phone) {
  for (const store of storesOf(phone)) {
    store.beforeRead = store.beforeRemove = () => {};
  }
}

/** The names in every value that can be read, in both stores. */
async function readableNames(phone) {
  const reads = storesOf(phone).flatMap(store =>
    [...store.values.keys()].map(key => store.getItem(key).catch(() => '')),
  );
  return new Set((await Promise.all(reads)).flatMap(namesIn));
}

function expectValidAndOnceEach(notebook, { storage }) {
  const records = recordsOf(notebook);
  expect(new Set(records.map(({ id }) => id)).size).toBe(records.length);
  expect(
    records.map(record => readCustomer(record).fault).filter(Boolean),
  ).toEqual([]);
  if (notebook.getState().status === 'ready') {
    const stored = ['customers', ...listedKeys(storage)].flatMap(key =>
      namesIn(storage.values.get(key) ?? ''),
    );
    expect(stored.sort()).toEqual([...new Set(namesOf(records))]);
  }
}

const anyFault = fc.record({
  kind: fc.oneof(
    fc.constantFrom('unreadable', 'lost', 'cut'),
    fc.constantFrom(...Object.keys(DAMAGE)),
  ),
  place: fc.constantFrom('customers', 'customers', 'settings', 0, 0, 1),
  isInSpare: fc.boolean(),
  at: fc.nat(),
});

const anyHistory = fc.record({
  count: fc.constantFrom(4, 52),
  spare: fc.constantFrom('none', 'current', 'stale'),
  faults: fc.tuple(anyFault, anyFault),
  hasFailingRemovals: fc.boolean(),
  pick: fc.nat(),
});

/** A phone whose values are damaged as `history` says, and the names it held. */
async function damagedPhone({ count, spare, faults, hasFailingRemovals }) {
  const phone = await phoneWith(longNotes(count), {
    hasSpare: spare !== 'none',
  });
  if (spare === 'stale') {
    phone.spare.fillDisk();
    await phone.notebook.saveCustomer(recordsOf(phone.notebook)[0].id, {
      comment: 'Later',
    });
    await background();
    phone.spare.freeDisk();
  }
  for (const { kind, place, isInSpare, at } of faults) {
    const store = (isInSpare && phone.spare) || phone.storage;
    const key = typeof place === 'string' ? place : partKeys(store)[place];
    if (store.values.has(key)) {
      DAMAGE[kind](store, key, at);
    }
  }
  for (const store of hasFailingRemovals ? storesOf(phone) : []) {
    store.beforeRemove = refuse;
  }
  return phone;
}

/** The names in each record that is still there to be read, now or later. */
const survivingNames = phone =>
  storesOf(phone)
    .flatMap(store => [...store.values.values()])
    .flatMap(json => json.match(/\{"id":[^{}\0]*\}/g) ?? [])
    .flatMap(namesIn);

describe('with any two values damaged or failing', () => {
  test('carrying on, an edit and a delete keep every promise', () =>
    fc.assert(
      fc.asyncProperty(anyHistory, async history => {
        const phone = await damagedPhone(history);
        const expected = new Set(survivingNames(phone));
        let notebook = await relaunch(phone);
        expectValidAndOnceEach(notebook, phone);

        if (notebook.getState().canOverwrite) {
          await notebook.carryOn();
        } else {
          await expect(notebook.carryOn()).rejects.toThrow();
        }
        const records = recordsOf(notebook);
        if (notebook.getState().status === 'ready' && records.length > 1) {
          const [edited, deleted] = [0, 1].map(
            step => records[(history.pick + step) % records.length],
          );
          await notebook.saveCustomer(edited.id, { comment: 'Edited' });
          await notebook.deleteCustomer(deleted.id);
          expected.delete(deleted.name);
          expectValidAndOnceEach(notebook, phone);

          await background();
          storesOf(phone).forEach(store => (store.beforeRemove = () => {}));
          const before = recordsOf(notebook);
          notebook = await relaunch(phone);
          expect(recordsOf(notebook)).toEqual(before);
          expect(await readableNames(phone)).not.toContain(deleted.name);
        }

        heal(phone);
        notebook = await relaunch(phone);
        expectValidAndOnceEach(notebook, phone);
        expect(namesOf(recordsOf(notebook))).toEqual(
          expect.arrayContaining([...expected]),
        );
      }),
      { numRuns: 150 },
    ));

  test('Replace all leaves no older value, by the next launch at the latest', () =>
    fc.assert(
      fc.asyncProperty(anyHistory, async history => {
        const phone = await damagedPhone(history);
        const record = customer();
        await (await relaunch(phone)).replaceAll([record]);
        await background();
        heal(phone);
        if (history.hasFailingRemovals) {
          await relaunch(phone);
        }
        expect([...(await readableNames(phone))]).toEqual([record.name]);
      }),
      { numRuns: 50 },
    ));
});

test('a part that fails only during Carry on is kept, and only once', async () => {
  const phone = await phoneWith(longNotes(120));
  const [lost, failing] = partKeys(phone.storage);
  DAMAGE.lost(phone.storage, lost);
  const damaged = await relaunch(phone);
  const shown = recordsOf(damaged);
  DAMAGE.unreadable(phone.storage, failing);
  await damaged.carryOn();
  heal(phone);
  const notebook = await relaunch(phone);
  expect(recordsOf(notebook)).toEqual(shown);
  await notebook.deleteCustomer(shown[0].id);
  expect(recordsOf(await relaunch(phone))).toEqual(shown.slice(1));
});

test.each([
  [
    'customers cannot be read',
    3,
    ({ storage }) => DAMAGE.unreadable(storage, 'customers'),
  ],
  [
    'the list is cut and the keys cannot be listed',
    60,
    ({ storage }) => {
      DAMAGE.cut(storage, 'customers', 5);
      storage.getAllKeys = refuse;
    },
  ],
])(
  'while %s, with no spare, nothing is written over it',
  async (_, count, damage) => {
    const records = longNotes(count);
    const phone = await phoneWith(records);
    damage(phone);
    const notebook = await relaunch(phone);
    expect(notebook.getState()).toMatchObject({
      status: 'damaged',
      canOverwrite: false,
    });
    await expect(notebook.carryOn()).rejects.toThrow();
    await expect(
      notebook.merge(() => ({ changes: [customer()] })),
    ).rejects.toThrow();
    expect(await storedRecords(phone.storage)).toEqual(records);
  },
);

test('an older, cut copy in the spare that no list names is read', async () => {
  const records = longNotes(60);
  const phone = await phoneWith(records, { hasSpare: true });
  const [key] = partKeys(phone.storage);
  const cut = phone.spare.values.get(key).slice(0, -100);
  storesOf(phone).forEach(store => DAMAGE.lost(store, key));
  phone.spare.values.set('customers.part.older', cut);
  expect(recordsOf(await relaunch(phone))).toEqual(records.toSpliced(29, 1));
});

test.each([3, 60])(
  'of %i, one deleted after Carry on stays gone through later damage',
  async count => {
    const [deleted, ...others] = longNotes(count);
    const phone = await phoneWith([deleted, ...others]);
    DAMAGE['cut by a character'](
      phone.storage,
      partKeys(phone.storage)[0] ?? 'customers',
    );
    const notebook = await relaunch(phone);
    await notebook.carryOn();
    await notebook.deleteCustomer(deleted.id);
    await background();
    expect(await readableNames(phone)).not.toContain(deleted.name);
    DAMAGE['cut by a character'](phone.storage, 'customers');
    expect(recordsOf(await relaunch(phone))).toEqual(others);
  },
);
