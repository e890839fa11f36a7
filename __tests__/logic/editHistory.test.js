import fc from 'fast-check';
import { findRecordFault, tidyField } from '../../src/notebook/customer';
import { readDay } from '../../src/notebook/dateGrammar';
import {
  longestNote,
  removeEntry,
  saveVisit,
} from '../../src/notebook/editHistory';
import {
  entriesOf,
  joinEntries,
  noteOf,
  opensWithDate,
  spansOf,
} from '../../src/notebook/visits';
import { anyHistory, storedHistory } from '../support/arbitraries';
import { customer, weeklyVisits } from '../support/customers';
import { allowLogs } from '../support/log';
import { recordsOf, storedRecords } from '../support/notebooks';
import { longNotes, phoneWith } from '../support/stored';

const TODAY = '2027-01-06';

const anyNote = anyHistory.filter(note => note.trim() !== '');
const anyDay = fc.constantFrom(TODAY, '2026-12-18', '2026-01-01', '2020-02-29');
const withEntry = fc
  .tuple(storedHistory.filter(Boolean), fc.nat())
  .map(([history, at]) => ({ history, at: at % entriesOf(history).length }));

const read = history =>
  entriesOf(history).map(entry => [entry.date, noteOf(entry)]);

/** Each word with the date that it stands under. */
const datedWords = entries =>
  entries
    .flatMap(([date, note]) =>
      note.split(/\s+/).map(word => `${date}: ${word}`),
    )
    .sort();

test.each([
  ['2026-12-05', '2026-12-05'],
  ['2026.1.5.', '2026-01-05'],
  ['2026년 12월 5일', '2026-12-05'],
  ['2028/2/29', '2028-02-29'],
  ['2026-02-29', ''],
  ['2026-04-31', ''],
  ['2026-12', ''],
  ['12/5', ''],
  ['2026-12-05 펌', ''],
])('the date %s is the day %j', (date, day) => expect(readDay(date)).toBe(day));

describe('a new visit', () => {
  test.each([
    ['', TODAY, ' 펌 \n', '2027-01-06 펌'],
    ['첫 상담', TODAY, '펌', '2027-01-06 펌\n\n첫 상담'],
    ['2027-01-06 커트', TODAY, '펌', '2027-01-06 펌\n2027-01-06 커트'],
    [
      '2027-02-01 예약\n\n2026.1.5 커트',
      TODAY,
      '펌',
      '2027-02-01 예약\n2027-01-06 펌\n\n2026.1.5 커트',
    ],
    [
      '2026-11-02 커트\n\n첫 상담',
      '2026-03-01',
      '펌',
      '2026-11-02 커트\n2026-03-01 펌\n\n첫 상담',
    ],
    ['2026-11-02 커트', '2026-03-01', '펌', '2026-11-02 커트\n2026-03-01 펌'],
    [
      '',
      TODAY,
      '회원권 구매\n2027년 12월 31일까지\n잔액 30만원\n\n주차',
      '2027-01-06 회원권 구매\n 2027년 12월 31일까지\n잔액 30만원\n\n 주차',
    ],
    [' 복원된 글', TODAY, '펌', '2027-01-06 펌\n\n복원된 글'],
  ])('in %j, on %s, %j gives %j', (history, day, note, expected) => {
    expect(saveVisit(history, { day, note })).toEqual({
      history: expected,
      moved: [],
    });
  });

  test('reads back as one visit with the same words, and changes no other', () => {
    fc.assert(
      fc.property(storedHistory, anyDay, anyNote, (history, day, note) => {
        const place = entriesOf(history)
          .concat({ day })
          .findIndex(entry => entry.day <= day);
        expect(read(saveVisit(history, { day, note }).history)).toEqual(
          read(history).toSpliced(place, 0, [
            day,
            tidyField('consultation', note),
          ]),
        );
      }),
      { numRuns: 1000 },
    );
  });

  test('is shown on the page as it is in the form', () => {
    fc.assert(
      fc.property(anyNote, note => {
        const { history } = saveVisit('', { day: TODAY, note });
        const shown = spansOf(entriesOf(history)[0]).map(({ start, end }) =>
          history.slice(start, end),
        );
        expect(shown.join('')).toBe(tidyField('consultation', note));
      }),
      { numRuns: 500 },
    );
  });

  test('of the longest length fills an empty history exactly', () => {
    fc.assert(
      fc.property(storedHistory.filter(Boolean), start => {
        const visit = { day: TODAY, note: `${start}가` };
        const note = visit.note.padEnd(longestNote(visit), '가');
        expect(saveVisit('', { ...visit, note }).history).toHaveLength(5000);
      }),
    );
  });
});

