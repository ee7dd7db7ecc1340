import type { Page, Route } from '@playwright/test';

import { advanceTo, expect, openApp, test } from './support/app';
import { passWelcomeSteps, openTab } from './support/onboarding';

const REQUESTS = [
  'GET https://api.open-meteo.com/v1/forecast?latitude=40.71&longitude=-74.01&current=relative_humidity_2m',
  'GET https://air-quality-api.open-meteo.com/v1/air-quality?latitude=40.71&longitude=-74.01&current=us_aqi',
];

type Answer = (route: Route) => unknown;
const reply =
  (status: number, json: unknown): Answer =>
  (route) =>
    route.fulfill({ status, json, headers: { 'access-control-allow-origin': '*' } });
const values = (humidity: number | null, aqi: number | null) =>
  reply(200, { current: { relative_humidity_2m: humidity, us_aqi: aqi } });

/** Answers in place of both hosts. The shared guard aborts anything else that would leave the machine. */
async function mockOpenMeteo(page: Page) {
  const mock = { answer: values(41, 23), requests: [] as string[] };
  await page.route(
    (url) => url.hostname.endsWith('.open-meteo.com'),
    (route) => mock.answer(route),
  );
  // Every request that a script makes, so that netinfo's polling of the app's own address would show too.
  page.on('request', (request) => {
    if (request.resourceType() !== 'fetch' || /\.(wasm|js)$/.test(new URL(request.url()).pathname)) return;
    mock.requests.push(
      [request.method(), request.url(), request.postData(), request.headers().referer].join(' ').trim(),
    );
  });
  return mock;
}

const toggle = (page: Page) => page.getByRole('switch', { name: 'Dry-eye weather' });
const card = (page: Page) => page.getByRole('heading', { name: 'Dry-eye weather' });

async function openSettings(page: Page) {
  await openApp(page, '2027-01-06T06:00');
  await passWelcomeSteps(page);
  await openTab(page, 'Settings');
}

test('while weather is off, its libraries are not even loaded', async ({ page }) => {
  const scripts: Promise<string>[] = [];
  page.on('response', (response) => response.request().resourceType() === 'script' && scripts.push(response.text()));
  await openSettings(page);
  await expect(toggle(page)).not.toBeChecked();
  await expect(page.getByText(/rounded to about 1 km.*No health data is sent.*90 days/)).toBeVisible();
  expect(scripts.length).toBeGreaterThan(0);
  expect(/reachabilityShouldRun|getCurrentPositionAsync/.test((await Promise.all(scripts)).join())).toBe(false);
});

test('a refused location leaves the toggle off', async ({ page, context }) => {
  await context.grantPermissions([]);
  await openSettings(page);
  await toggle(page).click();
  await expect(page.getByRole('alert')).toContainText('Location was not allowed');
  await expect(toggle(page)).not.toBeChecked();
});

test.describe('with location allowed', () => {
  test.use({
    mockedOrigins: /\.open-meteo\.com$/,
    permissions: ['geolocation'],
    geolocation: { latitude: 40.712776, longitude: -74.005974 },
  });

  test('sends only the rounded place, once in three hours, and keeps the last snapshot', async ({ page, context }) => {
    const mock = await mockOpenMeteo(page);
    await openSettings(page);
    expect(mock.requests).toEqual([]);
    await toggle(page).click();
    await openTab(page, 'Today');
    await expect(page.getByText('Humidity: 41%')).toBeVisible();
    await expect(page.getByText('Air quality (US AQI): 23')).toBeVisible();
    await expect(page.getByRole('button', { name: 'Weather data by Open-Meteo' })).toBeVisible();

    await advanceTo(page, '2027-01-06T08:55');
    await page.reload();
    await expect(card(page)).toBeVisible();
    expect(mock.requests).toEqual(REQUESTS);

    const failures: [string, Answer][] = [
      ['09:30', values(null, null)],
      ['13:00', reply(400, { error: true, reason: 'Invalid coordinates' })],
      ['16:30', reply(429, { error: true, reason: 'Too many requests' })],
      ['20:00', () => undefined],
    ];
    for (const [time, answer] of failures) {
      Object.assign(mock, { answer, requests: [] });
      await advanceTo(page, `2027-01-06T${time}`);
      await expect.poll(() => mock.requests).toEqual(REQUESTS);
      await expect(page.getByText(/Updated today at 0?6:00/)).toBeVisible();
    }
    const givenUp = page.waitForEvent('requestfailed');
    await advanceTo(page, '2027-01-06T20:01');
    await givenUp;

    Object.assign(mock, { answer: values(55, null), requests: [] });
    await context.setOffline(true);
    await advanceTo(page, '2027-01-07T07:00');
    await expect(page.getByText(/Updated yesterday at 0?6:00/)).toBeVisible();
    expect(mock.requests).toEqual([]);

    await context.setOffline(false);
    await advanceTo(page, '2027-01-07T07:15');
    await expect(page.getByText('Humidity: 55%')).toBeVisible();
    await expect(page.getByText('Air quality (US AQI): not available')).toBeVisible();
    expect(mock.requests).toEqual(REQUESTS);

    await context.clearPermissions();
    await advanceTo(page, '2027-01-07T07:30');
    await expect(card(page)).toBeHidden();
    await openTab(page, 'Settings');
    await expect(toggle(page)).not.toBeChecked();
  });

  test('with no snapshot there is no card, and Settings says when the next try is', async ({ page }) => {
    const mock = await mockOpenMeteo(page);
    mock.answer = reply(429, { error: true, reason: 'Too many requests' });
    await openSettings(page);
    await toggle(page).click();
    await expect(page.getByText(/The next try can be made today at 0?9:00/)).toBeVisible();
    await openTab(page, 'Today');
    await expect(card(page)).toBeHidden();
    expect(mock.requests).toEqual(REQUESTS);
  });
});
