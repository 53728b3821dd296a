import { sum } from 'es-toolkit';
import fc from 'fast-check';
import { createWording } from '@/modules/i18n';
import * as shown from '@/modules/presentation';
import { withGermanLetter, withPlan } from '@/modules/profile';
import { ROUNDINGS } from '@/utils/format';
import { demoProfile, span } from '../../../dev/demoProfiles';
import { profiles } from '../../support/arbitraries';
import { profileOfCase } from '../../support/cases';
import { english, estimateOf } from '../../support/estimateOf';

const numberOf = text => Number(text.replace('−', '-').replace(/[€,]/g, ''));
const titlesOf = (adviceOf, profile) => adviceOf(estimateOf(profile), english).map(advice => advice.title);

test.each(ROUNDINGS)(
  'each phase’s lines as shown in %s add up to its net, on the screen and in the report',
  rounding => {
    const wording = createWording('en', rounding);
    const withNet = profiles.map(profile => estimateOf(profile)).filter(base => base.takeHome?.phases.length > 0);
    fc.assert(
      fc.property(withNet, base => {
        const onScreen = shown
          .shownPhases(base.takeHome, base, wording)
          .map(({ facts, net }) => [...facts.map(fact => fact.value), net]);
        const inReport = shown.phaseTable(base.takeHome, base, wording).rows.map(({ cells }) => cells.slice(1, 6));
        for (const lines of [...onScreen, ...inReport])
          expect(sum(lines.slice(0, -1).map(numberOf))).toBeCloseTo(numberOf(lines.at(-1)), 6);
      }),
    );
  },
);

test.each([
  ['single, living in Luxembourg', []],
  ['single in Trier', ['Of €442 German pension, you keep €37', 'From July 2037, Germany insures you']],
  [
    'married in Trier',
    [
      'Your German pension of €442 lowers your net as a couple by €77',
      'From July 2037, Germany insures you',
      'Ask for joint tax: it saves you both €189 a month',
    ],
  ],
  [
    'three German points lower the net',
    ['Your German pension of €109 lowers your net by €169', 'From July 2033, Germany insures you'],
  ],
  [
    'Thionville, with a French pension at 67',
    [
      'From July 2037, France insures you',
      'A levy of 9.1% is assumed. Without it you keep €4,842',
      'French income tax is not included',
    ],
  ],
  ['low pay in two countries: the minimum supplement', ['You may claim €709 more a month']],
])('"%s" gets the notices that apply', (name, titles) =>
  expect(titlesOf(shown.netAdvice, profileOfCase(name))).toEqual(titles),
);

test('a pension has the same whole euros in every phase', () => {
  const trier = estimateOf(profileOfCase('single in Trier'));
  expect(shown.shownPhases(trier.takeHome, trier, english).map(({ facts }) => facts[0])).toMatchObject([
    { value: '€5,274' },
    { value: '€5,716', note: 'Luxembourg €5,274 + Germany €442' },
  ]);
});

test.each([
  [{ germanInsured: true }, 'Leaves out your German pension'],
  [
    { periods: [{ kind: 'abroad', from: '2003-01', until: '2003-12', country: 'FR' }] },
    'Leaves out your pension from a third country',
  ],
  [
    { plan: { lastWorkMonth: '2029-12', periods: [{ kind: 'abroad', from: '2030-01' }] } },
    'Leaves out the pension from your work abroad',
  ],
])('with %j the net says: %s', (rest, title) => {
  const profile = demoProfile('Case', '1984-03-10', [span(2008, 2026, 40_000, 78_000)], { residence: 'LU', ...rest });
  expect(titlesOf(shown.netAdvice, profile)).toEqual([title]);
  expect(shown.hubRows(estimateOf(profile), 0, english)[0].note).toContain(title);
});

