import { expect } from '@playwright/test';
import { AppDriver } from '../../dev/browser/AppDriver';
import { test } from '../../dev/browser/appTest';
import { chooseBackup, saveFile } from '../../dev/browser/backupSteps';
import { storedFile } from '../../dev/browser/storedFile';
import { demoProfiles } from '../../dev/demoProfiles';
import { memoryDatabase } from '../../dev/memoryDatabase';

const { couple } = demoProfiles;

test('one profile reaches another browser through its file, and its label stays text', async ({ app, browser }) => {
  const label = '<img src=x> $t(home.create) {{label}}';
  await app.launch([{ ...couple, label }]);
  await app.press(`Menu of ${label}`);
  await app.press('Save to a file');
  const file = await saveFile(app);

  const other = new AppDriver(await browser.newPage(), 'en');
  await other.page.clock.setSystemTime(await app.page.evaluate('Date.now()'));
  await other.launch();
  await chooseBackup(other, file);
  await expect(other.text(label)).toBeVisible();
  await other.button('Restore').dblclick({ delay: 60 });
  await expect(other.page.getByRole('status')).toHaveText('1 profile restored');
  await other.page.reload();
  await expect(other.row(label)).toHaveText(await app.row(label).textContent());
  await expect(other.button(/^Menu of/)).toHaveCount(1);
  await other.page.close();
});

test('where the browser asks for the place, a cancel saves nothing and a longer file is replaced', async ({
  app,
  page,
}) => {
  await app.launch([couple]);
  await page.evaluate(async () => {
    window.place = await (await navigator.storage.getDirectory()).getFileHandle('old.json', { create: true });
    await new Blob(['x'.repeat(100_000)]).stream().pipeTo(await window.place.createWritable());
    const answers = [() => Promise.reject(new window.DOMException('', 'AbortError')), async () => window.place];
    window.showSaveFilePicker = () => answers.shift()();
  });
  await app.press('Settings');
  await app.press('Save a backup');
  await app.press('Save file');
  await expect(app.view.getByRole('alert')).toHaveCount(0);
  await app.press('Save file');
  await expect(page.getByRole('status')).toHaveText('File saved');
  const saved = JSON.parse(await page.evaluate(async () => (await window.place.getFile()).text()));
  expect(saved.profiles).toMatchObject([{ profile: { label: couple.label } }]);
});

for (const agrees of [true, false]) {
  test(`a browser that ${agrees ? 'keeps' : 'will not keep'} its storage is asked, and the user told once at most`, async ({
    app,
    page,
  }) => {
    await page.addInitScript(answer => {
      navigator.storage.persist = async () => (window.wasAsked = true) && answer;
    }, agrees);
    await app.launch([couple]);
    await page.waitForFunction(() => window.wasAsked);
    await expect(app.text('A backup is wise')).toBeVisible({ visible: !agrees });
    await app.press('Settings');
    await app.button('Delete all data').waitFor();
    await page.reload();
    await app.row(couple.label).waitFor();
    await expect(app.text('A backup is wise')).toBeHidden();
  });
}

test('an old tab does not write to a newer database, and keeps what was typed', async ({ app, page }) => {
  await app.launch([couple]);
  await app.press('Create profile');
  await app.fill({ 'Date of birth': '12.9.1974' });
  const newer = await memoryDatabase(await storedFile(page));
  await newer.write(sql => sql('PRAGMA user_version = 99'));
  await storedFile(page, newer.file);

  await app.press('Continue');
  await expect(app.view.getByRole('alert')).toContainText('a newer version of the app now uses your data');
  await expect(app.field('Date of birth')).toHaveValue('12 September 1974');
  expect((await storedFile(page)).equals(newer.file)).toBe(true);
});
