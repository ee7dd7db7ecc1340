import { advanceTo, expect, openApp, test } from './support/app';
import { button } from './support/diary';
import {
  addDrop,
  choose,
  doseRow,
  field,
  fillTaper,
  openMedication,
  saveMedicationForm,
  startMedication,
  takeDueDose,
  taperStep,
} from './support/medications';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { makeReportPdf } from './support/report';

const preview = (page) => page.getByRole('region', { name: 'Preview' });
const confirm = (page, name) =>
  page.getByRole('dialog').getByRole('button', { name }).and(page.locator(':not([aria-busy=true])')).click();

async function countTaps(page) {
  await page.evaluate(() => {
    window.taps = 0;
    document.addEventListener('pointerdown', () => window.taps++, true);
  });
  return () => page.evaluate(() => window.taps);
}

test.beforeEach(async ({ page }) => {
  await openApp(page, '2027-01-06T07:00');
  await passWelcomeSteps(page);
});

test('a common drop takes a typed name and five taps', async ({ page }) => {
  const taps = await countTaps(page);
  await openTab(page, 'Medications');
  await button(page, 'Add medication').click();
  await expect(field(page, 'Name')).toBeFocused();
  await page.keyboard.type('Timolol');
  await choose(page, 'Right eye');
  await choose(page, '2 a day');
  await saveMedicationForm(page);
  expect(await taps()).toBe(5);
  await expect(page.getByRole('button', { name: 'Timolol, Right eye · 1 drop, 2 a day · 08:00, 20:00' })).toBeVisible();
});

test('bad values get messages beside their fields, and what was typed stays', async ({ page }) => {
  await button(page, 'Add medication').click();
  await field(page, 'Drops per eye').fill('12abc');
  await field(page, 'Bottle size').fill('900');
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toHaveText([
    'Enter a name.',
    'Choose an eye.',
    'Enter a number from 0.25 to 20.',
    'Choose how often, or "As needed".',
    'Enter a number from 0.2 to 500 ml.',
  ]);
  await expect(field(page, 'Drops per eye')).toHaveValue('12abc');

  await choose(page, '2 a day');
  await field(page, 'Time 2').fill('08:00');
  await expect(page.getByText('Two of the times are the same.')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByRole('dialog')).toContainText('Discard changes?');
});

test('the form suggests names, counts both eyes, and notices a medication that is there already', async ({ page }) => {
  await addDrop(page, 'Latanoprost');
  await startMedication(page, 'latan', 'Both eyes');
  await button(page, 'Latanoprost, suggestion').click();
  await expect(field(page, 'Name')).toHaveValue('Latanoprost');
  await expect(page.getByText('Both eyes use 2 drops each time.')).toBeVisible();
  await expect(page.getByText('Already in your list: Latanoprost, right eye')).toBeVisible();
});

test('an edit shows what is left today before it is saved', async ({ page }) => {
  await addDrop(page, 'Latanoprost', { times: ['21:00'] });
  await advanceTo(page, '2027-01-06T12:00');
  await openMedication(page, 'Latanoprost');
  await button(page, 'Edit').click();
  await field(page, 'Time 1').fill('08:00');
  await expect(page.getByText('Left today: 21:00')).toBeVisible();
  await saveMedicationForm(page);
  await expect(page.getByText('1 a day, at 08:00')).toBeVisible();
  await expect(doseRow(page, 'Today, 21:00')).toBeVisible();
});

test('a four-step discharge sheet takes at most 12 taps, and Today shows the step', async ({ page }) => {
  const taps = await countTaps(page);
  const type = async (step, label, text) => {
    await taperStep(page, step).getByLabel(label, { exact: true }).click();
    await page.keyboard.press('ControlOrMeta+a');
    await page.keyboard.type(text);
  };
  await startMedication(page, 'Prednisolone');
  await choose(page, 'Taper');
  await type(1, 'Doses a day', '4');
  await type(1, 'Days', '7');
  await button(page, 'Add a step').click();
  await button(page, 'Add a step').click();
  await type(3, 'Days', '14');
  await button(page, 'Add a step').click();
  await expect(preview(page)).toContainText(
    /4 a day6 Jan to 12 Jan.*3 a day13 Jan to 19 Jan.*2 a day20 Jan to 2 Feb.*1 a day3 Feb to 16 Feb/,
  );
  await saveMedicationForm(page);
  expect(await taps()).toBeLessThanOrEqual(12);
  await openTab(page, 'Today');
  await expect(page.getByRole('button', { name: 'Step 1 of 4: 4 a day, From 13 Jan: 3 a day' })).toBeVisible();
});

