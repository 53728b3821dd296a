import AxeBuilder from '@axe-core/playwright';
import { expect } from '@playwright/test';
import { test } from '../../dev/browser/appTest';
import { doubleTextSize } from '../../dev/browser/doubleTextSize';
import { tours } from '../../dev/browser/tours';
import { layoutFaults } from './layoutFaults';

const small = { width: 320, height: 568 };

const settings = {
  'in English': { use: { locale: 'en' } },
  'in French, dark': { use: { locale: 'fr', colorScheme: 'dark', viewport: small } },
  'in German at 320 pt': { use: { locale: 'de', viewport: small } },
  'in German at 200 % text size': { use: { locale: 'de' }, isDoubled: true },
};

async function axeViolations(page) {
  // The report's frame runs no scripts, so axe cannot enter it.
  const { violations } = await new AxeBuilder({ page }).options({ iframes: false }).setLegacyMode().analyze();
  return violations.map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)}`);
}

for (const [setting, { use, isDoubled }] of Object.entries(settings)) {
  test.describe(setting, () => {
    test.use(use);

    for (const [name, tour] of Object.entries(tours)) {
      test(`${name}: nothing clips, and axe-core finds no violation`, async ({ app, page, browser }) => {
        if (isDoubled) await doubleTextSize(page);
        async function inspect(screen) {
          // A spinner never stops.
          await page.waitForFunction(() =>
            window.document.getAnimations().every(({ effect }) => effect.getTiming().iterations === Infinity),
          );
          expect.soft(await axeViolations(page), screen).toEqual([]);
          expect.soft(await app.view.evaluate(layoutFaults), screen).toEqual([]);
        }
        await tour(app, inspect, browser);
        await expect(app.view.getByRole('heading').first()).toHaveCSS('font-size', isDoubled ? '44px' : '22px');
      });
    }
  });
}
