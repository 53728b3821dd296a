import { LANGUAGES } from '@/utils/language';
import { test } from './appTest';
import { doubleTextSize } from './doubleTextSize';
import { tours } from './tours';

const SETTLE_MS = 450;

const devices = {
  '390': { viewport: { width: 390, height: 844 }, deviceScaleFactor: 2 },
  '320': { viewport: { width: 320, height: 568 } },
  dark: { colorScheme: 'dark' },
  large: {},
} as const;

for (const locale of LANGUAGES) {
  for (const [device, options] of Object.entries(devices)) {
    test.describe(`${locale}-${device}`, () => {
      test.use({ locale, ...options });
      for (const [name, tour] of Object.entries(tours)) {
        test(name, async ({ app, page, browser }) => {
          if (device === 'large') await doubleTextSize(page);
          const shoot = async (screen: string): Promise<void> => {
            await page.waitForTimeout(SETTLE_MS);
            await page.screenshot({ path: `build/screenshots/${locale}-${device}/${screen}.png` });
          };
          await tour(app, shoot, browser);
        });
      }
    });
  }
}
