import fc from 'fast-check';
import { SaxesParser } from 'saxes';
import { buildWorkbook } from '../../src/features/export/workbook/buildWorkbook';
import { anyHistory, validCustomer } from '../support/arbitraries';
import { customer, seededCustomers } from '../support/customers';
import { partsOf, readWorkbook } from '../support/workbooks';

const NOW = new Date('2027-01-06T09:05:00-05:00');
const SHEET = 'xl/worksheets/sheet1.xml';

const exported = async (records, options) =>
  readWorkbook(await buildWorkbook(records, NOW, options));

test('the sheet is set up for portrait A4', async () => {
  const { book, sheet } = await exported([customer(), customer()]);
  expect(book.worksheets.map(({ name }) => name)).toEqual(['Customers']);
  expect(sheet.columns.map(({ width }) => width)).toEqual([
    5, 16, 14, 15, 20, 45, 30,
  ]);
  expect(sheet.pageSetup).toMatchObject({
    paperSize: 9,
    orientation: 'portrait',
    fitToPage: true,
    fitToWidth: 1,
    fitToHeight: 0,
    horizontalCentered: true,
    printTitlesRow: '1:1',
    margins: { left: 0.3, right: 0.3, top: 0.65, bottom: 0.53 },
  });
  expect(sheet.views).toMatchObject([{ state: 'frozen', ySplit: 1 }]);
  expect(sheet.autoFilter).toBe('A1:G3');
  expect(sheet.headerFooter).toMatchObject({
    oddHeader: '&C&11Customers · 2 of 2',
    oddFooter: '&L2027-01-06 09:05&R&P / &N',
  });
});

test('headings and names are bold, notes wrap, and blank cells keep their borders', async () => {
  const { sheet } = await exported([customer({ consultation: 'a\nb\nc' })]);
  for (const column of 'ABCDEFG') {
    expect(sheet.getCell(`${column}1`).font.bold).toBe(true);
    expect(sheet.getCell(`${column}2`).font.bold ?? false).toBe(column === 'C');
    expect(sheet.getCell(`${column}2`).border.bottom.style).toBe('thin');
  }
  expect(sheet.getCell('F2').alignment).toMatchObject({
    wrapText: true,
    vertical: 'top',
  });
  expect(sheet.getCell('G2').value).toBeNull();
});

test.each([
  ['a\nb', 'middle'],
  ['a\nb\nc', 'top'],
])('beside the note %j, every cell is at the %s', async (consultation, at) => {
  const { sheet } = await exported([customer({ consultation })]);
  for (const column of 'ABCDEFG') {
    expect(sheet.getCell(`${column}2`).alignment.vertical).toBe(at);
  }
});

test('a usual phone number keeps to one line, and a long one wraps at full size', async () => {
  const { sheet } = await exported([
    customer({ phone: '010-5555-0142' }),
    customer({ phone: '+44 20 7946 0123 456' }),
  ]);
  expect(['D2', 'D3'].map(cell => sheet.getCell(cell).style)).toMatchObject([
    { font: { size: 10 }, alignment: { shrinkToFit: true } },
    { font: { size: 10 }, alignment: { wrapText: true } },
  ]);
  expect([2, 3].map(row => sheet.getRow(row).height)).toEqual([19, 30]);
});

test('short notes: Consultation is the card’s line, and Comment stays whole', async () => {
  const consultation = `\n  6 Jan perm \r\n${'older visit\n'.repeat(99)}`;
  const { sheet, rows } = await exported(
    [customer({ consultation, comment: 'one\ntwo' }), customer()],
    { notes: 'short' },
  );
  expect(rows.slice(1).map(row => row.slice(5))).toEqual([
    ['6 Jan perm', 'one\ntwo'],
    [null, null],
  ]);
  expect(sheet.headerFooter.oddHeader).toMatch(/notes shortened$/);
});

test('each visit’s date is a bold run, in Consultation alone', async () => {
  const text =
    '2026-12-18 펌 & <컷>\n2026.11.02\n2026-10-01 예약 2026-10-09\n\n첫 상담';
  const { sheet } = await exported([
    customer({ consultation: text, comment: text }),
  ]);
  const run = (words, bold) => ({
    text: words,
    font: { name: 'Calibri', size: 11, bold },
  });
  expect(sheet.getCell('F2').value.richText).toEqual([
    run('2026-12-18', true),
    run(' 펌 & <컷>\n'),
    run('2026.11.02', true),
    run('\n'),
    run('2026-10-01', true),
    run(' 예약 2026-10-09\n\n첫 상담'),
  ]);
  expect(sheet.getCell('G2').value).toBe(text);
});

test('any history reads back exactly, with no run that Excel would spoil', () =>
  fc.assert(
    fc.asyncProperty(anyHistory, async history => {
      const consultation = history
        .replace(/[\r\t]/g, '')
        .split('\n', 20)
        .join('\n');
      const bytes = await buildWorkbook([customer({ consultation })], NOW);
      expect((await readWorkbook(bytes)).sheet.getCell('F2').text).toBe(
        consultation,
      );
      expect(partsOf(bytes)['xl/sharedStrings.xml']).not.toMatch(
        /<t>(\s|[^<]*\s<)|<t[^>]*><\/t>/,
      );
    }),
    { numRuns: 40 },
  ));

test('any query reaches the page header as text', async () => {
  const query = "R&D &P <b> $& $' \0\ud83d";
  const { sheet } = await exported([customer()], { search: { query } });
  expect(sheet.headerFooter.oddHeader).toBe(
    `&C&11Customers · "R&&D &&P <b> $&& $' \ufffd" · 1 of 1`,
  );
});

