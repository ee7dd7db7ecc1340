import type { Page } from '@playwright/test';

import { advanceTo, expect, test } from './support/app';
import { fillDiaryEntry, startDiaryEntry } from './support/diary';
import { dueCard } from './support/medications';
import { openTab } from './support/onboarding';
import { openWithSample } from './support/restore';

type Recorded = { popups: { onclick(): void }[] };

// A test cannot click the system's own notifications, so the page gets a Notification that keeps them within reach.
function recordNotifications() {
  const popups: unknown[] = [];
  function Notification() {
    const popup = { close() {} };
    popups.push(popup);
    return popup;
  }
  Object.assign(globalThis, { popups, Notification: Object.assign(Notification, { permission: 'granted' }) });
}

async function ringAndTap(page: Page) {
  await advanceTo(page, '2027-01-06T08:01');
  await expect.poll(() => page.evaluate(() => (globalThis as unknown as Recorded).popups.length)).toBeGreaterThan(0);
  await page.evaluate(() => (globalThis as unknown as Recorded).popups.at(-1)!.onclick());
}

test.beforeEach(async ({ page }) => {
  await page.addInitScript(recordNotifications);
  await openWithSample(page, 'six-days');
});

test('a dose rings as a system notification, and a tap on it brings up Today', async ({ page }) => {
  await openTab(page, 'Diary');
  await ringAndTap(page);
  await expect(page.getByRole('tab', { name: 'Today', includeHidden: true })).toHaveAttribute('aria-selected', 'true');
});

test('over a half-typed form, the tap asks first', async ({ page }) => {
  await startDiaryEntry(page, 'Eye pressure');
  await fillDiaryEntry(page, { 'Right eye': '17' });
  await ringAndTap(page);
  await expect(page.getByText('Discard changes?')).toBeVisible();
  await expect(page.getByRole('textbox', { name: /^Right eye/, includeHidden: true })).toHaveValue('17');
});

test('the tap brings the due dose back into view', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 500 });
  await advanceTo(page, '2027-01-06T08:00');
  await expect(dueCard(page)).toBeVisible();
  await page.getByText('reminders ring only while this tab is open').scrollIntoViewIfNeeded();
  await expect(dueCard(page).getByRole('heading')).not.toBeInViewport();
  await ringAndTap(page);
  await expect(dueCard(page).getByRole('heading')).toBeInViewport();
});
