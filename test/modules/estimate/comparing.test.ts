import { cloneDeep, range, sumBy } from 'es-toolkit';
import fc from 'fast-check';
import { bridgeOf, germanEffectOf, paidInOf, paybackAge, stopAgesOf, withOtherPlan } from '@/modules/estimate';
import { unreducedAgeOf } from '@/modules/germany';
import { withFacts, withPlan } from '@/modules/profile';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import { estimateResult } from '../../../dev/estimateResult';
import { profiles } from '../../support/arbitraries';
import { estimateOf } from '../../support/estimateOf';
import { forDrawn } from '../../support/forDrawn';
import { law } from '../../support/frozenLaw';
import { child, lifeOf, period, years } from '../../support/lifeOf';

/** From a copy, which shares nothing remembered with any other estimate. */
const afresh = ({ facts, plan }, change = {}) => estimateOf(cloneDeep(withPlan({ facts, plan }, change)));

const figuresOf = ({ record, projection, pensions, takeHome }) => [record, projection?.nominal, pensions, takeHome];

const centsIn = (month, { takeHome, pensions }) =>
  takeHome
    ? toCents(takeHome.phases.findLast(({ from }) => from <= month)?.lines.net ?? 0)
    : sumBy(pensions, ({ startMonth, monthly }) => (startMonth <= month ? toCents(monthly) : 0));

/** The age from which the second plan stays ahead, added up month by month and without wage growth. */
function summedBreakEven(profile, earlierPlan, laterPlan, cost = 0) {
  const level = withFacts(profile, { assumptions: { ...profile.facts.assumptions, wageGrowthPct: 0 } });
  const [earlier, later] = [afresh(level, earlierPlan), afresh(level, laterPlan)];
  const { birthMonth } = later.record;
  let [lead, age] = [-toCents(cost), null];
  for (let month = later.basis.thisMonth; month < birthMonth + 1200; month++) {
    lead += centsIn(month, later) - centsIn(month, earlier);
    age = lead > 0 ? (age ?? month - birthMonth) : null;
  }
  return age;
}

const withStopAge = fc.tuple(profiles, fc.integer({ min: 684, max: 779 }));

describe('stop ages', () => {
  const whole = first => range(first, 66).map(age => age * 12);

  test.each`
    who                           | born            | first   | stopAge | ages
    ${'everyone'}                 | ${'1975-06-15'} | ${2010} | ${800}  | ${whole(57)}
    ${'someone who is just 63'}   | ${'1964-01-15'} | ${2000} | ${700}  | ${whole(63)}
    ${'a chosen and an earliest'} | ${'1963-12-15'} | ${1988} | ${760}  | ${[760, 768, 769, 780]}
    ${'someone past 65'}          | ${'1961-12-15'} | ${2000} | ${780}  | ${[]}
  `('the rows of $who', ({ born, first, stopAge, ages }) => {
    const { rows } = stopAgesOf(lifeOf({ born, career: years(first, 2026), plan: { stopAge } }));
    expect(rows.map(({ estimate }) => estimate.plan.stopAge)).toEqual(ages);
  });

  test('a row equals the whole estimate at its age', () => {
    forDrawn(
      profiles,
      profile => {
        const rows = stopAgesOf(estimateOf(profile)).rows.map(({ estimate }) => estimate);
        expect(rows.map(figuresOf)).toEqual(
          rows.map(({ plan: { stopAge } }) => figuresOf(afresh(profile, { stopAge }))),
        );
        return rows.at(0)?.takeHome?.net !== rows.at(-1)?.takeHome?.net;
      },
      30,
    );
  });

  test('a row’s break-even is that of a sum month by month, and there is none without a residence', () => {
    forDrawn(withStopAge, ([profile, stopAge]) => {
      const { breakEvenAge } = stopAgesOf(estimateOf(profile)).rowAt(stopAge);
      expect(breakEvenAge).toBe(profile.facts.residence && summedBreakEven(profile, { stopAge }, { stopAge: 780 }));
      return breakEvenAge !== null;
    });
  });
});

test('a plan with no change equals the main one, whichever others were tried before', () => {
  forDrawn(
    profiles,
    profile => {
      const tried = profile.otherPlans.reduce((base, { plan }) => withOtherPlan(base, plan), estimateOf(profile));
      expect(estimateResult(withOtherPlan(tried, cloneDeep(profile.plan)))).toEqual(estimateResult(afresh(profile)));
      expect(figuresOf(tried)).toEqual(figuresOf(afresh(tried)));
      return profile.otherPlans.length > 0 && tried.projection !== null;
    },
    30,
  );
});

