// Slips of the finger or the eye that could double a dose or lose one.
import { at, expect, openApp, setTextScale, sheet, test } from './support/app';
import { button } from './support/diary';
import { addDrop, doseRow, dueCard, field, openMedication, takeDueDose } from './support/medications';
import { openTab, passWelcomeSteps } from './support/onboarding';

const inSheet = (page, name) => sheet(page).getByRole('button', { name, exact: true });

/** The clock stands still, so that a slow machine cannot stretch the time between the two taps. */
async function tapTwice(page, first, second) {
  await first.hover();
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 5000);
  await first.click();
  await second();
  await page.clock.resume();
}

test.use({ permissions: ['notifications'], contextOptions: { reducedMotion: 'reduce' } });

test.beforeEach(async ({ page }) => {
  await openApp(page, '2027-01-06T07:00');
  await passWelcomeSteps(page);
});

test('the second of two taps presses nothing in the sheet that the first one opened', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await at(page, '08:00');
  await takeDueDose(page, 'Timolol');
  await tapTwice(page, doseRow(page, '08:00'), async () => {
    await inSheet(page, 'Undo').click({ force: true });
    await page.mouse.click(195, 20);
  });
  await inSheet(page, 'Close').click();
  await expect(doseRow(page, '08:00')).toHaveAccessibleName(/Taken$/);
});

test('a double tap does not answer the question that it brought up', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: ['20:00'] });
  await doseRow(page, '20:00').click();
  await tapTwice(page, inSheet(page, 'Take'), () => inSheet(page, 'Yes, log it as taken').click({ force: true }));
  await inSheet(page, 'Not now').click();
  await expect(doseRow(page, '20:00')).toHaveAccessibleName(/Due$/);
});

test('a double tap that closes a sheet presses nothing under it', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await at(page, '08:00');
  await expect(dueCard(page)).toBeVisible();
  await doseRow(page, '08:00').click();
  const take = dueCard(page).getByRole('button', { name: /^Take/ });
  await tapTwice(page, inSheet(page, 'Close'), () => take.click({ force: true }));
  await doseRow(page, '08:00').click();
  await expect(inSheet(page, 'Take')).toBeVisible();
});

test('a double tap on Archive does not resume', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await openMedication(page, 'Timolol');
  await button(page, 'Archive').click();
  await tapTwice(page, inSheet(page, 'Archive'), async () => {
    await expect(sheet(page)).toBeHidden();
    await button(page, 'Resume').click({ force: true });
  });
  await button(page, 'Back').click();
  await expect(page.getByRole('heading', { name: 'No active medications' })).toBeVisible();
});

test('a question left open does not outlive its dose', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: ['12:00', '20:00'] });
  await doseRow(page, '12:00').click();
  await inSheet(page, 'Take').click();
  await at(page, '20:01');
  await expect(sheet(page).getByRole('button')).toHaveText([/.*/, 'I took it earlier', 'Mark as skipped']);
});

test('a sheet shows no other buttons between an answer and its closing', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await addDrop(page, 'Brimonidine');
  await at(page, '08:00');
  await expect(dueCard(page)).toBeVisible();
  await doseRow(page, '08:00 · Timolol').click();
  const shown = await sheet(page).evaluateHandle((dialog) => {
    const texts = new Set([dialog.textContent]);
    new MutationObserver(() => texts.add(dialog.textContent)).observe(dialog, { childList: true, subtree: true });
    return texts;
  });
  await inSheet(page, 'Take').click();
  await expect(sheet(page)).toBeHidden();
  expect(await shown.evaluate((texts) => [...texts])).toHaveLength(1);
});

test('a time that will be refused is not asked about, and its error goes once it is mended', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: ['20:00'] });
  await doseRow(page, '20:00').click();
  await button(page, 'I took it earlier').click();
  await field(page, 'On').fill('2027-01-03');
  await button(page, 'Save as taken').click();
  await expect(sheet(page).getByRole('alert')).toContainText('Check the date');
  await field(page, 'On').fill('2027-01-06');
  await button(page, 'Save as taken').click();
  await expect(button(page, 'No, leave it')).toBeVisible();
  await expect(sheet(page).getByRole('alert')).toBeHidden();
});

test('a dose that comes due does not scroll away the warning that notifications are off', async ({ page, context }) => {
  await addDrop(page, 'Timolol', { times: ['08:00', '12:00', '16:00', '20:00'] });
  await context.clearPermissions();
  await page.reload();
  await expect(doseRow(page, '08:00')).toBeVisible();
  await at(page, '08:00');
  await expect(dueCard(page)).toBeVisible();
  await page.clock.runFor(1000);
  await expect(dueCard(page)).toBeInViewport({ ratio: 1 });
  await expect(page.getByText('Notifications are off')).toBeInViewport({ ratio: 1 });
});

