import { expect, type Page } from '@playwright/test';

import { addDiaryEntry, button } from './diary';
import { passWelcomeSteps, openTab } from './onboarding';

/** Acceptance check 10, for an app that is past onboarding with weather untouched. The `test` of ./app watches from the start. */
export async function checkWeatherOffByDefault(page: Page): Promise<void> {
  const origins = new Set<string>();
  page.context().on('request', (request) => origins.add(new URL(request.url()).origin));
  await page.reload();
  await addDiaryEntry(page, 'Eye pressure', { 'Right eye': '17' });
  for (const tab of await page.getByRole('tablist', { name: 'Main' }).getByRole('tab').all()) await tab.click();
  await openTab(page, 'Settings');
  await expect(page.getByRole('switch', { name: 'Dry-eye weather' })).not.toBeChecked();
  await page.clock.fastForward('04:00:00');
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
  expect([...origins]).toEqual([new URL(page.url()).origin]);
}

/** From Settings. */
export async function deleteAllData(page: Page, typed = 'DELETE'): Promise<void> {
  await button(page, 'Delete all data').click();
  await page.getByRole('textbox', { name: 'Type DELETE to confirm' }).fill(typed);
  await button(page, 'Delete everything').click();
}

/** Acceptance check 11, for an app that has a reminder set. */
export async function checkDeleteAll(page: Page): Promise<void> {
  await openTab(page, 'Settings');
  await expect(page.getByText('Reminders are set until')).toBeVisible();
  await deleteAllData(page);
  await expect(page.getByRole('heading', { name: 'Welcome' })).toBeVisible();

  await passWelcomeSteps(page);
  await openTab(page, 'Settings');
  await expect(page.getByText('None is set')).toBeVisible();
}
