import { screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { Linking, Platform } from 'react-native';
import {
  findText,
  launch,
  openCard,
  openTab,
  press,
  pressAndWait,
  restart,
  save,
  stored,
  type,
} from '../support/app';
import { customer } from '../support/customers';
import { allowLogs } from '../support/log';
import { listFiles } from '../support/nativeEnds';
import { phone } from '../support/phone';
import { backupOf } from '../support/zips';

const isAndroid = Platform.OS === 'android';
const FAILED = 'Backup failed, try again';

const sharedFiles = () => listFiles().filter(uri => uri.includes('/outbox/'));

async function openBackup() {
  await launch([customer()]);
  await openTab('Backup');
}

test('two files of one name are both kept, until the next launch', async () => {
  await openBackup();
  await pressAndWait('Create backup');
  await pressAndWait('Create backup');
  expect(sharedFiles()).toEqual(phone.handedOver.map(({ uri }) => uri));
  await restart();
  expect(sharedFiles()).toEqual([]);
  expect(listFiles()).toContainEqual(
    expect.stringMatching(/spare\/customers$/),
  );
});

test.each([
  ['fails', () => Promise.reject(new Error('Disk full'))],
  ['stops short', () => {}],
])(
  'a write that %s shares nothing, and leaves no part of a file',
  async (_, end) => {
    allowLogs('Making a file');
    await openBackup();
    jest
      .spyOn(File.prototype, 'write')
      .mockImplementation(async function (content) {
        const isBackup = this.extension === '.zip';
        this.writeSync(isBackup ? content.slice(0, 9) : content);
        return isBackup && end();
      });
    await pressAndWait('Create backup');
    await findText(FAILED);
    expect([phone.handedOver, sharedFiles()]).toEqual([[], []]);
  },
);

test('the share sheet does not say what became of a backup, so the owner is asked', async () => {
  await openBackup();
  await pressAndWait('Create backup');
  expect(
    screen.getByText('Did you save or send the backup file?'),
  ).toBeVisible();
  expect(screen.getByText('Never')).toBeVisible();
});

test('only Android has Save to Files', async () => {
  await openBackup();
  expect(screen.queryAllByText('Save to Files')).toHaveLength(
    isAndroid ? 1 : 0,
  );
});

if (isAndroid) {
  test.each([
    ['done', ['Saved to Files']],
    ['cancelled', ['Never']],
    ['failed', ['Never', FAILED]],
    ['empty', ['Never', FAILED]],
  ])('Save to Files that ends as %s shows %j', async (outcome, texts) => {
    allowLogs(...(texts.includes(FAILED) ? ['Making a file'] : []));
    await openBackup();
    phone.shareOutcome = outcome;
    await pressAndWait('Save to Files');
    const [{ via, uri, options }] = phone.handedOver;
    expect([via, options]).toEqual([
      'files',
      { fileName: new File(uri).name, mimeType: 'application/zip' },
    ]);
    expect(
      screen
        .queryAllByText(/^(Saved to|Never|Backup failed)/)
        .map(text => text.children[0]),
    ).toEqual(texts);
  });
}

test('cancelling the picker is quiet', async () => {
  await openBackup();
  await pressAndWait('Restore from backup');
  expect(phone.pickOptions).toBeDefined();
  expect(screen.queryByRole('alert')).toBeNull();
  expect(screen.queryByText(/could not be opened/)).toBeNull();
});

test('a picked file that is too large is refused by its size, unread', async () => {
  allowLogs('Reading a backup');
  await openBackup();
  phone.picked = backupOf([customer()]);
  jest.spyOn(File.prototype, 'size', 'get').mockReturnValue(250_000_001);
  await press('Restore from backup');
  await findText('This backup is too large');
});

test.each([
  ['KR', '01091907033', '010-9190-7033'],
  ['GB', '02079460123', '020 7946 0123'],
  [null, '01091907033', '01091907033'],
])(
  'in region %s, %s is saved as %s, and handed to Call and Text',
  async (region, typed, saved) => {
    phone.region = region;
    await launch();
    await press('Add customer');
    await type('Name', 'Kim');
    await type('Phone', typed);
    await save();
    expect(await stored()).toMatchObject([{ phone: saved }]);
    await openCard();
    Linking.openURL.mockClear().mockResolvedValue(true);
    for (const action of ['Call', 'Text']) {
      await press(saved);
      await press(action);
    }
    expect(Linking.openURL.mock.calls).toEqual([
      [`tel:${typed}`],
      [`sms:${typed}`],
    ]);
  },
);
