import { at, expect, openApp, sheet, test } from './support/app';
import { button } from './support/diary';
import {
  addDrop,
  choose,
  doseRow,
  dueCard,
  field,
  openMedication,
  recordNotifications,
  reminderAlert,
  saveMedicationForm,
  startMedication,
  takeDueDose,
} from './support/medications';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { makeReportPdf } from './support/report';

let notifications;
test.beforeEach(async ({ page }) => {
  notifications = await recordNotifications(page);
  await openApp(page, '2027-01-06T07:00');
  await passWelcomeSteps(page, ['Glaucoma']);
});

test('a new user adds three drops, is reminded, snoozes, takes them, and finds it all after a reload and in a PDF', async ({
  page,
}) => {
  const both = { eye: 'Both eyes', drops: '100' };
  await addDrop(page, 'Latanoprost', { ...both, times: ['20:00'] });
  await addDrop(page, 'Dorzolamide-timolol', { ...both, times: ['08:00', '20:00'] });
  await addDrop(page, 'Brimonidine', { ...both, times: ['08:00', '14:00', '20:00'] });
  const alert = reminderAlert(page);
  const answer = async (name, action) => {
    await expect(alert).toContainText(`${name}, both eyes`);
    await alert.getByRole('button', { name: action }).click();
    await expect(alert.filter({ hasText: name })).toBeHidden();
  };

  await at(page, '08:00');
  await answer('Dorzolamide-timolol', 'Take');
  expect(await notifications()).toContain('Dorzolamide-timolol, both eyes: 1 drop each · 08:00 dose');
  await at(page, '08:06');
  await answer('Brimonidine', 'Snooze');
  await expect(doseRow(page, '08:00 · Brimonidine')).toHaveAccessibleName(/snoozed until 08:16, Snoozed$/);
  await at(page, '08:17');
  await answer('Brimonidine', 'Take');
  for (const [time, name] of [
    ['14:00', 'Brimonidine'],
    ['20:00', 'Latanoprost'],
    ['20:06', 'Dorzolamide-timolol'],
    ['20:12', 'Brimonidine'],
  ]) {
    await at(page, time);
    await takeDueDose(page, name);
  }

  await page.reload();
  await expect(page.getByRole('button', { name: /, Taken$/ })).toHaveCount(6);
  await openMedication(page, 'Brimonidine');
  await expect(page.getByText('94 drops left')).toBeVisible();
  await button(page, 'Back').click();
  await openTab(page, 'Today');
  const text = await makeReportPdf(page);
  for (const [name, taken] of [
    ['Latanoprost', 1],
    ['Dorzolamide-timolol', 2],
    ['Brimonidine', 3],
  ]) {
    expect(text).toMatch(new RegExp(`${name}[^·]*${taken} taken · 0 skipped · 0 missed`));
  }
});

test('a double tap logs one dose, though the next one moves under the finger, and Undo takes it back', async ({
  page,
}) => {
  await addDrop(page, 'Timolol');
  await addDrop(page, 'Brimonidine', { eye: 'Left eye' });
  await at(page, '08:00');
  await expect(reminderAlert(page)).toBeVisible();
  const take = dueCard(page).getByRole('button', { name: /^Take/ });
  await take.hover();
  // The clock stands still, so that a slow machine cannot stretch the time between the two taps.
  await page.clock.pauseAt(new Date('2027-01-06T08:01:30-05:00'));
  await take.click();
  await expect(dueCard(page)).toContainText('Brimonidine');
  await take.click({ force: true });
  await page.clock.resume();

  await button(page, 'Undo Timolol, right eye').click();
  await expect(doseRow(page, '08:00 · Timolol')).toHaveAccessibleName(/Due now$/);
  await expect(doseRow(page, '08:00 · Brimonidine')).toHaveAccessibleName(/Due now$/);
});

test('the sheet snoozes for 30 minutes, skips, and asks before an early Take', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: ['08:00', '20:00'] });
  await at(page, '08:00');
  await button(page, 'Snooze Timolol, right eye').click();
  await button(page, 'Snooze 30 min').click();
  await expect(doseRow(page, '08:00')).toHaveAccessibleName(/snoozed until 08:30/);
  await doseRow(page, '08:00').click();
  await button(page, 'Skip this dose').click();
  await expect(doseRow(page, '08:00')).toHaveAccessibleName(/Skipped$/);

  await doseRow(page, '20:00').click();
  await sheet(page).getByRole('button', { name: 'Take' }).click();
  await expect(sheet(page)).toContainText('not due until today at 20:00');
  await button(page, 'Not now').click();
  await expect(doseRow(page, '20:00')).toHaveAccessibleName(/Due$/);
});

