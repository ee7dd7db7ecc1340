import { test as base, expect, type Page } from '@playwright/test';
import { DateTime } from 'luxon';

export { expect };

type Options = {
  /** Other origins that the test answers itself with `page.route`. A request that it leaves unanswered is aborted. */
  mockedOrigins: RegExp | undefined;
};

/** Every browser test fails on a request to another origin, and on an uncaught error in the page. */
export const test = base.extend<Options & { guard: void }>({
  mockedOrigins: [undefined, { option: true }],
  guard: [
    async ({ context, baseURL, mockedOrigins }, runTest) => {
      const faults: string[] = [];
      const isOutside = (url: URL): boolean =>
        /^(http|ws)s?:$/.test(url.protocol) && url.host !== new URL(baseURL!).host;

      // The event also sees requests that a test's own routes answer.
      context.on('request', (request) => {
        const url = new URL(request.url());
        if (isOutside(url) && !mockedOrigins?.test(url.origin)) faults.push(`Request to ${url.href}`);
      });
      context.on('weberror', (error) => faults.push(`Uncaught ${error.error().stack}`));
      await context.route(isOutside, (route) => route.abort());
      await context.routeWebSocket(isOutside, (socket) => {
        faults.push(`Socket to ${socket.url()}`);
        return socket.close();
      });

      await runTest();

      expect(faults, 'requests to other origins and uncaught errors').toEqual([]);
    },
    { auto: true },
  ],
});

/** Reads a time such as "2027-01-06T08:00" in the browser's zone, unless it carries an offset. */
async function instant(page: Page, time: string): Promise<Date> {
  const zone = await page.evaluate(() => Intl.DateTimeFormat().resolvedOptions().timeZone);
  return DateTime.fromISO(time, { zone }).toJSDate();
}

/** Opens the app on a test clock, which ticks on from `time` and survives a reload. */
export async function openApp(page: Page, time = '2027-01-06T07:00'): Promise<void> {
  await page.clock.install({ time: await instant(page, time) });
  await page.goto('./');
}

/** Jumps the test clock ahead, firing each timer that falls due once, as waking a phone does. */
export async function advanceTo(page: Page, time: string): Promise<void> {
  const target = await instant(page, time);
  await page.clock.pauseAt(target);
  await page.clock.resume();
}

/** Sets the browser's own text size, as its settings page does; 1 is 16 px. Call it before opening or reloading. */
export async function setTextScale(page: Page, scale: number): Promise<void> {
  const session = await page.context().newCDPSession(page);
  await session.send('Page.setFontSizes', { fontSizes: { standard: Math.round(16 * scale) } });
}

export const at = (page: Page, time: string, date = '2027-01-06') => advanceTo(page, `${date}T${time}`);

export const sheet = (page: Page) => page.getByRole('dialog');
