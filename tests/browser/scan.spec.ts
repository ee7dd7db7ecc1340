import type { Page } from '@playwright/test';

import { expect, openApp, test } from './support/app';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { fakeCamera, nameField, openScan, scanLabel } from './support/scan';

test.use(fakeCamera);

const notRecognised = (page: Page) => page.getByRole('heading', { name: 'Not recognised — enter manually' });

test.beforeEach(async ({ page }) => {
  await openApp(page);
  await passWelcomeSteps(page);
});

test('the same drug as ear drops is not recognised, and leads to an empty form', async ({ page }) => {
  await scanLabel(page, ['Ofloxacin', 'Otic Solution 0.3%', 'For use in ears only']);
  await expect(notRecognised(page)).toBeVisible({ timeout: 60_000 });
  await page.getByRole('button', { name: 'Enter manually' }).click();
  await expect(nameField(page)).toHaveValue('');
});

test('a reader that fails to load says not recognised, and works at the next try', async ({ page, context }) => {
  await context.route('**/ocr/eng.traineddata.gz', (route) => route.fulfill({ status: 404 }), { times: 1 });
  await scanLabel(page, ['Prednisolone Acetate', 'Ophthalmic Suspension 1%']);
  await expect(notRecognised(page)).toBeVisible({ timeout: 60_000 });

  await page.getByRole('button', { name: 'Scan again' }).click();
  await page.getByRole('button', { name: 'Take photo' }).click();
  const first = page.getByRole('button', { name: /^Use this/ }).first();
  await expect(first).toHaveAccessibleName('Use this: Prednisolone acetate', { timeout: 60_000 });
});

test('a refused camera is explained, and leads to manual entry', async ({ page, context }) => {
  await context.grantPermissions([]);
  await openScan(page);
  await expect(page.getByText('Scanning needs the camera')).toBeVisible();
  await page.getByRole('button', { name: 'Enter manually' }).click();
  await expect(nameField(page)).toHaveValue('');
});

test('a preset fills in the form, after a word to follow the prescription', async ({ page }) => {
  await openTab(page, 'Medications');
  await page.getByRole('button', { name: 'Supplement preset' }).click();
  await expect(page.getByText('Follow your own prescription.')).toBeVisible();
  await page.getByRole('button', { name: /^AREDS2.*8:00.*With a meal containing fat/ }).click();
  await expect(nameField(page)).toHaveValue('AREDS2');
});