describe('an entry', () => {
  const HISTORY = '2026-01-05 a\n\n2026. 3. 1. b\n2026-01-05 a\n\n첫 상담';

  test.each([
    [
      1,
      '2026-03-01',
      'c',
      '2026-01-05 a\n\n2026. 3. 1. c\n2026-01-05 a\n\n첫 상담',
    ],
    [
      1,
      '2026-01-01',
      'b',
      '2026-01-05 a\n2026-01-05 a\n2026-01-01 b\n\n첫 상담',
    ],
    [
      2,
      '2026-01-05',
      'c',
      '2026-01-05 a\n\n2026. 3. 1. b\n2026-01-05 c\n\n첫 상담',
    ],
    [
      3,
      TODAY,
      '첫 방문',
      '2026-01-05 a\n\n2026. 3. 1. b\n2026-01-05 a\n\n첫 방문',
    ],
  ])('number %i, saved on %s as %j, gives %j', (at, day, note, expected) => {
    const entry = entriesOf(HISTORY)[at];
    expect(saveVisit(HISTORY, { entry, day, note }).history).toBe(expected);
  });

  test('that has gone is saved as a new visit, and cannot be removed twice', () => {
    const entry = { start: 0, text: '2026-01-05 gone' };
    expect(
      saveVisit('2026-01-05 a', { entry, day: TODAY, note: 'b' }).history,
    ).toBe('2027-01-06 b\n2026-01-05 a');
    expect(removeEntry(HISTORY, entry).history).toBe(HISTORY);
  });

  test('that is saved unchanged leaves the history as it was', () => {
    fc.assert(
      fc.property(withEntry, ({ history, at }) => {
        const entry = entriesOf(history)[at];
        const visit = { entry, day: entry.day || TODAY, note: noteOf(entry) };
        expect(saveVisit(history, visit).history).toBe(history);
      }),
      { numRuns: 500 },
    );
  });

  test('that is corrected puts no other words under a different date', () => {
    fc.assert(
      fc.property(withEntry, anyDay, anyNote, ({ history, at }, day, note) => {
        const entry = entriesOf(history)[at];
        const typed = tidyField('consultation', note);
        fc.pre(entry.date !== '' || !opensWithDate(typed));
        const date = entry.date === '' || entry.day === day ? entry.date : day;
        expect(
          datedWords(read(saveVisit(history, { entry, day, note }).history)),
        ).toEqual(datedWords(read(history).with(at, [date, typed])));
      }),
      { numRuns: 1000 },
    );
  });

  test('with no date takes one that is typed at its start', () => {
    const history = '2026-11-02 커트\n\n첫 상담';
    const visit = {
      entry: entriesOf(history)[1],
      day: TODAY,
      note: '2026-02-17 첫 상담\n\n두피',
    };
    expect(read(saveVisit(history, visit).history)).toEqual([
      ['2026-11-02', '커트'],
      ['2026-02-17', '첫 상담\n\n두피'],
    ]);
  });

  test('that is removed puts no other words under a different date', () => {
    fc.assert(
      fc.property(withEntry, ({ history, at }) => {
        const after = removeEntry(history, entriesOf(history)[at]).history;
        expect(datedWords(read(after))).toEqual(
          datedWords(read(history).toSpliced(at, 1)),
        );
      }),
      { numRuns: 1000 },
    );
  });
});

describe('a full history', () => {
  const FULL = weeklyVisits(200).slice(0, 5000);
  const addTo = (notebook, record) =>
    notebook.changeHistory(record, history =>
      saveVisit(history, { day: TODAY, note: '펌' }),
    );

  test('moves whole entries, loses no word, and leaves both parts room', () => {
    const full = storedHistory
      .filter(Boolean)
      .map(history => `${history}\n`.repeat(5000).slice(0, 5000).trim());
    fc.assert(
      fc.property(
        full,
        anyDay,
        fc.integer({ min: 20, max: 4989 }),
        (history, day, length) => {
          const note = '가'.repeat(length);
          const { history: kept, moved } = saveVisit(history, { day, note });
          const earlier = joinEntries(moved);
          expect(read(kept)).toContainEqual([day, note]);
          expect(datedWords([...read(kept), ...read(earlier)])).toEqual(
            datedWords([...read(history), [day, note]]),
          );
          expect(kept.length).toBeLessThanOrEqual(Math.max(2500, length + 11));
          expect(earlier.length).toBeLessThanOrEqual(5000);
        },
      ),
    );
  });

  test('keeps no undated entry at its end, where it would pass for the first note', () => {
    const history = `2026-12-01 커트\n\n메모\n2026-01-01 ${'가'.repeat(4970)}`;
    expect(saveVisit(history, { day: TODAY, note: '펌' }).history).toBe(
      '2027-01-06 펌\n2026-12-01 커트',
    );
  });

  test.each([
    ['one value', []],
    ['parts', longNotes(100)],
  ])(
    'gets its second record in one write, in a notebook of %s',
    async (_, others) => {
      const record = customer({
        name: '가'.repeat(50),
        phone: '010-1',
        comment: '주차',
        consultation: FULL,
      });
      const { storage, notebook } = await phoneWith([record, ...others]);
      await addTo(notebook, record);

      const [own, second] = (await storedRecords(storage))
        .filter(({ createdAt }) => createdAt === record.createdAt)
        .sort(each => (each.id === record.id ? -1 : 1));
      expect(
        storage.writes.filter(({ key }) => key === 'customers'),
      ).toHaveLength(1);
      expect(own).toMatchObject({
        id: record.id,
        name: record.name,
        phone: '010-1',
        comment: '주차',
      });
      expect(second).toMatchObject({
        name: `${'가'.repeat(33)} (earlier visits)`,
        phone: '',
        contact: '',
        comment: '',
      });
      expect(findRecordFault(second)).toBeNull();
      expect(`${own.consultation}\n${second.consultation}`).toBe(
        `2027-01-06 펌\n${FULL}`,
      );
      expect(own.consultation.length).toBeGreaterThan(2450);
    },
  );

  test.each(['customers', 'customers.part.'])(
    'is unchanged if the write of %s fails',
    async failing => {
      allowLogs('Removing a stored value', 'Undoing a save');
      const records = [customer({ consultation: FULL }), ...longNotes(100)];
      const { storage, notebook } = await phoneWith(records);
      storage.beforeWrite = key =>
        key.replace(/[\da-f-]{36}$/, '') === failing &&
        Promise.reject(new Error());
      await expect(addTo(notebook, records[0])).rejects.toThrow('refused');
      expect(recordsOf(notebook)).toEqual(records);
      expect(await storedRecords(storage)).toEqual(records);
    },
  );
});
