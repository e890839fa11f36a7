import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { ScrollView, Text } from 'react-native';
import * as runs from '../../src/lib/runs';
import {
  button,
  cardNames,
  cards,
  confirm,
  decline,
  eventually,
  field,
  frameOf,
  launch,
  openCard,
  press,
  save,
  stored,
  type,
} from '../support/app';
import { customer, weeklyVisits } from '../support/customers';
import { readStoredFixture } from '../support/fixtures';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';

// Only the date is set, so that midnight cannot fall inside a test.
const REAL_TIMERS = ['nextTick', 'queueMicrotask', 'performance'].concat(
  ['Timeout', 'Interval', 'Immediate'].flatMap(kind => [
    `set${kind}`,
    `clear${kind}`,
  ]),
  ['requestAnimationFrame', 'cancelAnimationFrame'],
);

beforeEach(() => {
  jest.useFakeTimers({ now: new Date(2027, 0, 6, 12), doNotFake: REAL_TIMERS });
});

async function open(fields) {
  await launch([
    customer({ name: '김민지', createdAt: '2026-02-17T12:00:00Z', ...fields }),
  ]);
  await openCard();
}

async function addNoteTo(consultation, comment = '') {
  await open({ consultation, comment });
  await press('Add note');
}

const visits = () =>
  screen.getAllByTestId('visit').map(visit =>
    within(visit)
      .getAllByText(/./)
      .map(text => text.children.join(''))
      .filter(text => text !== 'Edit'),
  );

const history = async () => (await stored())[0].consultation;

const FIRST_SEEN = 'First seen 2026-02-17';

describe('Add note', () => {
  test('it is one empty box, above what was noted before', async () => {
    await addNoteTo('2026-11-02 커트\n\n첫 상담', '암모니아 알레르기');
    expect(screen.getByTestId('screen-title')).toHaveTextContent('김민지');
    expect(field('Date').props).toMatchObject({
      value: '2027-01-06',
      autoFocus: false,
    });
    expect(screen.queryByText(/^(Edit|Remove visit)$/)).toBeNull();
    expect(field('Note').props).toMatchObject({ value: '', autoFocus: true });
    expect(screen.getByText('암모니아 알레르기')).toBeVisible();
    expect(visits()).toEqual([
      ['2026-11-02', '커트'],
      [FIRST_SEEN, '첫 상담'],
    ]);
  });

  test('Save makes it a visit of its own, which the card then shows', async () => {
    await addNoteTo('첫 상담');
    const note = '펌\n2027년 12월 31일까지\n\n잔액 30만원';
    await type('Note', note);
    await save();
    expect(visits()).toEqual([
      ['2027-01-06', note],
      [FIRST_SEEN, '첫 상담'],
    ]);
    expect(await history()).toBe(
      '2027-01-06 펌\n 2027년 12월 31일까지\n\n 잔액 30만원\n\n첫 상담',
    );
    await press('Edit visit 2027-01-06');
    expect(field('Note').props.value).toBe(note);
    await press('Cancel');
    await press('Back');
    expect(cards()[0]).toHaveTextContent(/2027-01-06 펌$/);
  });

  test('Save is disabled until there are words, and only words are asked about', async () => {
    await addNoteTo('');
    await type('Note', ' \n\u200b');
    expect(button('Save')).toBeDisabled();
    await press('Cancel');
    await press('Add note');
    await type('Note', '펌');
    expect(button('Save')).toBeEnabled();
    await press('Cancel');
    await confirm();
    expect((await stored())[0].consultation).toBe('');
  });

  test('a note may be as long as an empty history holds', async () => {
    await addNoteTo('');
    expect(field('Note')).toHaveProp('maxLength', 4989);
    await type('Note', `가\n\n${'나'.repeat(4986)}`);
    expect(screen.getByText('At most 4988 characters')).toBeVisible();
    expect(button('Save')).toBeDisabled();
    await type('Note', `가\n\n${'나'.repeat(4985)}`);
    await save();
    expect(await history()).toHaveLength(5000);
  });

  test('typing brings the note back into view after the owner has scrolled to read', async () => {
    await addNoteTo(weeklyVisits(30));
    const form = screen.getByTestId('form');
    await fireEvent(form, 'layout', {
      nativeEvent: { layout: { height: 300 } },
    });
    await fireEvent(frameOf('Note'), 'layout', {
      nativeEvent: { layout: { y: 80, height: 120 } },
    });
    await fireEvent(field('Note'), 'focus');
    await fireEvent.scroll(form, {
      nativeEvent: { contentOffset: { y: 900 } },
    });
    ScrollView.prototype.scrollTo.mockClear();
    await type('Note', '펌');
    expect(ScrollView.prototype.scrollTo.mock.calls).toEqual([
      [{ y: 64, animated: false }],
    ]);
  });

  test('a failed save keeps the words', async () => {
    allowLogs('Could not save', 'Storing the draft', 'Undoing a save');
    await addNoteTo('');
    await type('Note', '펌');
    phone.storage.fillDisk();
    await press('Save');
    await eventually(() => screen.getByText('Could not save'));
    expect(field('Note')).toHaveDisplayValue('펌');
  });

  test('iOS’s swipe back is off while there are words', async () => {
    const canSwipe = () =>
      screen.root.queryAll(({ type: kind }) => kind === 'RNSScreen').at(-1)
        .props.gestureEnabled;
    await addNoteTo('');
    expect(canSwipe()).toBe(true);
    await type('Note', '펌');
    expect(canSwipe()).toBe(false);
  });
});

