import { readFileSync, writeFileSync } from 'node:fs';

import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';

import { sampleFile } from '../support/samples';
import { advanceTo, expect, openApp, test } from './support/app';
import { addDiaryEntry, button } from './support/diary';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { deleteAllData } from './support/privacy';
import { chooseRestoreFile, openWithSample } from './support/restore';

async function openSettings(page: Page): Promise<void> {
  await openApp(page);
  await passWelcomeSteps(page);
  await openTab(page, 'Settings');
}

async function download(page: Page): Promise<string> {
  const downloading = page.waitForEvent('download');
  await button(page, 'Export history').click();
  return (await downloading).path();
}

const recordsIn = (file: string) => {
  const { medications, diaryEntries, homeChecks, doseSlots } = JSON.parse(readFileSync(file, 'utf8'));
  return {
    medications,
    diaryEntries,
    homeChecks,
    logged: doseSlots.filter(({ state }: { state: string }) => state !== 'due'),
  };
};

/** Whether any file that the browser keeps for the app holds this text. */
function storedFilesHold(page: Page, text: string): Promise<boolean> {
  return page.evaluate(async (wanted) => {
    const entries: FileSystemHandle[] = [await navigator.storage.getDirectory()];
    for (const entry of entries) {
      if (entry instanceof FileSystemDirectoryHandle) entries.push(...(await Array.fromAsync(entry.values())));
      else if ((await (await (entry as FileSystemFileHandle).getFile()).text()).includes(wanted)) return true;
    }
    return false;
  }, text);
}

test("only the typed word deletes, and a note's text is then gone from the stored files", async ({ page }) => {
  const note = 'A sample note that must vanish';
  await openSettings(page);
  await addDiaryEntry(page, 'Notes', { Note: note });
  await openTab(page, 'Settings');
  await deleteAllData(page, 'delet');
  await expect(page.getByRole('alert')).toHaveText('Type the word DELETE, or choose Cancel.');
  await button(page, 'Cancel').click();
  expect(await storedFilesHold(page, note)).toBe(true);

  await deleteAllData(page, 'Delete ');
  await expect(page.getByRole('heading', { name: 'Welcome' })).toBeVisible();
  // Welcome shows while the file is still being rewritten, when it cannot be read.
  await expect(page.getByText('All data was deleted.')).toBeAttached();
  expect(await storedFilesHold(page, note)).toBe(false);
});

test('conditions, theme and spacing are kept', async ({ page }) => {
  await openSettings(page);
  await page.getByRole('radio', { name: '10 minutes' }).click();
  await page.getByRole('radio', { name: 'Dark' }).click();
  await page.getByRole('button', { name: /^Conditions/ }).click();
  for (const name of ['Uveitis', 'Glaucoma']) await page.getByRole('checkbox', { name }).click();
  await button(page, 'Done').click();
  await expect(button(page, 'Conditions, Glaucoma, Uveitis')).toBeVisible();

  await page.reload();
  await openTab(page, 'Settings');
  await expect(button(page, 'Conditions, Glaucoma, Uveitis')).toBeVisible();
  await expect(page.getByRole('radio', { checked: true })).toHaveText([/10 min/, /Dark/]);
  expect(
    (await new AxeBuilder({ page }).analyze()).violations.filter(({ tags }) => !tags.includes('best-practice')),
  ).toEqual([]);
});

test('a restore over existing data shows what the file holds and asks first', async ({ page }) => {
  await openWithSample(page, 'six-days');
  await openTab(page, 'Settings');
  await expect(page.getByText(/Today at 0?8:00/)).toBeVisible();
  await chooseRestoreFile(page, sampleFile('glaucoma'));
  await expect(page.getByRole('dialog')).toContainText(/4 medications\s+\d+ logged doses/);
  await button(page, 'Cancel').click();
  expect(recordsIn(await download(page))).toEqual(recordsIn(sampleFile('six-days')));

  await chooseRestoreFile(page, sampleFile('glaucoma'));
  await button(page, 'Replace my history').click();
  await expect(page.getByText('Your history was restored.').first()).toBeVisible();
  expect(recordsIn(await download(page))).toEqual(recordsIn(sampleFile('glaucoma')));
});

test("the last export is no longer called today's on the next day", async ({ page }) => {
  await openSettings(page);
  await download(page);
  await expect(page.getByText(/Last export: today at/)).toBeVisible();
  await openTab(page, 'Today');
  await advanceTo(page, '2027-01-07T07:00');
  await expect(page.getByText('Thursday 7 January')).toBeVisible();
  await openTab(page, 'Settings');
  await expect(page.getByText(/Last export: yesterday at/)).toBeVisible();
});

test('a cut file is refused with its cause, and a whole one then restores', async ({ page }, testInfo) => {
  await openSettings(page);
  await expect(page.getByText('Last export: never')).toBeVisible();
  const whole = await download(page);
  await expect(page.getByText(/Last export: today at 0?7:0/)).toBeVisible();
  await deleteAllData(page);

  const cut = testInfo.outputPath('cut.json');
  writeFileSync(cut, readFileSync(whole).subarray(0, 200));
  await expect(page.getByRole('heading', { name: 'Welcome' })).toBeVisible();
  await chooseRestoreFile(page, cut);
  await expect(page.getByRole('alert')).toContainText('cut short');
  await chooseRestoreFile(page, whole);
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
});

test('ten years restore whole, with progress shown', async ({ page }) => {
  test.slow();
  const file = sampleFile('ten-years');
  await openApp(page);
  await chooseRestoreFile(page, file);
  await page.waitForSelector('[aria-label="Restoring your history"]:not([aria-valuenow="0"], [aria-valuenow="100"])');
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible({ timeout: 120_000 });
  await openTab(page, 'Settings');
  expect(JSON.stringify(recordsIn(await download(page))) === JSON.stringify(recordsIn(file))).toBe(true);
});

test('Settings says when notifications are off, and its button turns them on', async ({ page }) => {
  // Headless Chromium never asks, so this stands in for its question and a yes.
  await page.addInitScript(() => {
    let permission = 'default';
    Object.defineProperty(Notification, 'permission', { get: () => permission });
    Notification.requestPermission = async () => (permission = 'granted');
  });
  await openSettings(page);
  await button(page, 'Allow notifications').click();
  await expect(page.getByText('Notifications are off').filter({ visible: true })).toHaveCount(0);
  await button(page, 'Show a test reminder').click();
  await expect(page.getByText(/If you did not see or hear it/)).toBeVisible();
});

test('the next reminder moves on once one has rung', async ({ page }) => {
  await openWithSample(page, 'six-days');
  await openTab(page, 'Settings');
  await expect(page.getByText(/Today at 0?8:00( AM)?$/)).toBeVisible();
  await advanceTo(page, '2027-01-06T08:01');
  await expect(page.getByText(/Today at (20:00|8:00 PM)$/)).toBeVisible();
});
