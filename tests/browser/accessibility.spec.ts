// Walks every screen, sheet and dialog once for each text size.
import type { Page } from '@playwright/test';

import { sampleFile } from '../support/samples';
import { audit, setWindowWidth } from './support/accessibility';
import { advanceTo, expect, openApp, setTextScale, test } from './support/app';
import { breakDatabase, holdDatabase } from './support/database';
import { fillDiaryEntry, startDiaryEntry } from './support/diary';
import {
  addDrop,
  choose,
  doseRow,
  fillTaper,
  openMedication,
  reminderAlert,
  saveMedicationForm,
  startMedication,
} from './support/medications';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { chooseRestoreFile, openWithSample } from './support/restore';
import { fakeCamera, holdUpLabel, nameField, openScan } from './support/scan';

test.use({ ...fakeCamera, contextOptions: { reducedMotion: 'reduce' } });
test.describe.configure({ timeout: 480_000 });

// A dialog is last in the page, so its button wins over one of the same name behind it.
const control = (page: Page, name: string | RegExp) => page.getByRole('button', { name, exact: true }).last();

async function press(page: Page, ...names: (string | RegExp)[]): Promise<void> {
  for (const name of names) await control(page, name).click();
}

/** Audits a view once the button that marks it is there. */
async function see(page: Page, view: string, mark: string | RegExp): Promise<void> {
  await expect(control(page, mark)).toBeVisible({ timeout: 60_000 });
  await audit(page, view);
}

/** The same, for a view that a heading marks. */
async function seeHeading(page: Page, name: string): Promise<void> {
  await expect(page.getByRole('heading', { name })).toBeVisible({ timeout: 60_000 });
  await audit(page, name);
}

/** Audits the progress that an action shows, and then lets it finish. */
async function seeProgress(page: Page, words: string, start: () => Promise<void>): Promise<void> {
  const release = await holdDatabase(page);
  await start();
  await expect(page.getByRole('progressbar', { name: words })).toBeVisible();
  await audit(page, words, { busy: true });
  await release();
}

/** Opens a sheet or a dialog, audits it and closes it. */
async function peek(page: Page, view: string, opener: string | RegExp): Promise<void> {
  await press(page, opener);
  await see(page, view, 'Close');
  await press(page, 'Close');
}

