import { fireEvent, screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';
import { strToU8 } from 'fflate';
import { Platform } from 'react-native';
import { formatDateTime } from '../../src/notebook/dates';
import {
  button,
  cardNames,
  cards,
  choose,
  confirm,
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
import { eraseFiles } from '../support/nativeEnds';
import { phone, resetPhone } from '../support/phone';
import { readStrictly } from '../support/strictZip';
import { readWorkbook } from '../support/workbooks';
import { zipOf } from '../support/zips';

const keys = () => [...phone.storage.values.keys()].sort();

test('check 1: empty start', async () => {
  await launch();
  expect(
    screen.getByText('No customers yet. Tap + to add your first.'),
  ).toBeVisible();
  expect(screen.queryByText(/sign|log in|account/i)).toBeNull();
});

test('check 2: add a customer', async () => {
  await launch();
  const started = Date.now();
  await press('Add customer');
  await type('Name', 'Min Park');
  await type('Phone', '010-1234-5678');
  await save();

  const [record] = await stored();
  expect(record.id).toMatch(/^[\da-f-]{14}4[\da-f-]{21}$/);
  expect(Date.parse(record.createdAt)).toBeGreaterThanOrEqual(started);
  expect(Date.parse(record.createdAt)).toBeLessThanOrEqual(Date.now());
  expect(cards()[0]).toHaveTextContent(
    `Min Park010-1234-5678${formatDateTime(record.createdAt)}`,
    { exact: false },
  );
  expect(screen.getByText('Saved')).toBeOnTheScreen();
  await eventually(() => expect(keys()).toEqual(['customers', 'settings']));
  expect(JSON.parse(phone.storage.values.get('customers'))).toEqual([record]);
});

test('check 3: name required', async () => {
  await launch();
  await press('Add customer');
  await type('Name', '   ');
  await press('Save');
  expect(screen.getByText('Name is required')).toBeVisible();
  expect(phone.storage.writes.filter(({ key }) => key !== 'draft')).toEqual([]);
});

test('check 4: edit a record', async () => {
  const record = customer({ createdAt: '2026-03-01T10:00:00+09:00' });
  await launch([record]);
  await fireEvent.press(cards()[0]);
  await press('Edit');
  await type('Comment', 'Prefers mornings');
  await save();

  const [edited] = await stored();
  expect(edited.createdAt).toBe(record.createdAt);
  expect(edited.updatedAt).not.toBe(record.updatedAt);
  expect(screen.getByText('Prefers mornings')).toBeVisible();
  expect(screen.getByText('2026-02-28 20:00')).toBeVisible();
  expect(screen.getByText(formatDateTime(edited.updatedAt))).toBeVisible();
});

test('check 5: delete a record', async () => {
  const records = [customer({ name: 'Stays' }), customer({ name: 'Goes' })];
  await launch(records);
  await fireEvent.press(cards()[0]);
  await press('Delete');
  await confirm();
  await findText('Deleted');
  await expectCount('1 customer');
  expect(cardNames()).toEqual(['Stays']);
  expect(await stored()).toEqual([records[0]]);
});

test('check 6: search by content', async () => {
  await launch([
    customer({ name: 'Min Park', consultation: 'perm appointment' }),
    customer({ name: 'Jane Lee', consultation: 'trim' }),
  ]);
  await searchFor('perm', '1 of 2');
  expect(cardNames()).toEqual(['Min Park']);
});

test('check 7: sort persists', async () => {
  await launch(['Bo', 'Al', 'Cy'].map(name => customer({ name })));
  expect(cardNames()).toEqual(['Cy', 'Al', 'Bo']);
  await choose('Name A→Z');
  await eventually(() => expect(cardNames()).toEqual(['Al', 'Bo', 'Cy']));
  await restart();
  expect(cardNames()).toEqual(['Al', 'Bo', 'Cy']);
  expect(screen.getByRole('radio', { name: 'Name A→Z' })).toBeChecked();
  expect(JSON.parse(phone.storage.values.get('settings'))).toMatchObject({
    sortOrder: 'name',
  });
});

test('check 8: Excel export', async () => {
  await launch([
    customer({ name: 'Bo', consultation: 'perm', phone: '010-1' }),
    customer({ name: 'Al', consultation: 'trim' }),
    customer({ name: 'Cy', consultation: 'perm again' }),
  ]);
  await openTab('Export');
  expect(screen.getByText('3 customers')).toBeVisible();
  expect(screen.getByText('Take care when sharing')).toBeVisible();
  await pressAndWait('Export');

  const [{ via, uri, options, bytes }] = phone.handedOver;
  expect([via, uri.replace(Paths.cache.uri, '')]).toEqual([
    'sheet',
    expect.stringMatching(
      /^outbox\/[\da-f-]{36}\/customers_\d{8}_\d{4}\.xlsx$/,
    ),
  ]);
  expect(options).toEqual({
    mimeType:
      'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
    UTI: 'org.openxmlformats.spreadsheetml.sheet',
  });
  const { sheet, rows } = await readWorkbook(bytes);
  expect(rows).toEqual([
    ['No.', 'Created', 'Name', 'Phone', 'Contact', 'Consultation', 'Comment'],
    [1, expect.any(Date), 'Cy', null, null, 'perm again', null],
    [2, expect.any(Date), 'Al', null, null, 'trim', null],
    [3, expect.any(Date), 'Bo', '010-1', null, 'perm', null],
  ]);
  expect(sheet.pageSetup).toMatchObject({
    paperSize: 9,
    orientation: 'portrait',
    fitToPage: true,
    fitToWidth: 1,
  });
});

test('check 9: export disabled when empty', async () => {
  await launch();
  await openTab('Export');
  expect(button('Export')).toBeDisabled();
  expect(screen.getByText('Nothing to export')).toBeVisible();
});

test('check 10: replace restore', async () => {
  const records = seededCustomers(5);
  await launch(records);
  await openTab('Backup');
  await pressAndWait('Create backup');
  const [{ uri, options, bytes }] = phone.handedOver;
  expect(uri).toMatch(/\/customer-backup_\d{8}_\d{4}\.zip$/);
  expect(options).toEqual({
    mimeType: 'application/zip',
    UTI: 'public.zip-archive',
  });
  expect(Object.keys(readStrictly(bytes))).toEqual([
    'manifest.json',
    'customers.json',
  ]);
  await screen.unmount();

  resetPhone();
  eraseFiles();
  await launch();
  await openTab('Backup');
  phone.picked = bytes;
  await press('Restore from backup');
  await findText('5 records to restore');
  expect(phone.pickOptions).toMatchObject(
    Platform.select({
      android: {
        mode: 'open',
        type: [
          'application/zip',
          'application/x-zip-compressed',
          'application/octet-stream',
        ],
      },
      ios: { mode: 'import', type: ['public.zip-archive'] },
    }),
  );
  // Android's is the owner's own file, and iOS's a copy for the app.
  expect(phone.pickedFile.exists).toBe(Platform.OS === 'android');
  await press('Replace all');
  await findText('Restore 5 records?');
  expect(screen.queryByText(/will be removed|cannot be undone/)).toBeNull();
  await confirm();
  await findText('Restored 5, skipped 0');
  await openTab('Customers');
  await expectCount('5 customers');
  expect(await stored()).toEqual(records);
});

test('check 11: bad file', async () => {
  allowLogs('Reading a backup');
  const records = [customer()];
  await launch(records);
  await openTab('Backup');
  phone.picked = zipOf({ 'photo.txt': strToU8('hello') });
  await press('Restore from backup');
  await findText('This is not a backup from this app');
  expect(await stored()).toEqual(records);
});

test('check 12: no network', async () => {
  const network = ['fetch', 'XMLHttpRequest', 'WebSocket'].map(name => {
    const call = jest.fn(() => {
      throw new Error('Airplane mode');
    });
    Object.defineProperty(global, name, { value: call, configurable: true });
    return call;
  });
  await launch();
  await press('Add customer');
  await type('Name', 'Min Park');
  await save();
  await searchFor('min', '1 of 1');
  await openTab('Export');
  await pressAndWait('Export');
  await openTab('Backup');
  await pressAndWait('Create backup');
  expect(phone.handedOver).toHaveLength(2);
  expect(network.flatMap(call => call.mock.calls)).toEqual([]);
});
