import { act, screen } from '@testing-library/react-native';
import { strToU8 } from 'fflate';
import * as statusLine from '../../src/components/StatusLine';
import { readBackup } from '../../src/features/backup/archive/readBackup';
import { buildWorkbook } from '../../src/features/export/workbook/buildWorkbook';
import {
  button,
  confirm,
  decline,
  eventually,
  expectCount,
  findText,
  launch,
  openTab,
  press,
  pressAndWait,
  restart,
  save,
  searchFor,
  stored,
  type,
} from '../support/app';
import { customer, seededCustomers } from '../support/customers';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';
import { longNotes, partKeys, phoneWith } from '../support/stored';
import {
  backupOf,
  claimingBzip2,
  claimingPassword,
  manifest,
  zipOf,
} from '../support/zips';

const NOT_A_BACKUP = 'This is not a backup from this app';
const DAMAGED = 'This backup is damaged';
const QUESTION = 'Did you save or send the backup file?';
const FAILED = 'Backup failed, try again';
const LIMITS = 'A notebook and its backup hold up to 50000 records and 250 MB.';
const A_DATE = /^\d{4}-\d\d-\d\d \d\d:\d\d$/;

const mine = [customer({ name: 'Mine' }), customer({ name: 'Mine too' })];

async function openBackup(records) {
  await launch(records);
  await openTab('Backup');
}

async function pick(file, expectedText) {
  phone.picked = file;
  await press('Restore from backup');
  await findText(expectedText);
}

/** Hands `install` a promise, and returns the function that resolves it. */
function hold(install) {
  let finish;
  install(new Promise(resolve => (finish = resolve)));
  return value => act(() => finish(value));
}

async function askToMerge() {
  await press('Merge');
  await findText('Merge this backup?');
}

async function replaceAll() {
  await press('Replace all');
  await confirm();
  await confirm();
}

describe('creating a backup', () => {
  test('with no customers it is disabled, with a reason', async () => {
    await openBackup();
    expect(button('Create backup')).toBeDisabled();
    expect(screen.getByText('No customers to back up yet')).toBeVisible();
    expect(screen.getByText(/^Back up before uninstalling/)).toBeVisible();
    expect(screen.getByText('Take care when sharing')).toBeVisible();
  });

  test('after the sheet, only a yes sets the date, which is kept', async () => {
    await openBackup(mine);
    const closeSheet = hold(wait => (phone.shareOutcome = wait));
    await press('Create backup');
    expect(button('Create backup')).toBeBusy();
    await eventually(() => expect(phone.handedOver).toHaveLength(1));
    expect(screen.queryByText(QUESTION)).toBeNull();

    await closeSheet('done');
    await findText(QUESTION);
    expect(screen.getByText('Never')).toBeVisible();
    expect(screen.queryByTestId('dialog-confirm')).toBeNull();
    await press('Yes');
    await findText(A_DATE);
    expect(screen.queryByText(QUESTION)).toBeNull();
    await restart();
    await openTab('Backup');
    expect(screen.getByText(A_DATE)).toBeVisible();
  });

  test('the date is the file’s, however late the yes', async () => {
    await openBackup(mine);
    await pressAndWait('Create backup');
    const { createdAt } = await readBackup(phone.handedOver[0].bytes);
    await press('Yes');
    await findText(A_DATE);
    const settings = JSON.parse(phone.storage.values.get('settings'));
    expect(settings.lastBackupAt).toBe(createdAt);
  });

  test.each([
    ['a no', () => press('No')],
    ['no answer', () => restart().then(() => openTab('Backup'))],
    [
      'a second backup that fails',
      () => {
        phone.shareOutcome = 'failed';
        return pressAndWait('Create backup');
      },
    ],
  ])('%s ends the question and sets no date', async (_, moveOn) => {
    allowLogs('Making a file');
    await openBackup(mine);
    phone.shareOutcome = 'cancelled';
    await pressAndWait('Create backup');
    expect(screen.getByText(QUESTION)).toBeVisible();
    expect(screen.queryByText(FAILED)).toBeNull();
    await moveOn();
    expect(screen.queryByText(QUESTION)).toBeNull();
    expect(screen.getByText('Never')).toBeVisible();
  });

  test.each([
    ['a failed sheet', { shareOutcome: 'failed' }],
    ['a full disk', { beforeFileWrite: () => Promise.reject({}) }],
  ])('%s says so and asks nothing', async (_, fault) => {
    allowLogs('Making a file');
    await openBackup(mine);
    Object.assign(phone, fault);
    await pressAndWait('Create backup');
    await findText(FAILED);
    expect(screen.queryByText(QUESTION)).toBeNull();
    expect(screen.getByText('Never')).toBeVisible();
  });

  test('a date that cannot be stored says so, and can be tried again', async () => {
    allowLogs('The backup was made, but its date could not be saved');
    await openBackup(mine);
    await pressAndWait('Create backup');
    phone.storage.fillDisk();
    await press('Yes');
    await findText('The backup was made, but its date could not be saved');
    expect(screen.getByText('Never')).toBeVisible();
    phone.storage.freeDisk();
    await press('Yes');
    await findText(A_DATE);
  });

  test('on Android, Save to Files comes first and needs no question', async () => {
    phone.isAndroid = true;
    await openBackup(mine);
    expect(screen.getAllByRole('button')[0]).toBe(button('Save to Files'));
    expect(screen.getByText(/^Save to Files puts a backup/)).toBeVisible();
    phone.shareOutcome = 'cancelled';
    await pressAndWait('Save to Files');
    expect(screen.getByText('Never')).toBeVisible();
    expect(screen.queryByText(QUESTION)).toBeNull();

    phone.shareOutcome = 'done';
    await pressAndWait('Save to Files');
    expect(screen.getByText(A_DATE)).toBeVisible();
    expect(screen.queryByText(QUESTION)).toBeNull();
    expect(phone.handedOver).toMatchObject([
      { via: 'files' },
      { via: 'files' },
    ]);
  });
});

