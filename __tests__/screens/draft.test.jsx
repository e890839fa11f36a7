import { act, screen } from '@testing-library/react-native';
import { strFromU8, unzipSync } from 'fflate';
import {
  confirm,
  eventually,
  expectCount,
  field,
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
import { background } from '../support/background';
import { customer } from '../support/customers';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';

const NOTE = 'Consultation details';
const REOPENED = 'Your unsaved draft has been reopened.';

const draft = () => phone.storage.values.get('draft');

const typeAndPause = async (name, text) => {
  await type(name, text);
  await eventually(() => expect(draft()).toContain(JSON.stringify(text)));
};

/** The phone ends the app, and the owner opens it again. */
async function relaunch() {
  await screen.unmount();
  await launch(undefined, () => screen.getByText(REOPENED));
}

async function startNewCustomer() {
  await launch();
  await press('Add customer');
  await typeAndPause('Name', 'Kim');
}

async function expectNoDraftAfterRestart() {
  await restart();
  await act(background);
  expect(screen.queryByText(REOPENED)).toBeNull();
}

test('a new customer is reopened, launch after launch, and saved once', async () => {
  await startNewCustomer();
  await relaunch();
  await relaunch();
  expect(field('Name')).toHaveDisplayValue('Kim');
  await save();
  await expectCount('1 customer');
  await eventually(() => expect(draft()).toBeUndefined());
});

test('an edit is reopened into the same customer', async () => {
  const record = customer({ consultation: 'first' });
  await launch([record]);
  await openCard();
  await press('Edit');
  await typeAndPause('Comment', 'Call back');
  await relaunch();
  await save();
  expect(await stored()).toMatchObject([
    { id: record.id, consultation: 'first', comment: 'Call back' },
  ]);
});

test('going to the background writes it at once', async () => {
  await launch();
  await press('Add customer');
  jest.useFakeTimers();
  try {
    await type(NOTE, 'mid-wor');
    expect(draft()).toBeUndefined();
    await act(async () => phone.changeAppState('background'));
    expect(draft()).toContain('mid-wor');
  } finally {
    jest.useRealTimers();
  }
});

test('typing with no pause is written at least every second', async () => {
  await launch();
  await press('Add customer');
  jest.useFakeTimers();
  try {
    for (let keys = 1; keys <= 72; keys++) {
      await type(NOTE, '가'.repeat(keys));
      await act(() => jest.advanceTimersByTimeAsync(125));
      expect(draft() ?? '').toContain('가'.repeat(Math.max(0, keys - 8)));
    }
  } finally {
    jest.useRealTimers();
  }
});

test('a write that failed is tried again on going to the background', async () => {
  allowLogs('Storing the draft');
  await launch();
  await press('Add customer');
  phone.storage.beforeWrite = jest.fn(() => Promise.reject(new Error()));
  await type('Name', 'Kim');
  await eventually(() => expect(phone.storage.beforeWrite).toHaveBeenCalled());
  phone.storage.freeDisk();
  await act(async () => phone.changeAppState('background'));
  expect(draft()).toContain('Kim');
});

test.each([
  [
    'Discard',
    async () => {
      await press('Cancel');
      await confirm();
    },
  ],
  ['undoing the change', () => type('Name', '')],
])('%s removes it', async (_, end) => {
  await startNewCustomer();
  await end();
  await eventually(() => expect(draft()).toBeUndefined());
  await expectNoDraftAfterRestart();
});

test('one that outlives its save is not reopened over the saved text', async () => {
  allowLogs('Storing the draft');
  await startNewCustomer();
  phone.storage.beforeRemove = () => Promise.reject(new Error());
  phone.storage.beforeWrite = key =>
    key === 'draft' && Promise.reject(new Error());
  await type('Name', 'Kim Min');
  await save();
  expect(draft()).toContain('"Kim"');
  await expectNoDraftAfterRestart();
  expect(await stored()).toMatchObject([{ name: 'Kim Min' }]);
});

test.each([
  ['fails', () => Promise.reject(new Error())],
  ['hangs', () => new Promise(() => {})],
])('a draft that %s does not block Save', async (_, fault) => {
  allowLogs('Storing the draft');
  await launch();
  const writeDraft = jest.fn(fault);
  phone.storage.beforeWrite = key => key === 'draft' && writeDraft();
  await press('Add customer');
  await type('Name', 'Kim');
  await eventually(() => expect(writeDraft).toHaveBeenCalled());
  await save();
  await findText('Saved');
});

test.each(['{"id', '[{"id":7}]', 'null'])(
  'the damaged draft %s is passed over',
  async json => {
    allowLogs('Parsing a stored value');
    phone.storage.values.set('draft', json);
    await launch([customer()]);
    await expectNoDraftAfterRestart();
    await expectCount('1 customer');
  },
);

test('it never enters a backup', async () => {
  allowLogs('Storing the draft');
  await launch([customer()]);
  await press('Add customer');
  await typeAndPause('Name', 'Unsaved');
  phone.storage.beforeRemove = () => Promise.reject(new Error());
  await press('Cancel');
  await confirm();
  await openTab('Backup');
  await pressAndWait('Create backup');
  const files = Object.values(unzipSync(phone.handedOver[0].bytes));
  expect(draft()).toContain('Unsaved');
  expect(files.map(file => strFromU8(file)).join()).not.toContain('Unsaved');
});
