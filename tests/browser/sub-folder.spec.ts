// A copy of dist/, in a folder of a site that has nothing else.
import { once } from 'node:events';
import { cpSync, mkdtempSync, rmSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import path from 'node:path';

import sirv from 'sirv';

import { advanceTo, expect, test as appTest } from './support/app';
import { doseRow } from './support/medications';
import { openTab } from './support/onboarding';
import { openWithSample } from './support/restore';
import { checkLabelScan, fakeCamera } from './support/scan';

const FOLDER = 'my apps/eye-drops';

const test = appTest.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  baseURL: async ({}, runTest) => {
    const site = mkdtempSync(path.join(tmpdir(), 'eye-drops-site-'));
    cpSync(path.join(__dirname, '../../dist'), path.join(site, FOLDER), { recursive: true });
    const files = sirv(site, { dev: true });
    const notFound: unknown[] = [];
    const server = createServer((request, response) =>
      files(request, response, () => {
        notFound.push(request.url);
        response.writeHead(404).end();
      }),
    ).listen(0, 'localhost');
    await once(server, 'listening');

    await runTest(`http://localhost:${(server.address() as AddressInfo).port}/${FOLDER}/`);

    server.close();
    rmSync(site, { recursive: true });
    expect(notFound, 'files that the site does not have').toEqual([]);
  },
});

test.use({ ...fakeCamera, mockedOrigins: /open-meteo\.com$/, geolocation: { latitude: 40.71, longitude: -74.01 } });

test('the build runs from a sub-folder, with its fonts, database, late-loaded code and label reader', async ({
  page,
  context,
}) => {
  await openWithSample(page, 'six-days');
  expect(new URL(page.url()).pathname).toBe(encodeURI(`/${FOLDER}/`));
  const fonts = await page.evaluate(() => [...document.fonts].map(({ status }) => status));
  expect(fonts).toEqual(['loaded', 'loaded', 'loaded']);

  await advanceTo(page, '2027-01-06T08:00');
  await page
    .getByRole('button', { name: /^Take / })
    .last()
    .click();
  await expect(doseRow(page, '08:00')).toContainText('Taken');
  await page.goto('index.html');
  await expect(doseRow(page, '08:00')).toContainText('Taken');

  // The weather's code is loaded only once it is turned on.
  await page.route(
    (url) => url.hostname.endsWith('.open-meteo.com'),
    (route) =>
      route.fulfill({
        json: { current: { relative_humidity_2m: 41, us_aqi: 23 } },
        headers: { 'access-control-allow-origin': '*' },
      }),
  );
  await context.grantPermissions(['geolocation']);
  await openTab(page, 'Settings');
  await page.getByRole('switch', { name: 'Dry-eye weather' }).click();
  await openTab(page, 'Today');
  await expect(page.getByText(/41\s?%/)).toBeVisible();

  await checkLabelScan(page);
});
