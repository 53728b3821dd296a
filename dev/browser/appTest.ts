import { test as base } from '@playwright/test';
import type { Language } from '@/utils/language';
import { DEMO_DAY } from '../demoProfiles';
import { AppDriver } from './AppDriver';

/** Playwright's `test` with the app's driver, in the language of the `locale` option. An uncaught error fails it. */
export const test = base.extend<{ app: AppDriver; today: string | null }>({
  // Null leaves the clock alone, as timing needs.
  today: [DEMO_DAY, { option: true }],

  app: async ({ page, context, locale, today }, provide) => {
    const errors: Error[] = [];
    page.on('pageerror', error => errors.push(error));
    if (today) await context.clock.setSystemTime(`${today}T12:00:00`);
    await provide(new AppDriver(page, locale as Language));
    base.expect(errors).toEqual([]);
  },
});
