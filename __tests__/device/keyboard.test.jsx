import { act, fireEvent, screen } from '@testing-library/react-native';
import {
  DeviceEventEmitter,
  Keyboard,
  Platform,
  StyleSheet,
  TextInput,
} from 'react-native';
import { field, launch, press, save, searchFor, type } from '../support/app';
import { customer } from '../support/customers';

// Android tells only afterwards.
const TENSE = Platform.OS === 'ios' ? 'Will' : 'Did';

const tell = (event, screenY) =>
  act(() =>
    DeviceEventEmitter.emit(`keyboard${TENSE}${event}`, {
      endCoordinates: { screenY },
    }),
  );
const showKeyboard = () => tell('Show', 500);
const hideKeyboard = () => tell('Hide', 800);

const HIDDEN_TOO = { includeHiddenElements: true };

/** How many of the list's chips and tabs are laid out, even under a form. */
const chipsAndTabs = () =>
  screen.queryAllByRole(/^(radio|tab)$/, HIDDEN_TOO).length;

const layOutScreen = () =>
  fireEvent(screen.getByTestId('screen'), 'layout', {
    nativeEvent: { layout: { height: 800 } },
  });

const bottomMargin = () =>
  StyleSheet.flatten(screen.getByTestId('screen').children[0].props.style)
    .marginBottom;

async function typeInSearch() {
  await fireEvent(field('Search customers'), 'focus');
  await showKeyboard();
}

beforeEach(() => launch([customer({ name: 'Kim' })]));
afterEach(hideKeyboard);

test('the search field’s keyboard gives the results the room', async () => {
  await typeInSearch();
  expect(chipsAndTabs()).toBe(0);
  await hideKeyboard();
  expect(chipsAndTabs()).toBe(7);
});

test('a tap counts too, since a field that kept the focus reports none', async () => {
  await fireEvent.press(field('Search customers'));
  await showKeyboard();
  expect(chipsAndTabs()).toBe(0);
});

test('a form’s keyboard leaves the list as it is, during + and after Save', async () => {
  await typeInSearch();
  await hideKeyboard();
  await layOutScreen();
  await press('Add customer');
  await showKeyboard();
  expect(chipsAndTabs()).toBe(7);
  await type('Name', 'Lee');
  await save();
  expect(chipsAndTabs()).toBe(7);
  expect(bottomMargin()).toBe(0);
});

test('a form that opens under the keyboard makes room for it', async () => {
  await showKeyboard();
  await press('Add customer');
  await layOutScreen();
  expect(bottomMargin()).toBe(300);
  await hideKeyboard();
  expect(bottomMargin()).toBe(0);
  // As iOS reports it with "Prefer Cross-Fade Transitions".
  await tell('Show', 0);
  expect(bottomMargin()).toBe(0);
});

test('a tap on the search field selects the last search, and a second tap does not', async () => {
  await searchFor('kim', '1 of 1');
  await fireEvent.press(field('Search customers'));
  await fireEvent.press(field('Search customers'));
  expect(TextInput.prototype.setSelection.mock.calls).toEqual([[0, 3]]);
});

test.each([
  ['a drag', ['scrollEndDrag']],
  [
    'a flick',
    ['scrollEndDrag', 'momentumScrollBegin', 'wait', 'momentumScrollEnd'],
  ],
])(
  '%s closes the keyboard, and the cards keep still until it ends',
  async (_, events) => {
    const dismiss = jest.spyOn(Keyboard, 'dismiss');
    const wait = () => act(() => jest.advanceTimersByTime(1000));
    const scroll = event =>
      fireEvent(screen.getByTestId('customer-list'), event, {
        nativeEvent: {},
      });
    await typeInSearch();
    jest.useFakeTimers();
    try {
      await scroll('scrollBeginDrag');
      expect(dismiss).toHaveBeenCalled();
      await hideKeyboard();
      await wait();
      for (const event of events) {
        await (event === 'wait' ? wait() : scroll(event));
        expect(chipsAndTabs()).toBe(0);
      }
      await wait();
      expect(chipsAndTabs()).toBe(7);
    } finally {
      jest.useRealTimers();
    }
  },
);

describe.each([
  ['×', () => searchFor('kim', '1 of 1'), 'Clear search'],
  ['Clear search', () => searchFor('zzz', '0 of 1'), 'Clear search'],
  ['Save with no name', () => press('Add customer'), 'Save'],
])('%s', (_, setUp, name) => {
  // TextInputState ignores focus() on an input that still has the focus.
  test.each([
    [
      'takes the focus anew after Back has hidden the keyboard',
      hideKeyboard,
      ['blur', 'focus'],
    ],
    ['does not close a keyboard that is up', showKeyboard, ['focus']],
  ])('%s', async (__, setKeyboard, expected) => {
    await setUp();
    await setKeyboard();
    const calls = [];
    for (const method of ['blur', 'focus']) {
      TextInput.prototype[method].mockImplementation(() => calls.push(method));
    }
    await press(name);
    expect(calls).toEqual(expected);
  });
});
