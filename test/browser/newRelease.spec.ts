import AxeBuilder from '@axe-core/playwright';
import { expect } from '@playwright/test';
import { cpSync, readdirSync } from 'node:fs';
import { test as base } from '../../dev/browser/appTest';
import { BUILT_SITE } from '../../dev/browser/builtSite';
import { doubleTextSize } from '../../dev/browser/doubleTextSize';
import { ownServer } from '../../dev/browser/ownServer';
import { publishNextRelease, untilStoredOffline } from '../../dev/browser/releaseSteps';
import { span } from '../../dev/demoProfiles';
import { layoutFaults } from './layoutFaults';

const test = base.extend({
  site: async ({ app, page }, provide, { outputDir }) => {
    cpSync(BUILT_SITE, outputDir, { recursive: true });
    const server = await ownServer(outputDir);
    await page.goto(server.url);
    await app.press('Accept and start');
    await untilStoredOffline(page);
    await provide(outputDir);
    server.stop();
  },
});

test.use({ serviceWorkers: 'allow' });
// One after the other, since Vite runs one build of a project at a time.
// Chromium itself decides when a new worker takes over, and now and then puts it off.
test.describe.configure({ mode: 'default', retries: 2 });

const nextRelease = page => page.locator('script[src^="./next/"]');

test('a new release leaves an open form alone, and Home offers it', async ({ app, page, site }) => {
  await app.press('Create profile');
  await app.fill({ 'Date of birth': '12.9.19' });
  await publishNextRelease(site, page);
  await expect(app.field('Date of birth')).toHaveValue('12.9.19');

  await app.fill({ 'Date of birth': '12.9.1974' });
  await app.press('Continue');
  await app.addYears(span(2007, 2026, 50_000, 50_000));
  await app.back();
  await app.back();
  await expect(nextRelease(page)).toHaveCount(0);
  await app.press('Update now');
  await expect(nextRelease(page)).toHaveCount(1);
  await expect(app.text('Born 1974')).toBeVisible();
  await expect(app.button('Update now')).toBeHidden();
});

test('a reload does not wait for a new release, and still offers it', async ({ app, page, site }) => {
  await publishNextRelease(site, page);
  await page.reload();
  await expect(app.button('Update now')).toBeVisible();
  await expect(nextRelease(page)).toHaveCount(0);
});

test('a release waits for an older tab, which can still load all its files', async ({ app, page, context, site }) => {
  const older = await context.newPage();
  await older.goto(page.url());
  await publishNextRelease(site, page);
  await app.press('Update now');
  await expect(app.text('also open in another tab')).toBeVisible();
  // No tour has a service worker, so this notice gets their checks here.
  await page.setViewportSize({ width: 320, height: 568 });
  await doubleTextSize(page);
  expect(await app.view.evaluate(layoutFaults)).toEqual([]);
  expect((await new AxeBuilder({ page }).setLegacyMode().analyze()).violations).toEqual([]);

  const files = readdirSync(`${BUILT_SITE}/app/assets`);
  const load = names => Promise.all(names.map(async name => (await fetch(`assets/${name}`)).ok && name));
  expect(await older.evaluate(load, files)).toEqual(files);

  await older.close();
  await app.press('Update now');
  await expect(nextRelease(page)).toHaveCount(1);
});

test('an update that the browser puts off is not blamed on another tab', async ({ app, page, context, site }) => {
  await publishNextRelease(site, page);
  await Promise.all(context.serviceWorkers().map(worker => worker.evaluate('self.skipWaiting = () => {}')));
  await app.press('Update now');
  await expect(app.text('Your browser needs more time')).toBeVisible();
});
