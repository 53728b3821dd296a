import { expect, type Page } from '@playwright/test';
import { execSync } from 'node:child_process';
import { join } from 'node:path';

export async function untilStoredOffline(page: Page): Promise<void> {
  await page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');
}

/** Replaces the app on the site with a build that shares none of its scripts, and waits until the page has stored it. */
export async function publishNextRelease(site: string, page: Page): Promise<void> {
  execSync(`npx vite build --logLevel error --outDir "${join(site, 'app')}" --assetsDir next`);
  // The app looks for a release whenever the user returns to it.
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  const isWaiting = async (): Promise<boolean> => Boolean((await navigator.serviceWorker.ready).waiting);
  await expect.poll(() => page.evaluate(isWaiting)).toBe(true);
}
