import { sum } from 'es-toolkit';
import fc from 'fast-check';
import { createWording } from '@/modules/i18n';
import * as shown from '@/modules/presentation';
import { withFacts, withPlan } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { geometryOf } from '@/utils/chartGeometry';
import { ROUNDINGS } from '@/utils/format';
import { parseAmount } from '@/utils/parseAmount';
import { demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { profiles } from '../../support/arbitraries';
import { profileOfCase } from '../../support/cases';
import { english, estimateOf } from '../../support/estimateOf';

const { crossBorder, starter, partTime, leaver, pensioner } = demoProfiles;
const withPension = profiles.map(profile => estimateOf(profile)).filter(base => base.projection !== null);
const adviceFor = (profile, today) => shown.luxembourgAdvice(estimateOf(profile, today), english);

test.each(ROUNDINGS)('the parts as shown in %s add up to the headline’s figure', rounding => {
  const wording = createWording('en', rounding);
  fc.assert(
    fc.property(withPension, base => {
      const [{ facts }] = shown.breakdownSections(base, wording);
      expect(sum(facts.map(fact => parseAmount(fact.value)))).toBeCloseTo(
        wording.format.shown(base.projection.nominal),
        6,
      );
    }),
  );
});

test.each([
  [crossBorder, 'Luxembourg pension if you work until 65'],
  [withPlan(crossBorder, { stopAge: 702 }), 'Luxembourg pension if you stop at 58 years and 6 months'],
  [withPlan(crossBorder, { lastWorkMonth: monthOf('2030-03') }), 'Luxembourg pension if your work there ends at 55'],
  [withFacts(leaver, { foreignMonths: 60 }), 'Luxembourg pension, on your work there until 32'],
])('headline %# names the stop age', (profile, caption) => {
  expect(shown.luxembourgHeadline(estimateOf(profile), english).caption).toBe(caption);
});

test.each([
  ['nothing particular', crossBorder, []],
  ['a first job', starter, ['No entitlement yet']],
  [
    'a minimum period that assumed months have completed',
    demoProfile('Case', '1990-01-05', [span(2017, 2025, 50_000, 60_000)]),
    [],
  ],
  ['stopping early on low pay', partTime, ['3 years without a pension', 'The minimum pension sets your figure']],
  ['working past 65', withPlan(crossBorder, { stopAge: 816 }), ['The pension starts while you still work']],
  ['a 70-year-old', pensioner, ['This assumes that your pension has begun', 'The maximum pension sets your figure']],
  [
    'a high salary',
    demoProfile('Case', '1975-01-05', [span(2015, 2026, 100_000, 160_000)]),
    ['The ceiling limits what counts'],
  ],
  [
    'a life at the ceiling',
    demoProfile('Case', '1965-01-05', [span(1981, 2026, 200_000, 200_000)]),
    ['Why this is less than the acquired amount', 'The maximum pension sets your figure'],
  ],
  ['too few months', leaver, [expect.stringMatching(/^About €7\d,\d{3} could be refunded at 65/)]],
  [
    'a German pension without months abroad',
    withFacts(leaver, { germanInsured: true }),
    ['Your months abroad are missing'],
  ],
  [
    'a late beginner',
    demoProfile('Case', '1967-06-05', [span(2024, 2026, 50_000, 50_000)]),
    ['Work through December 2033, and you have a pension', expect.stringContaining('refunded')],
  ],
  [
    '228 low-paid months',
    demoProfile('Case', '1970-01-05', [span(2016, 2026, 15_000, 18_000)]),
    ['12 months short of the minimum pension'],
  ],
])('advises on %s', (_, profile, titles) => expect(adviceFor(profile).map(advice => advice.title)).toEqual(titles));

test('parameters are named as old only after a year', () => {
  expect(adviceFor(crossBorder, '2028-01-01')).toEqual([]);
  expect(adviceFor(crossBorder, '2028-01-02')).toMatchObject([
    { text: expect.stringContaining('1 January 2027. Update it') },
  ]);
});

test('someone with 482 months who needs 488 is told of the six', () => {
  const profile = demoProfile('Case', '1974-01-10', [span(2000, 2026, 40_000, 60_000)], {
    complementaryMonths: 74,
    plan: { stopAge: 720 },
  });
  expect(shown.gapAdvice(estimateOf(profile), english).text).toBe(
    'Luxembourg would pay only from the age of 65. You lack 6 months: you would have 482, and the earliest start needs 488. Work through June 2034, and your pension starts at once.',
  );
});

test('below the minimum period there are months in place of an amount', () => {
  expect(shown.luxembourgHeadline(estimateOf(leaver), english)).toEqual({
    title: 'Minimum insurance period not reached',
    text: expect.stringContaining('84 of 120 months'),
  });
});

test('the pension of working to 65 stands beside an earlier stop only', () => {
  expect(shown.standardAgeSection(estimateOf(crossBorder), english)).toBeNull();
  const { title, facts } = shown.standardAgeSection(estimateOf(withPlan(crossBorder, { stopAge: 720 })), english);
  expect([title, facts[0].value]).toEqual([
    'If you work to 65',
    english.format.money(estimateOf(crossBorder).projection.real),
  ]);
});

test('names the future salary and each assumption that differs from its default', () => {
  const profile = withFacts(crossBorder, {
    assumptions: { ...crossBorder.facts.assumptions, manualTranches: 100, wageGrowthPct: 1 },
  });
  expect(shown.assumptionsSummary(estimateOf(profile), english)).toBe(
    'Future salary: €82,000 gross a year, in 2025 euros. General wage growth set to 1%. 100 index tranches set by hand.',
  );
});

test('a stored profile that cannot have happened points to the screen that corrects it', () => {
  const profile = withFacts(leaver, { lastWorkMonth: monthOf('2018-03'), foreignMonths: 600 });
  expect(shown.corrections(estimateOf(profile), english)).toMatchObject([
    { text: expect.stringContaining('2018 can hold only 3 months'), step: { to: 'Life' } },
    { text: expect.stringContaining('add up to 684'), step: { to: 'Life' } },
  ]);
});

test('each answer says what it changed', () => {
  const mother = estimateOf(profileOfCase('study, two children and six years at home'));
  expect(shown.lifeBar(mother, english).title).toBe('560 months count by 65');
  expect(shown.answerEffect('children', mother, english).title).toMatch(/€554 a month/);
  expect(shown.answerEffect('study', mother, english).text).toMatch(/earliest start comes 4 years sooner, in May 2042/);
});

test('a chart runs from zero to above its lines, and labels whole ages where they are', () => {
  fc.assert(
    fc.property(withPension, base => {
      const chart = shown.luxembourgChart(base, english);
      fc.pre(chart !== null);
      const { ticks, top, ages, ageLabels, lines } = geometryOf(chart);
      expect([ticks[0], ticks.at(-1)]).toEqual([0, top]);
      expect(Math.max(...lines.flatMap(line => line.values))).toBeLessThanOrEqual(top);
      expect(ageLabels.filter(Boolean).map(label => label * 12)).toEqual(ages.filter((_, place) => ageLabels[place]));
    }),
  );
});