test('a backup and a restore show their progress', async () => {
  await openBackup(seededCustomers(200));
  const finishWriting = hold(wait => (phone.beforeFileWrite = () => wait));
  await press('Create backup');
  await findText('Making the backup… 100%');
  await finishWriting();
  await findText(QUESTION);
  expect(screen.queryByText(/%/)).toBeNull();

  const finishReading = hold(wait => (phone.beforeRelease = () => wait));
  await pick(phone.handedOver[0].bytes, /^Checking the backup… 9\d%$/);
  await finishReading();
  await findText('200 records to restore');
});

test.each([
  ['creates a backup', () => pressAndWait('Create backup')],
  ['opens the picker again', () => pressAndWait('Restore from backup')],
  ['visits another tab', () => openTab('Export').then(() => openTab('Backup'))],
])('a refusal goes when the owner %s', async (_, moveOn) => {
  allowLogs('Reading a backup');
  await openBackup(mine);
  await pick(zipOf({ 'manifest.json': manifest() }), DAMAGED);
  phone.picked = null;
  await moveOn();
  expect(screen.queryByText(DAMAGED)).toBeNull();
});

describe('a file that cannot be restored changes nothing', () => {
  const good = backupOf([customer({ name: 'Findable' })], {}, { level: 0 });
  const flipped = Buffer.from(good);
  flipped.write('G', flipped.indexOf('Findable'));

  test.each([
    ['not a ZIP', () => strToU8('name,phone\nKim,010\n'), NOT_A_BACKUP],
    ['an empty file', () => new Uint8Array(0), NOT_A_BACKUP],
    ['a cut-off ZIP', () => good.slice(0, -40), NOT_A_BACKUP],
    ['an .xlsx', () => buildWorkbook(mine, new Date()), NOT_A_BACKUP],
    ['another format', () => backupOf([], { format: 'other' }), NOT_A_BACKUP],
    ['a null manifest', () => zipOf({ 'manifest.json': null }), NOT_A_BACKUP],
    [
      'a newer schema',
      () => backupOf([], { schemaVersion: 2 }),
      'Backup made by a newer app version; please update',
    ],
    ['JSON of the wrong shape', () => backupOf({ customers: mine }), DAMAGED],
    ['no customers', () => zipOf({ 'manifest.json': manifest() }), DAMAGED],
    ['a flipped bit', () => flipped, DAMAGED],
    ['a password', () => claimingPassword(good), NOT_A_BACKUP, /password/],
    ['bzip2', () => claimingBzip2(good), NOT_A_BACKUP, /kind of compression/],
    [
      'a ZIP in a ZIP',
      () => zipOf({ 'a.zip': good }),
      NOT_A_BACKUP,
      /ZIP file inside/,
    ],
    [
      'past the limit',
      () => ({ size: 250_000_001, read: () => Promise.reject(new Error()) }),
      LIMITS,
    ],
    [
      'unreadable',
      () => ({ size: 1, read: () => Promise.reject(new Error()) }),
      'The file could not be opened',
    ],
  ])('%s', async (...[, makeFile, message, cause = message]) => {
    allowLogs('Reading a backup');
    const file = await makeFile();
    await openBackup(mine);
    const before = phone.storage.snapshot();
    await pick(file, message);
    expect(screen.getByText(cause)).toBeVisible();
    expect(screen.queryByText(/checksum|manifest|JSON|UTF/)).toBeNull();
    expect(screen.queryByText('Replace all')).toBeNull();
    expect(phone.storage.snapshot()).toEqual(before);
  });
});

