// The specification's eleven acceptance checks.
import { spawnSync } from 'node:child_process';

import { addDays } from '../../src/models/time';
import { advanceTo, expect, openApp, test } from './support/app';
import { button, checkPressureValidation } from './support/diary';
import {
  addDrop,
  choose,
  doseRow,
  dueCard,
  fillTaper,
  recordNotifications,
  saveMedicationForm,
  startMedication,
  takeDueDose,
} from './support/medications';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { checkDeleteAll, checkWeatherOffByDefault } from './support/privacy';
import { makeReportPdf } from './support/report';
import { checkLabelScan, fakeCamera } from './support/scan';

test.use(fakeCamera);

const FIRST_DAY = '2027-01-06';
const TWICE = ['08:00', '20:00'];

let notifications;
test.beforeEach(async ({ page }) => {
  notifications = await recordNotifications(page);
  await openApp(page, `${FIRST_DAY}T07:00`);
  await passWelcomeSteps(page);
});

async function takeTwiceDaily(page, from, to) {
  for (let dose = from; dose < to; dose++) {
    await advanceTo(page, `${addDays(FIRST_DAY, Math.floor(dose / 2))}T${TWICE[dose % 2]}`);
    await takeDueDose(page, 'Timolol');
  }
}

test('1. Empty start', async ({ page }) => {
  await expect(page.getByRole('heading', { name: 'No medications yet' })).toBeVisible();
  await expect(page.getByText(/%|adherence/i)).toHaveCount(0);
});

// A browser cannot ring once closed, so this one runs the phone's adapter against a fake of its library.
test('2. Reminders after closing, on Android and iOS', () => {
  const args = ['tests/reminders/runtime.test.ts', '--json', '-t', 'a reminder arrives after closing'];
  const { stdout } = spawnSync(process.execPath, [require.resolve('jest/bin/jest'), ...args], { encoding: 'utf8' });
  expect(JSON.parse(stdout)).toMatchObject({ numPassedTests: 2, numFailedTests: 0 });
});

test('3. Spacing', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await addDrop(page, 'Brimonidine');
  await advanceTo(page, `${FIRST_DAY}T08:00`);
  await takeDueDose(page, 'Timolol');
  await expect(page.getByRole('region', { name: 'Wait between drops' })).toContainText(
    /Next drop at 08:05.*[45]:\d\d.*Brimonidine/,
  );
  await expect.poll(notifications).toContain('Next drop at 08:05: Brimonidine, right eye · 1 drop');

  await advanceTo(page, `${FIRST_DAY}T08:05:59`);
  await expect(dueCard(page)).toContainText('Brimonidine');
  await expect.poll(notifications).toContain('Brimonidine, right eye: 1 drop · 08:00 dose');
});

test('4. Refill warning', async ({ page }) => {
  test.slow();
  const warning = page.getByText(/Timolol, right eye: about \d+ days left/);
  await addDrop(page, 'Timolol', { times: TWICE, drops: '50' });
  await takeTwiceDaily(page, 0, 31);
  await openTab(page, 'Medications');
  await expect(page.getByText('9 days left')).toBeVisible();
  await openTab(page, 'Today');
  await takeTwiceDaily(page, 31, 38);
  await expect(warning).toHaveCount(0);
  await takeTwiceDaily(page, 38, 39);
  await expect(warning.first()).toContainText('about 5 days left');
  await expect(button(page, 'New bottle of Timolol, right eye')).toBeVisible();
});

test('5. Adherence threshold', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: TWICE });
  await takeTwiceDaily(page, 0, 12);
  const text = await makeReportPdf(page);
  expect(text).toContain('Not enough history (12 doses over 6 days)');
  expect(text).not.toContain('%');
});

test('6. Empty section', async ({ page }) => {
  await addDrop(page, 'Timolol');
  expect(await makeReportPdf(page)).toContain('Eye pressure No readings in this period');
});

test('7. Validation', ({ page }) => checkPressureValidation(page));

test('8. Taper', async ({ page }) => {
  await startMedication(page, 'Prednisolone');
  await choose(page, 'Taper');
  await fillTaper(page, [
    [4, 7],
    [3, 7],
  ]);
  await saveMedicationForm(page);
  await openTab(page, 'Today');
  const rows = doseRow(page, '\\d\\d:\\d\\d · Prednisolone');
  await expect(rows).toHaveCount(4);
  await advanceTo(page, `${addDays(FIRST_DAY, 7)}T07:00`);
  await expect(rows).toHaveCount(3);

  await advanceTo(page, `${addDays(FIRST_DAY, 14)}T00:01`);
  await openTab(page, 'Medications');
  await expect(page.getByRole('heading', { name: 'No active medications' })).toBeVisible();
  await page.getByRole('tab', { name: 'Archived' }).click();
  await expect(page.getByRole('button', { name: /Prednisolone.*Finished yesterday/ })).toBeVisible();
});

test('9. Label scan', ({ page }) => checkLabelScan(page));

test('10. Weather off by default', ({ page }) => checkWeatherOffByDefault(page));

test('11. Delete', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await checkDeleteAll(page);
});
