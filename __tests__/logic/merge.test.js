import fc from 'fast-check';
import {
  findLosses,
  mergeBackup,
  planMerge,
} from '../../src/features/backup/archive/merge';
import {
  FIELDS,
  findRecordFault,
  tidyField,
} from '../../src/notebook/customer';
import { removeEntry, saveVisit } from '../../src/notebook/editHistory';
import { entriesOf, noteOf } from '../../src/notebook/visits';
import { storedHistory } from '../support/arbitraries';
import { customer } from '../support/customers';
import { recordsOf } from '../support/notebooks';
import { phoneWith } from '../support/stored';

const chooseMerged = async (...args) => (await planMerge(...args)).changes;

describe('merge', () => {
  test.each([
    [{ name: 'No name', comment: '' }, true],
    [{ name: 'Lee', comment: '' }, false],
    [{ comment: '', updatedAt: '2099-01-01T00:00:00Z' }, false],
    [{}, false],
  ])('a phone’s copy with %j is repaired: %s', async (changes, isRepaired) => {
    const sound = customer({ name: 'Kim', comment: 'Allergy' });
    expect(await chooseMerged([{ ...sound, ...changes }], [sound])).toEqual(
      isRepaired ? [sound] : [],
    );
  });

  async function merged(current, incoming) {
    const chosen = await chooseMerged(current, incoming);
    const all = new Map([...current, ...chosen].map(each => [each.id, each]));
    return { records: [...all.values()], restoredCount: chosen.length };
  }

  test.each([
    ['2026-05-02T08:00:00+09:00', 'phone'],
    ['2026-05-02T08:30:00+09:00', 'phone'],
    ['2026-05-01T19:31:00-04:00', 'backup'],
  ])(
    'against 23:30 UTC, a copy of %s leaves the %s’s',
    async (updatedAt, name) => {
      const mine = customer({
        name: 'phone',
        updatedAt: '2026-05-01T23:30:00Z',
      });
      const theirs = { ...mine, name: 'backup', updatedAt };
      expect((await merged([mine], [theirs])).records).toMatchObject([
        { name },
      ]);
    },
  );

  test('it loses no id, keeps each latest time, and a repeat changes nothing', () => {
    const notebook = fc.uniqueArray(
      fc
        .record({
          id: fc.constantFrom(...'abcdef'),
          updatedAt: fc.nat(3).map(day => `2026-01-0${day + 1}T00:00:00Z`),
        })
        .map(customer),
      { selector: record => record.id },
    );
    return fc.assert(
      fc.asyncProperty(notebook, notebook, async (current, incoming) => {
        const all = [...current, ...incoming];
        const { records, restoredCount } = await merged(current, incoming);
        expect(records).toHaveLength(new Set(all.map(({ id }) => id)).size);
        for (const { id, updatedAt } of all) {
          const kept = records.find(record => record.id === id);
          expect(kept.updatedAt >= updatedAt).toBe(true);
        }
        expect(restoredCount).toBe(
          records.filter(record => incoming.includes(record)).length,
        );
        expect(await merged(records, incoming)).toEqual({
          records,
          restoredCount: 0,
        });
      }),
    );
  });
});

const keepBoth = (notebook, incoming) =>
  notebook.merge(current => mergeBackup(current, incoming, true));

/** A customer's two copies, the earlier first. */
function copiesOf(earlier, later) {
  const record = customer({ name: '김민지', ...earlier });
  const blank = { phone: '', contact: '', consultation: '', comment: '' };
  const updatedAt = '2027-01-02T00:00:00Z';
  return [record, { ...record, ...blank, name: '김민지', ...later, updatedAt }];
}

