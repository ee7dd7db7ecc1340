import type { Page } from '@playwright/test';

/** Keeps every query from reaching SQLite's worker, so that a view of work in progress stays up. Returns its release. */
export async function holdDatabase(page: Page): Promise<() => Promise<void>> {
  const hold = await page.evaluateHandle(() => {
    const { postMessage } = Worker.prototype;
    const waiting: (() => void)[] = [];
    Worker.prototype.postMessage = function (message: unknown) {
      waiting.push(() => postMessage.call(this, message));
    };
    return {
      release() {
        Worker.prototype.postMessage = postMessage;
        for (const send of waiting) send();
      },
    };
  });
  return () => hold.evaluate(({ release }) => release());
}

/** Makes every query fail, until the page is loaded again. */
export async function breakDatabase(page: Page): Promise<void> {
  await page.evaluate(() => {
    Worker.prototype.postMessage = () => {
      throw new Error('disk I/O error');
    };
  });
}
