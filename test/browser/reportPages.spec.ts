import { expect, test } from '@playwright/test';
import fc from 'fast-check';
import { execFileSync } from 'node:child_process';
import { createWording } from '@/modules/i18n';
import { withFacts, withPlan } from '@/modules/profile';
import { renderReport } from '@/modules/report';
import { monthOf } from '@/utils/calendar';
import { LANGUAGES } from '@/utils/language';
import { DEMO_DAY, demoProfiles } from '../../dev/demoProfiles';
import { readEntry } from '../../dev/estimateInput';
import { profiles } from '../support/arbitraries';
import { cases } from '../support/cases';
import { law } from '../support/frozenLaw';

/** The area inside an A4 page's margins, in CSS pixels. */
const PRINTABLE = { width: 672, height: 1001 };
const LONGEST = 'W'.repeat(40);

const { couple } = demoProfiles;
const dated = (kind, from, until, rest) => ({ kind, from: monthOf(from), until: until && monthOf(until), ...rest });
const fullest = {
  ...withPlan(
    withFacts(couple, {
      career: couple.facts.career.slice(3),
      periods: [dated('abroad', '1994-01', '2000-12', { country: 'DE' }), dated('study', '1989-01', '1993-12')],
      otherPension: { country: 'FR', monthly: 300, startMonth: monthOf('2036-01') },
    }),
    { stopAge: 689, periods: [dated('bought', '2001-01', '2002-12', { minimumWages: 1.5 })], germanStartAge: 761 },
  ),
  label: LONGEST,
  otherPlans: Array.from({ length: 10 }, (_, id) => ({
    id,
    name: LONGEST,
    plan: {
      ...couple.otherPlans[0].plan,
      germanStartAge: 756 + id,
      periods: [dated(id % 2 ? 'voluntary' : 'abroad', '2026-06', null, { minimumWages: 1 })],
    },
  })),
};

const all = [
  fullest,
  ...cases.plans.map(({ input }) => readEntry(input).profile),
  ...fc.sample(profiles, { seed: 1, numRuns: 25 }),
];

test.use({ viewport: PRINTABLE });

for (const language of LANGUAGES) {
  const htmlOf = (profile, extent = 'whole') =>
    renderReport({ profile, law, today: DEMO_DAY, extent }, createWording(language, 'cents'));

  test(`each page of each report fits on A4 in ${language}`, async ({ page }) => {
    await page.emulateMedia({ media: 'print' });
    for (const [place, profile] of all.entries()) {
      await page.setContent(htmlOf(profile));
      const sizes = await page.evaluate(async () => {
        await window.document.fonts.ready;
        return [...window.document.querySelectorAll('.page')].map(one => ({
          width: one.scrollWidth,
          height: one.scrollHeight,
        }));
      });
      const tooLarge = sizes
        .map((size, number) => ({ ...size, number }))
        .filter(({ width, height }) => width > PRINTABLE.width || height > PRINTABLE.height);
      expect.soft(tooLarge, `profile ${place}`).toEqual([]);
    }
  });

  test(`printed in ${language}, the first page is one page, and each has the name and its number`, async ({ page }) => {
    async function printed(profile, extent) {
      await page.setContent(htmlOf(profile, extent));
      const input = await page.pdf({ preferCSSPageSize: true });
      return execFileSync('pdftotext', ['-', '-'], { input, encoding: 'utf8' }).split('\f').slice(0, -1);
    }
    expect(await printed(fullest, 'firstPage')).toHaveLength(1);
    const pages = await printed(couple);
    expect(pages.length).toBeGreaterThan(3);
    for (const [index, text] of pages.entries()) {
      expect(text).toContain(couple.label);
      expect(text).toMatch(new RegExp(` ${index + 1} (of|von|sur) ${pages.length}\\b`));
    }
  });
}