describe('the Date', () => {
  test('steps a day at a time, and puts a late visit in its place', async () => {
    await addNoteTo('2027-01-06 커트\n2026-11-02 염색');
    await press('Day before');
    await press('Day before');
    await press('Day after');
    await type('Note', '펌');
    await save();
    expect(await history()).toBe(
      '2027-01-06 커트\n2027-01-05 펌\n2026-11-02 염색',
    );
  });

  test.each([
    ['2026-11-01', 'Day after', '2026-11-02'],
    ['2028.3.1', 'Day before', '2028-02-29'],
    ['2026년 12월 31일', 'Day after', '2027-01-01'],
  ])('after %s, %s is %s', async (typed, step, day) => {
    await addNoteTo('');
    await type('Date', typed);
    await press(step);
    expect(field('Date')).toHaveDisplayValue(day);
  });

  test('refuses a day that does not exist, and takes a future one in any spelling', async () => {
    await addNoteTo('');
    await type('Note', '예약');
    await type('Date', '2027-02-30');
    expect(screen.queryByRole('alert')).toBeNull();
    expect(button('Day after')).toBeDisabled();
    await press('Save');
    expect(screen.getByText(/^Enter a day that exists/)).toBeVisible();
    expect(await history()).toBe('');
    await type('Date', ' 2027년 ２월 3일');
    await save();
    expect(await history()).toBe('2027-02-03 예약');
  });

  test.each([
    ['follows today while the note is empty', () => {}, '2027-01-07'],
    ['stays once the note has words', () => type('Note', '펌'), '2027-01-06'],
    [
      'stays once the owner has set it',
      () => press('Day before'),
      '2027-01-05',
    ],
  ])('overnight, it %s', async (_, before, day) => {
    await addNoteTo('');
    await before();
    jest.setSystemTime(new Date(2027, 0, 7, 9));
    await act(() => phone.changeAppState('active'));
    expect(field('Date')).toHaveDisplayValue(day);
    await type('Note', '펌, 커트');
    await save();
    expect(await history()).toBe(`${day} 펌, 커트`);
  });
});

