import { expect } from '@playwright/test';
import { readFileSync } from 'node:fs';
import { gravelPhoto } from '../../dev/browser/gravelPhoto';
import { PORTALS, portalScreenshots } from '../../dev/browser/portalScreenshots';
import { samplePhotos } from '../../dev/browser/samplePhotos';
import { choosePhotos, reviewShown } from '../../dev/browser/scanSteps';
import sampleRows from '../../dev/sample-statement/expected.json';
import statements from '../fixtures/photos/expected.json';
import { tableRows } from './rows';
import { expectSampleRows, paper, test } from './scanTest';

const LONG = { timeout: 120_000 };
const png = (name, buffer) => ({ name, mimeType: 'image/png', buffer });

async function expectAccuracy(app, name, files, printed) {
  await choosePhotos(app, files);
  await reviewShown(app);
  const rows = await tableRows(app);
  const isExact = row =>
    printed.some(
      ({ year, months, earnings }) => row.year === year && row.months === months && row.earnings === earnings,
    );
  const exact = rows.filter(isExact).length;
  console.log(`${name}: ${exact} of ${printed.length} years exact`);
  expect(exact / printed.length).toBeGreaterThanOrEqual(0.95);
  expect(rows.filter(row => !isExact(row) && row.notes.length === 0)).toEqual([]);
}

test.describe('accuracy: 95 % of the years arrive exact, and none is wrong without a flag', () => {
  for (const [name, { birthYear, photos, rows }] of Object.entries(statements)) {
    const files = photos.map(file => `test/fixtures/photos/${file}`);
    test.describe(() => {
      test.use({ birthYear });
      test(`photos: ${name}`, ({ app }) => expectAccuracy(app, name, files, rows));
    });
  }

  for (const name of Object.keys(PORTALS)) {
    test(`screenshots: ${name}`, async ({ app, browser }) =>
      expectAccuracy(app, name, await portalScreenshots(browser, name), sampleRows));
  }
});

test('a huge pixel size, 21 files and a picture of gravel are each refused, and the form is one tap away', async ({
  app,
  browser,
}) => {
  const huge = readFileSync(paper('mortgage-1.png'));
  [16, 20].forEach(offset => huge.writeUInt32BE(20_000, offset));
  const refusals = [
    [png('huge.png', huge), 'up to 120 megapixels'],
    [Array(21).fill(png('page.png', huge)), 'up to 20 files'],
    [await gravelPhoto(browser), 'Could not read a table; try better light or enter manually.'],
  ];
  for (const [files, message] of refusals) {
    await choosePhotos(app, files);
    await expect(app.view.getByRole('alert')).toContainText(message, LONG);
  }
  await app.press('Enter manually');
  await app.fill({ Year: 2004, 'Gross earnings of the year, €': 40_000 });
  await app.press('Save');
  await expect(app.row('Year 2004')).toBeVisible();
});

test('an unreadable file among others is named, and a page photographed twice counts once', async ({
  app,
  browser,
}) => {
  const [first, second] = await samplePhotos(browser);
  await choosePhotos(app, [second, png('notes.png', Buffer.from('no image')), first, second]);
  await expectSampleRows(app);
  await expect(app.view.getByRole('alert').first()).toHaveText(/notes.png was left out.*neither a PDF nor a picture/);
});

test('a mortgage schedule is refused, and read anyway with every row flagged', async ({ app }) => {
  await choosePhotos(app, paper('mortgage-1.png'));
  await expect(app.text('This does not look like a career statement')).toBeVisible(LONG);
  await app.press('Read it anyway');
  await reviewShown(app);
  const rows = await tableRows(app);
  expect(rows.length).toBeGreaterThan(5);
  expect(rows.filter(({ notes }) => notes.length === 0)).toEqual([]);
});

test('a photo of the German letter’s front gives the points of its acquired amount', async ({ app }) => {
  await choosePhotos(app, paper('letter-front-1.png'));
  await expect(app.field('Earnings points')).toHaveValue('11.7004', LONG);
  await expect(app.field('Statement date')).toHaveValue('20 March 2025');
});

test('a recogniser that cannot load is named as the cause, whichever part is missing', async ({
  app,
  context,
  page,
}) => {
  const picture = png('blank.png', await page.screenshot({ clip: { x: 0, y: 0, width: 8, height: 8 } }));
  for (const part of [/tesseract-core/, /traineddata/]) {
    await context.route(part, route => route.abort());
    await choosePhotos(app, picture);
    await expect(app.view.getByRole('alert')).toContainText('your paper is not at fault');
    await context.unroute(part);
  }
  await choosePhotos(app, picture);
  await expect(app.view.getByRole('alert')).toContainText('Could not read a table');
});
