import type { Page } from '@playwright/test';

export interface Installation {
  /** Storage key → stored string, in place before the first start. */
  readonly stored?: Record<string, string>;
  /** The clock starts here and runs on. */
  readonly now?: string;
}

async function installApp(page: Page, stored: Record<string, string>): Promise<void> {
  await page.addInitScript((items) => {
    // A reload must find what the app wrote, not the seed again.
    if (sessionStorage.getItem('installed')) return;
    sessionStorage.setItem('installed', 'yes');
    for (const [key, value] of Object.entries(items)) localStorage.setItem(key, value);
  }, stored);
}

/** Playwright's clock stamps an event when it is handled, which on a busy machine parts a double tap's halves. */
function keepTimesOfTouches(): void {
  const timeStamp = Object.getOwnPropertyDescriptor(Event.prototype, 'timeStamp');
  addEventListener('DOMContentLoaded', () =>
    Object.defineProperty(Event.prototype, 'timeStamp', { ...timeStamp }),
  );
}

export async function openApp(
  page: Page,
  { stored = {}, now = '2027-01-22T09:00:00+03:00' }: Installation = {},
): Promise<void> {
  await page.addInitScript(keepTimesOfTouches);
  await page.clock.install({ time: new Date(now) });
  await installApp(page, stored);
  await page.goto('/');
  await page.getByTestId('tab-home').waitFor();
}
