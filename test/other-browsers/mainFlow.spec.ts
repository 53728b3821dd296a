import { test } from '@playwright/test';
import { mkdirSync, writeFileSync } from 'node:fs';
import { ownServer } from '../../dev/browser/ownServer';
import { BROWSER_NAMES, startBrowser } from './startBrowser';
import { WebDriverApp } from './WebDriverApp';

for (const name of BROWSER_NAMES) {
  test(name, async () => {
    const home = test.info().outputPath('home');
    mkdirSync(home);
    const server = await ownServer();
    const { driver, stop } = await startBrowser(name, home);
    const app = new WebDriverApp(driver);
    try {
      await driver.get(server.url);
      await app.press('Accept');
      await app.untilStoredOffline();
      server.stop();
      await app.reload();
      await app.press('Create profile');
      await app.type('Date of birth', '12.9.1960');
      await app.press('Continue');
      await app.press('Scan');
      await app.pickFiles('Choose', 'test/fixtures/photos/plain-flat-1.jpg');
      await app.heading('Check the scan', 120_000);
    } finally {
      writeFileSync(test.info().outputPath('last-screen.png'), await driver.takeScreenshot(), 'base64');
      await stop();
    }
  });
}
