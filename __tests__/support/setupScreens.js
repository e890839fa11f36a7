import { AppState, BackHandler, TextInput } from 'react-native';
import { phone, resetPhone } from './phone';

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

beforeEach(() => {
  // The app runs on real timers here, as do the list and the tabs, so React is
  // told to expect updates between a test's steps. Each step is still an act().
  global.IS_REACT_ACT_ENVIRONMENT = false;
  resetPhone();
  // A real input has this method, and the preset's stand-in lacks it.
  TextInput.prototype.setSelection = jest.fn();
  const listeners = new Set();
  phone.appStateListeners = listeners;
  phone.changeAppState = state =>
    listeners.forEach(listener => listener(state));
  AppState.addEventListener.mockImplementation((event, listener) => {
    const own = state => event === 'change' && listener(state);
    listeners.add(own);
    return { remove: () => listeners.delete(own) };
  });
  jest
    .spyOn(BackHandler, 'addEventListener')
    .mockImplementation((_, handler) => {
      phone.pressBack = handler;
      return { remove() {} };
    });
});

// Writes the last draft now, and not in the middle of the next test.
afterEach(() => phone.changeAppState('background'));