test('the headline names the lower net after joint tax ends', () => {
  const base = estimateOf(
    demoProfile('Case', '1987-07-10', [span(2010, 2026, 40_000, 90_000)], { residence: 'LU', spouse: {} }),
  );
  expect(shown.takeHomeHeadline(base.takeHome, base, english).facts.at(-1)).toEqual({
    label: 'Yours from January 2053, taxed singly',
    value: english.format.money(base.takeHome.phases[1].lines.net),
  });
});

test.each([
  ['DE', 1_100, undefined],
  ['DE', 13_200, 'Is €13,200 the pension of one month?'],
  ['LU', 9_000, undefined],
])('a spouse’s pension from %s of %d gets the question %j', (country, monthly, title) => {
  expect(shown.pensionQuestion({ spouse: { pensions: [{ country, monthly }] } }, {}, english)?.title).toBe(title);
});

test('the card shows tax only once the residence is known', () => {
  const lines = residence =>
    shown
      .contributionsSection(estimateOf(profileOfCase('single in Trier', { residence })), english)
      .table.rows.map(row => row.cells);
  expect(lines(undefined).at(-1)).toEqual(['Net, before tax', '€5,486.18', '€5,010.57']);
  expect(lines('DE').slice(-3)).toEqual([
    ['Tax, Luxembourg', '−€894.95', '−€660.20'],
    ['Tax, Germany', '−€70.67', '−€32.33'],
    ['You keep', '€4,520.56', '€4,318.04'],
  ]);
});

describe('the German pension', () => {
  const abroad = { kind: 'abroad', from: '2003-01', until: '2004-12', country: 'DE' };
  const early = periods =>
    demoProfile('Case', '1972-06-15', [span(2005, 2026, 40_000, 70_000)], {
      periods,
      german: { points: 2 },
      residence: 'LU',
      plan: { germanStartAge: 756 },
    });
  const trier = profileOfCase('single in Trier');

  test('an early start without 35 years is named, and study months count towards them', () => {
    expect(shown.unmetCondition(estimateOf(early([abroad])), english).text).toMatch(
      /needs 35 years.*reach 32 years and 6 months/,
    );
    expect(shown.hubRows(estimateOf(early([abroad])), 0, english)[0].note).toContain('fall short');
    expect(
      shown.unmetCondition(estimateOf(early([abroad, { kind: 'study', from: '1995-01', until: '1997-06' }])), english),
    ).toBeNull();
  });

  test('46 counted years are offered, and then set the unreduced age and the break-even', () => {
    expect(titlesOf(shown.germanAdvice, trier)).toContain('You seem to have 45 qualifying years');
    const switchedOn = estimateOf(withPlan(withGermanLetter(trier, { has45Years: true }), { germanStartAge: 756 }));
    expect(shown.offerOf45Years(switchedOn, english)).toBeNull();
    expect(shown.germanHeadline(switchedOn, english).facts[0].label).toBe('At 65, without reduction');
    expect(shown.germanEffectAdvice(switchedOn, english).text).toContain('Waiting until 65');
  });

  test('while work goes on, Luxembourg is named as the insurer', () => {
    expect(shown.germanEffectAdvice(estimateOf(withPlan(trier, { germanStartAge: 756 })), english).text).toMatch(
      /Germany insures you from June 2035 .* Until your work ends Luxembourg insures you, and it adds €299/,
    );
  });

  test('without German months, points are held against all time outside Luxembourg', () => {
    const profile = withGermanLetter(early([]), { points: 127.56 });
    expect(shown.pointsQuestion(estimateOf(profile), english).text).toContain(
      'outside Luxembourg (18 years and 7 months)',
    );
  });

  test.each([
    [10.4, undefined],
    [42.52, expect.stringContaining('value of one point')],
    [95.4, expect.stringContaining('about 27 points at most')],
  ])('%d points after twelve German years get the question %j', (points, text) => {
    expect(shown.pointsQuestion(estimateOf(withGermanLetter(trier, { points })), english)?.text).toEqual(text);
  });
});
