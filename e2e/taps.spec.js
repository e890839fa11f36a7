import { expect, test } from '@playwright/test';
import { customer } from '../__tests__/support/customers';
import { launch } from './support/app';

const regulars = () =>
  Array.from({ length: 12 }, (_, index) =>
    customer({ name: `Guest ${index}`, consultation: 'first visit' }),
  );

async function centreOf(control) {
  const { x, y, width, height } = await control.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/**
 * Two taps `pause` ms apart by their own clock, the second once `changed` shows.
 * The page's timer for them is stretched, so a busy machine changes nothing.
 */
async function doubleTap(page, spot, changed, pause = 120) {
  const mouse = await page.context().newCDPSession(page);
  const start = Date.now();
  async function tap(delay, drift) {
    for (const type of ['mousePressed', 'mouseReleased']) {
      await mouse.send('Input.dispatchMouseEvent', {
        type,
        x: spot.x + drift,
        y: spot.y + drift,
        button: 'left',
        clickCount: 1,
        timestamp: (start + delay) / 1000,
      });
    }
  }
  await page.evaluate(isQuick => {
    const { setTimeout: realTimeout } = window;
    window.setTimeout = (work, ms, ...rest) =>
      realTimeout(work, ms === 300 && isQuick ? 3000 : ms, ...rest);
  }, pause < 300);
  await tap(0, 0);
  await expect(changed).toBeVisible();
  await page.waitForTimeout(pause);
  await tap(pause, 4);
  await page.waitForTimeout(400);
}

async function openDetail(page) {
  const app = await launch(page, regulars());
  await app.cards.first().click();
  await expect(app.button('Edit')).toBeVisible();
  return app;
}

test('on Edit, it does not Save', async ({ page }) => {
  const app = await openDetail(page);
  await doubleTap(page, await centreOf(app.button('Edit')), app.button('Save'));
  await expect(app.button('Save')).toBeEnabled();
  await expect(app.text('Saved')).toBeHidden();
});

test('on Save, it does not Edit again', async ({ page }) => {
  const app = await openDetail(page);
  await app.press('Edit');
  await app.field('Comment').fill('Once');
  await doubleTap(page, await centreOf(app.button('Save')), app.button('Edit'));
  await expect(app.button('Edit')).toBeVisible();
});

test('on Cancel, it does not go Back too', async ({ page }) => {
  const app = await openDetail(page);
  const back = await centreOf(app.button('Back'));
  await app.press('Edit');
  await doubleTap(page, back, app.button('Edit'));
  await expect(app.button('Edit')).toBeVisible();
});

test('on a card, it does not Delete', async ({ page }) => {
  const app = await openDetail(page);
  const spot = await centreOf(app.button('Delete'));
  await app.press('Back');
  await doubleTap(page, spot, app.button('Delete'));
  await expect(app.text('Delete this customer?')).toBeHidden();
});

test('on Delete, it neither answers nor closes the question', async ({
  page,
}) => {
  const app = await openDetail(page);
  const question = app.text('Delete this customer?');
  await doubleTap(page, await centreOf(app.button('Delete')), question);
  await expect(question).toBeVisible();
});

test('slowly, where the question’s Delete lands, it deletes nobody', async ({
  page,
}) => {
  const app = await openDetail(page);
  await app.press('Delete');
  const spot = await centreOf(page.getByTestId('dialog-confirm'));
  await app.decline();
  // As on a page whose length leaves Delete just there.
  await app.button('Delete').evaluate((button, { x, y }) => {
    const { left, top, width, height } = button.getBoundingClientRect();
    button.style.translate = `${x - left - width / 2}px ${y - top - height / 2}px`;
  }, spot);
  await page.waitForTimeout(400);
  const question = app.text('Delete this customer?');
  await doubleTap(page, spot, question, 400);
  await expect(question).toBeVisible();
});

test('on the question’s Delete, it does not open the card beneath', async ({
  page,
}) => {
  const app = await openDetail(page);
  await app.press('Delete');
  await doubleTap(
    page,
    await centreOf(page.getByTestId('dialog-confirm')),
    app.count,
  );
  await expect(app.count).toBeVisible();
  await expect(app.count).toHaveText('11 customers');
});

test('on Replace all’s first question, it does not answer the second', async ({
  page,
}) => {
  const app = await launch(page, regulars());
  await app.openTab('Backup');
  await app.pick(await (await app.download('Create backup')).path());
  await app.press('Replace all');
  const confirm = page.getByTestId('dialog-confirm');
  const question = app.text('12 records will be removed');
  await doubleTap(page, await centreOf(confirm), question);
  await expect(question).toBeVisible();
});

test('on Add note, it leaves the cursor in the note', async ({ page }) => {
  const history = 'an earlier visit\n'.repeat(60);
  const app = await launch(page, [customer({ consultation: history })]);
  await app.cards.click();
  const note = app.field('Note');
  await doubleTap(page, await centreOf(app.button('Add note')), note);
  await page.keyboard.type('perm');
  await expect(note).toHaveValue('perm');
});

test('quick work with typing between loses no tap', async ({ page }) => {
  const app = await openDetail(page);
  const spot = await centreOf(app.button('Edit'));
  await page.mouse.click(spot.x, spot.y);
  await app.field('Comment').fill('Quick');
  await page.mouse.click(spot.x, spot.y);
  await expect(app.text('Saved')).toBeVisible();
});
