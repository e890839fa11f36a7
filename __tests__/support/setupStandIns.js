// Stand-ins for src/device itself. The tests in __tests__/device run the real modules.
jest.mock('expo-crypto', () => ({
  randomUUID: require('node:crypto').randomUUID,
}));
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
