import { expect, test } from '@playwright/test';
import { customer, seededCustomers } from '../__tests__/support/customers';
import {
  controlsOf,
  launch,
  putInStorage,
  readStored,
  storeRecords,
} from './support/app';
import { setTextScale } from './support/tour';

test('a customer is + and Save, with the keyboard doing the rest', async ({
  page,
}) => {
  const app = await launch(page);
  await app.press('Add customer');
  await expect(app.field('Name')).toBeFocused();
  await page.keyboard.type('Min Park\n010-1234-5678\nkakao\nperm\nagain');
  await expect(app.field('Consultation details')).toHaveValue('perm\nagain');
  await app.button('Save').dblclick();
  await expect(app.names).toHaveText(['Min Park']);
});

test('Korean composes in a note, and the list holds steady mid-word', async ({
  page,
}) => {
  const app = await launch(page, [customer({ name: '이수진' }), customer()]);
  const ime = await page.context().newCDPSession(page);
  const compose = text =>
    ime.send('Input.imeSetComposition', {
      text,
      selectionStart: text.length,
      selectionEnd: text.length,
    });
  const commit = text => ime.send('Input.insertText', { text });

  await app.field('Search customers').focus();
  for (const [text, count] of [
    ['ㅇ', /^1 /],
    ['이', '1 of 2'],
    ['잇', '1 close match'],
  ]) {
    await compose(text);
    await expect(app.count).toHaveText(count);
  }
  await commit('이');

  await app.press('Add customer');
  await app.field('Consultation details').focus();
  for (const steps of ['ㅇ여염', 'ㅅ새색']) {
    for (const step of steps) {
      await compose(step);
    }
    await commit(steps.at(-1));
  }
  await expect(app.field('Consultation details')).toHaveValue('염색');
});

test('with a keyboard’s room gone, Save and the note stay in view', async ({
  page,
}) => {
  const app = await launch(page);
  await app.press('Add customer');
  await app.field('Comment').focus();
  await page.setViewportSize({ width: 320, height: 300 });
  await page.keyboard.type('line\n'.repeat(12));
  await expect(app.field('Comment')).toBeInViewport({ ratio: 1 });
  await expect(app.button('Save')).toBeInViewport({ ratio: 1 });
});

test('a toast covers neither the search, the new card nor +, and lets taps through', async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  const app = await launch(page, seededCustomers(20));
  await app.add({ Name: 'Kim' });
  const toast = await page.getByRole('alert').boundingBox();
  const card = await app.cards.first().boundingBox();
  expect(toast.y).toBeGreaterThan(card.y + card.height);
  expect(toast.x + toast.width).toBeLessThan(
    (await app.button('Add customer').boundingBox()).x,
  );
  await page.mouse.click(toast.x + 30, toast.y + toast.height / 2);
  await expect(app.button('Edit')).toBeVisible();
});

test('a toast is centred, and never over Delete', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  const app = await launch(page, [customer()]);
  await app.cards.click();
  await app.press('Add note');
  await page.keyboard.type('perm');
  await app.press('Save');
  const toast = await page.getByRole('alert').boundingBox();
  const remove = await app.button('Delete').boundingBox();
  expect(toast.x + toast.width / 2).toBeCloseTo(160, 0);
  expect(remove.x + remove.width).toBeLessThan(toast.x);
});

test('at 200% text, + covers no button of a near miss', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await setTextScale(page, 2);
  const app = await launch(page, [customer({ name: '이수진' })]);
  await app.search('이수지');
  const add = await app.button('Add as a new customer').boundingBox();
  expect(add.x + add.width).toBeLessThan(
    (await app.button('Add customer').boundingBox()).x,
  );
});

