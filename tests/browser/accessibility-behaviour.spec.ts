import { advanceTo, expect, openApp, setTextScale, test } from './support/app';
import { addDiaryEntry, button, startDiaryEntry } from './support/diary';
import { layoutFaults } from './support/layout-faults';
import { addDrop, doseRow, field, startMedication, takeDueDose } from './support/medications';
import { passWelcomeSteps, openTab } from './support/onboarding';
import { chooseRestoreFile } from './support/restore';

test.beforeEach(async ({ page }) => {
  await openApp(page);
  await passWelcomeSteps(page);
});

test('the layout check passes a fixed-height row at normal text, and fails it at large text', async ({ page }) => {
  const faultsWithFixedRow = async (): Promise<string[]> => {
    await button(page, 'Add medication').evaluate((row) => void (row.style.height = '48px'));
    return page.evaluate(layoutFaults);
  };
  expect(await faultsWithFixedRow()).toEqual([]);
  await setTextScale(page, 3);
  await page.reload();
  expect(await faultsWithFixedRow()).toContain('Cut off: Add medication');
});

test("the layout check fails a chart's label that is pale, small, cut off or on another", async ({ page }) => {
  await addDiaryEntry(page, 'Eye pressure', { 'Right eye': '18' });
  await openTab(page, 'Charts');
  const label = (text: string) => page.getByRole('img', { name: /^Chart/ }).getByText(text, { exact: true });
  await label('10').evaluate((text) => text.setAttribute('fill', '#767676'));
  await label('20').evaluate((text) => void (text.style.fontSize = '12px'));
  await label('30').evaluate((text) => text.setAttribute('x', '8'));
  await label('40').evaluate((text, y) => text.setAttribute('y', y!), await label('0').getAttribute('y'));
  expect(await page.evaluate(layoutFaults)).toEqual([
    'Low contrast: 10',
    'Small label: 20',
    'Cut off: 30',
    'Overlap: 0 and 40',
  ]);
});

test('focus moves into a sheet, stays there, and returns to its row', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await doseRow(page, '08:00').press('Enter');
  for (let presses = 0; presses < 8; presses++) {
    await expect(page.locator('[aria-modal=true]:focus-within')).toHaveCount(1);
    await page.keyboard.press('Tab');
  }
  await page.keyboard.press('Escape');
  await expect(doseRow(page, '08:00')).toBeFocused();
});

test('logging a dose is announced', async ({ page }) => {
  await addDrop(page, 'Timolol');
  await advanceTo(page, '2027-01-06T08:00');
  await page.reload();
  // A live region that arrives together with its first words is not heard.
  await expect(page.locator('#announcements[aria-live]')).toBeEmpty();
  await takeDueDose(page, 'Timolol');
  await expect(page.locator('#announcements[aria-live]')).toHaveText('Timolol, right eye: logged as taken');
});

test("a form's error is announced, and its field takes the focus", async ({ page }) => {
  await button(page, 'Add medication').click();
  await button(page, 'Save').click();
  await expect(page.getByRole('alert').first()).toHaveText('Enter a name.');
  await expect(field(page, 'Name')).toBeFocused();
  await expect(field(page, 'Name')).toHaveAccessibleDescription(/Enter a name\./);
});

for (const [reducedMotion, moves] of [
  ['reduce', false],
  ['no-preference', true],
] as const) {
  test(`a sheet ${moves ? 'rises' : 'does not move'} when the motion setting is ${reducedMotion}`, async ({ page }) => {
    await page.emulateMedia({ reducedMotion });
    await openTab(page, 'Settings');
    // With the clock stopped, a sheet that is to rise stays where it starts.
    await page.clock.pauseAt(new Date('2027-01-06T07:30-05:00'));
    await page.getByRole('button', { name: /^Conditions/ }).dispatchEvent('click');
    const panel = page.locator('[aria-modal=true] [style*=translateY]');
    await expect(panel).toHaveAttribute('style', moves ? /translateY\(24px\)/ : /translateY\(0px\)/);
    await page.clock.resume();
    await expect(panel).toHaveAttribute('style', /translateY\(0px\)/);
  });
}

for (const scale of [1, 3]) {
  test(`in the room that a keyboard leaves, the field and Save can be reached at ${scale}x text`, async ({ page }) => {
    const reach = async (label: string | RegExp, save: string): Promise<void> => {
      const input = page.getByRole('textbox', { name: label });
      await input.click();
      await expect(input).toBeFocused();
      await expect(input).toBeInViewport({ ratio: 0.95 });
      await button(page, save).scrollIntoViewIfNeeded();
      await expect(button(page, save)).toBeInViewport({ ratio: 0.95 });
      await page.reload();
    };
    await setTextScale(page, scale);
    await page.setViewportSize({ width: 320, height: 330 });
    await page.reload();
    await startMedication(page, 'Timolol');
    await reach('Bottle size', 'Save');
    await startDiaryEntry(page, 'Eye pressure');
    await reach(/^Left eye/, 'Save');
    await openTab(page, 'Settings');
    await button(page, 'Delete all data').click();
    await reach('Type DELETE to confirm', 'Delete everything');
  });
}

test('the tabs keep their labels at larger text', async ({ page }) => {
  await setTextScale(page, 1.25);
  await page.setViewportSize({ width: 360, height: 740 });
  await page.reload();
  await expect(page.getByRole('tablist', { name: 'Main' }).getByText('Home checks')).toBeVisible();
  expect(await page.evaluate(layoutFaults)).toEqual([]);
});

test('an error comes into view', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 500 });
  await openTab(page, 'Settings');
  await button(page, 'Restore from a file').evaluate((restore) => restore.scrollIntoView({ block: 'end' }));
  await chooseRestoreFile(page, __filename);
  await expect(page.getByRole('alert')).toBeInViewport({ ratio: 1 });
});
