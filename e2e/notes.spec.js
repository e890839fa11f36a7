import { expect, test } from '@playwright/test';
import { customer, weeklyVisits } from '../__tests__/support/customers';
import { controlsOf, launch, readStored } from './support/app';
import { setTextScale } from './support/tour';

const NOTE = 'Consultation details';
const REOPENED = 'Your unsaved draft has been reopened.';
const HISTORY = '2026-11-02 뿌리 염색, 두피 클리닉\n'.repeat(120).trim();

/** Closes the page with no warning once the draft is stored, and opens the app again. */
async function killAndReopen(page, text) {
  await expect.poll(() => readStored(page, 'draft')).toContain(text);
  const context = page.context();
  await page.close();
  const next = await context.newPage();
  await next.goto('/');
  return controlsOf(next);
}

const paste = (page, text) => page.keyboard.insertText(text);

test('a repeat visit is three taps, with the cursor in view', async ({
  page,
}) => {
  await page.clock.setSystemTime(new Date('2027-01-06T15:42:00+09:00'));
  const app = await launch(page, [customer({ consultation: HISTORY })]);
  await app.cards.click();
  await app.press('Add note');
  const note = app.field('Note');
  // The keyboard comes up once the form is open.
  await expect(note).toBeFocused();
  await page.setViewportSize({ width: 390, height: 440 });
  await page.keyboard.type('perm');
  await page.waitForTimeout(400);
  await expect(note).toBeInViewport({ ratio: 1 });
  await expect(app.visits.first()).toBeInViewport({ ratio: 1 });
  await app.press('Save');

  await expect(app.visits).toHaveCount(121);
  await expect(app.visits.first()).toHaveText('2027-01-06Editperm');
  await app.press('Back');
  await expect(app.cards).toHaveText([/2027-01-06 perm$/]);
});

test('a visit from last spring is corrected, and the page stays on it', async ({
  page,
}) => {
  const app = await launch(page, [
    customer({ consultation: weeklyVisits(120) }),
  ]);
  const visit = app.button('Edit visit 2026-04-06');
  await app.cards.click();
  for (const [typed, way] of [
    ['', 'Cancel'],
    ['', 'Save'],
    [' 9만원', 'Save'],
  ]) {
    await visit.click();
    await expect(app.field('Note')).toBeFocused();
    await page.keyboard.insertText(typed);
    await app.press(way);
    await expect(visit).toBeInViewport({ ratio: 1 });
  }
  await expect(app.text('뿌리 염색, 두피 클리닉 9만원')).toBeInViewport();

  await app.press('Add note');
  await app.field('Date').fill('2025년 5월 1일');
  await app.field('Note').fill('늦게 적음');
  await app.press('Save');
  await expect(app.button('Edit visit 2025-05-01')).toBeInViewport();
});

test('typing brings the note back after the owner has scrolled to read', async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 308 });
  const app = await launch(page, [customer({ consultation: HISTORY })]);
  await app.cards.click();
  await app.press('Add note');
  await app.visits.nth(40).scrollIntoViewIfNeeded();
  await expect(app.field('Note')).not.toBeInViewport();
  await page.keyboard.type('perm');
  await expect(app.field('Note')).toBeInViewport({ ratio: 1 });
});

test('a name from the search opens selected, so typing replaces it', async ({
  page,
}) => {
  const app = await launch(page);
  await app.search('주차 010-7777-1111');
  await app.press('Add customer');
  await expect(app.field('Name')).toHaveValue('주차');
  await page.keyboard.type('Kim');
  await expect(app.field('Name')).toHaveValue('Kim');
});

test('a field’s error and the Backup tab’s dot are read with their controls', async ({
  page,
}) => {
  const app = await launch(page, [
    customer({ createdAt: '2020-01-01T00:00:00Z' }),
  ]);
  await expect(
    page.getByRole('tab', { name: 'Backup', exact: true }),
  ).toHaveAccessibleDescription('A backup is due');
  await app.press('Add customer');
  await app.press('Save');
  await expect(app.field('Name')).toHaveAccessibleDescription(
    'Name is required',
  );
});

test('at 130% text, the offer to add goes under “No records match”', async ({
  page,
}) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await setTextScale(page, 1.3);
  const app = await launch(page, [customer({ name: '이수진' })]);
  await app.search('이수지');
  const words = await app.text("No records match '이수지'").boundingBox();
  const offer = await app.button('Add as a new customer').boundingBox();
  expect(words.height).toBeLessThan(2 * 20 * 1.3);
  expect(offer.y).toBeGreaterThanOrEqual(words.y + words.height);
});

test('a new customer’s draft outlives the page', async ({ page }) => {
  const first = await launch(page);
  await first.press('Add customer');
  await page.keyboard.type('Min Park\n01091907033');
  const app = await killAndReopen(page, '01091907033');
  await expect(app.text(REOPENED)).toBeVisible();
  await app.press('Save');
  await expect(app.cards).toHaveText([/Min Park010-9190-7033/]);
});

test('a note’s draft outlives the page', async ({ page, context }) => {
  const first = await launch(page, [customer({ consultation: HISTORY })]);
  await first.cards.click();
  await first.press('Add note');
  await page.keyboard.type('mid-wor');
  const app = await killAndReopen(page, 'mid-wor');
  await expect(app.text(REOPENED)).toBeInViewport({ ratio: 1 });
  await expect(app.field('Note')).toBeFocused();
  await context.pages()[0].keyboard.type('d');
  await app.press('Save');
  await expect(app.cards).toHaveText([/mid-word$/]);
});