test('a taper can be hourly, pause, go to every other day and stay open', async ({ page }) => {
  await startMedication(page, 'Prednisolone');
  await choose(page, 'Taper');
  await fillTaper(page, [
    [4, 2],
    [0, 3],
    [1, 7],
  ]);
  await button(page, 'Times and options for step 1').click();
  await button(page, 'Every few hours').click();
  await button(page, 'Use these times').click();
  await button(page, 'Times and options for step 3').click();
  await taperStep(page, 3).getByLabel('Every how many days').fill('2');
  await page.getByRole('checkbox', { name: 'Until told to stop' }).click();
  await saveMedicationForm(page);
  await openMedication(page, 'Prednisolone');
  for (const text of [
    'Step 1 of 3: 15 a day',
    'Step 2 of 3: Pause',
    'Step 3 of 3: 1 every other day',
    'From 11 Jan, until told to stop',
  ]) {
    await expect(page.getByText(text).filter({ visible: true })).toBeVisible();
  }
});

test('a taper is attached, changed in mid-course and copied for the other eye', async ({ page }) => {
  await addDrop(page, 'Prednisolone');
  await openMedication(page, 'Prednisolone');
  await button(page, 'Add a taper').click();
  await fillTaper(page, [
    [3, 7],
    [2, 7],
  ]);
  await saveMedicationForm(page);

  await advanceTo(page, '2027-01-10T07:00');
  await button(page, 'Change the taper').click();
  await taperStep(page, 1).getByLabel('Days', { exact: true }).fill('10');
  await saveMedicationForm(page);
  await expect(page.getByText('16 Jan to 22 Jan')).toBeVisible();

  await button(page, 'Copy for the other eye').click();
  await expect(page.getByRole('radio', { name: 'Left eye' })).toBeChecked();
  await expect(preview(page)).toContainText('10 Jan to 19 Jan');
  await saveMedicationForm(page);
  await expect(page.getByRole('heading', { name: 'Schedule' })).toBeVisible();
  await expect(page.getByText('Left eye · 1 drop').first()).toBeVisible();
});

test("a medication's page dates its adherence, and corrects a past dose and the supply", async ({ page }) => {
  await addDrop(page, 'Timolol', { drops: '100' });
  await advanceTo(page, '2027-01-20T12:00');
  await openMedication(page, 'Timolol');
  await expect(page.getByText('0%, 6 Jan to 20 Jan 2027 (15 days)')).toBeVisible();
  await doseRow(page, 'Yesterday, 08:00').click();
  await button(page, 'I took it earlier').click();
  await button(page, 'Save as taken').click();
  await expect(page.getByText('1 taken · 0 skipped · 14 missed')).toBeVisible();
  await expect(page.getByText('Last dose: yesterday at 08:00')).toBeVisible();
  await expect(page.getByText('99 drops left')).toBeVisible();

  await button(page, 'Correct amount').click();
  await field(page, 'Amount left now').fill('30');
  await saveMedicationForm(page);
  await expect(page.getByText('About 30 days left')).toBeVisible();
});

test('archiving keeps a reason, resuming undoes it, and deleting keeps past doses for the report', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await advanceTo(page, '2027-01-06T08:00');
  await takeDueDose(page, 'Timolol');
  await openMedication(page, 'Timolol');
  await button(page, 'Archive').click();
  await field(page, 'Reason (optional)').fill('eye red and itchy');
  await confirm(page, 'Archive');
  await expect(page.getByText('Archived. Stopped today.')).toBeVisible();
  await button(page, 'Resume').click();
  await button(page, 'Delete').click();
  await confirm(page, 'Delete');
  await expect(page.getByRole('heading', { name: 'No medications yet' })).toBeVisible();
  await openTab(page, 'Today');
  expect(await makeReportPdf(page)).toMatch(/(?=.*deleted)(?=.*eye red and itchy)(?=.*1 taken)/is);
});
