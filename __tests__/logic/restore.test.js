import fc from 'fast-check';
import { readBackup } from '../../src/features/backup/archive/readBackup';
import { describeShortfalls } from '../../src/features/backup/describeShortfalls';
import { FIELDS } from '../../src/notebook/customer';
import { validCustomer } from '../support/arbitraries';
import { customer } from '../support/customers';
import { backupOf } from '../support/zips';

const read = (items, manifest) => readBackup(backupOf(items, manifest));
const restored = async items => (await read(items)).incoming;
const shortfalls = async (items, manifest) =>
  describeShortfalls(await read(items, manifest));

describe('a record', () => {
  test('that is valid as it stands is not altered', () =>
    fc.assert(
      fc.asyncProperty(validCustomer, async record => {
        expect(await restored([record])).toStrictEqual([record]);
      }),
    ));

  test.each(['\u200b', '\u3164'])('named %j is restored', async name => {
    const record = customer({ name, phone: '010 1' });
    expect(await restored([{ ...record, phone: '010\u00a01' }])).toEqual([
      record,
    ]);
  });

  test.each([
    [
      'a decomposed name',
      'name',
      '한'.repeat(20).normalize('NFD'),
      '한'.repeat(20),
    ],
    [
      'CRLF in a full note',
      'consultation',
      `${'가\r\n'.repeat(2499)}나다`,
      `${'가\n'.repeat(2499)}나다`,
    ],
    ['a no-break space', 'phone', '010\u00a05555\u00a00142', '010 5555 0142'],
    ['+09', 'createdAt', '2026-11-01T18:30:00+09', '2026-11-01T18:30:00+09:00'],
    [
      ' +0900',
      'updatedAt',
      '2026-11-01 18:30:00 +0900',
      '2026-11-01T18:30:00+09:00',
    ],
  ])('with %s is cleaned and restored', async (_, field, given, cleaned) => {
    const record = customer();
    expect(await restored([{ ...record, [field]: given }])).toEqual([
      { ...record, [field]: cleaned },
    ]);
  });

  test('with keys spelled another way is read', async () => {
    const record = customer({ consultation: '펌', comment: '주차' });
    const { id, consultation, comment, createdAt, ...rest } = record;
    const respelt = {
      ...rest,
      ID: id.toUpperCase(),
      Consultation: consultation,
      comment: '',
      ' COMMENT': comment,
      created_at: createdAt,
    };
    expect(await restored([respelt])).toStrictEqual([record]);
  });

  test('gets its missing fields as empty, and unknown ones are named', async () => {
    const record = customer();
    const sparse = {
      ...record,
      phone: undefined,
      contact: null,
      메모: '펌',
      tag: '',
    };
    expect(await restored([sparse])).toStrictEqual([record]);
    expect(await shortfalls([sparse])).toEqual([
      { title: expect.stringContaining('will be left out'), lines: ['메모'] },
    ]);
  });

  test.each([
    [{ id: 'not-a-uuid' }, 'Kim: Its ID is missing or not valid'],
    [{ id: undefined }, 'Kim: Its ID is missing or not valid'],
    [{ name: ' ' }, 'Record 2: Name is required'],
    [{ name: undefined }, 'Record 2: Name is required'],
    [
      { name: '😀'.repeat(26) },
      `${'😀'.repeat(20)}…: Name is over 50 characters`,
    ],
    [
      { phone: 'ask' },
      'Kim: Phone is not valid (only digits, +, - and spaces)',
    ],
    [{ phone: 1055550142 }, 'Kim: Phone is not stored as text'],
    [{ comment: ['a'] }, 'Kim: Comment is not stored as text'],
    [
      { comment: 'a', Comment: 'b' },
      'Kim: Comment is there twice, with different text',
    ],
    [{ createdAt: '2026-01-01T10:00:00' }, 'Kim: Created has no time zone'],
    [
      { createdAt: '2026-13-01T10:00:00Z' },
      'Kim: Created is not a real date and time',
    ],
    [
      { updatedAt: '2026-01-01T25:00:00Z' },
      'Kim: Updated is not a real date and time',
    ],
  ])('with %j is skipped, with its reason', async (fields, line) => {
    const good = customer();
    const items = [good, customer({ name: 'Kim', ...fields })];
    expect(await restored(items)).toEqual([good]);
    expect(await shortfalls(items)).toEqual([
      { title: '1 invalid record will be skipped', lines: [line] },
    ]);
  });
});

describe('the counts', () => {
  test('only the first few invalid records are named', async () => {
    const [{ lines }] = await shortfalls([null, 7, 'Kim', [], {}]);
    expect(lines).toEqual([
      ...[1, 2, 3].map(place => `Record ${place}: Name is required`),
      'and 2 more',
    ]);
  });

  test('an id that appears twice is restored once, as its later copy', async () => {
    const early = customer({ name: 'Early' });
    const late = { ...early, name: 'Late', updatedAt: '2027-01-01T00:00:00Z' };
    const tied = { ...late, name: 'Tied', id: late.id.toUpperCase() };
    expect(await restored([late, early])).toEqual([late]);
    expect(await restored([early, late, tied])).toEqual([
      { ...late, name: 'Tied' },
    ]);
    expect(await shortfalls([late, early])).toEqual([
      {
        title: '1 repeated record will be skipped',
        lines: ['Early: Listed again, and the latest copy is kept'],
      },
    ]);
  });

  test.each([
    [500, ['498 records missing from this backup']],
    [1, ['1 record more than expected']],
    [2, []],
    [undefined, []],
  ])('a stated count of %s over 2 gives %j', async (recordCount, titles) => {
    const found = await shortfalls([customer(), customer()], { recordCount });
    expect(found.map(({ title }) => title)).toEqual(titles);
  });

  test('restored and skipped add up to all that the file lists or claims', () => {
    const item = fc.constantFrom(customer(), customer(), customer(), {}, null);
    return fc.assert(
      fc.asyncProperty(
        fc.array(item),
        fc.nat(20),
        async (items, recordCount) => {
          const { incoming, skippedCount } = await read(items, { recordCount });
          expect(incoming).toHaveLength(
            new Set(items.filter(each => each?.id)).size,
          );
          expect(incoming.length + skippedCount).toBe(
            Math.max(items.length, recordCount),
          );
        },
      ),
    );
  });
});

test.each(FIELDS)(
  'a %s far past its limit is skipped without being cleaned',
  async field => {
    const record = customer({
      phone: '010\u00a01',
      [field]: `a${'\u0301\u0323'.repeat(50_000)}`,
    });
    const normalize = jest.spyOn(String.prototype, 'normalize');
    const { invalid } = await read([record]);
    const lengths = normalize.mock.contexts.map(text => text.length);
    normalize.mockRestore();
    expect(invalid).toMatchObject([{ fault: { key: field } }]);
    expect(Math.max(0, ...lengths)).toBeLessThan(20);
  },
);