test.each([
  ['restorable', backupOf(mine), '2 records to restore'],
  ['refused', strToU8('hello'), NOT_A_BACKUP],
])('a %s file is released once it is read', async (_, file, text) => {
  allowLogs('Reading a backup');
  await openBackup();
  await pick(file, text);
  expect(phone.releasedCount).toBe(1);
});

test('cancelling the picker is quiet', async () => {
  await openBackup(mine);
  const words = () => screen.getAllByText(/./).map(text => text.children);
  const before = words();
  await pressAndWait('Restore from backup');
  expect(words()).toEqual(before);
});

test('the preview has the counts and date, and Replace all asks twice', async () => {
  const incoming = customer();
  await openBackup(mine);
  await pick(
    backupOf([incoming, {}, customer({ name: '김민지', id: '7' })]),
    '1 record to restore',
  );
  expect(screen.getByText('2026-12-30 19:00')).toBeVisible();
  expect(screen.getByText('2 invalid records will be skipped')).toBeVisible();
  expect(screen.getByText(/^김민지: Its ID is missing/)).toBeVisible();
  expect(
    screen.getByText(/you deleted since the backup come back/),
  ).toBeVisible();
  expect(
    screen.getByText(/^Removes every customer on this phone/),
  ).toBeVisible();

  await press('Replace all');
  await confirm();
  expect(screen.getByText('2 records will be removed')).toBeVisible();
  await decline();
  expect(await stored()).toEqual(mine);

  phone.storage.writes.length = 0;
  await replaceAll();
  await findText('Restored 1, skipped 2');
  expect(phone.storage.writes).toMatchObject([{ key: 'customers' }]);
  expect(await stored()).toEqual([incoming]);
});

test('missing and repeated records are in the preview and the result', async () => {
  const five = seededCustomers(5);
  await openBackup(mine);
  await pick(
    backupOf([...five, five[0]], { recordCount: 500 }),
    '5 records to restore',
  );
  expect(screen.getByText('It was made with 500, but holds 6.')).toBeVisible();
  expect(screen.getByText('1 repeated record will be skipped')).toBeVisible();
  await replaceAll();
  await findText('Restored 5, skipped 495');
  await findText('494 records missing from this backup');
});

test('an open preview is not redrawn by a save, and still counts it', async () => {
  await openBackup(mine);
  await pick(backupOf([customer()]), '1 record to restore');
  await openTab('Customers');
  const drawn = jest.spyOn(statusLine, 'StatusLine');
  await press('Add customer');
  await type('Name', 'Kim');
  await save();
  await searchFor('kim', '1 of 3');
  expect(drawn).not.toHaveBeenCalled();
  drawn.mockRestore();

  await openTab('Backup');
  await press('Replace all');
  await confirm();
  expect(screen.getByText('3 records will be removed')).toBeVisible();
});

test('a merge too large to back up is refused', async () => {
  allowLogs('Restore failed, nothing was changed');
  await openBackup(mine);
  const many = Array.from({ length: 49_999 }, () => customer());
  await pick(backupOf(many, {}, { level: 0 }), '49999 records to restore');
  await askToMerge();
  await confirm();
  await findText(
    'A notebook and its backup hold up to 50000 records and 250 MB.',
  );
  await findText(LIMITS);
  expect(await stored()).toEqual(mine);
});

