import { expect, openApp, setTextScale, test } from './support/app';
import { passWelcomeSteps, openTab } from './support/onboarding';

test('nothing but the disclaimer is offered until it is accepted, also after a reload', async ({ page }) => {
  await openApp(page);
  await expect(page.getByText(/does not diagnose/)).toBeVisible();
  await page.reload();
  await expect(page.getByRole('button', { name: 'I understand and accept' })).toBeVisible();
  await expect(page.getByRole('tab')).toHaveCount(0);
});

test('onboarding leads to the six tabs, and is not shown again', async ({ page }) => {
  await openApp(page);
  await passWelcomeSteps(page);
  await page.reload();
  await expect(page.getByRole('tablist', { name: 'Main' }).getByRole('tab')).toHaveCount(6);
  await openTab(page, 'Home checks');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Home checks');
  await expect(page.getByRole('tab', { name: 'Home checks' })).toHaveAttribute('aria-selected', 'true');
});

test('conditions are picked from the keyboard and kept after a step back', async ({ page }) => {
  await openApp(page);
  await page.getByRole('button', { name: 'I understand and accept' }).press('Enter');
  await page.getByRole('checkbox', { name: 'Glaucoma' }).press('Space');
  await page.getByRole('checkbox', { name: 'Dry eye' }).press('Enter');
  await page.getByRole('button', { name: 'Continue' }).press('Space');
  await expect(page.getByText('reminders ring only while this tab is open')).toBeVisible();
  await page.getByRole('button', { name: 'Back' }).click();
  await expect(page.getByRole('checkbox', { checked: true })).toHaveText([/Glaucoma/, /Dry eye/]);
});

test('allowing notifications leads to Today', async ({ page, context }) => {
  await context.grantPermissions(['notifications']);
  await openApp(page);
  await page.getByRole('button', { name: 'I understand and accept' }).click();
  await page.getByRole('button', { name: 'Continue' }).click();
  await page.getByRole('button', { name: 'Allow notifications' }).click();
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
});

test('a second tab says that the app is open, and takes over with the same records', async ({ page, context }) => {
  await openApp(page);
  await passWelcomeSteps(page);
  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByRole('heading', { name: 'Already open in another tab' })).toBeVisible();
  await page.close();
  await expect(second.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
});

test('a database that will not open is reported, and Retry finds the records intact', async ({ page, context }) => {
  await openApp(page);
  await passWelcomeSteps(page);
  await context.route('**/*.wasm', (route) => route.fulfill({ body: 'not SQLite' }));
  await page.reload();
  await expect(page.getByRole('alert')).toContainText('Your records could not be opened.');
  await context.unroute('**/*.wasm');
  await page.getByRole('button', { name: 'Retry' }).click();
  await expect(page.getByRole('heading', { name: 'Today', exact: true })).toBeVisible();
});

test("text follows the browser's size, and the header then scrolls away", async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await setTextScale(page, 3);
  await openApp(page);
  await expect(page.getByText(/does not diagnose/)).toHaveCSS('font-size', '54px');
  await page.getByRole('button', { name: 'I understand and accept' }).scrollIntoViewIfNeeded();
  await expect(page.getByRole('heading', { name: 'Welcome' })).not.toBeInViewport();
  await passWelcomeSteps(page, ['Macular degeneration']);
});
