import { expect, test } from '@playwright/test';
import { customer } from '../__tests__/support/customers';
import { launch } from './support/app';
import { printWorkbook } from './support/printing';

// The README's pictures are this test's screenshots, and its printed page.
test.use({ deviceScaleFactor: 2, viewport: { width: 390, height: 720 } });

const REGULARS = [
  [
    '최하은',
    '010-5555-0118',
    '앞머리는 눈썹 아래. 지난번과 같은 스타일로 커트.',
    '회원권 잔액 120,000원',
  ],
  [
    'Christopher Smith',
    '010-5555-0163',
    'Ash brown colour. Patch test done, no reaction. Prefers weekday evenings.',
    'English only',
    'chris@example.com',
  ],
  [
    '박지우',
    '010-5555-0109',
    '3월 결혼식 준비 상담.\n- 1월: 클리닉 2회\n- 2월: 뿌리 염색\n- 당일: 오전 7시 출장',
    '견적 450,000원 전달',
  ],
  ['이도윤', '010-5555-0131', '커트 후 홈케어 설명. 샴푸 구매.', ''],
  [
    'Jane Lee',
    '010-5555-0154',
    '2026-12-05 Trim and blow-dry. Rebook in six weeks.\n2026-10-24 Fringe trim',
    '10% coupon used',
    'kakao: janelee',
  ],
  [
    '한지민',
    '010-5555-0177',
    [
      '2026-12-19 끝만 2cm 커트, 두피 클리닉',
      '2026-11-21 뿌리 염색. 회원권 잔액 180,000원',
      '2026-10-17 앞머리 커트. 보색 샴푸 구매',
      '2026-09-19 밝은 갈색으로 전체 염색. 색이 빨리 빠지는 편',
    ].join('\n'),
    '암모니아 알레르기. 오전은 어려움',
  ],
  [
    '김서연',
    '010-5555-0142',
    '펌 예약 상담. 자연스러운 웨이브.\n두피가 민감해 염색은 저자극 약제로.',
    '주차 필요. 전날 문자 안내',
  ],
].map(([name, phone, consultation, comment, contact = ''], index) => {
  const time = Date.UTC(
    2026,
    3 + index,
    9 + 2 * index,
    1 + index,
    7 * index + 5,
  );
  const createdAt = new Date(time).toISOString();
  return customer({ name, phone, contact, consultation, comment, createdAt });
});

test('a salon’s day', async ({ page, browser }, testInfo) => {
  const picture = name =>
    page.screenshot({ path: testInfo.outputPath(`${name}.png`) });
  await page.clock.setSystemTime(new Date('2027-01-06T10:20:00+09:00'));
  const app = await launch(page, REGULARS);
  await picture('list');

  await test.step('an unknown number calls', async () => {
    await app.search('010-5555-0190');
    await expect(app.count).toHaveText('0 of 7');
    await app.press('Add customer');
    await page.keyboard.insertText('정민준');
    await app
      .field('Consultation details')
      .fill('다운펌 가격 문의. 토요일 오후 2시 예약.');
    await app.press('Save');
    await expect(app.cards.first()).toHaveText(/정민준010-5555-0190/);
    await expect(app.text('Saved')).toBeHidden();
  });

  await test.step('a customer returns, remembered by one word', async () => {
    await page.emulateMedia({ colorScheme: 'dark' });
    await app.search('염색');
    await expect(app.names).toHaveText(['김서연', '한지민', '박지우']);
    await picture('search');
    await page.emulateMedia({ colorScheme: 'light' });
    await app.cards.nth(1).click();
    await expect(app.visits).toHaveCount(4);
    await picture('visits');
    await app.press('Add note');
    await page.keyboard.insertText('뿌리 염색');
    await app.press('Save');
    await app.press('Back');
    await app.press('Clear search');
  });

  await test.step('the list is printed', async () => {
    await app.openTab('Export');
    const download = await app.download('Export');
    const { pages } = await printWorkbook(download, testInfo.outputDir);
    expect(pages).toEqual([
      expect.stringMatching(/정민준[^]*2027-01-06 뿌리 염색/),
    ]);
  });

  await test.step('the notebook moves to a new phone', async () => {
    await app.openTab('Backup');
    const backup = await (await app.download('Create backup')).path();
    const profile = await browser.newContext();
    const newPhone = await launch(await profile.newPage());
    await newPhone.openTab('Backup');
    await newPhone.pick(backup);
    await newPhone.press('Merge');
    await newPhone.confirm();
    await expect(newPhone.text('Restored 8, skipped 0')).toBeVisible();
    await profile.close();
  });
});
