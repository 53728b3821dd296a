import { expect } from '@playwright/test';
import { test as appTest } from '../../dev/browser/appTest';
import sampleRows from '../../dev/sample-statement/expected.json';
import { tableRows } from './rows';

/** Starts on Scan with a new profile. Fails if a reader was loaded before, and on any request beyond the app's files. */
export const test = appTest.extend({
  birthYear: [1974, { option: true }],

  app: async ({ app, context, baseURL, birthYear }, provide) => {
    const requests = [];
    context.on('request', request => requests.push(`${request.method()} ${request.url()}`));
    await app.launch();
    await app.createProfile(`1.7.${birthYear}`);
    expect(requests.join()).not.toMatch(/pdf|recogniser/i);
    await app.press(app.t('career.scan'));
    await provide(app);
    const ownStaticFile = new RegExp(`^GET (blob:|data:|${baseURL}[\\w./-]*$)`);
    expect(requests.filter(request => !ownStaticFile.test(request))).toEqual([]);
  },
});

export const paper = name => `test/fixtures/papers/${name}`;

export async function expectSampleRows(app) {
  await expect(app.text('They add up to the statement’s total')).toBeVisible({ timeout: 120_000 });
  expect(await tableRows(app)).toEqual(sampleRows.map(row => ({ ...row, notes: [] })));
}
