import fc from 'fast-check';
import { isStrayTap, noteTyping } from '../../src/components/tapGuard';
import { initialOf, tintOf } from '../../src/features/customers/card/tiles';
import {
  changeField,
  fieldsToSave,
  isChanged,
  startForm,
} from '../../src/features/customers/formRules';
import { customer } from '../support/customers';

const NOW = new Date('2027-01-06T10:00:00-05:00');

const noteForm = consultation =>
  startForm({ record: customer({ consultation }), isNote: true }, NOW);

describe('a dated note', () => {
  test.each([
    ['2027-01-06 \nold', 'old'],
    ['2027-01-06\n\nold', 'old'],
    ['2027-01-06 \nold, corrected', 'old, corrected'],
    ['2027-01-06 \nbelow the date\nold', '2027-01-06 \nbelow the date\nold'],
    ['2027-01-06 \nold\nat the end', 'old\nat the end'],
    ['2027-01-06 \nin place of it', '2027-01-06 \nin place of it'],
    ['2027-01-06 \nold\nold', '2027-01-06 \nold\nold'],
    ['2027-01-06 \n', ''],
    ['2027-01-05 \nold', '2027-01-05 \nold'],
  ])('%j is saved as %j', (typed, saved) => {
    const form = changeField(noteForm('old'), 'consultation', typed);
    expect(fieldsToSave(form).consultation).toBe(saved);
  });

  test.each([
    ['12-01 color\n11-01 cut', false],
    ['11-01 cut', false],
    ['02-01 colour\n11-01 cut', false],
    ['12-01 colour\n11-01 cut\n10-01 perm', false],
    ['perm\n12-01 color\n11-01 cut', true],
  ])('below a bare date, %j is a visit: %s', (below, isVisit) => {
    const typed = `2027-01-06 \n${below}`;
    const opened = noteForm('12-01 colour\n11-01 cut');
    const form = changeField(opened, 'consultation', typed);
    expect(fieldsToSave(form).consultation).toBe(isVisit ? typed : below);
  });

  test('a stored line with only today’s date is not taken for the new one', () => {
    const history = '2027-01-06\nperm';
    const form = changeField(noteForm(history), 'consultation', history);
    expect(fieldsToSave(form).consultation).toBe(history);
  });

  test('whatever is written goes above the whole history', () => {
    const text = fc.stringMatching(/^[가a\n ]{0,20}$/);
    fc.assert(
      fc.property(text, text, (untrimmed, written) => {
        const history = untrimmed.trim();
        const opened = noteForm(history);
        const typed = opened.fields.consultation.replace(' ', ` ${written}`);
        const form = changeField(opened, 'consultation', typed);
        const isBare = written.trim() === '';
        expect(isChanged(form)).toBe(!isBare);
        expect(fieldsToSave(form).consultation).toBe(
          isBare ? history : typed.trim(),
        );
      }),
    );
  });
});

test.each([
  ['', { name: 'Kim!' }, 'name', 4],
  ['', { name: 'Kim!', comment: 'new' }, 'comment', 3],
  ['', { consultation: 'one and\ntwo' }, 'consultation', 7],
  [
    '2027-01-06 ',
    { consultation: '2027-01-06 p\none\ntwo' },
    'consultation',
    12,
  ],
])(
  'a draft with stamp %j and %j reopens in %s at %i',
  (stamp, typed, field, at) => {
    const record = customer({ name: 'Kim', consultation: 'one\ntwo' });
    const draft = { stamp, fields: { ...record, ...typed } };
    expect(startForm({ record, draft }).cursor).toEqual({
      field,
      selection: { start: at, end: at },
    });
  },
);

test('Phone holds all that was typed or what it held before, never a part', () => {
  const text = length =>
    fc.stringMatching(new RegExp(`^[0-9+\\- ]{0,${length}}$`));
  fc.assert(
    fc.property(text(20), text(12), fc.nat(20), (phone, inserted, at) => {
      const typed = phone.slice(0, at) + inserted + phone.slice(at);
      const form = changeField(
        startForm({ prefill: { phone } }),
        'phone',
        typed,
      );
      if (typed.length <= 20) {
        expect([form.fields.phone, form.notice]).toEqual([typed, null]);
      } else {
        expect(form.fields.phone).toBe(form.notice ? phone : typed.trim());
        expect(form.fields.phone.length).toBeLessThanOrEqual(20);
      }
    }),
  );
});

describe('a second tap', () => {
  const tap = (control, timestamp, pageX = 100) =>
    isStrayTap(control, { nativeEvent: { pageX, pageY: pageX, timestamp } });

  beforeEach(() => {
    noteTyping();
    tap('Edit', 1000);
  });

  test.each([
    ['on a new control at the same spot', true, ['Save', 1300, 110]],
    ['after 300 ms', false, ['Save', 1301]],
    ['somewhere else', false, ['Save', 1050, 120]],
    ['on the same control', false, ['Edit', 1050]],
  ])('%s is stray: %s', (_, isStray, second) => {
    expect(tap(...second)).toBe(isStray);
  });

  test('after typing is meant', () => {
    noteTyping();
    expect(tap('Save', 1050)).toBe(false);
  });

  test('from a keyboard or a screen reader is meant', () => {
    expect([tap('Save', 1010, 0), tap('Edit', 1020, 0)]).toEqual([
      false,
      false,
    ]);
  });
});

describe('a tile', () => {
  test.each([
    ['(주)가나다', '가'],
    ['㈜가나다', '가'],
    ['[단골] 김민지', '김'],
    ['(주)', '주'],
    ['“ace” Kim', 'A'],
    ['302호', '3'],
    ['👩‍👩‍👧 Family', '👩‍👩‍👧'],
    ['\u3164', '?'],
  ])('of %s shows %s', (name, initial) => {
    expect(initialOf(name)).toBe(initial);
  });

  test('tells apart customers of one family name', () => {
    const names = [...'민서지수현준우예하은'].map(last => `김민${last}`);
    expect(new Set(names.map(name => tintOf(name, 7))).size).toBeGreaterThan(3);
  });
});
