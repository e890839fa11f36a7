import { fireEvent, screen } from '@testing-library/react-native';
import { strFromU8, unzipSync } from 'fflate';
import * as header from '../../src/components/Header';
import * as dates from '../../src/notebook/dates';
import {
  button,
  cards,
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
  type,
} from '../support/app';
import { background } from '../support/background';
import { customer } from '../support/customers';
import { DAMAGE } from '../support/damage';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';
import { longNotes, partKeys, phoneWith } from '../support/stored';
import { readWorkbook } from '../support/workbooks';
import { backupOf } from '../support/zips';

const hasAddButton = () =>
  screen.queryByRole('button', { name: 'Add customer' }) !== null;

async function launchWithPartLost() {
  const { storage } = await phoneWith(longNotes(60));
  storage.values.delete(partKeys(storage)[0]);
  phone.storage = storage;
  await launch();
}

test('the readable customers can be searched, exported and backed up, not changed', async () => {
  await launchWithPartLost();
  expect(screen.getByText('Only 30 customers could be read')).toBeVisible();
  expect(
    screen.getByText(/First close the app and open it again/),
  ).toBeVisible();
  expect(hasAddButton()).toBe(false);
  await searchFor('가가', '30 of 30');
  await fireEvent.press(cards()[0]);
  expect(button('Edit')).toBeDisabled();
  expect(button('Delete')).toBeDisabled();
  await press('Back');

  await openTab('Export');
  await pressAndWait('Export');
  expect(screen.getByText('Some customers are missing')).toBeVisible();
  const { rows, sheet } = await readWorkbook(phone.handedOver[0].bytes);
  expect(sheet.headerFooter.oddHeader).toContain('customers missing');
  expect(rows.at(-1)[0]).toBe(30);

  await openTab('Backup');
  expect(screen.getByText('Only 30 customers could be read')).toBeVisible();
  await pressAndWait('Create backup');
  const files = unzipSync(phone.handedOver[1].bytes);
  expect(JSON.parse(strFromU8(files['customers.json']))).toHaveLength(30);
  expect(phone.storage.writes).toEqual([]);
});

test('carrying on, once confirmed, allows changes again', async () => {
  await launchWithPartLost();
  await press('Carry on with these');
  expect(screen.getByText(/Whatever is garbled is removed/)).toBeVisible();
  expect(phone.storage.writes).toEqual([]);
  await confirm();
  await eventually(() => expect(hasAddButton()).toBe(true));
  await restart();
  await expectCount('30 customers');
  expect(screen.queryByText(/could be read/)).toBeNull();
});

test('a store with nothing readable is not shown as empty', async () => {
  allowLogs('Parsing a stored value');
  phone.storage.values.set('customers', '[{"id":"');
  await launch();
  expect(screen.getByText('Your customers could not be read')).toBeVisible();
  expect(screen.queryByText(/No customers yet/)).toBeNull();
  expect(hasAddButton()).toBe(false);
  expect(phone.storage.writes).toEqual([]);
});

test('while customers cannot be read, only Replace all is offered', async () => {
  allowLogs('Reading a stored value');
  phone.storage = (await phoneWith([customer()])).storage;
  DAMAGE.unreadable(phone.storage, 'customers');
  phone.picked = backupOf([customer()]);
  await launch();
  expect(screen.getByText(/restore a backup with Replace all/)).toBeVisible();
  expect(screen.queryByText(/carry on/i)).toBeNull();
  await openTab('Backup');
  await press('Restore from backup');
  await eventually(() => expect(button('Replace all')).toBeEnabled());
  expect(screen.queryByRole('button', { name: 'Merge' })).toBeNull();
});

test('the owner is told when the spare copy was used', async () => {
  const told = 'Customers recovered from the spare copy';
  await launch([customer(), customer()]);
  await eventually(() => expect(phone.spare.values.size).toBe(2));
  phone.storage.values.clear();
  await restart();
  await expectCount('2 customers');
  expect(screen.getByText(told)).toBeVisible();
  await press('OK');
  expect(screen.queryByText(told)).toBeNull();
});

test('only a refused write advises freeing space', async () => {
  allowLogs('Could not save', 'Storing the draft', 'Undoing a save');
  await launch();
  await press('Add customer');
  await type('Name', 'Kim');
  phone.storage.fillDisk();
  await press('Save');
  await findText(/Free some space/);
  expect(console.warn).toHaveBeenLastCalledWith(
    expect.stringContaining('Disk full'),
  );

  phone.storage.freeDisk();
  jest.spyOn(dates, 'toTimestamp').mockImplementation(() => {
    throw new RangeError('Invalid time value');
  });
  await press('Save');
  await findText('Try again, or close the app and open it again.');
});

test('a screen that cannot be drawn offers to carry on', async () => {
  allowLogs('Caught error: Error: Broken', 'Drawing a screen');
  await launch([customer()]);
  const fault = jest.spyOn(dates, 'formatDateTime').mockImplementation(() => {
    throw new Error('Broken');
  });
  await fireEvent.press(cards()[0]);
  expect(screen.getByText('Something went wrong')).toBeVisible();
  fault.mockRestore();
  await press('Carry on');
  await expectCount('1 customer');
});

test('a search and a save do not redraw the hidden tabs', async () => {
  const drawn = jest.spyOn(header, 'Header');
  const tabsDrawn = () =>
    drawn.mock.calls.filter(([{ title }]) =>
      ['Export', 'Backup'].includes(title),
    );
  await launch([customer({ name: 'Kim' })]);
  for (const tab of ['Export', 'Backup', 'Customers']) {
    await openTab(tab);
  }
  await background();
  expect(tabsDrawn().length).toBeGreaterThan(0);
  drawn.mockClear();

  await searchFor('kim', '1 of 1');
  await press('Add customer');
  await type('Name', 'Kim too');
  await save();
  await expectCount('2 customers');
  expect(tabsDrawn()).toEqual([]);
});
