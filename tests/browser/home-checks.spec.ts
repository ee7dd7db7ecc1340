import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';

import { expect, openApp, setTextScale, test } from './support/app';
import { passWelcomeSteps, openTab } from './support/onboarding';

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });
const press = (page: Page, name: string | RegExp) => button(page, name).click();
const grid = (page: Page) => page.getByRole('img', { name: /^Grid of/ });
const cardShape = (page: Page) => page.getByRole('img', { name: 'Shape of a bank card' });

async function openChecks(page: Page) {
  await openApp(page, '2027-01-06T09:00');
  await passWelcomeSteps(page);
  await openTab(page, 'Home checks');
}

async function expectDisclaimerAndAccess(page: Page) {
  await expect(page.getByText('A record, not a diagnosis').filter({ visible: true })).toHaveCount(1);
  const { violations } = await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa', 'wcag22aa']).analyze();
  expect(violations).toEqual([]);
}

/** Shrinks the card, accepts it, and returns the pixels in a millimetre as the page drew them. */
async function calibrate(page: Page) {
  const before = (await cardShape(page).boundingBox())!;
  for (let count = 0; count < 6; count++) await press(page, 'Smaller');
  await press(page, 'Larger');
  const { width, height } = (await cardShape(page).boundingBox())!;
  expect(width).toBeLessThan(before.width);
  expect(height / width).toBeCloseTo(85.6 / 53.98, 2);
  await expectDisclaimerAndAccess(page);
  await press(page, 'It matches');
  return width / 53.98;
}

for (const { width, textScale } of [
  { width: 390, textScale: 1 },
  { width: 320, textScale: 3 },
]) {
  test.describe(`${width} px wide with text at ${textScale}×`, () => {
    test.use({ viewport: { width, height: 800 } });

    test('near acuity calibrates first, and every letter is as high as the calibration says', async ({ page }) => {
      await setTextScale(page, textScale);
      await openChecks(page);
      await press(page, /^Near acuity, The/);
      const pxPerMm = await calibrate(page);
      await press(page, 'Start the right eye');
      await expectDisclaimerAndAccess(page);

      await expect(page.getByRole('radio')).toHaveCount(11);
      for (let row = 0; row < 11; row++) {
        const boxes = await page
          .getByRole('radio', { name: `Row ${row + 1} of 11` })
          .locator('path')
          .evaluateAll((paths) => paths.map((path) => path.getBoundingClientRect().toJSON()));
        expect(boxes).toHaveLength(5);
        for (const box of boxes) {
          expect(box.height / pxPerMm).toBeCloseTo(0.5818 * 10 ** (1 - row / 10), 2);
          expect(box.left).toBeGreaterThan(0);
          expect(box.right).toBeLessThan(width);
        }
      }

      await page.getByRole('radio', { name: 'Row 6 of 11' }).click();
      await press(page, 'Done: row 6');
      await press(page, 'Start the left eye');
      await press(page, 'I cannot read the top row');
      await press(page, 'Save');
      await expect(button(page, 'Right eye, Smallest row read: 6 of 11 (1.84 mm letters at 40 cm)')).toBeVisible();
      await expect(button(page, 'Left eye, Could not read the top row')).toBeVisible();
    });
  });
}

test('a calibration is asked for once, and again when the screen changes', async ({ page }) => {
  await openChecks(page);
  await press(page, 'Calibrate the screen');
  await calibrate(page);
  await expect(page.getByRole('heading', { name: 'Home checks' })).toBeVisible();
  await page.reload();
  await openTab(page, 'Home checks');
  await press(page, /^Near acuity, The/);
  await expect(button(page, 'Start the right eye')).toBeVisible();

  await page.setViewportSize({ width: 360, height: 780 });
  await expect(cardShape(page)).toBeVisible();
});

test('the Amsler grid has 5 mm squares, marked by a tap or by buttons', async ({ page }) => {
  await openChecks(page);
  await press(page, 'Calibrate the screen');
  const cell = 5 * (await calibrate(page));
  await press(page, /^Amsler grid, Mark/);
  await press(page, 'Start the right eye');

  const tap = (row: number, column: number) =>
    grid(page).click({ position: { x: (column - 0.5) * cell, y: (row - 0.5) * cell } });
  await tap(2, 11);
  await tap(12, 1);
  await tap(5, 5);
  await tap(5, 5);
  await expect(grid(page)).toHaveAccessibleName(
    'Grid of 12 by 12 squares. Marked: row 2, column 11; row 12, column 1.',
  );
  expect((await grid(page).locator('rect').first().boundingBox())!.width).toBeCloseTo(cell, 1);
  await press(page, 'Done: 2 squares marked');

  await press(page, 'Start the left eye');
  await page.getByRole('switch', { name: 'Mark with buttons' }).click();
  await press(page, 'Decrease row');
  await press(page, 'Increase column');
  await page.getByRole('checkbox', { name: 'Mark row 5, column 7' }).click();
  await expectDisclaimerAndAccess(page);
  await press(page, 'Done: 1 square marked');
  await press(page, 'Save');

  await press(page, 'Left eye, 1 square marked on a 12 × 12 grid');
  await expect(grid(page)).toHaveAccessibleName(/Marked: row 5, column 7\.$/);
  await press(page, 'Delete this result');
  await press(page, /^Delete$/);
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(button(page, 'Right eye, 2 squares marked')).toBeVisible();
  await expect(button(page, 'Left eye')).toHaveCount(0);
  await expectDisclaimerAndAccess(page);
});

test('leaving half-way asks first and saves nothing, and so does leaving out both eyes', async ({ page }) => {
  await openChecks(page);
  await press(page, /^Amsler grid, Mark/);
  await press(page, 'Start the right eye');
  await press(page, 'Done: nothing marked');
  await press(page, 'Back');
  await press(page, 'Discard');
  await expect(page.getByText('No results yet')).toBeVisible();

  await press(page, /^Amsler grid, Mark/);
  await press(page, 'Leave out the right eye');
  await press(page, 'Leave out the left eye');
  await press(page, 'Save');
  await expect(page.getByRole('alert')).toHaveText('Check at least one eye before saving.');
  await press(page, 'Check the right eye');
  await press(page, 'Start the right eye');
  await press(page, 'Done: nothing marked');
  await press(page, 'Save');
  await expect(button(page, 'Right eye, Nothing marked')).toBeVisible();
  await expect(button(page, 'Left eye')).toHaveCount(0);
});

test.describe('in dark mode', () => {
  test.use({ colorScheme: 'dark' });

  test('contrast letters fade on white, and the last one read is recorded', async ({ page }) => {
    await openChecks(page);
    await press(page, /^Contrast, The/);
    await press(page, 'Start the right eye');
    await expectDisclaimerAndAccess(page);
    const paper = page.getByRole('img', { name: 'The letter to read' });
    await expect(paper).toHaveCSS('background-color', 'rgb(255, 255, 255)');
    for (const grey of [0, 147, 187, 210, 224, 234, 240, 245, 248, 250, 251, 252, 253]) {
      await expect(paper.locator('path')).toHaveCSS('fill', `rgb(${grey}, ${grey}, ${grey})`);
      await press(page, 'I can read it');
    }
    await press(page, 'Start the left eye');
    await press(page, 'I can read it');
    await press(page, 'I cannot read it');
    await press(page, 'Save');
    await expect(button(page, 'Right eye, Faintest letter read: 13 of 13')).toBeVisible();
    await expect(button(page, 'Left eye, Faintest letter read: 1 of 13')).toBeVisible();
  });
});