test.each([1970, 2150])('a clock in %i does not stop an export', async year => {
  const bytes = await buildWorkbook([customer()], new Date(year, 0, 1));
  const { sheet } = await readWorkbook(bytes);
  expect(sheet.headerFooter.oddFooter).toContain(`${year}-01-01 00:00`);
});

test.each([
  ['2026-01-15T03:00:59.999+09:00', new Date('2026-01-14T13:00:59Z')],
  ['2026-07-15T03:00:00+09:00', new Date('2026-07-14T14:00:00Z')],
  ['1899-01-01T12:00:00-05:00', '1899-01-01 12:00'],
  ['9999-12-31T23:59:00-05:00', new Date('9999-12-31T23:59:00Z')],
  ['9999-12-31T23:00:00-06:00', '10000-01-01 00:00'],
])('Created %s is on the device’s clock', async (createdAt, expected) => {
  const { sheet } = await exported([customer({ createdAt })]);
  expect(sheet.getCell('B2').value).toEqual(expected);
  expect(sheet.getCell('B2').numFmt).toBe('yyyy-mm-dd hh:mm');
});

test.each([
  ...['=1+1', '+82 10', '-2', '@a', '01055550142', '1e5', 'TRUE', '_x0041_']
    .concat(['_x0041_x0042_', '</t></si> &amp;', '  two  spaces ', '😀'])
    .map(text => [text, text]),
  ['a\tb\r\nc\rd', 'a b\nc\nd'],
  ['perm\vcolour\fcut\x1ftrim\x85dry', 'perm colour cut trim dry'],
  ['a\0\x1b\x7fb\ufffe\uffff', 'ab'],
  ['half \ud83d and \udc00', 'half \ufffd and \ufffd'],
  ['_x00\x0041_', '_x0041_'],
])('%j is the text %j', async (comment, expected) => {
  const { rows } = await exported([customer({ comment })]);
  expect(rows[1][6]).toBe(expected);
});

test('any valid records give well-formed XML and read back whole', async () => {
  const ink = text =>
    text.toWellFormed().replace(/[\s\p{Cc}\ufffe\uffff]/gu, '');
  const fields = ['name', 'phone', 'contact', 'consultation', 'comment'];
  await fc.assert(
    fc.asyncProperty(
      fc.array(validCustomer, { minLength: 1, maxLength: 6 }),
      async records => {
        const bytes = await buildWorkbook(records, NOW);
        for (const xml of Object.values(partsOf(bytes))) {
          new SaxesParser({ xmlns: true }).write(xml).close();
        }
        const { sheet, rows } = await readWorkbook(bytes);
        sheet.eachRow(row => expect(row.height).toBeLessThanOrEqual(409.5));
        records.forEach((record, index) => {
          const own = rows.filter(row => row[0] === index + 1);
          fields.forEach((field, offset) => {
            const cells = offset < 3 ? own.slice(0, 1) : own;
            const text = cells.map(row => row[offset + 2] ?? '').join('');
            expect(ink(text)).toBe(ink(record[field]));
          });
        });
      },
    ),
    { numRuns: 60 },
  );
});

describe('a record too tall for one row', () => {
  test('continues in unmerged rows that repeat its first cells in grey', async () => {
    const lines = Array.from({ length: 25 }, (_, index) => `방문 ${index}`);
    const { sheet, rows } = await exported([
      customer({ phone: '010', consultation: lines.join('\n'), comment: 'c' }),
      customer(),
    ]);
    expect(rows.slice(1).map(row => row[0])).toEqual([1, 1, 2]);
    expect(rows[2].slice(0, 5)).toEqual(rows[1].slice(0, 5));
    expect(`${rows[1][5]}\n${rows[2][5]}`).toBe(lines.join('\n'));
    expect([rows[1][6], rows[2][6]]).toEqual(['c', null]);
    expect(
      ['C2', 'C3', 'F3'].map(cell => sheet.getCell(cell).font.color.argb),
    ).toEqual(['FF000000', 'FF6B6B6B', 'FF000000']);
    expect(sheet.hasMerges).toBe(false);
  });

  test('is one block, ruled only above and below', async () => {
    const { sheet } = await exported([
      customer({ consultation: '방문\n'.repeat(40) }),
    ]);
    for (const column of 'ABCDEFG') {
      const cells = [2, 3, 4].map(row => sheet.getCell(`${column}${row}`));
      expect(cells.map(({ border }) => Object.keys(border).sort())).toEqual([
        ['left', 'right', 'top'],
        ['left', 'right'],
        ['bottom', 'left', 'right'],
      ]);
      expect(cells.map(cell => cell.alignment.vertical)).toEqual([
        'top',
        'top',
        'top',
      ]);
    }
    expect(['C2', 'C3'].map(cell => sheet.getCell(cell).font.bold)).toEqual([
      true,
      undefined,
    ]);
  });
});

test('a long export reports rising progress and leaves every row free to refit', async () => {
  const progress = [];
  const bytes = await buildWorkbook(seededCustomers(500), NOW, {
    onProgress: share => progress.push(share),
  });
  expect(progress.length).toBeGreaterThan(10);
  expect(progress.at(-1)).toBe(1);
  expect(progress).toEqual(progress.toSorted((a, b) => a - b));
  expect(partsOf(bytes)[SHEET]).not.toMatch(/customHeight|<v><\//);
  expect((await readWorkbook(bytes)).rows.at(-1)[0]).toBe(500);
});
