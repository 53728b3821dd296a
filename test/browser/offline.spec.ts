import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { ownServer } from '../../dev/browser/ownServer';
import { untilStoredOffline } from '../../dev/browser/releaseSteps';

test.use({ serviceWorkers: 'allow' });

test('the browser finds the app installable', async ({ page, context }) => {
  await page.goto('.');
  const devTools = await context.newCDPSession(page);
  const { installabilityErrors } = await devTools.send('Page.getInstallabilityErrors');
  // Every test runs in a private window.
  expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);

  const { errors, data } = await devTools.send('Page.getAppManifest');
  const manifest = JSON.parse(data);
  expect(errors).toEqual([]);
  expect(manifest).toMatchObject({ name: 'Feierowend', display: 'standalone', start_url: './' });
  expect(manifest.icons.map(icon => icon.purpose)).toEqual(['any', 'any', 'maskable']);
  for (const { src, sizes } of manifest.icons) {
    const png = await (await page.request.get(src)).body();
    expect(`${png.readUInt32BE(16)}x${png.readUInt32BE(20)}`).toBe(sizes);
  }
});

test('only one recogniser core is fetched, and only after the first screen has shown', async ({ page, context }) => {
  const cores = [];
  context.on('request', request => request.url().includes('tesseract-core') && cores.push(Date.now()));
  await page.goto('.');
  await untilStoredOffline(page);
  const firstPaint = await page.evaluate(
    () => performance.timeOrigin + performance.getEntriesByName('first-contentful-paint')[0].startTime,
  );
  expect(cores).toHaveLength(1);
  expect(cores[0]).toBeGreaterThan(firstPaint);
});

test('a browser that asks for another core than it stored gets the stored one', async ({ page }) => {
  const server = await ownServer();
  await page.goto(server.url);
  await untilStoredOffline(page);
  server.stop();
  const core = await page.evaluate(async () => (await fetch('recogniser/tesseract-core-lstm.wasm.js')).text());
  expect(core).toContain('TesseractCore');
});
