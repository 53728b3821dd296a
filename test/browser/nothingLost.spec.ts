import { expect } from '@playwright/test';
import { withFacts } from '@/modules/profile';
import { AppDriver } from '../../dev/browser/AppDriver';
import { test } from '../../dev/browser/appTest';
import { samplePdf } from '../../dev/browser/samplePdf';
import { choosePdf, reviewShown } from '../../dev/browser/scanSteps';
import { storedFile } from '../../dev/browser/storedFile';
import { demoProfiles, span } from '../../dev/demoProfiles';
import { databaseOf } from '../../dev/memoryDatabase';

const { crossBorder, leaver, pensioner } = demoProfiles;
const EARNINGS = 'Gross earnings of the year, €';

async function typeYear(app, year) {
  await app.press('Add year');
  await app.fill({ Year: year, [EARNINGS]: 60_000 });
}

async function readStatement(app, browser) {
  await app.press('Scan document');
  await choosePdf(app, await samplePdf(browser));
  await reviewShown(app);
}

test('a reload during an import leaves the career as it was or whole', async ({ app, page, browser }) => {
  await app.openResults(withFacts(crossBorder, { career: crossBorder.facts.career.slice(0, 2) }));
  await app.row('Career').click();
  await readStatement(app, browser);
  await app.press('Import');
  await page.evaluate(() => {
    const { put } = window.IDBObjectStore.prototype;
    window.IDBObjectStore.prototype.put = function (...entry) {
      window.location.reload();
      return put.apply(this, entry);
    };
  });
  await Promise.all([page.waitForEvent('load'), app.press('Replace')]);
  await app.row(crossBorder.label).click();
  await expect(app.row('Career')).toHaveText(/Career(2 years · 24|30 years · \d+) months/);
});

test('a double tap on each saving button acts once', async ({ app, page, browser }) => {
  const title = app.view.getByRole('heading').first();
  async function tapTwice(name, nextTitle) {
    await app.button(name).dblclick({ delay: 60 });
    await expect(title).toHaveText(nextTitle);
  }
  await page.goto('.');
  await tapTwice('Accept and start', 'Feierowend');
  await app.press('Create profile');
  await app.fill({ 'Date of birth': '12.09.1974' });
  await app.view.getByRole('switch').click();
  await tapTwice('Continue', 'Career');
  await typeYear(app, 1990);
  await tapTwice('Save and add another', 'Add year');
  await app.fill({ [EARNINGS]: 50_000 });
  await tapTwice('Save', 'Career');
  await app.fillYears(span(1992, 1995, 40_000, 44_000));
  await tapTwice('Save', 'Career');
  await readStatement(app, browser);
  await tapTwice('Import', 'Career');
  await app.row('Year 1990').click();
  await app.press('Delete this year');
  await tapTwice('Delete', 'Career');
  await app.press('Continue');
  await app.answer('Do you still work', 'Yes');
  await app.answer('another country', 'No');
  await app.answer('study', 'No');
  await app.choose('children', 'Yes');
  await app.fill({ 'Month of birth': '3/2004' });
  await app.choose('Which parent', 'Not me');
  await tapTwice('Save', 'Not on your statement');
  await expect(app.button(/^Born March 2004/)).toHaveCount(1);
  await tapTwice('Continue', 'Assumptions');
  await tapTwice('Continue', 'German pension');
  await tapTwice('Show results', 'My estimate');
  await expect(app.row('Career')).toContainText('35 years');
  await tapTwice('Export PDF', 'Report');
  await tapTwice('Back', 'My estimate');
  await app.back();
  await app.press('Menu of My estimate');
  await app.press('Delete');
  await tapTwice('Delete', 'Feierowend');
  await expect(app.text('No estimate yet')).toBeVisible();
});

