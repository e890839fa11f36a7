import { mapFields } from '../../src/notebook/customer';
import { createDrafts } from '../../src/notebook/storage/drafts';
import { background } from '../support/background';
import { customer } from '../support/customers';
import { createMemoryStorage } from '../support/memoryStorage';
import { openNotebook } from '../support/notebooks';
import { phoneWith } from '../support/stored';

const [EARLIER, KEPT, LATER] = [1, 2, 3].map(
  day => `2027-01-0${day}T00:00:00Z`,
);

const draftOf = (id, startedFrom = null) => ({
  id,
  fields: mapFields(() => 'typed'),
  stamp: '',
  startedFrom,
  keptAt: Date.parse(KEPT),
});

test.each([
  ['was saved after it', EARLIER, LATER, 0],
  ['was saved, and then typed in again', null, EARLIER, 1],
  ['is untouched, with a time from a clock that ran ahead', LATER, LATER, 1],
])('a draft whose record %s', async (_, startedFrom, updatedAt, count) => {
  const record = customer({ updatedAt });
  const draft = JSON.stringify([draftOf(record.id, startedFrom)]);
  const drafts = createDrafts(createMemoryStorage({ draft }));
  expect(await drafts.takeUnsaved([record])).toHaveLength(count);
});

test('a draft is reopened once in a run, in case it crashes the form', async () => {
  const draft = JSON.stringify([draftOf('a')]);
  const drafts = createDrafts(createMemoryStorage({ draft }));
  expect(await drafts.takeUnsaved([])).toHaveLength(1);
  expect(await drafts.takeUnsaved([])).toEqual([]);
});

test('deleting a customer removes their draft, and no other', async () => {
  const record = customer();
  const { storage } = await phoneWith([record]);
  storage.values.set(
    'draft',
    JSON.stringify([draftOf(record.id), draftOf('b')]),
  );
  await (await openNotebook(storage)).deleteCustomer(record.id);
  await background();
  expect(JSON.parse(storage.values.get('draft'))).toEqual([draftOf('b')]);
});

test('a removal that hangs does not hold up the next draft', async () => {
  const storage = createMemoryStorage();
  storage.beforeRemove = () => new Promise(() => {});
  const drafts = createDrafts(storage);
  drafts.keep(draftOf('a'));
  drafts.drop('a');
  await background();
  drafts.keep(draftOf('b'));
  drafts.flush();
  await background();
  expect(JSON.parse(storage.values.get('draft'))).toMatchObject([{ id: 'b' }]);
});
