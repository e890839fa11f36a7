import { act, fireEvent, screen } from '@testing-library/react-native';
import { Linking, ScrollView, Text, TextInput } from 'react-native';
import cases from '../fixtures/cases.json';
import {
  cardNames,
  cards,
  choose,
  confirm,
  decline,
  eventually,
  expectCount,
  field,
  findText,
  launch,
  press,
  restart,
  save,
  searchFor,
  stored,
  type,
} from '../support/app';
import { customer, seededCustomers } from '../support/customers';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';

const launchWithCases = () => launch(cases.customers.map(customer));

test('the list filters after a pause of 200 ms', async () => {
  await launchWithCases();
  jest.useFakeTimers();
  try {
    await type('Search customers', 'pe');
    await act(() => jest.advanceTimersByTime(150));
    await type('Search customers', 'perm');
    await act(() => jest.advanceTimersByTime(199));
    expect(cards()).toHaveLength(7);
    await act(() => jest.advanceTimersByTime(1));
    expect(cardNames()).toEqual(['Min Park']);
  } finally {
    jest.useRealTimers();
  }
});

test('a card shows and highlights the passage that matched', async () => {
  await launchWithCases();
  await searchFor('ammonia (', '1 of 13');
  expect(cards()[0]).toHaveTextContent(/Allergic to ammonia \(mild\)/);
  expect(cards()[0]).not.toHaveTextContent(/Trim/);
  expect(screen.getByTestId('match')).toHaveTextContent('ammonia (');
});

const headings = () =>
  screen
    .queryAllByRole('heading', {
      name: /^(Name or number|In notes|Close matches)$/,
    })
    .map(heading => heading.children.join(''));

test.each([
  ['서연', '1 of 13', [], ['박서연']],
  ['잇', '1 close match', ['Close matches'], ['이수진']],
  [
    '010-7777-8888',
    '2 of 13',
    ['Name or number', 'In notes'],
    ['오세훈', '정다은'],
  ],
  ['김민지', '2 of 13', ['Name or number', 'In notes'], ['김민지', '강 하늘']],
  [
    '김미',
    '1 of 13 · 2 close',
    ['Name or number', 'Close matches'],
    ['김미영', '강 하늘', '김민지'],
  ],
])('%s is counted as %s, under %j', async (query, count, shown, names) => {
  await launchWithCases();
  await searchFor(query, count);
  expect([headings(), cardNames()]).toEqual([shown, names]);
});

test('a customer’s page highlights every match, and scrolls to one out of view', async () => {
  const consultation = `${'visit\n'.repeat(99)}ammonia, Ammonia`;
  await launch([customer({ consultation, comment: 'No mornings' })]);
  await searchFor('ammonia', '1 of 1');
  await fireEvent.press(cards()[0]);
  expect(
    screen.getAllByTestId('match').map(match => match.children[0]),
  ).toEqual(['ammonia', 'Ammonia']);
  expect(
    screen
      .getAllByText(/^(Comment|Consultation details)$/)
      .map(label => label.children[0]),
  ).toEqual(['Comment', 'Consultation details']);

  // As a phone reports them: the text is 300 down a page of 600, in lines of 24.
  const lines = consultation
    .split(/(?<=\n)/)
    .map((text, index) => ({ text, y: 24 * index, height: 24 }));
  Text.prototype.measureLayout.mockImplementationOnce((_, done) =>
    done(0, 300),
  );
  const history = screen.getByText(/^visit/);
  await fireEvent(screen.getByTestId('details'), 'layout', {
    nativeEvent: { layout: { height: 600 } },
  });
  await fireEvent(history, 'textLayout', { nativeEvent: { lines } });
  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({
    y: 24 * 99,
    animated: false,
  });
});

test('the first launch is a welcome that leads to a restore', async () => {
  await launch();
  expect(screen.queryByRole('radio')).toBeNull();
  expect(screen.queryByTestId('result-count')).toBeNull();
  await press('I have a backup');
  expect(
    screen.getByRole('button', { name: 'Restore from backup' }),
  ).toBeVisible();
});

test('a near miss is not passed off as the caller', async () => {
  await launchWithCases();
  await searchFor('김미', '1 of 13 · 2 close');
  expect(screen.queryByText(/^No records match/)).toBeNull();
  await searchFor('이수지', '1 close match');
  expect(screen.getByText("No records match '이수지'")).toBeVisible();
  expect([headings(), cardNames()]).toEqual([['Close matches'], ['이수진']]);
  await press('Add as a new customer');
  expect(field('Name')).toHaveDisplayValue('이수지');
});

test.each(cases.search.filter(each => 'saysNoMatch' in each))(
  '$query says that no records match: $saysNoMatch',
  async ({ query, saysNoMatch }) => {
    await launchWithCases();
    await searchFor(query, '1 close match');
    expect(screen.queryByText(/^No records match/) !== null).toBe(saysNoMatch);
  },
);

test('a caller who was just added is found by the same search', async () => {
  const query = '윤다솜 010-9999-1234';
  await launchWithCases();
  await searchFor(query, '0 of 13');
  await press('Add as a new customer');
  expect(field('Name').props.selection).toEqual({ start: 0, end: 3 });
  await save();
  await searchFor(query, '1 of 14');
  expect(screen.queryByText(/^No records match/)).toBeNull();
});