test('Replace all is refused when no valid record is coming in', async () => {
  await openBackup(mine);
  await pick(backupOf([{}]), 'This backup has no valid records');
  expect(button('Replace all')).toBeDisabled();
  await press('Cancel');
  expect(button('Create backup')).toBeEnabled();
});

test('Merge adds new records, keeps later copies and clears the search', async () => {
  const newer = { ...mine[0], name: 'Newer', updatedAt: '2027-01-01T00:00Z' };
  const older = { ...mine[1], name: 'Older', updatedAt: '2020-01-01T00:00Z' };
  const added = customer();
  await launch(mine);
  await searchFor('too', '1 of 2');
  await openTab('Backup');
  await pick(backupOf([added, older, newer]), '3 records to restore');
  await askToMerge();
  await press('Keep the later');
  await findText('Restored 2, skipped 0');
  await findText('1 newer on this phone, and kept');
  expect(await stored()).toEqual([newer, mine[1], added]);
  await openTab('Customers');
  await expectCount('3 customers');
});

test('a disk that fills during a restore leaves the data as it was', async () => {
  allowLogs('Restore failed, nothing was changed');
  await openBackup(mine);
  const before = phone.storage.snapshot();
  await pick(backupOf(seededCustomers(2000)), '2000 records to restore');
  let writes = 0;
  phone.storage.beforeWrite = () =>
    ++writes === 3 && Promise.reject(new Error());
  await replaceAll();
  await findText('Restore failed, nothing was changed');
  expect(phone.storage.snapshot()).toEqual(before);

  await replaceAll();
  await findText('Restored 2000, skipped 0');
});

test('an unreadable notebook can be replaced, but not backed up', async () => {
  phone.storage.values.set('customers', '{"parts":["customers.part.gone"]}');
  await launch();
  await openTab('Export');
  expect(screen.queryByText('Nothing to export')).toBeNull();
  await openTab('Backup');
  expect(button('Create backup')).toBeDisabled();
  await pick(backupOf(mine), '2 records to restore');
  await press('Replace all');
  await confirm();
  expect(
    screen.getByText('All unreadable records will be removed'),
  ).toBeVisible();
  await confirm();
  await findText('Restored 2, skipped 0');
  await restart();
  await expectCount('2 customers');
});

test('either restore over a partly read notebook warns of the unread part too', async () => {
  const { storage } = await phoneWith(longNotes(60));
  storage.values.delete(partKeys(storage)[0]);
  phone.storage = storage;
  await openBackup();
  await pick(backupOf(mine), '2 records to restore');
  await press('Replace all');
  await confirm();
  expect(
    screen.getByText('30 records and all unreadable records will be removed'),
  ).toBeVisible();
  await decline();
  await askToMerge();
  expect(
    screen.getByText(/Whatever is garbled is removed for good/),
  ).toBeVisible();
});

test('search still works after reading a backup has freed its text', async () => {
  await launch(mine);
  await searchFor('too', '1 of 2');
  await openTab('Backup');
  await pick(backupOf([customer()]), '1 record to restore');
  await openTab('Customers');
  await searchFor('mine', '2 of 2');
});

