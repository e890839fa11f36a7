import { fireEvent, screen, within } from '@testing-library/react-native';
import { ScrollView, Text } from 'react-native';
import * as runs from '../../src/lib/runs';
import {
  button,
  cards,
  confirm,
  eventually,
  field,
  launch,
  openCard,
  press,
  save,
  stored,
  type,
} from '../support/app';
import { customer } from '../support/customers';
import { readStoredFixture } from '../support/fixtures';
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
afterEach(() => jest.useRealTimers());

async function open(fields) {
  await launch([customer({ name: '김민지', ...fields })]);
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
      .map(text => text.children.join('')),
  );

describe('Add note', () => {
  test('it is one empty box, above what was noted before', async () => {
    await addNoteTo('2026-11-02 커트\n\n첫 상담', '암모니아 알레르기');
    expect(screen.getByTestId('screen-title')).toHaveTextContent('김민지');
    expect(screen.getByText('2027-01-06')).toBeVisible();
    expect(screen.getAllByDisplayValue(/^/)).toEqual([field('Note')]);
    expect(field('Note').props).toMatchObject({ value: '', autoFocus: true });
    expect(screen.getByText('암모니아 알레르기')).toBeVisible();
    expect(visits()).toEqual([['2026-11-02', '커트'], ['첫 상담']]);
  });

  test('Save makes it a visit of its own, which the card then shows', async () => {
    await addNoteTo('첫 상담');
    await type('Note', '펌\n\n염색');
    await save();
    expect(visits()).toEqual([['2027-01-06', '펌\n염색'], ['첫 상담']]);
    expect((await stored())[0].consultation).toBe(
      '2027-01-06 펌\n염색\n\n첫 상담',
    );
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

  test('short room is stated before anything is typed', async () => {
    await addNoteTo('가'.repeat(4887));
    expect(screen.getByText('100 characters left')).toBeVisible();
    expect(field('Note')).toHaveProp('maxLength', 100);
    await type('Note', '나'.repeat(100));
    expect(screen.getByText(/past 100 characters was cut/)).toBeVisible();
    await save();
    expect((await stored())[0].consultation).toHaveLength(5000);
  });

  test('a full history says so and drops nothing', async () => {
    const history = '가'.repeat(4987);
    await addNoteTo(history);
    expect(screen.getByText('No room for a new note')).toBeOnTheScreen();
    await press('Edit');
    expect(field('Consultation details').props.value).toBe(history);
    expect(screen.queryByText('No room for a new note')).toBeNull();
  });

  test('a failed save keeps the words', async () => {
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

describe('a note’s draft', () => {
  async function relaunchNextDay(change = () => {}) {
    await addNoteTo('2026-11-02 커트');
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
