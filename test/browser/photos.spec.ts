import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { samplePhotos } from '../../dev/browser/samplePhotos';
import { choosePhotos, scanPhotos } from '../../dev/browser/scanSteps';
import statements from '../fixtures/photos/expected.json';
import { tableRows } from './rows';

for (const [name, { birthYear, photos, rows: printed }] of Object.entries(statements)) {
  test(`${name}: 95 % of the years arrive exact, and none is wrong without a flag`, async ({ app }) => {
    await app.launch();
    await app.createProfile(`1.7.${birthYear}`);
    await scanPhotos(
      app,
      photos.map(file => `test/fixtures/photos/${file}`),
    );
    const rows = await tableRows(app);
    const isExact = row =>
      printed.some(
        ({ year, months, earnings }) => row.year === year && row.months === months && row.earnings === earnings,
      );
    const exact = rows.filter(isExact).length;
    console.log(`${name}: ${exact} of ${printed.length} years exact`);
    expect(exact / printed.length).toBeGreaterThanOrEqual(0.95);
    expect(rows.filter(row => !isExact(row) && row.notes.length === 0)).toEqual([]);
  });
}

test.describe('before any page is read', () => {
  test.beforeEach(async ({ app }) => {
    await app.launch();
    await app.createProfile('12.09.1974');
    await app.press('Scan document');
  });

  test('a file that is no image, 21 pages and a page without a table are refused', async ({ app, browser }) => {
    const [letter] = await samplePhotos(browser, html => html.replace(/<table[^]*?<\/table>/g, ''));
    const refusals = [
      [{ ...letter, buffer: Buffer.from('no image') }, 'not an image'],
      [Array(21).fill(letter), 'up to 20 pages'],
      [letter, 'Could not read a table; try better light or enter manually.'],
    ];
    for (const [files, message] of refusals) {
      await choosePhotos(app, files);
      await expect(app.view.getByRole('alert')).toContainText(message, { timeout: 120_000 });
    }
  });

  test('Cancel stops the reading, and a page photographed twice counts once', async ({ app, browser }) => {
    const [first, second] = await samplePhotos(browser);
    await choosePhotos(app, Array(20).fill(first));
    await app.press('Cancel');
    await app.button('Choose photos').or(app.button('Add page')).waitFor();
    if (await app.button('Add page').isVisible()) await app.press('Add page');
    await choosePhotos(app, [second, first, second]);
    await expect(app.text(/30 years read from \d pages. They add up/)).toBeVisible({ timeout: 120_000 });
  });
});
