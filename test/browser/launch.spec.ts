import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { demoProfiles } from '../../dev/demoProfiles';

const { couple } = demoProfiles;

test('Home shows its figures before the page has started SQLite or loaded the other screens', async ({ app, page }) => {
  const heldBack = new Promise(resolve => page.route('**/laterScreens-*.js', resolve));
  await page.addInitScript('WebAssembly.instantiateStreaming = () => new Promise(() => {})');
  await app.launch([couple]);
  await expect(app.row(couple.label)).toContainText('What you keep');

  await app.press('Settings');
  await expect(app.view.getByRole('progressbar')).toBeVisible();
  await (await heldBack).continue();
  await expect(app.button('Delete all data')).toBeVisible();
});
