import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { demoProfiles } from '../../dev/demoProfiles';

const { couple } = demoProfiles;

test('Home shows its figures before the page has SQLite, the law or the other screens', async ({ app, page }) => {
  await app.launch([couple]);
  let release;
  const released = new Promise(resolve => (release = resolve));
  await page.route(/\/(laterViews|storing|sql-wasm)[^/]*\.js$/, route => released.then(() => route.continue()));
  await page.reload();
  await expect(app.row(couple.label)).toContainText('What you keep');

  await app.press('Settings');
  await expect(app.view.getByRole('progressbar')).toBeVisible();
  release();
  await expect(app.button('Delete all data')).toBeVisible();
});

for (const [fault, answer] of Object.entries({ fails: route => route.abort(), hangs: () => {} })) {
  test(`Home opens although the worker that lists the profiles ${fault}`, async ({ app, page }) => {
    await app.launch([couple]);
    await page.route('**/list.worker-*.js', answer);
    await page.reload();
    await expect(app.row(couple.label)).toContainText('What you keep');
  });
}

test.describe('in French', () => {
  test.use({ locale: 'fr' });

  test('only a name with rarer letters needs a whole font', async ({ app, page }) => {
    const whole = [];
    page.on('request', request => request.url().endsWith('.ttf') && whole.push(request.url()));
    await app.openResults(couple);
    await expect(app.headline).toBeVisible();
    expect(whole).toEqual([]);

    await app.replaceData([{ ...couple, label: 'Łukasz' }]);
    await expect.poll(() => whole).toEqual([expect.stringContaining('Inter-SemiBold')]);
  });
});
