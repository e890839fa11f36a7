import { execFileSync, execSync } from 'node:child_process';
import { isDeepStrictEqual } from 'node:util';
import { expect, test } from '@playwright/test';
import { customer, seededCustomers } from '../__tests__/support/customers';
import { inOrderMade } from '../__tests__/support/notebooks';
import { zipOf } from '../__tests__/support/zips';
import { launch } from './support/app';

async function openBackup(page, records) {
  const app = await launch(page, records);
  await app.openTab('Backup');
  return app;
}

async function createBackup(app, file) {
  await (await app.download('Create backup')).saveAs(file);
  return file;
}

const unzipCustomers = file =>
  inOrderMade(
    JSON.parse(
      execFileSync('unzip', ['-p', file, 'customers.json'], { maxBuffer: 1e8 }),
    ),
  );

test('check 10: replace restore', async ({ page, browser }, testInfo) => {
  const records = seededCustomers(5);
  const deviceA = await launch(page, records);
  const cardsOnA = await deviceA.cards.allTextContents();
  await deviceA.openTab('Backup');
  const file = await createBackup(deviceA, testInfo.outputPath('a.zip'));
  await expect(deviceA.text('Never')).toBeHidden();

  const secondProfile = await browser.newContext();
  const deviceB = await launch(await secondProfile.newPage());
  await expect(deviceB.text('Welcome')).toBeVisible();
  await deviceB.openTab('Backup');
  await deviceB.pick(file);
  await deviceB.press('Replace all');
  await deviceB.confirm();
  await expect(deviceB.text('Restored 5, skipped 0')).toBeVisible();
  const again = await createBackup(deviceB, testInfo.outputPath('b.zip'));
  expect(unzipCustomers(again)).toEqual(records);
  await deviceB.openTab('Customers');
  await expect(deviceB.cards).toHaveText(cardsOnA);
  await secondProfile.close();
});

test('7-Zip finds no fault in a backup or an export', async ({ page }) => {
  const app = await openBackup(page, seededCustomers(200));
  const backup = await app.download('Create backup');
  await app.openTab('Export');
  for (const file of [backup, await app.download('Export')]) {
    const report = execFileSync('7zz', ['t', await file.path()]).toString();
    expect(report).toContain('Everything is Ok');
    expect(report).not.toMatch(/error|warning/i);
  }
});

test('check 11: bad file', async ({ page }) => {
  const app = await openBackup(page, [customer({ name: 'Kept' })]);
  await app.pick(zipOf({ 'holiday.json': [] }));
  await expect(app.text('This is not a backup from this app')).toBeVisible();
  await page.reload();
  await expect(app.names).toHaveText(['Kept']);
});

test('check 12: no network', async ({ page, context }) => {
  const app = await launch(page);
  await page.waitForLoadState('networkidle');
  await context.setOffline(true);
  const requests = [];
  context.on('request', request => requests.push(request.url()));

  await app.add({ Name: 'Min Park' });
  await app.search('min');
  await expect(app.count).toHaveText('1 of 1');
  await app.openTab('Export');
  expect(await (await app.download('Export')).failure()).toBeNull();
  await app.openTab('Backup');
  expect(await (await app.download('Create backup')).failure()).toBeNull();
  expect(requests).toEqual([]);
});

test('10,000 records pass through the system’s unzip and zip', async ({
  page,
}, testInfo) => {
  const records = seededCustomers(10_000);
  const app = await openBackup(page, records);
  const file = await createBackup(app, testInfo.outputPath('ours.zip'));
  // A diff of this many records would take minutes to print.
  expect(isDeepStrictEqual(unzipCustomers(file), records)).toBe(true);

  execSync(
    'unzip -q ours.zip -d folder && zip -qr plain.zip folder && zip -qr -fz zip64.zip folder',
    { cwd: testInfo.outputDir },
  );
  for (const name of ['plain.zip', 'zip64.zip']) {
    await app.pick(testInfo.outputPath(name));
    await app.replaceAll();
    await expect(app.button('Create backup')).toBeVisible();
    await expect(app.text('Restored 10000, skipped 0')).toBeVisible();
  }
  await page.reload();
  await expect(app.count).toHaveText('10000 customers');
});

test('a backup zipped again in a way that cannot be read names the cause', async ({
  page,
}, testInfo) => {
  const app = await openBackup(page, seededCustomers(50));
  await createBackup(app, testInfo.outputPath('ours.zip'));
  const inFolder = command => execSync(command, { cwd: testInfo.outputDir });
  inFolder('unzip -q ours.zip -d folder');
  for (const [name, options, cause] of [
    ['locked.zip', '-P 1234 folder', /locked with a password/],
    ['bzip2.zip', '-Z bzip2 folder', /kind of compression/],
    ['outer.zip', 'ours.zip', /another ZIP file inside/],
  ]) {
    inFolder(`zip -qr ${name} ${options}`);
    await app.pick(testInfo.outputPath(name));
    await expect(page.getByText(cause)).toBeVisible();
    await expect(app.text('This is not a backup from this app')).toBeVisible();
  }
});