test('the payback of paid months is that of a sum month by month, less their cost', () => {
  forDrawn(profiles, drawn => {
    const unpaid = drawn.plan.periods.filter(({ kind }) => kind === 'pay' || kind === 'abroad');
    const paid = ['bought', 'voluntary'].map(kind => period(kind, monthOf('2020-01'), null, { minimumWages: 1 }));
    const base = estimateOf(withPlan(drawn, { periods: [...unpaid, ...paid] }));
    expect(paybackAge(base)).toBe(summedBreakEven(drawn, { periods: unpaid }, base.plan, paidInOf(base)));
    return paybackAge(base) !== null;
  });
});

test('an early German start breaks even where a sum month by month does', () => {
  forDrawn(profiles, drawn => {
    const profile = withFacts(drawn, { germanInsured: true, residence: drawn.facts.residence ?? 'DE' });
    const base = estimateOf(profile);
    const germanStartAge = unreducedAgeOf(law, profile.facts.birthDate, profile.facts.german.has45Years);
    const { breakEvenAge } = germanEffectOf(base);
    expect(breakEvenAge).toBe(
      base.german.chosen.age < germanStartAge ? summedBreakEven(profile, {}, { germanStartAge }) : null,
    );
    return breakEvenAge !== null;
  });
});

describe('the bridge', () => {
  /** She has 114 months by June 2026, and one more for each that she stayed. */
  const leaving = (lastWorkMonth, periods = []) =>
    lifeOf({ career: years(2017, 2025), lastWorkMonth, plan: { periods } });

  test.each`
    who                            | life                                                                  | months  | deadline
    ${'left six months ago'}       | ${() => leaving('2026-07')}                                           | ${5}    | ${'2027-01'}
    ${'was abroad before'}         | ${() => leaving('2026-09', [period('abroad', '2010-01', '2010-02')])} | ${1}    | ${'2027-03'}
    ${'left seven months ago'}     | ${() => leaving('2026-06')}                                           | ${null} | ${null}
    ${'has enough months'}         | ${() => leaving('2026-12')}                                           | ${null} | ${null}
    ${'went abroad'}               | ${() => leaving('2026-07', [period('abroad', '2026-08', '2026-08')])} | ${null} | ${null}
    ${'pays on, if only after 65'} | ${() => leaving('2026-07', [period('voluntary', '2045-01')])}         | ${null} | ${null}
    ${'never worked here'}         | ${() => lifeOf({})}                                                   | ${null} | ${null}
  `('takes $months months for someone who $who', ({ life, months, deadline }) => {
    const bridge = bridgeOf(life());
    expect(bridge && [bridge.months, toCents(bridge.cost), toIsoMonth(bridge.deadline)]).toEqual(
      months && [months, months * 15_704, deadline],
    );
  });

  test('applied as a plan it gives the start that it promised, and a month fewer does not', () => {
    const lives = fc.record({
      career: fc.integer({ min: 1995, max: 2008 }).map(first => years(first, 2026)),
      complementaryMonths: fc.integer({ min: 0, max: 60 }),
      children: fc.array(fc.constantFrom(child('2010-03'), child('2026-03'), child('2027-09')), { maxLength: 3 }),
      plan: fc.record({
        stopAge: fc.integer({ min: 684, max: 730 }),
        lastWorkMonth: fc.constantFrom(null, '2027-06', '2030-01'),
      }),
    });
    forDrawn(lives, life => {
      const base = lifeOf(life);
      const bridge = bridgeOf(base);
      if (!bridge) return false;
      const [paying] = bridge.plan.periods;
      const applied = afresh(base, bridge.plan);
      const shorter = afresh(base, { periods: [{ ...paying, until: paying.until - 1 }] }).projection;
      expect(applied.projection).toMatchObject({ start: bridge.pension.start, real: bridge.pension.real });
      expect([paidInOf(applied), shorter.kinds.voluntary]).toEqual([bridge.cost, bridge.months - 1]);
      expect(bridge.pension.start).toBeLessThan(Math.min(shorter.start, base.projection.start));
      expect(afresh(base, { periods: [{ ...paying, until: null }] }).projection.start).toBe(bridge.pension.start);
      return true;
    });
  });
});
