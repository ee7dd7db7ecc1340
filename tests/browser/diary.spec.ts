import type { Page } from '@playwright/test';

import { expect, openApp, test } from './support/app';
import { addDiaryEntry, button, fillDiaryEntry, saveDiaryForm, startDiaryEntry } from './support/diary';
import { passWelcomeSteps, openTab } from './support/onboarding';

const rows = (page: Page) => page.getByRole('button', { name: /, \d+ \w{3} 20\d\d, \d+:\d\d/ });

test.beforeEach(async ({ page }) => {
  await openApp(page, '2027-01-06T09:00');
  await passWelcomeSteps(page, ['Dry eye']);
});

test('the tabs of the chosen conditions come first', async ({ page }) => {
  await openTab(page, 'Diary');
  await expect(page.getByRole('tablist', { name: 'Kind of entry' }).getByRole('tab')).toHaveText([
    'Dryness',
    'Hydration',
    'Symptoms',
    'Eye pressure',
    'Blood pressure',
    'Pulse',
    'Blood sugar',
    'Notes',
  ]);
  await expect(page.getByRole('tab', { name: 'Dryness', selected: true })).toBeVisible();
});

test('a pressure is back-dated, edited and deleted', async ({ page }) => {
  await startDiaryEntry(page, 'Eye pressure');
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toHaveText('Enter the pressure for at least one eye.');
  await fillDiaryEntry(page, { 'Left eye': ' 12,8 ', Date: '2026-12-24', Time: '10:30' });
  await expect(page.getByRole('alert')).toBeHidden();
  await page.getByRole('radio', { name: 'At a clinic' }).click();
  await saveDiaryForm(page);
  await expect(rows(page)).toHaveAccessibleName(/^Left eye 12\.8 mmHg, 24 Dec 2026, 10:30.*, At a clinic$/);

  await rows(page).click();
  await fillDiaryEntry(page, { 'Right eye': '18.0' });
  await saveDiaryForm(page);
  await expect(rows(page)).toHaveAccessibleName(/^Right eye 18 mmHg Left eye 12\.8 mmHg, 24 Dec 2026, 10:30/);

  await rows(page).click();
  await button(page, 'Delete entry').click();
  await button(page, 'Cancel').click();
  await fillDiaryEntry(page, { 'Right eye': '19' });
  await button(page, 'Delete entry').click();
  await button(page, 'Delete').click();
  await expect(page.getByRole('heading', { name: 'No entries yet' })).toBeVisible();
});

test('each other kind is saved and listed with its unit', async ({ page }) => {
  for (const [kind, fields, words] of [
    ['Blood pressure', { Systolic: '120', Diastolic: '80' }, '120/80 mmHg'],
    ['Pulse', { Pulse: '72' }, '72 bpm'],
    ['Dryness', { Dryness: '0' }, '0 out of 10'],
    ['Hydration', { Hydration: '6' }, '6 glasses'],
    ['Notes', { Note: '<script>alert(1)</script> & more' }, '<script>alert(1)</script> & more'],
  ] as const) {
    await addDiaryEntry(page, kind, fields);
    await expect(rows(page)).toContainText(words);
  }
});

test('symptoms need one tick, say so within sight, and take an eye', async ({ page }) => {
  await startDiaryEntry(page, 'Symptoms');
  await button(page, 'Save').click();
  await expect(page.getByRole('alert').filter({ hasText: 'Choose at least one symptom.' })).toBeInViewport();
  for (const name of ['Halos', 'Redness']) await page.getByRole('checkbox', { name }).click();
  await expect(page.getByRole('alert')).toBeHidden();
  await page.getByRole('radio', { name: 'Left eye' }).click();
  await saveDiaryForm(page);
  await expect(rows(page)).toHaveAccessibleName(/^Redness, Halos, .*, Left eye$/);
});

test('blood sugar asks for its unit the first time, and offers it the next', async ({ page }) => {
  await startDiaryEntry(page, 'Blood sugar');
  await fillDiaryEntry(page, { 'Blood sugar': '100' });
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toHaveText('Choose the unit that your meter shows.');
  await page.getByRole('radio', { name: 'mmol/L' }).click();
  await expect(page.getByRole('alert')).toHaveText('Enter a number from 1 to 40 mmol/L.');
  await page.getByRole('radio', { name: 'mg/dL' }).click();
  await saveDiaryForm(page);
  await expect(rows(page)).toContainText('100 mg/dL');

  await button(page, 'Add blood sugar').click();
  await expect(page.getByRole('radio', { name: 'mg/dL' })).toBeChecked();
});

test('a time that has not come is refused beside its field', async ({ page }) => {
  await startDiaryEntry(page, 'Pulse');
  await fillDiaryEntry(page, { Pulse: '70', Time: '11:00' });
  await button(page, 'Save').click();
  await expect(page.getByRole('textbox', { name: 'Time' })).toHaveAccessibleDescription(/has not come yet/);

  await fillDiaryEntry(page, { Date: '2027-01-05' });
  await expect(page.getByRole('alert')).toBeHidden();
  await button(page, 'Save').dblclick();
  await expect(rows(page)).toHaveAccessibleName(/^70 bpm, 5 Jan 2027, 11:00/);
});

test('leaving asks only when something has been typed, and keeps it', async ({ page }) => {
  await startDiaryEntry(page, 'Notes');
  await button(page, 'Back').click();
  await button(page, 'Add note').click();
  await fillDiaryEntry(page, { Note: 'Ask about the new bottle' });
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await expect(page.getByRole('textbox', { name: 'Note' })).toHaveValue('Ask about the new bottle');
});

test('scrolling reaches entries beyond the first page', async ({ page }) => {
  for (let day = 10; day < 18; day++)
    await addDiaryEntry(page, 'Pulse', { Pulse: `${day + 50}`, Date: `2026-12-${day}` });

  await expect(async () => {
    await rows(page).last().scrollIntoViewIfNeeded();
    await expect(rows(page).last()).toContainText('60 bpm', { timeout: 500 });
  }).toPass();
  await expect(rows(page)).toHaveCount(8);
});