describe('a visit on the page', () => {
  const consultation = '2026-11-02 커트\n2026. 4. 9. 펌 80,000\n\n첫 상담';

  test('is corrected under its date as it was spelled', async () => {
    await open({ consultation });
    await press('Edit visit 2026. 4. 9.');
    expect(field('Date')).toHaveDisplayValue('2026. 4. 9.');
    expect(field('Note')).toHaveDisplayValue('펌 80,000');
    await type('Note', '펌 90,000');
    await save();
    expect(await history()).toBe(consultation.replace('80,', '90,'));
  });

  test('moves with a new date, which Cancel asks about', async () => {
    await open({ consultation });
    await press('Edit visit 2026. 4. 9.');
    await type('Date', '2026-12-09');
    await press('Cancel');
    expect(screen.getByText('Discard changes?')).toBeVisible();
    await decline();
    await save();
    expect(await history()).toBe(
      '2026-12-09 펌 80,000\n2026-11-02 커트\n\n첫 상담',
    );
  });

  test('opens without Date if it has none', async () => {
    await open({ consultation: `단골\n${consultation}` });
    expect(visits()[0]).toEqual(['No date', '단골']);
    await fireEvent.press(
      screen.getAllByRole('button', { name: 'Edit note' })[1],
    );
    expect(screen.queryByLabelText('Date')).toBeNull();
    await type('Note', '첫 상담, 두피');
    await save();
    expect(visits().at(-1)).toEqual([FIRST_SEEN, '첫 상담, 두피']);
  });

  test('keeps a stored day that does not exist, while only its words change', async () => {
    await open({ consultation: '2026-02-30 커트' });
    await press('Edit visit 2026-02-30');
    await type('Note', '펌');
    await save();
    expect(await history()).toBe('2026-02-30 펌');
  });

  test('loses its words only by Remove visit, which asks first', async () => {
    await open({ consultation });
    await press('Edit visit 2026. 4. 9.');
    await type('Note', '');
    expect(button('Save')).toBeDisabled();
    await press('Remove visit');
    await decline();
    expect(await history()).toBe(consultation);
    await press('Remove visit');
    await confirm();
    await eventually(() => button('Add note'));
    expect(screen.getByText('Removed')).toBeOnTheScreen();
    expect(await history()).toBe('2026-11-02 커트\n\n첫 상담');
  });

  test.each([
    [
      'a correction',
      async () => {
        await type('Note', '펌');
        await save();
      },
      '2026-05-04',
    ],
    [
      'a removal',
      async () => {
        await press('Remove visit');
        await confirm();
        await eventually(() => button('Add note'));
      },
      '2026-04-27',
    ],
  ])('after %s, the page opens there', async (_, change, date) => {
    await open({ consultation: weeklyVisits(60) });
    await press('Edit visit 2026-05-04');
    await change();
    expect(
      screen.root.queryAll(({ props }) => Boolean(props.onTextLayout)),
    ).toEqual([screen.getByText(date)]);
  });
});

describe('a full history', () => {
  const FULL = weeklyVisits(200).slice(0, 5000);

  beforeEach(async () => {
    await addNoteTo(FULL);
    await type('Note', '긴 통화 '.repeat(100));
    await press('Save');
  });

  test('Save asks, and then moves the earlier visits to a second record', async () => {
    expect(
      screen.getByText(
        / 121 earlier entries will move .+“김민지 \(earlier visits\)”/,
      ),
    ).toBeVisible();
    await decline();
    expect(await stored()).toMatchObject([{ consultation: FULL }]);
    await press('Save');
    await press('Move and save');
    await eventually(() => button('Add note'));
    expect(visits()).toHaveLength(80);
    await press('Back');
    expect(cardNames().sort()).toEqual(['김민지', '김민지 (earlier visits)']);
  });

  test('a failed move changes nothing, and keeps the words', async () => {
    allowLogs('Could not save', 'Storing the draft', 'Undoing a save');
    phone.storage.fillDisk();
    await press('Move and save');
    await eventually(() => screen.getByText('Could not save'));
    expect(field('Note').props.value).toHaveLength(500);
    expect(await stored()).toMatchObject([{ consultation: FULL }]);
  });
});