test('at large text, a notice does not push the wait out of view', async ({ page, context }) => {
  await addDrop(page, 'Timolol');
  await addDrop(page, 'Brimonidine');
  await context.clearPermissions();
  await setTextScale(page, 3);
  await at(page, '08:00');
  await page.reload();
  await expect(page.getByText('Notifications are off')).toBeVisible();
  await takeDueDose(page, 'Timolol');
  await expect(page.getByText('Next drop at')).toBeInViewport();
});

test('at large text, a question starts in view', async ({ page }) => {
  await addDrop(page, 'Timolol', { times: ['20:00'] });
  await setTextScale(page, 3);
  await page.setViewportSize({ width: 320, height: 568 });
  await page.reload();
  await doseRow(page, '20:00').click();
  await button(page, 'I took it earlier').click();
  await button(page, 'Save as taken').click();
  await expect(sheet(page).getByText('Is this the dose that you took?')).toBeInViewport();
  await expect(sheet(page).getByRole('heading', { name: 'Timolol' })).toBeInViewport();
});

test('Snooze offers the two snoozes, and no Take', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await at(page, '08:00');
  await button(page, 'Snooze Timolol, right eye').click();
  await expect(sheet(page).getByRole('button')).toHaveText([/.*/, 'Snooze 10 min', 'Snooze 30 min']);
});

test("giving last night's time to tonight's dose asks first", async ({ page }) => {
  await addDrop(page, 'Latanoprost', { times: ['21:00'] });
  await at(page, '07:30', '2027-01-07');
  await page.reload();
  const enterLastNight = async () => {
    await doseRow(page, '21:00').click();
    await button(page, 'I took it earlier').click();
    await field(page, 'I took it at').fill('21:00');
    await field(page, 'On').fill('2027-01-06');
    await button(page, 'Save as taken').click();
    await expect(sheet(page)).toContainText('This is the dose for today at 21:00. You will not be reminded of it.');
  };
  await enterLastNight();
  await button(page, 'No, leave it').click();
  await expect(doseRow(page, '21:00')).toHaveAccessibleName(/Due$/);
  await enterLastNight();
  await button(page, 'Yes, log it as taken').click();
  await expect(doseRow(page, '21:00')).toHaveAccessibleName(/taken yesterday at 21:00, Taken$/);
});

test('marking a taken dose as skipped asks first', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await at(page, '08:00');
  await takeDueDose(page, 'Timolol');
  for (const [answer, state] of [
    ['Keep it as taken', /Taken$/],
    ['Yes, mark it as skipped', /Skipped$/],
  ]) {
    await doseRow(page, '08:00').click();
    await button(page, 'Mark as skipped').click();
    await button(page, answer).click();
    await expect(doseRow(page, '08:00')).toHaveAccessibleName(state);
  }
});

test('Today comes back to its top for a due dose, for a wait, and when it is opened', async ({ page }) => {
  const times = ['08:00', '12:00', '16:00', '20:00'];
  await addDrop(page, 'Timolol', { times });
  await addDrop(page, 'Brimonidine', { times });
  const scrollDown = async () => {
    await doseRow(page, '20:00 · Brimonidine').scrollIntoViewIfNeeded();
    await expect(page.getByRole('region')).not.toBeInViewport({ ratio: 0.5 });
  };
  const expectTop = (name) => expect(page.getByRole('region', { name })).toBeInViewport({ ratio: 1 });

  await scrollDown();
  await at(page, '16:00');
  await expectTop('Due now');
  await scrollDown();
  await openTab(page, 'Diary');
  await openTab(page, 'Today');
  await expectTop('Due now');
  await scrollDown();
  await openTab(page, 'Today');
  await expectTop('Due now');
  await scrollDown();
  await doseRow(page, '16:00 · Timolol').click();
  await inSheet(page, 'Take').click();
  await expectTop('Wait between drops');
});

test('a new amount is not saved while the dose in words gives the old one', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await openMedication(page, 'Timolol');
  await button(page, 'Edit').click();
  await button(page, 'More options').click();
  const words = field(page, 'Dose in your own words');
  await words.fill('1 drop, shake first');
  await button(page, 'Save').click();
  await button(page, 'Edit').click();
  await field(page, 'Drops per eye').fill('2');
  await expect(words).toBeInViewport();
  await button(page, 'Save').click();
  await expect(words).toHaveAccessibleDescription(/These words still give the old amount/);
  await words.fill('2 drops, shake first');
  await button(page, 'Save').click();
  await expect(page.getByText('Right eye · 2 drops, shake first').last()).toBeVisible();
});
