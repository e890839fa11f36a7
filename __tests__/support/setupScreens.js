import { AppState, BackHandler, TextInput } from 'react-native';
import { phone, resetPhone } from './phone';

jest.mock('expo-crypto', () => ({
  randomUUID: require('node:crypto').randomUUID,
}));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('../../src/device/storage', () => ({
  get storage() {
    return require('./phone').phone.storage;
  },
}));
jest.mock('../../src/device/spare', () => ({
  get spare() {
    return require('./phone').phone.spare;
  },
}));
jest.mock('expo-localization', () => ({
  getLocales: () => [{ regionCode: 'KR' }],
}));

jest.mock('../../src/device/fileWriter', () => require('./phone').fileWriter);
jest.mock('../../src/device/shareSheet', () => require('./phone').shareSheet);
jest.mock('../../src/device/filePicker', () => require('./phone').filePicker);

beforeEach(() => {
  resetPhone();
  // A real input has this method, and the preset's stand-in lacks it.
  TextInput.prototype.setSelection = jest.fn();
  const listeners = new Set();
  phone.changeAppState = state =>
    listeners.forEach(listener => listener(state));
  AppState.addEventListener.mockImplementation((_, listener) => {
    const own = state => listener(state);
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
afterEach(() => jest.restoreAllMocks());