describe.each([
  ['this phone', ([earlier, later]) => [later, earlier]],
  ['the backup', copies => copies],
])('when the later copy is on %s', (_, arrange) => {
  async function secondsAfter(earlier, later) {
    const copies = copiesOf(earlier, later);
    const [own, theirs] = arrange(copies);
    const { notebook } = await phoneWith([own]);
    await keepBoth(notebook, [theirs]);
    expect(notebook.findRecord(own.id)).toEqual(copies[1]);
    const seconds = recordsOf(notebook).filter(({ id }) => id !== own.id);
    for (const second of seconds) {
      expect(findRecordFault(second)).toBeNull();
      expect(second.createdAt).toBe(own.createdAt);
    }
    return seconds.map(second =>
      Object.fromEntries(
        FIELDS.filter(field => second[field]).map(field => [
          field,
          second[field],
        ]),
      ),
    );
  }

  const name = '김민지 (from merge)';

  test.each([
    [
      'a corrected price',
      '2026-03-01 펌 8만\n2026-01-01 커트',
      '2026-03-01 펌 9만\n2026-01-01 커트',
      '2026-03-01 펌 8만',
    ],
    [
      'a deleted visit',
      '2026-03-01 펌\n2026-01-01 커트',
      '2026-03-01 펌',
      '2026-01-01 커트',
    ],
    [
      'Monday’s visit',
      '2027-01-04 펌\n\n첫 상담',
      '2027-01-05 염색\n\n첫 상담',
      '2027-01-04 펌',
    ],
    ['a line with no year', '1/12 염색', '2027-01-05 펌', '1/12 염색'],
    [
      'a second paragraph',
      '2026-03-01 펌\n\n두피 민감',
      '2026-03-01 펌',
      '두피 민감',
    ],
    [
      'words that another visit contains',
      '2026-03-01 커트',
      '2026-03-01 아들 커트 예약',
      '2026-03-01 커트',
    ],
    [
      'a repeat on one day',
      '2026-03-01 결제\n2026-03-01 결제',
      '2026-03-01 결제',
      '2026-03-01 결제',
    ],
    [
      'a visit above undated words',
      '2026-03-01 펌\n2026-01-01 커트\n\n첫 상담',
      '2026-01-01 커트',
      '2026-03-01 펌\n\n첫 상담',
    ],
  ])('%s goes to a second record', async (__, earlier, later, consultation) => {
    expect(
      await secondsAfter({ consultation: earlier }, { consultation: later }),
    ).toEqual([{ name, consultation }]);
  });

  test('so do a number and an allergy, and nothing that both have', async () => {
    const shared = { contact: 'kakao', consultation: '2026-01-01 커트' };
    expect(
      await secondsAfter(
        { ...shared, phone: '010-2', comment: '알레르기' },
        { ...shared, phone: '010-1' },
      ),
    ).toEqual([{ name, phone: '010-2', comment: '알레르기' }]);
  });

  test('a copy that was only added to leaves nothing over', async () => {
    expect(
      await secondsAfter(
        { name: 'No name', consultation: '2026-01-01 커트' },
        { consultation: '2026-03-01 펌\n\n2026-01-01 커트', comment: '주차' },
      ),
    ).toEqual([]);
  });

  const LONG = '가'.repeat(50);
  const CUT = `${'가'.repeat(37)} (from merge)`;

  test.each([
    [{ name: '김 실장' }, [{ name: '김 실장 (from merge)' }]],
    [{ name: LONG }, [{ name: CUT, contact: LONG }]],
    [
      { name: LONG, contact: 'kakao' },
      [
        { name: CUT, contact: 'kakao' },
        { name: CUT, contact: LONG },
      ],
    ],
  ])('an earlier name is kept whole: %j', async (earlier, expected) => {
    const seconds = await secondsAfter(earlier, {});
    expect(seconds).toHaveLength(expected.length);
    expect(seconds).toEqual(expect.arrayContaining(expected));
  });
});

test('a merge stamps nothing, so a later real edit wins when it is merged back', async () => {
  const [earlier, later] = copiesOf({ consultation: '2027-01-01 펌' }, {});
  const edited = {
    ...later,
    comment: '고침',
    updatedAt: '2027-01-03T00:00:00Z',
  };
  const [first, second] = [
    await phoneWith([earlier]),
    await phoneWith([edited]),
  ];
  await keepBoth(first.notebook, [later]);
  await keepBoth(second.notebook, recordsOf(first.notebook));
  expect(second.notebook.findRecord(later.id)).toEqual(edited);
});

