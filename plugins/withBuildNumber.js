/**
 * A store refuses a build number that it has seen, so both phones' follow the
 * version: 1.3.0 is 10300.
 */
module.exports = config => {
  const parts = /^(\d+)\.(\d\d?)\.(\d\d?)$/.exec(config.version);
  if (!parts) {
    throw new Error(
      'The version must be like 1.3.0, with its last two parts under 100',
    );
  }
  const [major, minor, patch] = parts.slice(1).map(Number);
  const number = major * 10_000 + minor * 100 + patch;
  config.android = { ...config.android, versionCode: number };
  config.ios = { ...config.ios, buildNumber: String(number) };
  return config;
};
