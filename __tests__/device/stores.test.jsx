import { act, screen } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { spare } from '../../src/device/spare';
import { storage } from '../../src/device/storage';
import {
  eventually,
  expectCount,
  field,
  launch,
  press,
  restart,
  save,
  stored,
  type,
} from '../support/app';
import { allowLogs } from '../support/log';
import { listFiles } from '../support/nativeEnds';
import { phone } from '../support/phone';
import { listedKeys, longNotes, partKeys, refuse } from '../support/stored';

// No cloud backup takes either folder.
const spareUri = key =>
  `${Paths[Platform.OS === 'ios' ? 'cache' : 'document'].uri}spare/${key}`;

/** Waits until both stores hold just the listed notebook, and the same text. */
const expectBothStores = () =>
  eventually(() => {
    const keys = ['customers', 'settings', ...listedKeys(phone.storage)].sort();
    expect([...phone.storage.values.keys()].sort()).toEqual(keys);
    expect(listFiles().sort()).toEqual(keys.map(spareUri));
    for (const key of keys) {
      expect(new File(spareUri(key)).textSync().trim()).toBe(
        phone.storage.values.get(key).trim(),
      );
    }
  });

test('a notebook in parts is saved with its spare, reopens, and comes back from it', async () => {
  await launch(longNotes(100));
  await expectBothStores();
  const before = partKeys(phone.storage);
  await press('Add customer');
  await type('Name', '김민지');
  await save();
  await expectBothStores();
  expect(partKeys(phone.storage).filter(key => !before.includes(key))).toEqual([
    expect.stringMatching(/^customers\.part\.[\da-f-]{36}$/),
  ]);
  const records = await stored();

  phone.storage.values.set('customers.part.stray', '[]');
  await restart();
  await expectCount('101 customers');
  await expectBothStores();
  expect(screen.queryByText(/recovered/)).toBeNull();

  phone.storage.values.clear();
  await restart();
  await expectCount('101 customers');
  expect(
    screen.getByText('Customers recovered from the spare copy'),
  ).toBeVisible();
  await expectBothStores();
  expect(await stored()).toEqual(records);
});

test('a full disk shows a toast, and keeps the form', async () => {
  allowLogs('Could not save', 'Storing the draft', 'Undoing a save');
  await launch();
  await press('Add customer');
  await type('Name', 'Kim');
  phone.storage.fillDisk();
  await press('Save');
  await eventually(() => screen.getByText(/Free some space/));
  expect(field('Name')).toHaveDisplayValue('Kim');
});

test('leaving the app stores the draft at once, and a closed form stops listening', async () => {
  await launch();
  const listeners = phone.appStateListeners.size;
  await press('Add customer');
  jest.useFakeTimers();
  await type('Name', 'Kim');
  await act(async () => phone.changeAppState('background'));
  expect(phone.storage.values.get('draft')).toContain('Kim');
  jest.useRealTimers();
  await save();
  expect(phone.appStateListeners.size).toBe(listeners);
});

// RNCAsyncStorage.mm drops the key from its index when the file cannot be read.
test('a value that is forgotten after a failed read is not taken for missing', async () => {
  phone.storage.beforeRead = refuse;
  await expect(storage.getItem('forgotten')).rejects.toThrow('Refused');
  phone.storage.beforeRead = () => {};
  await expect(storage.getItem('forgotten')).rejects.toThrow('Refused');
  expect(await storage.getItem('draft')).toBeNull();
  await storage.setItem('forgotten', '[]');
  expect(await storage.getItem('forgotten')).toBe('[]');
});

test('a spare that was never written is empty', async () => {
  expect(await spare.getAllKeys()).toEqual([]);
  expect(await spare.getItem('customers')).toBeNull();
});

test('a write to the spare that fails halfway leaves the old value', async () => {
  await spare.setItem('customers', 'old');
  jest.spyOn(File.prototype, 'write').mockImplementation(async function (text) {
    this.writeSync(text.slice(0, 1));
    throw new Error('Disk full');
  });
  await expect(spare.setItem('customers', 'new')).rejects.toThrow('Disk full');
  expect(await spare.getItem('customers')).toBe('old');
});
