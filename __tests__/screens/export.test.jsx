import { act, fireEvent, screen } from '@testing-library/react-native';
import {
  button,
  choose,
  doubleTap,
  eventually,
  findText,
  launch,
  openTab,
  press,
  pressAndWait,
  restart,
  searchFor,
} from '../support/app';
import { customer } from '../support/customers';
import { allowLogs } from '../support/log';
import { phone } from '../support/phone';
import { readWorkbook } from '../support/workbooks';

const records = [
  customer({ name: 'Bo', consultation: 'perm', phone: '010-1' }),
  customer({ name: 'Al', consultation: 'trim' }),
  customer({ name: 'Cy', consultation: 'perm again' }),
];

async function openExport(query, count) {
  await launch(records);
  if (query) {
    await searchFor(query, count);
  }
  await openTab('Export');
}

const lastExport = () => readWorkbook(phone.handedOver.at(-1).bytes);
const exportedNames = async () =>
  (await lastExport()).rows.slice(1).map(row => row[2]);
const exportedHeader = async () =>
  (await lastExport()).sheet.headerFooter.oddHeader.replace('&C&11', '');
const radio = name => screen.getByRole('radio', { name });
const inFile = () => screen.getByText(/^\d+ (of \d+ )?customers?$/);

/** Keeps the next export from ending until `finish` is called. */
function holdFileWrite() {
  let release;
  phone.beforeFileWrite = () =>
    new Promise(resolve => {
      release = resolve;
    });
  return {
    started: () => eventually(() => expect(release).toBeDefined()),
    async finish() {
      await act(() => release());
      await eventually(() => expect(button('Export')).not.toBeBusy());
    },
  };
}

test('rows follow the list’s sort, and the screen says which', async () => {
  await launch(records);
  await choose('Name A→Z');
  await openTab('Export');
  await findText('Excel file, A4 portrait, name A→Z');
  expect(screen.queryByText('Current search results')).toBeNull();
  await pressAndWait('Export');
  expect(await exportedNames()).toEqual(['Al', 'Bo', 'Cy']);
});

test.each([
  ['perm', '2 of 3', ['Cy', 'Bo'], '"perm" · 2 of 3'],
  [
    'again perm',
    '1 close match',
    ['Cy'],
    '"again perm" and close matches · 1 of 3',
  ],
])(
  'searching %s exports what is listed, unless All is chosen',
  async (query, count, names, header) => {
    await openExport(query, count);
    expect(radio('Current search results')).toBeChecked();
    expect(screen.getByText(`'${query}'`)).toBeVisible();
    expect(inFile()).toHaveTextContent(`${names.length} of 3 customers`);
    await pressAndWait('Export');
    expect(await exportedNames()).toEqual(names);
    expect(await exportedHeader()).toBe(`Customers · ${header} · newest first`);

    await choose('All records');
    expect(inFile()).toHaveTextContent('3 customers');
    await pressAndWait('Export');
    expect(await exportedNames()).toHaveLength(3);
    expect(await exportedHeader()).toBe('Customers · 3 of 3 · newest first');
  },
);

test('All records lasts for one search, even if the next is the same', async () => {
  await openExport('perm', '2 of 3');
  await choose('All records');
  await openTab('Customers');
  await choose('Oldest');
  await openTab('Export');
  expect(radio('All records')).toBeChecked();

  await openTab('Customers');
  await searchFor('', '3 customers');
  await searchFor('perm', '2 of 3');
  await openTab('Export');
  expect(radio('Current search results')).toBeChecked();
});

test('close matches are offered, and left out until they are ticked', async () => {
  await launch(
    ['뿌리 염색', '뿌리염색', '뿌리염색 예약', '펌'].map(consultation =>
      customer({ consultation }),
    ),
  );
  await searchFor('뿌리 염색', '1 of 4 · 2 close');
  await openTab('Export');
  const box = () =>
    screen.getByRole('checkbox', { name: 'Include 2 close matches' });
  expect(box()).not.toBeChecked();
  expect(inFile()).toHaveTextContent('1 of 4 customers');
  await fireEvent.press(box());
  expect(box()).toBeChecked();
  await pressAndWait('Export');
  expect(await exportedNames()).toHaveLength(3);
  expect(await exportedHeader()).toContain(
    '"뿌리 염색" and close matches · 3 of 4',
  );
});

test('the pages follow each choice, and a short row shows why it is there', async () => {
  const consultation = `${'2026-12-30 펌\n'.repeat(19)}2025-02-01 졸업사진`;
  await launch(
    Array.from({ length: 12 }, () => customer({ name: '김', consultation })),
  );
  await searchFor('졸업사진', '12 of 12');
  await openTab('Export');
  expect(screen.getByText('About 6 pages')).toBeVisible();
  await choose('Short notes');
  expect(screen.getByText('About 1 page')).toBeVisible();
  await pressAndWait('Export');
  expect((await lastExport()).sheet.getCell('F2').text).toBe(
    '2025-02-01 졸업사진',
  );
});

