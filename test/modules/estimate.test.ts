import fc from 'fast-check';
import { compareResidences, outcomeOf } from '@/modules/estimate';
import { withFacts } from '@/modules/profile';
import { demoProfiles } from '../../dev/demoProfiles';
import { readEntry } from '../../dev/estimateInput';
import { estimateResult } from '../../dev/estimateResult';
import { profiles } from '../support/arbitraries';
import { cases } from '../support/cases';
import { estimateOf } from '../support/estimateOf';

const { crossBorder, starter, leaver } = demoProfiles;
const unasked = withFacts(crossBorder, { answers: { ...crossBorder.facts.answers, study: 'open' } });

describe.each(Object.keys(cases))('%s, against a separate model-written implementation of the rules', file => {
  test.each(cases[file])('$name', ({ input, expected }) => {
    const { profile, today } = readEntry(input);
    expect(estimateResult(estimateOf(profile, today))).toMatchObject(expected);
  });
});

test('no result depends on the order of the rows', () => {
  fc.assert(
    fc.property(profiles, profile => {
      const reversed = withFacts(profile, { career: [...profile.facts.career].reverse() });
      expect(estimateResult(estimateOf(reversed))).toEqual(estimateResult(estimateOf(profile)));
    }),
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

test('while a question is open there is no Luxembourg figure, not even in the contributions', () => {
  expect([estimateOf(unasked).projection, compareResidences(estimateOf(unasked))]).toEqual([null, null]);
});

test('with "insured in Germany" off, the German entry counts nowhere', () => {
  const { german, pensions } = estimateOf(withFacts(crossBorder, { germanInsured: false }));
  expect([german, pensions.map(({ country }) => country)]).toEqual([null, ['LU']]);
});
