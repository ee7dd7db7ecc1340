import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import AxeBuilder from '@axe-core/playwright';
import { expect, test, type CDPSession, type Page } from '@playwright/test';

import { layoutFaults } from './layout-faults';

const WCAG_22_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

// The last look is the one that a test starts in.
const LOOKS = [
  { colorScheme: 'light', width: 320 },
  { colorScheme: 'dark', width: 320 },
  { colorScheme: 'dark', width: 390 },
  { colorScheme: 'light', width: 390 },
] as const;

const sessions = new WeakMap<Page, CDPSession>();

async function sessionOf(page: Page): Promise<CDPSession> {
  if (!sessions.has(page)) sessions.set(page, await page.context().newCDPSession(page));
  return sessions.get(page)!;
}

async function axeFaults(page: Page): Promise<string[]> {
  const { violations } = await new AxeBuilder({ page }).setLegacyMode().withTags(WCAG_22_AA).analyze();
  return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html.slice(0, 120)}`));
}

export async function setWindowWidth(page: Page, width: number): Promise<void> {
  const session = await sessionOf(page);
  // The screen keeps its size while the window changes, or the home checks would ask for a new calibration.
  const screen = { screenWidth: 390, screenHeight: 844, deviceScaleFactor: 1, mobile: false };
  await session.send('Emulation.setDeviceMetricsOverride', { width, height: 844, ...screen });
  await page.waitForFunction((wanted) => innerWidth === wanted, width);
  await page.evaluate(async () => {
    await document.fonts.ready;
    await new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn)));
  });
}

/**
 * Checks what is on screen in both schemes and at both widths, once its work is done unless `busy` is set.
 * With SCREENSHOTS set to a folder, it saves pictures there.
 */
export async function audit(page: Page, view: string, { busy = false } = {}): Promise<void> {
  if (!busy) await expect(page.locator('[aria-busy=true]:visible')).toHaveCount(0);
  for (const { colorScheme, width } of LOOKS) {
    await page.emulateMedia({ colorScheme });
    await setWindowWidth(page, width);

    const look = `${view}, ${colorScheme}, ${width} px`;
    let faults = await page.evaluate(layoutFaults);
    // A view that measures itself is a frame behind the window, so only a fault that lasts counts.
    for (let tries = 0; faults.length > 0 && tries < 3; tries++) {
      await page.waitForTimeout(100);
      faults = await page.evaluate(layoutFaults);
    }
    faults.push(...(await axeFaults(page)));
    expect.soft(faults, look).toEqual([]);

    if (process.env.SCREENSHOTS) {
      const { data } = await (await sessionOf(page)).send('Page.captureScreenshot');
      mkdirSync(process.env.SCREENSHOTS, { recursive: true });
      writeFileSync(path.join(process.env.SCREENSHOTS, `${test.info().titlePath[1]}, ${look}.png`), data, 'base64');
    }
  }
}
