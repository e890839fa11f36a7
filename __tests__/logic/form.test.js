import fc from 'fast-check';
import { isStrayTap, noteTyping } from '../../src/components/tapGuard';
import { initialOf, tintOf } from '../../src/features/customers/card/tiles';
import { changeField, startForm } from '../../src/features/customers/formRules';
import { customer } from '../support/customers';

test.each([
  [{ name: 'Kim!' }, 'name', 4],
  [{ name: 'Kim!', comment: 'new' }, 'comment', 3],
  [{ consultation: 'one and\ntwo' }, 'consultation', 7],
  [{ consultation: 'new\none\ntwo' }, 'consultation', 4],
])('a draft with %j reopens in %s at %i', (typed, field, at) => {
  const record = customer({ name: 'Kim', consultation: 'one\ntwo' });
  const draft = { fields: { ...record, ...typed } };
  expect(startForm({ record, draft }).cursors).toEqual({
    [field]: { start: at, end: at },
  });
});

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
        expect([form.fields.phone, form.notices.phone]).toEqual([typed, {}]);
      } else {
        expect(form.fields.phone).toBe(
          form.notices.phone.notice ? phone : typed.trim(),
        );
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

  test('on a destructive answer is meant at once, if it lands elsewhere', () => {
    const nativeEvent = { pageX: 100, pageY: 150, timestamp: 1400 };
    expect(isStrayTap('Delete', { nativeEvent }, Date.now() + 800)).toBe(false);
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
