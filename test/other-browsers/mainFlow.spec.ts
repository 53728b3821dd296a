import { expect } from '@playwright/test';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { test as base } from '../../dev/browser/appTest';
import { saveFile } from '../../dev/browser/backupSteps';
import { ownServer } from '../../dev/browser/ownServer';
import { samplePdf } from '../../dev/browser/samplePdf';
import { samplePhotos } from '../../dev/browser/samplePhotos';
import { BROWSER_NAMES, startBrowser } from './startBrowser';
import { WebDriverApp } from './WebDriverApp';

const READING_MS = 180_000;

const test = base.extend({
  otherName: ['', { option: true }],

  /** The app in the other browser, after one visit, with the server stopped and the page reloaded. */
  other: async ({ otherName }, provide, info) => {
    mkdirSync(info.outputPath('home'));
    const server = await ownServer();
    const { driver, stop } = await startBrowser(otherName, info.outputPath('home'));
    try {
      const other = new WebDriverApp(driver);
      await driver.get(server.url);
      await other.press('English', 'radio');
      await other.press('Accept and start');
      await other.untilStoredOffline();
      server.stop();
      await other.reload();
      await provide(other);
      writeFileSync(info.outputPath('last-screen.png'), await driver.takeScreenshot(), 'base64');
    } finally {
      await stop();
    }
  },
});

function onDisk({ name, buffer }) {
  writeFileSync(test.info().outputPath(name), buffer);
  return test.info().outputPath(name);
}

for (const otherName of BROWSER_NAMES) {
  test.describe(`${otherName}, with no server`, () => {
    // WebDriver cannot set the clock, so Chromium keeps the real day too.
    test.use({ otherName, today: null });

    test('leads from a photo and a PDF to the report', async ({ other, browser }) => {
      const [photo] = await samplePhotos(browser);
      await other.press('Create profile');
      await other.type('Date of birth', '12.9.1974');
      await other.press('Continue');

      await other.press('Scan document');
      await other.pickFiles('Choose photos', onDisk(photo));
      await other.heading('Check the scan', READING_MS);
      expect(await other.shownText()).toContain('25,704.94');
      await other.press('Import');

      await other.press('Scan document');
      await other.pickFiles('Choose a PDF', onDisk(await samplePdf(browser)));
      await other.heading('Check the scan', READING_MS);
      expect(await other.shownText()).toContain('add up to the statement’s total');
      await other.press('Import');

      await other.press('Continue');
      await other.answerQuestions();
      await other.press('Continue');
      await other.press('Show results');
      await other.heading('My estimate');
      const figure = await other.figure();
      expect(figure).toMatch(/^€\d,\d{3}$/);
      await other.press('Export PDF');
      const report = await (await other.find('iframe')).getAttribute('srcdoc');
      for (const shown of [figure, '25,704.94']) expect(report).toContain(shown);
    });

    test('restores what release 1.0.0 stored in Chromium, and saves the same again', async ({ app, other }) => {
      await app.launch(readFileSync('test/fixtures/databases/format-1.sqlite'));
      const card = app.row('Cross-border');
      await expect(card).toContainText(/€\d,\d{3}/);
      const figures = await card.textContent();
      await app.press('Settings');
      await app.press('Save a backup');
      const backup = await saveFile(app);
      expect(JSON.parse(backup).profiles).toHaveLength(6);

      await other.pickFiles('Restore a backup', onDisk({ name: 'backup.json', buffer: backup }));
      await other.find('[data-testid=backup-holds]');
      await other.press('Restore');
      await other.find('[role=button]', figures);

      await other.press('Settings');
      await other.heading('Settings');
      await other.press('Save a backup');
      expect(JSON.parse(await other.download('Save file')).profiles).toEqual(JSON.parse(backup).profiles);
    });
  });
}