test('two tabs keep and show each other’s changes', async ({ app, context }) => {
  await app.openResults(leaver);
  const other = new AppDriver(await context.newPage(), 'en');
  await other.page.goto('.');
  await other.row(leaver.label).click();
  for (const [tab, year] of [
    [app, 2010],
    [other, 2011],
  ]) {
    await tab.row('Career').click();
    await typeYear(tab, year);
  }
  await Promise.all([app.press('Save'), other.press('Save')]);
  for (const tab of [app, other]) await expect(tab.text('9 years · 108 months')).toBeVisible();

  await other.page.reload();
  await other.press(`Menu of ${leaver.label}`);
  await other.press('Delete');
  await other.press('Delete');
  await expect(app.text('This profile has been deleted')).toBeVisible();
});

test('with the browser’s storage full, a save fails aloud and can be repeated', async ({ app, page, baseURL }) => {
  const devTools = await page.context().newCDPSession(page);
  const setQuota = quotaSize =>
    devTools.send('Storage.overrideQuotaForOrigin', { origin: new URL(baseURL).origin, quotaSize });
  await app.openResults(leaver);
  await app.row('Career').click();
  await typeYear(app, 2011);
  await setQuota(1);
  // Chromium trusts the free space that it last saw for half a minute.
  await page.waitForTimeout(31_000);
  await app.press('Save');
  await expect(app.view.getByRole('alert')).toContainText('could not be saved');
  await expect(app.field(EARNINGS)).toHaveValue('60,000.00');

  await setQuota(undefined);
  await app.press('Save');
  await expect(app.text('8 years · 96 months')).toBeVisible();
});

for (const [state, spoil, message] of [
  ['is damaged', database => database.file.fill(7, 0, 200), 'Your stored data is damaged'],
  ['comes from a newer version', database => database.write(sql => sql('PRAGMA user_version = 99')), 'newer version'],
]) {
  test(`a database that ${state} is named as such and never overwritten`, async ({ app, page }) => {
    const database = await databaseOf([crossBorder]);
    await spoil(database);
    await app.launch(database.file);
    await app.press('Retry');
    await expect(app.text(message)).toBeVisible();
    await expect(app.button('Create profile')).toBeHidden();
    expect((await storedFile(page)).equals(database.file)).toBe(true);
  });
}

test('Delete all data leaves nothing readable and returns to Onboarding', async ({ app, page }) => {
  await app.launch([crossBorder]);
  await app.press('Settings');
  await app.press('Delete all data');
  await app.press('Delete');
  await app.button('Accept and start').waitFor();
  expect((await storedFile(page)).includes(crossBorder.label)).toBe(false);
  await app.launch();
  await expect(app.text('No estimate yet')).toBeVisible();
});

test('Back saves valid edits and asks about invalid ones, also the browser’s', async ({ app, page }) => {
  await app.openResults(crossBorder);
  await app.row('Assumptions').click();
  await app.fill({ Inflation: '3,5' });
  await page.goBack();
  await app.row('Inflation set to 3.5%').click();
  await app.fill({ Inflation: 'much' });
  await app.back();
  await app.press('Keep editing');
  await expect(app.field('Inflation')).toHaveValue('much');
  await page.goBack();
  await app.press('Discard');
  await expect(app.row('Assumptions')).toContainText('Inflation set to 3.5%');
  await page.goBack();
  await expect(app.button('Create profile')).toBeVisible();
});

test.describe('opened in 2056, past the parameter tables and past age 75', () => {
  test.use({ today: '2056-03-01' });

  for (const profile of [crossBorder, pensioner]) {
    test(`the profile "${profile.label}" shows its pension and can be edited`, async ({ app }) => {
      await app.openResults(profile);
      await expect(app.headline).toContainText(/€\d+,\d{3}.*Due since/);
      await expect(app.text('The legal figures may be out of date')).toBeVisible();
      await app.row('Profile').click();
      await app.fill({ 'Name of this profile': 'Renamed' });
      await app.press('Show results');
      await expect(app.view.getByRole('heading', { level: 1 })).toHaveText('Renamed');
    });
  }
});
