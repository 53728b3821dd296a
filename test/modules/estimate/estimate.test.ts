import fc from 'fast-check';
import { acquiredOf, bridgeOf, compareResidences, earliestPension, outcomeOf, withSnapshot } from '@/modules/estimate';
import { withFacts } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { DEMO_DAY, demoProfiles } from '../../../dev/demoProfiles';
import { readEntry } from '../../../dev/estimateInput';
import { estimateResult } from '../../../dev/estimateResult';
import corners from '../../fixtures/cases/corners.json';
import { profiles } from '../../support/arbitraries';
import { cases, profileOfCase } from '../../support/cases';
import { estimateOf } from '../../support/estimateOf';
import { law } from '../../support/frozenLaw';
import { lifeOf, years } from '../../support/lifeOf';

const { crossBorder, starter, leaver } = demoProfiles;
const unasked = withFacts(crossBorder, { answers: { ...crossBorder.facts.answers, study: 'open' } });

describe.each(Object.entries({ ...cases, corners }))(
  '%s, against a separate model-written implementation of the rules',
  (_, lives) => {
    test.each(lives)('$name', ({ input, expected }) => {
      const { profile, today } = readEntry(input);
      expect(estimateResult(estimateOf(profile, today))).toMatchObject(expected);
    });
  },
);

test('no result depends on the order of the rows', () => {
  fc.assert(
    fc.property(profiles, profile => {
      const reversed = withFacts(profile, { career: [...profile.facts.career].reverse() });
      expect(estimateResult(estimateOf(reversed))).toEqual(estimateResult(estimateOf(profile)));
    }),
    { numRuns: 25 },
  );
});

test('an untouched profile keeps its months and its nominal figure at New Year', () => {
  const figures = ['2027-12-31', '2028-01-01', '2031-06-01']
    .map(today => estimateOf(crossBorder, today).projection)
    .map(({ kinds, nominal }) => [kinds.work, nominal]);
  expect(figures).toEqual(Array(3).fill([452, estimateOf(crossBorder).projection.nominal]));
});

test.each([
  ['pension', crossBorder],
  ['pension', starter],
  ['belowMinimum', leaver],
  ['noCareer', withFacts(crossBorder, { career: [] })],
  ['questionsOpen', unasked],
])('case %# has the outcome %s', (outcome, profile) => expect(outcomeOf(estimateOf(profile))).toBe(outcome));

test('while a question is open there is no figure that rests on the Luxembourg pension', () => {
  const profile = profileOfCase('Trier, stopping at 57');
  const figuresOf = base => [
    base.projection,
    base.takeHome,
    acquiredOf(base).pension,
    earliestPension(base),
    compareResidences(base),
    bridgeOf(base),
  ];
  expect(figuresOf(estimateOf(profile))).not.toContain(null);
  expect(figuresOf(estimateOf(withFacts(profile, { answers: unasked.facts.answers })))).toEqual(Array(6).fill(null));
});

test('what a plan’s work abroad will earn joins the other pensions, in the order of their starts', () => {
  const { pensions, settledMonth } = lifeOf({
    german: { points: 4 },
    otherPension: { country: 'BE', monthly: 0, startMonth: '2050-01' },
    plan: { furtherPoints: 6, furtherPension: { country: 'FR', monthly: 300, startMonth: '2039-06' } },
  });
  expect(pensions).toEqual([
    { country: 'FR', monthly: 300, startMonth: monthOf('2039-06') },
    { country: 'DE', monthly: 425.2, startMonth: monthOf('2042-07') },
  ]);
  expect(settledMonth).toBe(monthOf('2042-07'));
});

test('a spouse’s pension of 0 does not choose their insurer', () => {
  const takeHomeWith = (...more) =>
    lifeOf({
      career: years(2000, 2026),
      residence: 'DE',
      spouse: { pensions: [{ country: 'LU', monthly: 2000 }, ...more] },
    }).takeHome;
  expect(takeHomeWith({ country: 'DE', monthly: 0 })).toEqual(takeHomeWith());
});

test.each(['LU', 'DE'])('the card keeps for %s what someone who lives there keeps', residence => {
  const livingIn = country => lifeOf({ career: years(2000, 2026), german: { points: 10 }, residence: country });
  expect(compareResidences(livingIn('FR'))[residence].month.lines.net).toBe(livingIn(residence).takeHome.net);
});

test('without any pension the settled net is 0', () => {
  expect(lifeOf({ residence: 'LU' }).takeHome).toEqual({ residence: 'LU', phases: [], net: 0 });
});

describe('the snapshot', () => {
  test('holds both pensions and the settled net, for one month under one version of the law', () => {
    const profile = profileOfCase('married in Trier');
    expect(withSnapshot(profile, law, DEMO_DAY)).toEqual({
      profile,
      stamp: '2027.2 2027-01',
      snapshot: {
        outcome: 'pension',
        needsCorrection: false,
        luxembourg: { gross: 5274.36, start: monthOf('2035-06') },
        german: { gross: 442.21, start: monthOf('2037-07'), hasUnmetCondition: false },
        net: { amount: 4506.87, from: monthOf('2037-07'), omitsPension: false },
      },
    });
  });

  test.each([
    ['has no net without a pension', { residence: 'LU' }, { luxembourg: null, german: null, net: null }],
    ['has none without a residence', { career: years(2000, 2026) }, { outcome: 'pension', net: null }],
    ['names an unmet German condition', { german: { points: 5 } }, { german: { hasUnmetCondition: true } }],
  ])('%s', (_, life, snapshot) => expect(withSnapshot(lifeOf(life), law, DEMO_DAY).snapshot).toMatchObject(snapshot));
});

test('with "insured in Germany" off, the German entry counts nowhere', () => {
  const { german, pensions } = estimateOf(withFacts(crossBorder, { germanInsured: false }));
  expect([german, pensions.map(({ country }) => country)]).toEqual([null, ['LU']]);
});