describe('a note’s draft', () => {
  async function relaunchNextDay(change = () => {}, opener = 'Add note') {
    await open({ consultation: '2026-11-02 커트' });
    await press(opener);
    await type('Note', '펌');
    await eventually(() =>
      expect(phone.storage.values.get('draft')).toContain('펌'),
    );
    await screen.unmount();
    change(phone.storage.values);
    jest.setSystemTime(new Date(2027, 0, 7, 9));
    await launch(undefined, () => screen.getByText(/draft has been reopened/));
    await save();
    return stored();
  }

  test('keeps the day on which it was begun', async () => {
    expect(await relaunchNextDay()).toMatchObject([
      { consultation: '2027-01-06 펌\n2026-11-02 커트' },
    ]);
  });

  test('keeps its words although the customer has gone', async () => {
    expect(
      await relaunchNextDay(values => values.set('customers', '[]')),
    ).toMatchObject([{ name: '김민지', consultation: '펌' }]);
  });

  test('reopens into the visit that it corrects', async () => {
    expect(
      await relaunchNextDay(undefined, 'Edit visit 2026-11-02'),
    ).toMatchObject([{ consultation: '2026-11-02 펌' }]);
  });

  test('is saved as a new visit if its own has gone', async () => {
    const change = values =>
      values.set('customers', values.get('customers').replace('커트', '염색'));
    expect(
      await relaunchNextDay(change, 'Edit visit 2026-11-02'),
    ).toMatchObject([{ consultation: '2026-11-02 펌\n2026-11-02 염색' }]);
  });

  test('that version 1.2.0 stored reopens in the note form, on its day', async () => {
    phone.storage.values = new Map(
      Object.entries(readStoredFixture('note-draft.json.gz')),
    );
    await launch(undefined, () => field('Note'));
    await save();
    expect(await history()).toBe('2027-01-05 펌\n\n 염색\n2026-11-02 커트');
  });

  test('that version 1.1.0 stored reopens in the editor with all its words', async () => {
    const { storage } = readStoredFixture('phone-drafts.json.gz');
    const [note, added] = JSON.parse(storage.draft);
    phone.storage.values = new Map(Object.entries(storage));
    await launch(undefined, () => screen.getByDisplayValue(added.fields.name));
    await press('Save');
    await eventually(() => screen.getByDisplayValue(note.fields.comment));
    await save();
    expect((await stored()).find(({ id }) => id === note.id)).toMatchObject(
      note.fields,
    );
  });
});

describe('the customer’s page', () => {
  test('has all 200 visits, each selectable, without Android scrolling to them', async () => {
    await open({ consultation: '2026-11-02 커트\n'.repeat(200) });
    expect(screen.getAllByTestId('visit')).toHaveLength(200);
    expect(screen.getAllByText('커트')[199]).toHaveProp('selectable', true);
    const page = screen.root
      .queryAll(({ type: kind }) => kind === 'RCTScrollView')
      .at(-1);
    expect(page).toHaveProp('scrollsChildToFocus', false);
  });

  test('lets the number be copied from its sheet', async () => {
    await open({ phone: '010-1234-5678' });
    await press('010-1234-5678');
    expect(screen.getAllByText('010-1234-5678').at(-1)).toHaveProp(
      'selectable',
      true,
    );
  });

  test('shows in full a name that the header may cut', async () => {
    await open({ name: '가'.repeat(50) });
    expect(screen.getAllByText('가'.repeat(50)).at(-1)).not.toHaveProp(
      'numberOfLines',
    );
  });

  test('opens a question without drawing the visits again', async () => {
    const consultation = '2026-12-18 펌';
    const toRuns = jest.spyOn(runs, 'toRuns');
    const drawnTexts = () => toRuns.mock.calls.map(([text]) => text);
    await open({ consultation });
    expect(drawnTexts()).toContain(consultation);
    toRuns.mockClear();
    await press('Delete');
    expect(drawnTexts()).not.toContain(consultation);
  });

  test('scrolls past a long Comment to a new visit', async () => {
    await addNoteTo('', '주의\n'.repeat(60));
    await type('Note', '펌');
    await save();
    Text.prototype.measureLayout.mockImplementationOnce((_, done) =>
      done(0, 1500),
    );
    const date = screen.getByText('2027-01-06');
    await fireEvent(screen.getByTestId('details'), 'layout', {
      nativeEvent: { layout: { height: 600 } },
    });
    await fireEvent(date, 'textLayout', {
      nativeEvent: { lines: [{ text: '2027-01-06', y: 0 }] },
    });
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({
      y: 1200,
      animated: false,
    });
  });
});
