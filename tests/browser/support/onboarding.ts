import { expect, type Page } from '@playwright/test';

/** Takes a newly opened app to Today. It asks for no permission: grant `notifications` on the context to have it. */
export async function passWelcomeSteps(page: Page, conditions: string[] = []): Promise<void> {
  await page.getByRole('button', { name: 'I understand and accept' }).click();
  for (const name of conditions) await page.getByRole('checkbox', { name }).click();
  await page.getByRole('button', { name: 'Continue' }).click();
  await page.getByRole('button', { name: 'Not now' }).click();
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
}

export async function openTab(page: Page, name: string): Promise<void> {
  await page.getByRole('tablist', { name: 'Main' }).getByRole('tab', { name }).click();
}
