import { AxeBuilder } from '@axe-core/playwright';
import { expect, test } from '@playwright/test';
import { setTextScale, tour } from './support/tour';

const SETTINGS = [
  { colorScheme: 'light', width: 320, height: 568, textScale: 1 },
  { colorScheme: 'dark', width: 430, height: 860, textScale: 1 },
  { colorScheme: 'dark', width: 320, height: 568, textScale: 2 },
  { colorScheme: 'light', width: 430, height: 860, textScale: 2 },
];

/** Runs in the page. Finds small targets, and what sticks out of its place. */
function findLayoutFaults() {
  const shown = selector =>
    [...document.querySelectorAll(selector)].filter(element =>
      element.checkVisibility(),
    );
  const faults = [];
  const note = (fault, element) =>
    faults.push(`${fault}: ${element.ariaLabel ?? element.textContent}`);

  for (const control of shown('button, input, [role=radio], [role=tab]')) {
    const { width, height, left, right } = control.getBoundingClientRect();
    if (Math.min(width, height) < 44) {
      note('smaller than 44', control);
    }
    if (left < 0 || right > innerWidth) {
      note('off the screen', control);
    }
    if (control.scrollHeight > control.clientHeight + 1) {
      note('taller than its box', control);
    }
  }
  for (const text of shown('h1, [dir=auto]:not(input, textarea)')) {
    const isOnCard = text.closest('[data-testid=customer-card]');
    const isCutOff =
      text.scrollWidth > text.clientWidth + 1 ||
      text.getBoundingClientRect().right > innerWidth;
    if (!isOnCard && isCutOff) {
      note('cut off', text);
    }
  }
  return faults;
}

// Each state's screenshot is left in test-results, to be looked at.
for (const { colorScheme, width, height, textScale } of SETTINGS) {
  test(`${colorScheme}, ${width} wide, text ${textScale}x`, async ({
    page,
  }, testInfo) => {
    await page.emulateMedia({ colorScheme, reducedMotion: 'reduce' });
    await page.setViewportSize({ width, height });
    await setTextScale(page, textScale);
    const faults = [];
    let count = 0;
    page.on('pageerror', error => faults.push(error.message));

    await tour(page, async name => {
      const number = String(++count).padStart(2, '0');
      await page.screenshot({
        path: testInfo.outputPath(`${number}-${name}.png`),
      });
      const { violations } = await new AxeBuilder({ page }).analyze();
      const serious = violations
        .filter(({ impact }) => ['serious', 'critical'].includes(impact))
        .map(({ id, nodes }) => `${id}: ${nodes[0].html}`);
      const layout = await page.evaluate(findLayoutFaults);
      faults.push(...[...serious, ...layout].map(fault => `${name}: ${fault}`));
    });
    expect(faults).toEqual([]);
  });
}
