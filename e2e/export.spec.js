import { expect, test } from '@playwright/test';
import { readFileSync } from 'node:fs';
import {
  customer,
  seededCustomers,
  withThreeRegulars,
} from '../__tests__/support/customers';
import { readWorkbook } from '../__tests__/support/workbooks';
import { launch } from './support/app';
import { printWorkbook } from './support/printing';

const A4 = '595 × 842';
const HEADINGS = 'No. Created Name Phone Contact Consultation Comment';

async function exportAll(page, records) {
  const app = await launch(page, records);
  await app.openTab('Export');
  return app.download('Export');
}

test('check 8: Excel export', async ({ page }, testInfo) => {
  await page.clock.setSystemTime(new Date('2027-01-06T15:42:00+09:00'));
  const download = await exportAll(page, [
    customer({ name: 'Min Park', createdAt: '2025-12-30T08:42:00Z' }),
    customer({ name: '박서연', phone: '01055550142' }),
    customer({ name: '=1+1', comment: 'rightmost' }),
  ]);
  expect(download.suggestedFilename()).toMatch(
    /^customers_20270106_154\d\.xlsx$/,
  );
  const { rows } = await readWorkbook(readFileSync(await download.path()));
  expect(rows.map(row => row.length)).toEqual([7, 7, 7, 7]);

  const { sizes, pages } = await printWorkbook(download, testInfo.outputDir);
  expect(sizes).toEqual([A4]);
  for (const text of [
    HEADINGS,
    '=1+1 rightmost',
    '박서연 01055550142',
    '2025-12-30 17:42 Min Park',
    'Customers · 3 of 3 · newest first',
    '1 / 1',
  ]) {
    expect(pages[0].replace(/\s+/g, ' ')).toContain(text);
  }
});

test('a search prints as a short call list that says what it is', async ({
  page,
}, testInfo) => {
  await page.setViewportSize({ width: 360, height: 640 });
  const consultation = `Call on Monday\n${'An earlier visit\n'.repeat(8)}`;
  const app = await launch(page, [
    ...seededCustomers(124),
    ...Array.from({ length: 26 }, () =>
      customer({ phone: '010-5555-0142', consultation, comment: 'R&D &P' }),
    ),
  ]);
  await app.search('R&D &P');
  await expect(app.count).toHaveText(/^26 of 150/);
  await app.openTab('Export');
  await app.radio('Short notes').click();
  await expect(app.text('26 of 150 customers')).toBeVisible();
  await expect(app.button('Export')).toBeInViewport({ ratio: 1 });

  const { pages } = await printWorkbook(
    await app.download('Export'),
    testInfo.outputDir,
  );
  expect(pages).toHaveLength(1);
  expect(pages[0]).toContain(
    'Customers · "R&D &P" · 26 of 150 · newest first · notes shortened',
  );
  expect(pages[0].match(/010-5555-0142 Call on Monday/g)).toHaveLength(26);
  expect(pages[0]).not.toContain('earlier');
});

test('Export is in view during a search on the smallest phone', async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  const app = await launch(page, seededCustomers(100));
  await app.search('뿌리 염색');
  await expect(app.count).toHaveText(/close$/);
  await app.openTab('Export');
  await expect(app.radio('Matching visits')).toBeAttached();
  await expect(app.button('Export')).toBeInViewport({ ratio: 1 });
});

const VISITS = seededCustomers(400, { hasVisits: true });

for (const [name, form, records, query = ''] of [
  ['Full notes', 'Full notes', VISITS],
  ['Short notes', 'Short notes', VISITS],
  ['Matching visits', 'Matching visits', VISITS, '2025년'],
  ['three regulars in 1,000', 'Full notes', withThreeRegulars(1000)],
]) {
  test(`the estimate for ${name} is within 15% or a page of the print`, async ({
    page,
  }, testInfo) => {
    const app = await launch(page, records);
    await app.search(query);
    await expect(app.count).toHaveText(query ? / of / : /customers/);
    await app.openTab('Export');
    await app.radio(form).click();
    const [estimate] = (
      await page.getByText(/^About \d+ pages$/).innerText()
    ).match(/\d+/);
    const { pages } = await printWorkbook(
      await app.download('Export'),
      testInfo.outputDir,
    );
    expect(Math.abs(estimate - pages.length)).toBeLessThanOrEqual(
      Math.max(1, 0.15 * pages.length),
    );
  });
}

test('check 9: export disabled when empty', async ({ page }) => {
  const app = await launch(page);
  await app.openTab('Export');
  await expect(app.button('Export')).toBeDisabled();
  await expect(app.text('Nothing to export')).toBeVisible();
});

test('every page is A4 with the header, and the longest note prints to its end', async ({
  page,
}, testInfo) => {
  const sentence = '두피가 민감해 저자극 약제를 사용했습니다. ';
  const longest = `${sentence.repeat(250).slice(0, 4992)} 여기가 맨끝말`;
  const download = await exportAll(page, [
    ...seededCustomers(60),
    customer({ consultation: longest, comment: `${'word '.repeat(399)}END` }),
  ]);
  const { sizes, pages } = await printWorkbook(download, testInfo.outputDir);
  expect(pages.length).toBeGreaterThan(5);
  expect(sizes).toEqual(pages.map(() => A4));
  for (const text of pages) {
    expect(text).toContain(HEADINGS);
    expect(text).toContain('Customers · 61 of 61');
  }
  const printed = pages.join('').replace(/\s/g, '');
  expect(printed).toContain('여기가맨끝말');
  expect(printed).toContain('END');
  expect(printed.split('저자극')).toHaveLength(longest.split('저자극').length);
});