test('a reload in the middle of a word loses nothing', async ({ page }) => {
  const app = await launch(page);
  page.on('dialog', dialog => dialog.accept());
  await app.press('Add customer');
  await page.keyboard.type('Kim');
  await page.reload();
  await expect(app.field('Name')).toHaveValue('Kim');
});

test('the cursor stays put while a number’s prefix is changed', async ({
  page,
}) => {
  const app = await launch(page);
  await app.press('Add customer');
  await app.field('Phone').fill('010 1234 5678');
  for (const key of ['Home', 'Delete', 'Delete', 'Delete', '0', '1', '1']) {
    await page.keyboard.press(key);
  }
  await expect(app.field('Phone')).toHaveValue('011 1234 5678');

  await page.keyboard.press('Home');
  await paste(page, '\u202a+82 ');
  await paste(page, 'far too long for the field');
  await page.keyboard.type('9');
  await expect(app.field('Phone')).toHaveValue('+82 9011 1234 5678');
});

test('a long paste is refused whole in Phone, and cut with a message in a note', async ({
  page,
}) => {
  const app = await launch(page);
  await app.press('Add customer');
  await app.field('Phone').focus();
  await paste(page, '휴대폰 번호 : 010-1234-5678');
  await expect(app.field('Phone')).toHaveValue('');
  await app.press('Use 010-1234-5678');
  await expect(app.field('Phone')).toHaveValue('010-1234-5678');

  await app.field('Comment').fill('kept');
  await page.keyboard.press('Home');
  await paste(page, '가 '.repeat(1500));
  await expect(app.field('Comment')).toHaveValue(`${'가 '.repeat(998)}kept`);
  await expect(page.getByText(/was cut from the paste/)).toBeInViewport();
});

test('Korean typed past a note’s limit leaves the cursor where it was', async ({
  page,
}) => {
  const history = '지난 방문 '.repeat(833).trim();
  const app = await launch(page, [customer({ consultation: history })]);
  await app.cards.click();
  await app.press('Edit');
  await app.field(NOTE).press('Control+Home');
  const ime = await page.context().newCDPSession(page);
  for (const text of '가나다라마바') {
    const cursor = { selectionStart: 1, selectionEnd: 1 };
    await ime.send('Input.imeSetComposition', { text, ...cursor });
    await ime.send('Input.insertText', { text });
  }
  await expect(page.getByText(/^This field is full/)).toBeVisible();
  await page.keyboard.press('Backspace');
  const typed = await app.field(NOTE).inputValue();
  expect(typed).toBe(`가나${history}`);
});

test('a card opens at the words that were searched for', async ({ page }) => {
  const app = await launch(page, [
    customer({
      consultation: `${HISTORY} ${'word '.repeat(300)}ammonia`,
      comment: '주의\n'.repeat(60),
    }),
  ]);
  await app.search('ammonia');
  await expect(app.count).toHaveText('1 of 1');
  await app.cards.click();
  await expect(app.button('Add note')).toBeInViewport({ ratio: 1 });
  const match = page.getByTestId('match').filter({ visible: true });
  await expect(match).toBeInViewport({ ratio: 1 });

  // After a note, the page is at that note.
  await app.press('Add note');
  await page.keyboard.type('perm');
  await app.press('Save');
  await expect(app.button('Add note')).toBeVisible();
  await expect(app.visits.first()).toBeInViewport({ ratio: 1 });
  await app.press('Back');
  await app.press('Clear search');
  await expect(app.field('Search customers')).toBeFocused();
});

for (const width of [320, 360]) {
  test(`a card’s highlight is visible at ${width} wide`, async ({ page }) => {
    await page.setViewportSize({ width, height: 780 });
    const app = await launch(
      page,
      [
        {
          consultation: `${'お客様は来週の予約を希望されています'.repeat(3)}42`,
        },
        { consultation: `${'WOMEN WANT MORE WARM '.repeat(3)}42` },
        { consultation: `${'😀'.repeat(30)}42` },
        { name: 'WOLFGANG AMADEUS MOZART-WOMBWELL MEMORIAL 42' },
        { name: 'Long number', phone: '+33 70 7946 0100 042' },
      ].map(fields => customer({ name: 'Guest', ...fields })),
    );
    await app.search('42');
    await expect(page.getByTestId('match')).toHaveCount(5);
    const overshoots = await page
      .getByTestId('match')
      .evaluateAll(matches =>
        matches.map(match =>
          Math.max(
            0,
            Math.floor(
              match.getBoundingClientRect().right -
                match.parentElement.getBoundingClientRect().right,
            ),
          ),
        ),
      );
    expect(overshoots).toEqual([0, 0, 0, 0, 0]);
  });
}

test('a click in a long history puts the cursor on that line', async ({
  page,
}) => {
  const visits = Array.from({ length: 60 }, (_, index) => `visit ${index}`);
  const app = await launch(page, [
    customer({ consultation: visits.join('\n') }),
  ]);
  await app.cards.click();
  await app.press('Edit');
  const note = app.field(NOTE);
  const { x, y } = await note.boundingBox();
  // The end of the third line, by a hand that is not quite still.
  await page.mouse.move(x + 200, y + 70);
  await page.mouse.down();
  await page.waitForTimeout(100);
  await page.mouse.move(x + 202, y + 70);
  await page.mouse.up();
  await page.keyboard.type('!');
  visits[2] += '!';
  await expect(note).toHaveValue(visits.join('\n'));
  expect((await note.boundingBox()).height).toBeGreaterThan(300);
});