test('above the keyboard of a small phone, two results are whole and + covers no button', async ({
  page,
}) => {
  await page.setViewportSize({ width: 360, height: 640 });
  const app = await launch(page, [
    customer({ name: '이수진' }),
    customer({ comment: '이사' }),
  ]);
  await app.field('Search customers').click();
  await page.setViewportSize({ width: 360, height: 320 });
  await app.search('이');
  await expect(app.text('Name or number')).toBeVisible();
  await expect(app.cards.nth(1)).toBeInViewport({ ratio: 1 });

  await app.search('nobody');
  const add = await app.button('Add as a new customer').boundingBox();
  expect(add.x + add.width).toBeLessThan(
    (await app.button('Add customer').boundingBox()).x,
  );
  await page.setViewportSize({ width: 360, height: 640 });
  await expect(page.getByRole('tab')).toHaveCount(3);
  await expect(app.radio('Newest')).toBeVisible();
});

test('among 10,000, each new card is in view and survives a restart', async ({
  page,
}) => {
  const app = await launch(page, seededCustomers(10_000));
  for (const [sort, name] of [
    ['Oldest', 'Last of all'],
    ['Name A→Z', '마동석'],
    ['Newest', 'First of all'],
  ]) {
    await app.openTab('Customers');
    await app.radio(sort).click();
    await expect(app.radio(sort)).toBeChecked();
    await app.search('예약');
    await expect(app.count).toContainText(' of ');
    await app.add({ Name: name });
    await expect(app.text(name)).toBeInViewport({ ratio: 1 });
    await expect(app.field('Search customers')).toHaveValue('');
    expect(await app.cards.count()).toBeLessThan(80);
  }
  await page.reload();
  await expect(app.count).toHaveText('10003 customers');
});

test('the list keeps its place behind a customer’s page', async ({ page }) => {
  const records = Array.from({ length: 200 }, (_, index) =>
    customer({ name: `Guest ${index}` }),
  );
  const app = await launch(page, records);
  await app.cards.first().hover();
  await page.mouse.wheel(0, 100_000);
  await app.text('Guest 0').click();
  await app.press('Back');
  await expect(app.text('Guest 0')).toBeInViewport();
});

test('results return the list to its top, and the search keeps the focus', async ({
  page,
}) => {
  const app = await launch(page, seededCustomers(200));
  await app.cards.first().hover();
  await page.mouse.wheel(0, 3000);
  await expect(app.count).not.toBeInViewport();
  await app.search('예약');
  await expect(app.count).toBeInViewport();
  await page.waitForTimeout(300);
  await expect(app.field('Search customers')).toBeFocused();
});

test('a tap on the search field makes way for the next caller', async ({
  page,
}) => {
  const app = await launch(page, [customer({ name: 'Kim' })]);
  const search = app.field('Search customers');
  await app.search('kim');
  await app.cards.click();
  await app.press('Back');
  for (const caller of ['lee', 'park']) {
    await search.click();
    await page.keyboard.type(caller);
    await expect(search).toHaveValue(caller);
  }
});

test('over plain http from another computer, it names the cause', async ({
  page,
  baseURL,
}) => {
  await page.goto(baseURL.replace('localhost', 'shop.test'));
  await expect(
    page.getByText('This page needs a secure address'),
  ).toBeVisible();
});

test('a second tab is kept out of the notebook', async ({ page, context }) => {
  await launch(page, [customer()]);
  const second = await context.newPage();
  await second.goto('/');
  const app = controlsOf(second);
  await expect(
    app.text('Your customers are open in another tab'),
  ).toBeVisible();
  await page.close();
  await second.reload();
  await expect(app.count).toHaveText('1 customer');
});

test('a launch removes a stray part from the browser’s database', async ({
  page,
}) => {
  const stray = 'customers.part.stray';
  await storeRecords(page, [customer()]);
  await putInStorage(page, { [stray]: JSON.stringify([customer()]) });
  const app = await launch(page);
  await expect(app.count).toHaveText('1 customer');
  await expect.poll(() => readStored(page, stray)).toBe('');
});
