import fc from 'fast-check';
import { outcomeOf } from '@/modules/estimate';
import { typedYear, withYears } from '@/modules/profile';
import { demoProfiles } from '../../dev/demoProfiles';
import { estimateFromInput } from '../../dev/estimateInput';
import { estimateResult } from '../../dev/estimateResult';
import cases from '../fixtures/estimates.json';
import { profiles } from '../support/arbitraries';
import { estimateOf } from '../support/estimateOf';

const { crossBorder, starter, leaver } = demoProfiles;

describe('invented careers, against a separate model-written implementation of the rules', () => {
  test.each(cases)('$name', ({ input, expected }) => {
    expect(estimateResult(estimateFromInput(input).estimate)).toEqual(expected);
  });
});

test('no result depends on the order of the rows', () => {
  const shuffled = profiles.chain(profile =>
    fc.tuple(fc.constant(profile), fc.shuffledSubarray([...profile.career], { minLength: profile.career.length })),
  );
  fc.assert(
    fc.property(shuffled, ([profile, career]) => {
      expect(estimateOf({ ...profile, career }).luxembourg).toEqual(estimateOf(profile).luxembourg);
    }),
  );
});

test('higher earnings never lower the pension', () => {
  fc.assert(
    fc.property(profiles, profile => {
      // With months abroad a minimum pension can fall: see the pro-rata reading in docs/calculation.md.
      fc.pre(profile.foreignMonths === 0);
      const career = profile.career.map(row => ({ ...row, earnings: row.earnings * 2 }));
      const [before, after] = [profile, { ...profile, career }].map(
        each => estimateOf(each).luxembourg.projection?.nominal ?? 0,
      );
      expect(after).toBeGreaterThanOrEqual(before);
    }),
  );
});

test('no months vanish at New Year', () => {
  const months = ['2027-12-31', '2028-01-01', '2031-06-01'].map(
    today => estimateOf(crossBorder, today).luxembourg.months,
  );
  expect(months).toEqual([452, 452, 452]);
});

test.each([
  ['pension', crossBorder],
  ['pension', starter],
  ['belowMinimum', leaver],
  ['noCareer', { ...crossBorder, career: [] }],
  ['questionsOpen', { ...crossBorder, foreignMonths: null }],
  ['questionsOpen', { ...starter, workAnsweredThrough: null }],
  ['questionsOpen', withYears(crossBorder, [typedYear({ year: 2026, months: 12, earnings: 1 })], '2027-02-01')],
  ['pension', withYears(crossBorder, [typedYear({ year: 2001, months: 12, earnings: 1 })], '2027-02-01')],
])('case %# has the outcome %s', (outcome, profile) => expect(outcomeOf(estimateOf(profile))).toBe(outcome));

test('while a question is open there is no Luxembourg figure, not even in the contributions', () => {
  expect(estimateOf({ ...crossBorder, foreignMonths: null })).toMatchObject({ luxembourg: null, contributions: null });
});

test('with "insured in Germany" off, the German entry counts nowhere', () => {
  const { german, contributions, luxembourg } = estimateOf({ ...crossBorder, germanInsured: false });
  expect([german, contributions.base]).toEqual([null, luxembourg.projection.real]);
});
