// States that would take a month to reach by hand, set in the storage where the app really keeps them.
import { DAY_MS } from '@honest-resume/core/allowance';
import type { Page } from '@playwright/test';

/** Puts the allowance part of the way through a period, and gives the day that it ends as the app writes it. */
export function setAllowanceUsed(page: Page, used: number): Promise<string> {
  const tally = { start: Date.now() - 10 * DAY_MS, end: Date.now() + 20 * DAY_MS, used };
  return page.evaluate((tally) => {
    localStorage.setItem('honest-resume.allowance.app-store', JSON.stringify(tally));
    return new Date(tally.end).toLocaleDateString('en-US', { dateStyle: 'medium' });
  }, tally);
}

/** Moves the end of the paid period into the past. */
export async function endPaidPeriod(page: Page): Promise<void> {
  await page.evaluate((expiresDate) => {
    const key = 'honest-resume.fake-purchase';
    localStorage.setItem(key, JSON.stringify({ ...JSON.parse(localStorage.getItem(key)!), expiresDate }));
  }, Date.now() - DAY_MS);
}

/** Cuts the network once the app has cached itself, and starts it again. */
export async function restartOffline(page: Page): Promise<void> {
  await untilCached(page);
  await page.context().setOffline(true);
  await page.reload();
}

/** Resolves once the app has cached itself. Needs `serviceWorkers: 'allow'`. */
export async function untilCached(page: Page): Promise<void> {
  await page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated', null, {
    timeout: 90_000,
  });
}
