import { act, fireEvent, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';
import cases from '../fixtures/cases.json';
import {
  cardNames,
  confirm,
  decline,
  doubleTap,
  expectCount,
  field,
  findText,
  launch,
  press,
  save,
  searchFor,
  stored,
  type,
} from '../support/app';
import { customer } from '../support/customers';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';

const EMPTY = 'No customers yet. Tap + to add your first.';

async function openNewForm() {
  await launch();
  await press('Add customer');
}

test('Name has the focus, Next moves on and Phone has its keypad', async () => {
  await openNewForm();
  expect(field('Name')).toHaveProp('autoFocus', true);
  expect(field('Phone')).toHaveProp('keyboardType', 'phone-pad');
  for (const [from, to] of [
    ['Name', 'Phone'],
    ['Phone', 'Other contact'],
    ['Other contact', 'Consultation details'],
  ]) {
    await fireEvent(field(from), 'submitEditing');
    const focused = TextInput.prototype.focus.mock.contexts.at(-1);
    expect(focused.props['aria-label']).toBe(to);
  }
});

test('Save moves the focus to the first faulty field', async () => {
  await openNewForm();
  const focusedLabel = () =>
    TextInput.prototype.focus.mock.contexts.at(-1).props['aria-label'];
  await type('Phone', 'x');
  await press('Save');
  expect(focusedLabel()).toBe('Name');
  await type('Name', 'Kim');
  await press('Save');
  expect(focusedLabel()).toBe('Phone');
});

test('a wrong phone shows its error while it is typed', async () => {
  await openNewForm();
  await type('Phone', '010x');
  expect(screen.getByText('Only digits, +, - and spaces')).toBeVisible();
  expect(screen.queryByText('Name is required')).toBeNull();
  await type('Phone', '010');
  expect(screen.queryByText('Only digits, +, - and spaces')).toBeNull();
});

test('fields stop at their limits and count near them', async () => {
  await openNewForm();
  expect(
    ['Name', 'Other contact', 'Consultation details', 'Comment'].map(
      name => field(name).props.maxLength,
    ),
  ).toEqual([50, 100, 5000, 2000]);

  await type('Name', 'a'.repeat(39));
  expect(screen.queryByText('39/50')).toBeNull();
  await type('Name', 'a'.repeat(40));
  expect(screen.getByText('40/50')).toBeVisible();

  await type('Phone', '1234567890'.repeat(2));
  expect(screen.getByText('20/20')).toBeVisible();
  await type('Phone', `0${'1234567890'.repeat(2)}`);
  expect(field('Phone')).toHaveDisplayValue('1234567890'.repeat(2));
});

test('Korean is left as typed until it is saved', async () => {
  await openNewForm();
  await type('Name', ' \u1112\u1161\u11abㄱ ');
  expect(field('Name').props.value).toBe(' \u1112\u1161\u11abㄱ ');
  await save();
  expect((await stored())[0].name).toBe('한ㄱ');
});

describe('leaving', () => {
  test('an unchanged form closes without a question', async () => {
    await openNewForm();
    await press('Cancel');
    await findText(EMPTY);
  });

  test('Cancel asks first, and the text is kept until the answer', async () => {
    await openNewForm();
    await type('Comment', 'half a thought');
    await press('Cancel');
    expect(screen.getByText('Discard changes?')).toBeVisible();
    await decline();
    expect(field('Comment')).toHaveDisplayValue('half a thought');
    await press('Cancel');
    await confirm();
    await findText(EMPTY);
    expect(await stored()).toEqual([]);
  });

  test('the back button asks first', async () => {
    await openNewForm();
    await type('Name', 'Kim');
    await act(() => phone.pressBack());
    expect(screen.getByText('Discard changes?')).toBeVisible();
  });

  test('the swipe asks first', async () => {
    await openNewForm();
    await type('Name', 'Kim');
    await fireEvent(field('Name'), 'nativeDismissCancelled', {
      nativeEvent: { dismissCount: 1 },
    });
    expect(screen.getByText('Discard changes?')).toBeVisible();
  });
});

test('a double tap on Save stores one record, in one write', async () => {
  await openNewForm();
  await type('Name', 'Kim');
  await doubleTap('Save');
  await expectCount('1 customer');
  expect(
    phone.storage.writes.filter(write => write.key === 'customers'),
  ).toHaveLength(1);
});

test('a failed write shows an error and keeps the form', async () => {
  allowLogs('Could not save', 'Storing the draft', 'Undoing a save');
  await openNewForm();
  await type('Name', 'Kim');
  phone.storage.fillDisk();
  await press('Save');
  await findText('Could not save');
  expect(field('Name')).toHaveDisplayValue('Kim');

  phone.storage.freeDisk();
  await save();
  expect(cardNames()).toEqual(['Kim']);
});

describe('+ during a search', () => {
  const known = () => [customer({ name: '이수진', phone: '010-1111-2222' })];

  test.each([
    ['010-9999-0000', '0 of 1', '', '010-9999-0000'],
    ['(02) 555.0177', '0 of 1', '', '02-555-0177'],
    [' Min Park ', '0 of 1', 'Min Park', ''],
    ['이수지', '1 close match', '이수지', ''],
    ['ㅇㅅㅈ', '1 of 1', '', ''],
    ['수진', '1 of 1', '', ''],
  ])('%s (%s) starts as "%s", "%s"', async (query, count, name, number) => {
    await launch(known());
    await searchFor(query, count);
    await press('Add customer');
    expect(field('Name')).toHaveDisplayValue(name);
    expect(field('Phone')).toHaveDisplayValue(number);
  });

  test.each(cases.addFromSearch)(
    '$query fills only the fields that it is fit for',
    async ({ query, ...fields }) => {
      await launch(cases.customers.map(customer));
      await type('Search customers', query);
      await press('Add customer');
      expect(
        ['Name', 'Phone', 'Other contact'].map(name => field(name).props.value),
      ).toEqual([fields.name ?? '', fields.phone ?? '', fields.contact ?? '']);
    },
  );

  test('it takes text typed less than 200 ms ago', async () => {
    await launch(known());
    await type('Search customers', 'Quick');
    await press('Add customer');
    expect(field('Name')).toHaveDisplayValue('Quick');
  });

  test.each(['Other', '김수진'])('saving %s ends the search', async name => {
    await launch(known());
    await searchFor('수진', '1 of 1');
    await press('Add customer');
    await type('Name', name);
    await save();
    await expectCount('2 customers');
    expect(cardNames()[0]).toBe(name);
    expect(field('Search customers')).toHaveDisplayValue('');
  });
});