test('a missed dose can be given a time, but not one that is still to come', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await at(page, '10:00');
  await expect(doseRow(page, '08:00')).toHaveAccessibleName(/Missed$/);
  await doseRow(page, '08:00').click();
  await button(page, 'I took it earlier').click();
  await field(page, 'I took it at').fill('11:00');
  await button(page, 'Save as taken').click();
  await expect(sheet(page).getByRole('alert')).toContainText('has not come yet');
  await field(page, 'I took it at').fill('08:20');
  await button(page, 'Save as taken').click();
  await expect(doseRow(page, '08:00')).toHaveAccessibleName(/taken at 08:20, Taken$/);
});

test('the older of two open doses offers no Take', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: ['08:00', '09:00'] });
  await at(page, '09:00');
  await expect(dueCard(page)).toContainText('09:00');
  await doseRow(page, '08:00').click();
  await expect(sheet(page).getByRole('button')).toHaveText([/.*/, 'I took it earlier', 'Skip this dose']);
});

test("Today turns over at midnight, and keeps last night's open dose", async ({ page }) => {
  await addDrop(page, 'Latanoprost', { times: ['23:30'] });
  await at(page, '00:10', '2027-01-07');
  await expect(page.getByText('Thursday 7 January')).toBeVisible();
  await takeDueDose(page, 'Latanoprost');
  await expect(doseRow(page, 'Yesterday at 23:30')).toHaveAccessibleName(/Taken$/);
  await expect(doseRow(page, '23:30')).toHaveAccessibleName(/Due$/);
});

test('a wait is spoken at its start and its end only', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await addDrop(page, 'Brimonidine');
  await page.evaluate(() => {
    window.spoken = [];
    const heard = (changes) =>
      changes.forEach(({ addedNodes }) => addedNodes.forEach((node) => window.spoken.push(node.textContent)));
    new MutationObserver(heard).observe(document.getElementById('announcements'), { childList: true });
  });
  const spoken = () => page.evaluate(() => window.spoken);
  await at(page, '08:00');
  await takeDueDose(page, 'Timolol');
  await expect.poll(spoken).toHaveLength(2);
  await at(page, '08:03');
  await at(page, '08:06');
  await expect
    .poll(spoken)
    .toEqual([
      'Timolol, right eye: logged as taken',
      'Wait until 08:05 for Brimonidine, right eye.',
      'The wait is over. Brimonidine, right eye, is due now.',
    ]);
});

test('an as-needed dose is logged from Today, and makes the next drop wait', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await startMedication(page, 'Tears', 'Both eyes');
  await choose(page, 'As needed');
  await saveMedicationForm(page);
  await openTab(page, 'Today');
  await at(page, '07:58');
  await button(page, 'Log a dose of Tears, both eyes').click();
  await expect(doseRow(page, '07:58 · Tears')).toHaveAccessibleName(/Taken$/);
  await expect(page.getByRole('region', { name: 'Wait between drops' })).toContainText('Next drop at 08:03');
});

test('the refill warning goes with a new bottle', async ({ page }) => {
  await addDrop(page, 'Timolol', { drops: '4' });
  await button(page, 'New bottle of Timolol, right eye').click();
  await field(page, 'Amount it holds').fill('2,5');
  await choose(page, 'ml');
  await saveMedicationForm(page);
  await expect(button(page, 'New bottle of Timolol, right eye')).toBeHidden();
  await openTab(page, 'Medications');
  await expect(page.getByText('50 days left')).toBeVisible();
});

test('a banner stays while notifications are off, and its button turns them on', async ({ page }) => {
  await page.addInitScript(() => {
    Notification.permission = 'default';
    Notification.requestPermission = async () => (Notification.permission = 'granted');
  });
  await page.reload();
  await expect(page.getByText('Notifications are off')).toBeVisible();
  await button(page, 'Allow notifications').click();
  await expect(page.getByText('Notifications are off')).toBeHidden();
});