test('a month marks a visit on the page, and First seen', async () => {
  const consultation = '2026-12-30 펌\n2026.3.5 커트\n\n첫 상담';
  await launch([customer({ consultation, createdAt: '2026-03-01T17:00:00Z' })]);
  await searchFor('2026년 3월', '1 of 1');
  await fireEvent.press(cards()[0]);
  expect(
    screen.getAllByTestId('match').map(match => match.children[0]),
  ).toEqual(['2026.3.5', '2026-03-01', '2026-03-01']);
});

test('a whole date marks a visit, or the card’s own date', async () => {
  await launch(cases.secondNotebook.customers.map(customer));
  await searchFor('2026-12-18', '2 of 3');
  const [created, visit] = screen.getAllByTestId('match');
  expect(created.parent).toHaveTextContent('2026-12-18 07:00');
  expect(visit.parent).toHaveTextContent('2026-12-18 이사 견적');
});

test.each(['김민지 알레르기', '알레르기'])(
  'after %s, the page opens at the passage that the card showed',
  async query => {
    const consultation = `${'2026-12-01 커트\n'.repeat(40)}2024-03-04 염색약 알레르기`;
    await launch([
      customer({ name: '김민지', consultation, comment: '알레르기 주의' }),
    ]);
    await searchFor(query, /^1 (of|close) /);
    expect(cards()[0]).toHaveTextContent(/염색약 알레르기/);
    await fireEvent.press(cards()[0]);
    const [measured, ...others] = screen.root.queryAll(({ props }) =>
      Boolean(props.onTextLayout),
    );
    expect(measured).toHaveTextContent('염색약 알레르기');
    expect(others).toEqual([]);
  },
);

test('Call shows and dials only the first whole number', async () => {
  await launch([customer({ phone: '02-123-4567 102' })]);
  await fireEvent.press(cards()[0]);
  await press('02-123-4567 102');
  expect(screen.getByText('02-123-4567')).toBeVisible();
  Linking.openURL.mockResolvedValueOnce(true);
  await press('Call');
  expect(Linking.openURL).toHaveBeenLastCalledWith('tel:021234567');
});

test('with no match it says so', async () => {
  await launchWithCases();
  await searchFor('perm 99', '0 of 13');
  expect(screen.getByText("No records match 'perm 99'")).toBeVisible();
});

test.each([
  ['perm', '1 of 13'],
  ['perm 99', '0 of 13'],
])(
  'Clear search after %s shows all, with the focus in the field',
  async (query, count) => {
    await launchWithCases();
    await searchFor(query, count);
    TextInput.prototype.focus.mockClear();
    await press('Clear search');
    expect(TextInput.prototype.focus).toHaveBeenCalled();
    await expectCount('13 customers');
    expect(field('Search customers')).toHaveDisplayValue('');
  },
);

test.each([
  ['Oldest', ['B', 'C', 'A']],
  ['Updated', ['C', 'A', 'B']],
])('%s orders the cards', async (label, names) => {
  await launch([
    customer({ name: 'B' }),
    customer({ name: 'C', updatedAt: '2027-01-01T00:00:00Z' }),
    customer({ name: 'A' }),
  ]);
  await choose(label);
  await eventually(() => expect(cardNames()).toEqual(names));
});

test('a sort that cannot be saved says so and stays as it was', async () => {
  allowLogs('Could not save the sort order');
  await launchWithCases();
  phone.storage.fillDisk();
  await choose('Oldest');
  await findText('Could not save the sort order');
  expect(screen.getByRole('radio', { name: 'Newest' })).toBeChecked();
});

test('10,000 records are virtualised, and all there after a restart', async () => {
  await launch(seededCustomers(10_000));
  await press('Add customer');
  await type('Name', '만한번째');
  await save();
  await restart();
  await expectCount('10001 customers');
  expect(cardNames()[0]).toBe('만한번째');
  expect(cards().length).toBeLessThan(50);
});

describe('detail', () => {
  const record = customer({
    name: 'Zoë',
    phone: '+44 7700-900123',
    contact: 'zoe@example.com',
    consultation: 'Trim.\nPatch test.',
    comment: 'Cash only',
  });

  beforeEach(async () => {
    await launch([record]);
    await fireEvent.press(cards()[0]);
  });

  test('it shows every field, and Back returns to the list', async () => {
    for (const key of ['name', 'phone', 'contact', 'consultation', 'comment']) {
      expect(screen.getByText(record[key])).toBeVisible();
    }
    await press('Back');
    await expectCount('1 customer');
  });

  test.each([
    ['Call', 'tel:+447700900123', 'Could not open the dialer'],
    ['Text', 'sms:+447700900123', 'Could not open the messaging app'],
  ])('%s opens %s, or says that it cannot', async (action, url, failure) => {
    allowLogs('Could not open the dialer', 'Could not open the messaging app');
    Linking.openURL.mockRejectedValueOnce(new Error('No app'));
    await press(record.phone);
    await press(action);
    expect(Linking.openURL).toHaveBeenLastCalledWith(url);
    await findText(failure);
  });

  test('a delete that is declined or fails keeps the record', async () => {
    allowLogs('Could not delete', 'Undoing a save');
    await press('Delete');
    await decline();
    phone.storage.fillDisk();
    await press('Delete');
    await confirm();
    await findText('Could not delete');
    expect(await stored()).toEqual([record]);
  });
});
