import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { XML } from 'expo/config-plugins';
import withBuildNumber from '../../plugins/withBuildNumber';

const ROOT = path.join(__dirname, '../..');
const STORAGE = 'node_modules/@react-native-async-storage/async-storage';

let project;

const read = file => fs.readFileSync(path.join(project, file), 'utf8');
const readAndroid = file => XML.parseXMLAsync(read(`android/app/src/${file}`));

// In a copy, because prebuild writes into the project and its package.json.
beforeAll(() => {
  project = fs.mkdtempSync(path.join(os.tmpdir(), 'prebuild-'));
  for (const name of ['app.json', 'package.json', 'assets', 'plugins']) {
    fs.cpSync(path.join(ROOT, name), path.join(project, name), {
      recursive: true,
    });
  }
  fs.symlinkSync(
    path.join(ROOT, 'node_modules'),
    path.join(project, 'node_modules'),
    'junction',
  );
  execFileSync(
    process.execPath,
    [path.join(ROOT, 'node_modules/expo/bin/cli'), 'prebuild', '--no-install'],
    {
      cwd: project,
      stdio: 'pipe',
      env: {
        ...process.env,
        CI: '1',
        EXPO_OFFLINE: '1',
        EXPO_NO_TELEMETRY: '1',
      },
    },
  );
});

afterAll(() => fs.rmSync(project, { recursive: true }));

test('Android neither backs up nor transfers the data', async () => {
  const { manifest } = await readAndroid('main/AndroidManifest.xml');
  expect(manifest.application[0].$).toMatchObject({
    'android:allowBackup': 'false',
    'android:dataExtractionRules': '@xml/data_extraction_rules',
  });
  const rules = await readAndroid('main/res/xml/data_extraction_rules.xml');
  for (const section of ['cloud-backup', 'device-transfer']) {
    expect(
      rules['data-extraction-rules'][section][0].exclude.map(
        ({ $ }) => $.domain,
      ),
    ).toEqual(expect.arrayContaining(['root', 'file', 'database']));
  }
});

test('a release is left with no permission, from the app or its libraries', async () => {
  const { dependencies } = JSON.parse(read('package.json'));
  const libraries = [
    ...Object.keys(dependencies),
    ...fs
      .readdirSync(path.join(ROOT, 'node_modules'))
      .filter(name => name.startsWith('expo-')),
  ];
  const manifests = [
    'android/app/src/main/AndroidManifest.xml',
    'android/app/src/release/AndroidManifest.xml',
    ...libraries
      .map(name => `node_modules/${name}/android/src/main/AndroidManifest.xml`)
      .filter(file => fs.existsSync(path.join(project, file))),
  ];
  const parsed = await Promise.all(
    manifests.map(file => XML.parseXMLAsync(read(file))),
  );
  const named = isRemoval =>
    parsed
      .flatMap(({ manifest }) => manifest?.['uses-permission'] ?? [])
      .filter(({ $ }) => ($['tools:node'] === 'remove') === isRemoval)
      .map(({ $ }) => $['android:name']);

  expect(named(false)).toContain('android.permission.INTERNET');
  expect(named(false).filter(name => !named(true).includes(name))).toEqual([]);
});

test('the Android database may grow to 1 GB and a failure to open it neither deletes nor throws', () => {
  expect(read('android/gradle.properties')).toMatch(
    /^AsyncStorage_db_size_in_MB=1024$/m,
  );
  const [ensureDatabase] = read(
    `${STORAGE}/android/src/main/java/com/reactnativecommunity/asyncstorage/ReactDatabaseSupplier.java`,
  ).match(/boolean ensureDatabase\(\)[^]*?\n {2}}/);
  expect(ensureDatabase).toContain('getWritableDatabase');
  expect(ensureDatabase).not.toContain('deleteDatabase');
  expect(ensureDatabase).not.toMatch(/^ *throw /m);
  expect(ensureDatabase).toContain('return false;');
});

test('iOS asks for no permission and leaves the data out of iCloud', () => {
  const plist = read('ios/CustomerRecordKeeper/Info.plist');
  expect(plist).toContain('<string>Customer Record Keeper</string>');
  expect(plist).not.toMatch(
    /UsageDescription|RCTAsyncStorageExcludeFromBackup/,
  );
});

test('both phones have the fonts built in', () => {
  const fonts = ['Pretendard-Bold.otf', 'Pretendard-Regular.otf'];
  expect(
    fs.readdirSync(path.join(project, 'android/app/src/main/assets/fonts')),
  ).toEqual(fonts);
  for (const font of fonts) {
    expect(read('ios/CustomerRecordKeeper/Info.plist')).toContain(font);
  }
});

test('Android launches on the app’s icon and colour', () => {
  expect(read('android/app/src/main/res/values/styles.xml')).toContain(
    '"windowSplashScreenAnimatedIcon">@drawable/splashscreen_logo',
  );
  expect(read('android/app/src/main/res/values/colors.xml')).toContain(
    '"splashscreen_background">#0f766e',
  );
});

test('both phones follow the system’s light or dark setting', () => {
  expect(read('android/app/src/main/res/values/styles.xml')).toContain(
    'DayNight',
  );
  expect(read('ios/CustomerRecordKeeper/Info.plist')).toMatch(
    /UIUserInterfaceStyle<\/key>\s*<string>Automatic/,
  );
});

test('only a debug build is signed with the public debug key', () => {
  const [, debug, release] = read('android/app/build.gradle').match(
    /buildTypes \{([^]*?)release \{([^]*)/,
  );
  expect(debug).toContain('signingConfig signingConfigs.debug');
  expect(release).toContain('minifyEnabled');
  expect(release).not.toContain('signingConfig');
});

test('both phones’ build numbers follow the version', () => {
  const { version } = JSON.parse(read('package.json'));
  const number = Number(
    version
      .split('.')
      .map(part => part.padStart(2, '0'))
      .join(''),
  );
  const gradle = read('android/app/build.gradle');
  expect(gradle).toContain(`versionName "${version}"`);
  expect(gradle).toContain(`versionCode ${number}\n`);
  expect(read('ios/CustomerRecordKeeper/Info.plist')).toMatch(
    new RegExp(`CFBundleVersion</key>\\s*<string>${number}<`),
  );
});

test('a later version has a higher build number, and one that could not is refused', () => {
  const numberOf = version => withBuildNumber({ version }).android.versionCode;
  expect(['1.3.0', '1.3.99', '1.10.0', '2.0.0'].map(numberOf)).toEqual([
    10300, 10399, 11000, 20000,
  ]);
  expect(() => numberOf('1.3.100')).toThrow('under 100');
});

test('a right-to-left phone does not mirror the layout', async () => {
  const { manifest } = await readAndroid('main/AndroidManifest.xml');
  expect(manifest.application[0].$['android:supportsRtl']).toBe('false');
  expect(read('ios/CustomerRecordKeeper/Info.plist')).toMatch(
    /ExpoLocalization_supportsRTL<\/key>\s*<false/,
  );
});
