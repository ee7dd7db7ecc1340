import { expect, openApp, test } from './support/app';
import { addDiaryEntry, button, fillDiaryEntry, saveDiaryForm } from './support/diary';
import { passWelcomeSteps, openTab } from './support/onboarding';

test.beforeEach(async ({ page }) => {
  await openApp(page, '2027-01-06T09:00');
  await passWelcomeSteps(page);
});

test('an empty chart says so, and draws a reading added from it', async ({ page }) => {
  await openTab(page, 'Charts');
  await page.getByRole('tab', { name: 'Dryness' }).click();
  await expect(page.getByRole('heading', { name: 'No readings in this period' })).toBeVisible();

  await button(page, 'Add dryness').click();
  await fillDiaryEntry(page, { Dryness: '4' });
  await saveDiaryForm(page);

  await expect(page.getByRole('img', { name: /^Chart/ })).toHaveAccessibleName(
    'Chart of Dryness (out of 10), 8 Dec 2026 to 6 Jan 2027, on a scale from 0 to 10. Dryness: 1 reading.',
  );
  await expect(page.getByText('1 reading: 4 out of 10 on 6 Jan 2027.')).toBeVisible();
});

test('a longer period brings in older readings, and one over 40 is marked on the same scale', async ({ page }) => {
  await addDiaryEntry(page, 'Eye pressure', { 'Right eye': '18', 'Left eye': '17' });
  await addDiaryEntry(page, 'Eye pressure', { 'Right eye': '52', Date: '2026-11-01' });
  await openTab(page, 'Charts');
  const chart = page.getByRole('img', { name: /^Chart/ });
  const scale = chart.getByText(/^\d+$/);

  await expect(chart).toHaveAccessibleName(/Right eye: 1 reading\. Left eye: 1 reading\./);
  await expect(scale).toHaveText(['0', '10', '20', '30', '40']);
  await expect(chart.getByTestId('clip-marks')).toBeHidden();

  await page.getByRole('tab', { name: '90 days' }).click();
  await expect(chart).toHaveAccessibleName(/Right eye: 2 readings\. Left eye: 1 reading\./);
  await expect(scale).toHaveText(['0', '10', '20', '30', '40']);
  await expect(chart.getByTestId('clip-marks')).toBeVisible();
  await expect(page.getByText(/from 18 to 52 mmHg\.\s1 reading is over 40/)).toBeVisible();
});
