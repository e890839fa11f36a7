const expo = require('jest-expo/jest-preset');

// A zone with daylight saving, so that no test passes only because of UTC.
process.env.TZ = 'America/New_York';

const support = (...names) =>
  names.map(name => `<rootDir>/__tests__/support/${name}.js`);

module.exports = {
  testTimeout: 120_000,
  projects: [
    {
      displayName: 'logic',
      testMatch: ['<rootDir>/__tests__/{logic,build}/*.test.js'],
      transform: expo.transform,
      setupFilesAfterEnv: support('setup'),
    },
    {
      displayName: 'screens',
      preset: 'jest-expo',
      testMatch: ['<rootDir>/__tests__/screens/*.test.jsx'],
      setupFilesAfterEnv: support('setupScreens', 'setupStandIns', 'setup'),
    },
    ...['android', 'ios'].map(platform => ({
      displayName: platform,
      preset: `jest-expo/${platform}`,
      testMatch: ['<rootDir>/__tests__/device/*.test.{js,jsx}'],
      setupFilesAfterEnv: support('setupScreens', 'setupNativeEnds', 'setup'),
    })),
  ],
};
