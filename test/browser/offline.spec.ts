import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { ownServer } from '../../dev/browser/ownServer';
import { untilStoredOffline } from '../../dev/browser/releaseSteps';
import { samplePdf } from '../../dev/browser/samplePdf';
import { samplePhotos } from '../../dev/browser/samplePhotos';
import { choosePdf, reviewShown, scanPhotos } from '../../dev/browser/scanSteps';
import { reportPdfText } from './pdf';

test.use({ serviceWorkers: 'allow' });

async function visitOnce({ app, page }) {
  const server = await ownServer();
  await page.goto(server.url);
  await app.press('Accept and start');
  await app.press('Settings');
  await untilStoredOffline(page);
  server.stop();
  await expect(page.request.get(server.url)).rejects.toThrow('ECONNREFUSED');
  await page.reload();
}

test('after one visit, with the server stopped: a reload, a scan, a PDF and the report', async ({
  app,
  page,
  browser,
}) => {
  await visitOnce({ app, page });
  await app.createProfile('12.09.1974');
  await scanPhotos(app, (await samplePhotos(browser))[0]);
  await expect(app.text('25,704.94')).toBeVisible();
  await app.press('Import');

  await app.press('Scan document');
  await choosePdf(app, await samplePdf(browser));
  await expect(app.text('add up to the statement’s total')).toBeVisible();
  await app.press('Import');

  await app.answerQuestions();
  await app.press('Show results');
  await app.press('Export PDF');
  expect(await reportPdfText(app)).toContain('25,704.94');
});

test('a scanner’s PDF is read with the server stopped too', async ({ app, page }) => {
  await visitOnce({ app, page });
  await app.createProfile('12.09.1974');
  await app.press('Scan document');
  await choosePdf(app, 'test/fixtures/papers/scanned.pdf');
  await reviewShown(app);
  await expect(app.text('25,704.94')).toBeVisible();
});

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

test('a browser that asks for another core than it stored gets the stored one', async ({ app, page }) => {
  await visitOnce({ app, page });
  const core = await page.evaluate(async () => (await fetch('recogniser/tesseract-core-lstm.wasm.js')).text());
  expect(core).toContain('TesseractCore');
});