for (const scale of [1, 3]) {
  test.describe(`text at ${scale}x`, () => {
    test.beforeEach(({ page }) => setTextScale(page, scale));

    test('onboarding and the empty tabs', async ({ page }) => {
      await openApp(page);
      await see(page, 'Welcome', 'I understand and accept');
      await press(page, 'I understand and accept');
      await see(page, 'Conditions', 'Continue');
      await press(page, 'Continue');
      await see(page, 'Reminders', 'Not now');
      await press(page, 'Not now');
      await see(page, 'Empty Today', 'Add medication');
      for (const tab of ['Medications', 'Diary', 'Charts']) {
        await openTab(page, tab);
        await see(page, `Empty ${tab}`, /^Add /);
      }
    });

    test('Today and the dose sheet', async ({ page }) => {
      await openApp(page);
      await passWelcomeSteps(page);
      await addDrop(page, 'Timolol', { times: ['08:00', '20:00'], drops: '6' });
      await addDrop(page, 'Brimonidine');
      await see(page, 'Today, before a dose', /^New bottle/);
      await advanceTo(page, '2027-01-06T08:00');
      await expect(reminderAlert(page)).toBeVisible();
      await see(page, 'Today, ringing', /^Take Timolol/);
      await peek(page, 'Snooze sheet', /^Snooze Timolol/);
      await press(page, /^Take Timolol/);
      await see(page, 'Today, waiting', /^Undo/);
      await peek(page, 'Taken dose', /^08:00 · Timolol/);
      await press(page, /^08:00 · Timolol/);
      await peek(page, 'Skipping a taken dose', 'Mark as skipped');
      await press(page, /^20:00/, 'I took it earlier');
      await peek(page, "Another dose's time", 'Save as taken');
      await doseRow(page, '20:00').click();
      await see(page, 'Dose sheet', 'Close');
      await press(page, 'Take');
      await see(page, 'Early dose', 'Not now');
      await press(page, 'Not now');
      await page.reload();
      await advanceTo(page, '2027-01-06T12:00');
      await see(page, 'Today, missed', /Brimonidine.*Missed/);
      await press(page, /Brimonidine.*Missed/);
      await see(page, 'Missed dose', 'I took it earlier');
      await press(page, 'I took it earlier');
      await see(page, 'Time of a dose', 'Save as taken');
    });

    test("the medication form, and a medication's page", async ({ page }) => {
      await openApp(page);
      await passWelcomeSteps(page);
      await press(page, 'Add medication', 'Save');
      await see(page, 'Form with errors', 'Save');
      await nameField(page).fill('lata');
      await see(page, 'Name suggestions', /^Latanoprost/);
      await press(page, 'Back', 'Discard');
      await startMedication(page, 'Prednisolone');
      await choose(page, 'Taper');
      await fillTaper(page, [
        [4, 7],
        [3, 7],
      ]);
      await press(page, 'Times and options for step 1', /^More/);
      await see(page, 'Taper', 'Every few hours');
      await peek(page, 'Every few hours', 'Every few hours');
      await peek(page, 'Discard', 'Back');
      await page.getByLabel('Bottle size', { exact: true }).fill('5');
      await press(page, 'Save');
      await expect(control(page, 'Save')).toBeHidden();
      await see(page, 'Medications', /^Prednisolone,/);
      await openMedication(page, 'Prednisolone');
      await see(page, 'Medication', 'Correct amount');
      for (const name of ['New bottle', 'Correct amount', 'Archive', 'Delete'])
        await peek(page, name, new RegExp(`^${name}`));
    });

    test('as-needed and archived medications, and a start that fails', async ({ page, context }) => {
      await openApp(page);
      await passWelcomeSteps(page);
      await startMedication(page, 'Tears');
      await choose(page, '2 a day');
      await see(page, 'Form with times', 'Add a time');
      await choose(page, 'As needed');
      await saveMedicationForm(page);
      await openTab(page, 'Today');
      await press(page, /^Log a dose/);
      await see(page, 'Today, as needed', /^Undo/);
      await peek(page, 'Another dose', /^Log a dose/);
      await openMedication(page, 'Tears');
      await press(page, 'Archive');
      await page.getByRole('dialog').getByRole('button', { name: 'Archive' }).click();
      await see(page, 'Archived medication', 'Resume');
      await press(page, 'Back');
      await page.getByRole('tab', { name: 'Archived' }).click();
      await see(page, 'Archived list', /^Tears,/);
      await context.route('**/*.wasm', (route) => route.fulfill({ body: 'not SQLite' }));
      await page.reload();
      await see(page, 'Records will not open', 'Retry');
    });

    test('a second tab, records that cannot be read, and a screen that fails', async ({ page, context }) => {
      await openWithSample(page, 'glaucoma');
      const second = await context.newPage();
      await setTextScale(second, scale);
      await second.goto('./');
      await seeHeading(second, 'Already open in another tab');
      await second.close();

      await breakDatabase(page);
      await openTab(page, 'Diary');
      await see(page, 'Records cannot be read', 'Retry');
      await page.reload();
      // Drawing a chart's scale is the first thing to call it.
      await page.evaluate(() => {
        Math.log10 = () => {
          throw new Error('A fault in a screen');
        };
      });
      await page.getByRole('tab', { name: 'Charts' }).click();
      await seeHeading(page, 'Something went wrong');
      await openTab(page, 'Today');
      await expect(doseRow(page, '08:00').first()).toBeVisible();
    });

    test('restoring, and a taper under way', async ({ page }) => {
      const file = sampleFile('post-op');
      await openApp(page);
      await chooseRestoreFile(page, __filename);
      await expect(page.getByRole('alert')).toBeVisible();
      await audit(page, 'File refused');
      await seeProgress(page, 'Checking the file', () => chooseRestoreFile(page, file));
      await see(page, 'Today, with a taper', 'Visit report');
      await openTab(page, 'Settings');
      await chooseRestoreFile(page, file);
      await see(page, 'Restore', 'Replace my history');
      await seeProgress(page, 'Restoring your history', () => press(page, 'Replace my history'));
      await expect(page.getByText('Your history was restored.').first()).toBeVisible();
      await audit(page, 'Restored');
      // Its steps put the letters on the report's time axis close together.
      await openTab(page, 'Today');
      await press(page, 'Visit report', 'Preview');
      await see(page, 'Preview of a taper', 'Next page');
    });

    test("Today's notices about the zone and the clock", async ({ page }) => {
      await openApp(page, '2027-01-06T12:05');
      await chooseRestoreFile(page, sampleFile('six-days', { end: '2027-01-06T07:00', zone: 'Pacific/Honolulu' }));
      await expect(page.getByText('A change of time zone jumped over a dose')).toBeVisible();
      await audit(page, 'Today, after travel');
      await page.clock.setSystemTime('2027-01-05T12:00-05:00');
      await page.reload();
      await expect(page.getByText('The clock was put back')).toBeVisible();
      await audit(page, 'Today, clock put back');
    });

    test.describe('with weather from a mock', () => {
      test.use({
        mockedOrigins: /open-meteo\.com$/,
        geolocation: { latitude: 40.71, longitude: -74.01 },
        permissions: ['geolocation'],
      });

      test('the weather card', async ({ page }) => {
        const json = { current: { relative_humidity_2m: 41, us_aqi: 23 } };
        await page.route(
          (url) => url.hostname.endsWith('.open-meteo.com'),
          (route) => route.fulfill({ json, headers: { 'access-control-allow-origin': '*' } }),
        );
        await openApp(page);
        await passWelcomeSteps(page);
        await openTab(page, 'Settings');
        await page.getByRole('switch', { name: 'Dry-eye weather' }).click();
        await openTab(page, 'Today');
        await see(page, 'Weather', /Open-Meteo/);
      });
    });

    test('presets and the label scan', async ({ page, context }) => {
      await openApp(page);
      await passWelcomeSteps(page);
      await openTab(page, 'Medications');
      await press(page, 'Supplement preset');
      await see(page, 'Presets', /^AREDS2/);
      await press(page, 'Back');
      await context.grantPermissions([]);
      await openScan(page);
      await see(page, 'Camera refused', 'Enter manually');
      await holdUpLabel(page, ['Xalatan', 'latanoprost ophthalmic solution', '0.005%']);
      await context.grantPermissions(['camera']);
      await page.reload();
      await openScan(page);
      await see(page, 'Camera', 'Take photo');
      await press(page, 'Take photo');
      await see(page, 'Matches', /^Use this/);
      await holdUpLabel(page, ['Ofloxacin', 'Otic Solution 0.3%']);
      await page.reload();
      await openScan(page);
      await press(page, 'Take photo');
      await seeHeading(page, 'Not recognised');
      await page.evaluate(() => {
        navigator.mediaDevices.getUserMedia = () => Promise.reject(new DOMException('In use', 'NotReadableError'));
      });
      await press(page, 'Scan again');
      await seeHeading(page, 'The camera did not start');
    });

    test('the diary and charts', async ({ page }) => {
      await openWithSample(page, 'glaucoma');
      await openTab(page, 'Charts');
      for (const choice of ['Eye pressure', '365 days', 'Blood pressure', '90 days']) {
        await page.getByRole('tab', { name: choice }).click();
        await expect(page.getByRole('img', { name: /^Chart/ })).toBeVisible();
        await audit(page, `Chart, ${choice}`);
      }
      await openTab(page, 'Diary');
      await see(page, 'Diary', /mmHg/);
      await press(page, /mmHg/);
      await peek(page, 'Delete entry', 'Delete entry');
      await fillDiaryEntry(page, { 'Right eye': '95' });
      await press(page, 'Save');
      await see(page, 'Pressure with an error', 'Save');
      await press(page, 'Back', 'Discard');
      for (const kind of ['Symptoms', 'Blood pressure', 'Blood sugar', 'Pulse', 'Dryness', 'Hydration', 'Notes']) {
        await startDiaryEntry(page, kind);
        await see(page, kind, 'Save');
        await press(page, 'Back');
      }
    });

    test('the home checks', async ({ page }) => {
      await openApp(page);
      await passWelcomeSteps(page);
      await openTab(page, 'Home checks');
      await see(page, 'Home checks', 'Calibrate the screen');
      await press(page, 'Calibrate the screen');
      await see(page, 'Calibration', 'It matches');
      await press(page, 'It matches');
      // A check keeps the grid that it starts with, so it starts in the narrower window.
      await setWindowWidth(page, 320);
      await press(page, /^Amsler grid, Mark/);
      await see(page, 'Before a check', 'Start the right eye');
      await press(page, 'Start the right eye');
      await page.getByRole('switch', { name: 'Mark with buttons' }).click();
      await see(page, 'Amsler grid', 'Done: nothing marked');
      await press(page, 'Done: nothing marked', 'Leave out the left eye');
      await see(page, 'Results', 'Save');
      await press(page, 'Save', /^Amsler grid · Right eye/);
      await see(page, 'Saved result', 'Delete this result');
      await press(page, 'Delete this result');
      await see(page, 'Delete result', 'Delete');
      await press(page, 'Delete', /^Contrast, The/, 'Start the right eye');
      await see(page, 'Contrast', 'I can read it');
      await page.reload();
      await openTab(page, 'Home checks');
      await press(page, /^Near acuity, The/, 'Start the right eye');
      await see(page, 'Near acuity', 'I cannot read the top row');
    });

    test('the report and Settings', async ({ page }) => {
      await openWithSample(page, 'glaucoma');
      await press(page, 'Visit report', /^Sections/);
      await see(page, 'Report builder', 'Preview');
      await seeProgress(page, 'Making the preview', () => press(page, 'Preview'));
      await see(page, 'Report preview', 'Next page');
      await press(page, /^Go to a section/);
      await see(page, 'Report sections', /^Home checks/);
      await press(page, /^Home checks/, 'Next page');
      await expect(page.getByRole('img', { name: /^Marked/ })).toBeVisible();
      await audit(page, 'Report tables');
      await press(page, 'Save report');
      await see(page, 'Reports', /^Print the report/);
      await peek(page, 'Delete report', /^Delete the report/);
      await press(page, /^Delete the report/, 'Delete report');
      await seeHeading(page, 'No reports yet');
      await page.reload();
      await openTab(page, 'Settings');
      await see(page, 'Settings', 'Export history');
      await peek(page, 'Conditions sheet', /^Conditions/);
      await peek(page, 'Delete all', 'Delete all data');
    });
  });
}
