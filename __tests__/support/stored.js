import fc from 'fast-check';
import { background } from './background';
import { customer } from './customers';
import { createMemoryStorage } from './memoryStorage';
import { openNotebook, recordsOf } from './notebooks';

export const partKeys = storage =>
  [...storage.values.keys()].filter(key => key.startsWith('customers.part.'));

export const listedKeys = storage =>
  JSON.parse(storage.values.get('customers') ?? '[]').parts ?? [];

/** For a store's `beforeRead`, `beforeWrite` and their like. */
export const refuse = () => Promise.reject(new Error('Refused'));

// 48 fit in one value, and 49 do not.
export const longNotes = count =>
  Array.from({ length: count }, () =>
    customer({ consultation: '가'.repeat(5000) }),
  );

/** A phone that holds `records`, with the app still running. */
export async function phoneWith(records, { hasSpare = false } = {}) {
  const storage = createMemoryStorage();
  const spare = hasSpare ? createMemoryStorage() : null;
  const notebook = await openNotebook(storage, spare);
  await notebook.replaceAll(records);
  if (hasSpare) {
    await background();
  }
  storage.writes.length = 0;
  return { storage, spare, notebook };
}

/** What tells two notebooks apart, without the times that a save stamps. */
export const gist = records =>
  records.map(({ id, comment }) => `${id} ${comment.length}`).sort();

const pick = (notebook, at) => {
  const records = recordsOf(notebook);
  return records[at % records.length] ?? customer();
};

/** Changes that cross the line between one value and parts, in both directions. */
export const anyChange = fc.oneof(
  fc.nat(60).map(count => {
    const added = longNotes(count);
    return notebook => notebook.merge(() => ({ changes: added }));
  }),
  fc.nat().map(at => {
    const newcomer = customer();
    return notebook => {
      const record = recordsOf(notebook).length ? pick(notebook, at) : newcomer;
      const comment = '나'.repeat(2000);
      return notebook.saveCustomer(record.id, { ...record, comment });
    };
  }),
  fc
    .nat()
    .map(at => notebook => notebook.deleteCustomer(pick(notebook, at).id)),
  fc.constantFrom(0, 30, 100).map(count => {
    const records = longNotes(count);
    return notebook => notebook.replaceAll(records);
  }),
);