describe('a restore says what it will change', () => {
  const LATER = '2027-01-02T00:00:00Z';
  const [same, noted, newer, behind] = ['Same', 'Noted', 'Newer', 'Behind'].map(
    name =>
      customer({
        name,
        consultation: '2026-12-30 펌',
        updatedAt: '2027-01-01T00:00:00Z',
      }),
  );
  const own = [
    same,
    { ...noted, comment: '알레르기' },
    newer,
    behind,
    customer({ name: 'Only here' }),
  ];
  const theirs = [
    same,
    { ...noted, updatedAt: LATER },
    {
      ...newer,
      consultation: '2026-12-28 커트\n2026-12-30 펌',
      updatedAt: '2026-12-31T00:00:00Z',
    },
    {
      ...behind,
      consultation: '2026-12-31 염색\n2026-12-30 펌',
      updatedAt: LATER,
    },
    customer(),
  ];
  const merged = [same, theirs[1], newer, theirs[3], own[4], theirs[4]];

  beforeEach(async () => {
    await openBackup(own);
    await pick(backupOf(theirs), '5 records to restore');
  });

  test('Merge names the leftovers, and Keep both gives each a second record, once', async () => {
    await askToMerge();
    await findText(
      /^1 new customer will be added. 2 customers on this phone will be updated: Noted, Behind. 1 newer on this phone, and kept. 2 customers have words that the later copy lacks: Noted: 알레르기 Newer: 2026-12-28 커트 These may be corrections, or notes made on another phone/,
    );
    expect(screen.queryByText('Merge backup')).toBeNull();
    await press('Keep both');
    await findText('Restored 3, skipped 0');
    await findText(
      /^2 second records added. Search for “from merge” 1 already up to date/,
    );
    const all = await stored();
    expect(all).toEqual(expect.arrayContaining(merged));

    await pick(backupOf(theirs), '5 records to restore');
    await askToMerge();
    await press('Keep both');
    await findText('Restored 0, skipped 0');
    expect(await stored()).toEqual(all);
    await openTab('Customers');
    await searchFor('from merge', '2 of 8');
  });

  test('Keep the later leaves just the later copies', async () => {
    await askToMerge();
    await press('Keep the later');
    await findText('Restored 3, skipped 0');
    expect(await stored()).toEqual(merged);
  });

  test('with no leftovers, Merge asks only whether to merge', async () => {
    await press('Cancel');
    await pick(backupOf([theirs[3]]), '1 record to restore');
    await askToMerge();
    expect(button('Merge backup')).toBeVisible();
    expect(screen.queryByText(/Keep both|Keep the later|garbled/)).toBeNull();
  });

  test('Replace all names who has words that the backup lacks', async () => {
    await press('Replace all');
    await confirm();
    expect(screen.getByText('5 records will be removed')).toBeVisible();
    expect(
      screen.getByText(
        /^2 customers have words that the backup lacks: Only here, Noted\./,
      ),
    ).toBeVisible();
  });
});

describe('an old backup', () => {
  const daysAgo = days =>
    new Date(Date.now() - days * 86_400_000).toISOString();
  const changed = days => customer({ createdAt: daysAgo(days) });
  const hasDot = () => screen.queryByTestId('backup-due') !== null;

  async function openWith(backupAge, ages) {
    const lastBackupAt = backupAge && daysAgo(backupAge);
    phone.storage.values.set('settings', JSON.stringify({ lastBackupAt }));
    await openBackup(ages.map(changed));
  }

  test.each([
    [420, [500, 400, 3], '2 customers have changed since'],
    [32, [31], '1 customer has changed since'],
    [null, [32, 1], '2 customers have no backup'],
    [420, [500], null],
    [29, [500, 3], null],
    [null, [29, 1], null],
  ])(
    '%s days old, with changes %j days ago, says: %s',
    async (age, ages, warning) => {
      await openWith(age, ages);
      expect(
        screen.queryByText(/changed since|no backup$/)?.children[0] ?? null,
      ).toBe(warning);
      expect(hasDot()).toBe(warning !== null);
    },
  );

  test('is due from the next save, for a screen reader too, until a new one is kept', async () => {
    await openWith(420, [500]);
    await openTab('Customers');
    await press('Add customer');
    await type('Name', 'Kim');
    await save();
    expect(screen.getByRole('tab', { name: 'Backup' })).toHaveProp(
      'accessibilityHint',
      'A backup is due',
    );
    await openTab('Backup');
    await pressAndWait('Create backup');
    await press('Yes');
    await eventually(() => expect(hasDot()).toBe(false));
  });
});

test('“I have a backup” opens the picker, and ends on the list', async () => {
  await launch();
  phone.picked = backupOf(mine);
  await press('I have a backup');
  await findText('2 records to restore');
  await press('Replace all');
  await confirm();
  await expectCount('2 customers');
  await openTab('Backup');
  expect(phone.releasedCount).toBe(1);
  await pick(phone.picked, '2 records to restore');
  await askToMerge();
  await confirm();
  await findText('Restored 0, skipped 0');
  expect(button('Create backup')).toBeVisible();
});