describe('Matching visits', () => {
  const consultation = `2026-12-30 졸업사진\n앞머리\n${'2026-06-01 펌\n'.repeat(19)}2025-02-01 졸업사진`;

  beforeEach(async () => {
    await launch([
      customer({ name: '졸업사진관', consultation: '견적\n둘째 줄' }),
      ...Array.from({ length: 11 }, () =>
        customer({ consultation, comment: '알레르기\n주차' }),
      ),
    ]);
    await searchFor('졸업사진', '12 of 12');
    await openTab('Export');
    await choose('Matching visits');
  });

  test('prints each marked visit whole, or else the short note', async () => {
    expect(screen.getByText('About 1 page')).toBeVisible();
    await pressAndWait('Export');
    const { sheet } = await lastExport();
    expect(
      sheet.getCell('F2').value.richText.map(run => [run.text, run.font.bold]),
    ).toEqual([
      ['2026-12-30', true],
      [' 졸업사진\n앞머리\n', undefined],
      ['2025-02-01', true],
      [' 졸업사진', undefined],
    ]);
    expect(sheet.getCell('G2').text).toBe('알레르기\n주차');
    expect(sheet.getCell('F13').text).toBe('견적');
    expect(await exportedHeader()).toMatch(/ · matching visits only$/);
  });

  test.each([
    ['All records is chosen', () => choose('All records')],
    [
      'the search ends',
      async () => {
        await openTab('Customers');
        await searchFor('', '12 customers');
        await openTab('Export');
      },
    ],
  ])('gives way to Full notes when %s', async (_, leaveSearch) => {
    await leaveSearch();
    expect(screen.queryByText('Matching visits')).toBeNull();
    expect(radio('Full notes')).toBeChecked();
    await pressAndWait('Export');
    expect((await lastExport()).sheet.getCell('F2').text).toBe(consultation);
    expect(await exportedHeader()).not.toContain('matching');
  });
});

test('a search with no hits cannot be exported', async () => {
  await openExport('zzz', '0 of 3');
  expect(radio('Current search results')).toBeChecked();
  expect(button('Export')).toBeDisabled();
  expect(screen.getByText('Nothing to export')).toBeVisible();
});

test('notes are full until Short notes is chosen', async () => {
  await launch([customer({ consultation: 'new\nold', comment: 'a\nb' })]);
  await openTab('Export');
  expect(radio('Full notes')).toBeChecked();
  await pressAndWait('Export');
  expect((await lastExport()).rows[1].slice(5)).toEqual(['new\nold', 'a\nb']);

  await choose('Short notes');
  await pressAndWait('Export');
  expect((await lastExport()).rows[1].slice(5)).toEqual(['new', 'a\nb']);
  expect(await exportedHeader()).toMatch(/notes shortened$/);
});

test('a running export outlasts a change of tab and a new search', async () => {
  await openExport();
  const write = holdFileWrite();
  await press('Export');
  await write.started();
  await openTab('Customers');
  await searchFor('trim', '1 of 3');
  await openTab('Export');
  expect(button('Export')).toBeBusy();
  expect(radio('Short notes')).toBeDisabled();
  expect(inFile()).toHaveTextContent('3 customers');

  await write.finish();
  expect(await exportedNames()).toHaveLength(3);
  expect(inFile()).toHaveTextContent('1 of 3 customers');
});

test('it shows progress, ignores a second tap, and shares only a whole file', async () => {
  await openExport();
  const write = holdFileWrite();
  await doubleTap('Export');
  await write.started();
  expect(screen.getByText(/^Building the file… \d+%$/)).toBeVisible();
  expect(button('Export')).toBeBusy();
  expect(phone.handedOver).toEqual([]);

  await write.finish();
  expect(phone.handedOver).toHaveLength(1);
});

test.each(['done', 'cancelled'])('a %s share shows no toast', async outcome => {
  await openExport();
  phone.shareOutcome = outcome;
  await pressAndWait('Export');
  expect(phone.handedOver).toHaveLength(1);
  expect(screen.queryByText(/failed|Saved/)).toBeNull();
});

test.each([
  ['the disk is full', { beforeFileWrite: () => Promise.reject(new Error()) }],
  ['the sheet fails', { shareOutcome: 'failed' }],
])('when %s it says so, and can be tried again', async (_, fault) => {
  allowLogs('Making a file');
  await openExport();
  Object.assign(phone, fault);
  await press('Export');
  await findText('Export failed, try again');
  expect(button('Export')).toBeEnabled();
});

test('only Android has Save to Files', async () => {
  await openExport();
  expect(screen.queryByText('Save to Files')).toBeNull();
  phone.isAndroid = true;
  await restart();
  await openTab('Export');
  await press('Save to Files');
  await findText('Saved to Files');
  expect(phone.handedOver).toMatchObject([{ via: 'files' }]);
});

test('an exported file stays until the next launch', async () => {
  await openExport();
  await pressAndWait('Export');
  expect(phone.files.size).toBe(1);
  await restart();
  expect(phone.files.size).toBe(0);
});