test('Replace all would lose those with words that the backup lacks, whichever copy is later', async () => {
  const [commented, lacking] = copiesOf({ comment: '알레르기' }, {});
  const [behind, ahead] = copiesOf({}, { comment: '주차' });
  const [fuller, emptied] = copiesOf({ comment: '주차' }, {});
  const onlyHere = customer();
  expect(
    await findLosses(
      [commented, behind, emptied, onlyHere],
      [lacking, ahead, fuller],
    ),
  ).toEqual([commented, onlyHere]);
});

test('two phones that merge each other’s backups, stale ones too, lose nothing', async () => {
  const note = fc.oneof(
    fc.constantFrom('펌', '다운펌', '가'.repeat(2000)),
    storedHistory.filter(Boolean),
  );
  const anyStep = fc.record({
    side: fc.nat(1),
    kind: fc.constantFrom('add', 'correct', 'remove', 'edit', 'merge', 'merge'),
    at: fc.nat(),
    day: fc.constantFrom('2026-11-02', '2027-01-05', '2027-01-06'),
    note,
    field: fc.constantFrom(...FIELDS),
  });

  function change(notebook, { kind, at, field, ...visit }) {
    const records = recordsOf(notebook);
    const record = records[at % records.length];
    const entries = entriesOf(record.consultation);
    const entry = kind === 'add' ? undefined : entries[at % entries.length];
    if (kind === 'edit') {
      const text = field === 'phone' ? String(at) : visit.note.slice(0, 30);
      return notebook.saveCustomer(record.id, {
        [field]: tidyField(field, text),
      });
    }
    return notebook.changeHistory(record, history =>
      kind === 'remove'
        ? removeEntry(history, entry)
        : saveVisit(history, { ...visit, entry }),
    );
  }

  // Undated entries that meet in a second record read as one.
  const holds = (record, field, part) =>
    field === 'consultation'
      ? entriesOf(record[field]).some(
          entry =>
            entry.date === part.date &&
            (part.date
              ? noteOf(entry) === noteOf(part)
              : noteOf(entry).includes(noteOf(part))),
        )
      : [part, `${part} (from merge)`].includes(record[field]) ||
        (field === 'name' && record.contact === part);

  async function expectSafeMerge(notebook, incoming) {
    const before = recordsOf(notebook);
    await keepBoth(notebook, incoming);
    const after = recordsOf(notebook);
    for (const copy of [...before, ...incoming]) {
      const [later] = [...before, ...incoming]
        .filter(({ id }) => id === copy.id)
        .sort((a, b) => Date.parse(b.updatedAt) - Date.parse(a.updatedAt));
      expect(notebook.findRecord(copy.id)).toEqual(later);
      const homes = after.filter(
        ({ id, name }) => id === copy.id || name.endsWith('(from merge)'),
      );
      const missing = FIELDS.flatMap(field =>
        (field === 'consultation'
          ? entriesOf(copy[field])
          : [copy[field]]
        ).filter(part => part && !homes.some(home => holds(home, field, part))),
      );
      expect(missing).toEqual([]);
    }
    await keepBoth(notebook, incoming);
    expect(recordsOf(notebook)).toEqual(after);
  }

  // Each save has a time of its own.
  jest.useFakeTimers({ now: new Date(2027, 0, 6), advanceTimers: true });
  await fc.assert(
    fc.asyncProperty(
      storedHistory,
      fc.array(anyStep, { size: 'max', maxLength: 25 }),
      async (consultation, steps) => {
        const record = customer({ consultation });
        const phones = [await phoneWith([record]), await phoneWith([record])];
        const backups = [[[record]], [[record]]];
        for (const step of steps) {
          const { notebook } = phones[step.side];
          const theirs = backups[1 - step.side];
          jest.setSystemTime(Date.now() + 1000);
          await (step.kind === 'merge'
            ? expectSafeMerge(
                notebook,
                theirs.at(-1 - (step.at % Math.min(3, theirs.length))),
              )
            : change(notebook, step));
          backups[step.side].push(recordsOf(notebook));
        }
      },
    ),
    { numRuns: 200 },
  );
});
