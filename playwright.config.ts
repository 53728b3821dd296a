import { defineConfig } from '@playwright/test';
import { join } from 'node:path';
import { BUILT_SITE as site, TEST_PORT as port } from './dev/browser/builtSite';
import { chromiumLaunchOptions } from './dev/chromium.mjs';

const baseURL = `http://127.0.0.1:${port}/app/`;

export default defineConfig({
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  timeout: 300_000,
  // A test that passes only the second time is listed as flaky.
  retries: 1,
  expect: { timeout: 15_000 },
  reporter: 'list',
  outputDir: `test-results/${port}`,
  use: {
    baseURL,
    locale: 'en',
    viewport: { width: 390, height: 844 },
    actionTimeout: 20_000,
    // Each test would store the whole app anew. Those of offline use allow it.
    serviceWorkers: 'block',
    launchOptions: chromiumLaunchOptions(),
  },
  projects: [
    { name: 'app', testDir: 'test/browser' },
    { name: 'other-browsers', testDir: 'test/other-browsers' },
    { name: 'bench', testDir: 'dev/bench', testMatch: /browser\.ts$/i },
    { name: 'screenshots', testDir: 'dev/browser', testMatch: 'screenshots.ts' },
  ],
  webServer: {
    command: `vite build --logLevel error --outDir "${join(site, 'app')}" && sirv "${site}" --host 127.0.0.1 --port ${port} --quiet`,
    url: baseURL,
    timeout: 300_000,
  },
});
