import fc from 'fast-check';
import { planMerge } from '../../src/features/backup/archive/merge';
import { saveVisit } from '../../src/notebook/editHistory';
import { splitHistory } from '../../src/notebook/visits';
import { anyHistory } from '../support/arbitraries';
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
      fc.record({
        id: fc.constantFrom(...'abcdef'),
        consultation: fc.constant(''),
        updatedAt: fc.nat(3).map(day => `2026-01-0${day + 1}T00:00:00Z`),
      }),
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

describe('when the backup’s copy is later', () => {
  const NOW = new Date('2027-01-06T12:00:00-05:00');

  function planFor(own, theirs) {
    const mine = customer({
      consultation: own,
      updatedAt: '2027-01-01T00:00:00Z',
    });
    const later = {
      ...mine,
      comment: 'Later',
      consultation: theirs,
      updatedAt: '2027-01-02T00:00:00Z',
    };
    return planMerge([mine], [later], NOW);
  }

  test.each([
    [
      'between others',
      '2026-02-01 펌\n두피\n2026-01-01 커트',
      '2026-03-01 염색\n2026-01-01 커트',
      '2026-03-01 염색\n2026-02-01 펌\n두피\n2026-01-01 커트',
    ],
    [
      'in the words of an older one',
      '2026-03-01 커트\n2026-01-01 커트',
      '2026-01-01 커트',
      '2026-03-01 커트\n2026-01-01 커트',
    ],
    [
      'inside a word of that day',
      '2026-03-01 펌',
      '2026-03-01 다운펌',
      '2026-03-01 다운펌\n2026-03-01 펌',
    ],
    [
      'above undated text',
      '2026.3.1 펌\n\n첫 상담',
      '첫 상담',
      '2026.3.1 펌\n\n첫 상담',
    ],
    [
      'older than the rest',
      '2026-01-01 펌',
      '2026-03-01 염색\n\n첫 상담',
      '2026-03-01 염색\n2026-01-01 펌\n\n첫 상담',
    ],
    [
      'in a history that runs forwards',
      '2026-03-01 펌',
      '2026-01-01 커트\n2026-02-01 염색',
      '2026-01-01 커트\n2026-02-01 염색\n2026-03-01 펌',
    ],
  ])('a visit %s is carried over', async (_, own, theirs, consultation) => {
    expect((await planFor(own, theirs)).changes).toMatchObject([
      {
        consultation,
        comment: 'Later',
        updatedAt: '2027-01-06T12:00:00.000-05:00',
      },
    ]);
  });

  test.each([
    ['2026-03-01 펌', '2026.03.01 펌, 염색'],
    ['2026-03-01\n펌  상담', '2026-03-01 펌 상담'],
    ['첫 상담', '고친 상담'],
  ])('beside %j, %j is taken as it is', async (own, consultation) => {
    expect((await planFor(own, consultation)).changes).toMatchObject([
      { consultation, updatedAt: '2027-01-02T00:00:00Z' },
    ]);
  });

  test('the visits may fill the history, and past that the phone’s copy stays', async () => {
    const planAt = length => planFor('2026-03-01 펌', '가'.repeat(length));
    expect((await planAt(4986)).changes[0].consultation).toHaveLength(5000);
    expect(await planAt(4987)).toMatchObject({ changes: [], tooLong: [{}] });
  });
});

test('of two phones that add notes and merge, neither ever loses a visit', () => {
  const anyStep = fc.record({
    at: fc.nat(1),
    isMerge: fc.boolean(),
    day: fc.constantFrom('2026-11-02', '2027-01-05', '2027-01-06'),
    note: fc.oneof(
      fc.constantFrom('펌', '다운펌', '펌 상담', '가'.repeat(2000)),
      anyHistory,
    ),
  });
  const historyOf = notebook => recordsOf(notebook)[0].consultation;
  const visitsIn = history =>
    splitHistory(history)
      .filter(({ day }) => day)
      .map(({ day, words }) => ({
        day,
        words: ` ${words} `.replace(/\s+/g, ' '),
      }));

  return fc.assert(
    fc.asyncProperty(
      anyHistory,
      fc.array(anyStep, { size: 'medium', maxLength: 20 }),
      async (consultation, steps) => {
        const record = customer({ consultation });
        const phones = [await phoneWith([record]), await phoneWith([record])];
        for (const { at, isMerge, day, note } of steps) {
          const [own, other] = [phones[at].notebook, phones[1 - at].notebook];
          const before = historyOf(own);
          const merge = () =>
            own.merge(current => chooseMerged(current, recordsOf(other)));
          if (isMerge) {
            await merge();
            const once = recordsOf(own);
            await merge();
            expect(recordsOf(own)).toEqual(once);
          } else if (before.length + note.length < 4980) {
            await own.changeHistory(record, history =>
              saveVisit(history, { day, note }),
            );
          }
          for (const visit of visitsIn(before)) {
            expect(visitsIn(historyOf(own))).toContainEqual({
              day: visit.day,
              words: expect.stringContaining(visit.words),
            });
          }
        }
      },
    ),
  );
});
