import type { ParameterSet } from '@/modules/parameters';
import { defaultFutureSalary, firstProjectedMonth, type Profile } from '@/modules/profile';
import type { IsoDate, Month } from '@/utils/calendar';
import { chartOf, type ChartPoint } from './chart';
import { impliedInflationPct, tranchesUntil } from './indexation';
import { nearMiss, type NearMiss } from './nearMiss';
import { pensionFrom, type Pension } from './pension';
import { findStart, minimumPeriodReachedIn } from './routes';
import { birthday, scenarioOf, standardBirthday, type Scenario } from './scenario';
import { monthsBefore, projectedSpells, recordedSpells, type Spell } from './spells';

export interface LuxembourgEstimate {
  /** The pension for the chosen retirement age. Null below the minimum period, like the next three. */
  readonly projection: Pension | null;
  /** Only for a retirement age below 65. */
  readonly atStandardAge: Pension | null;
  readonly earliest: Pension | null;
  /** From the recorded years alone, at today's index. */
  readonly acquired: Pension | null;
  readonly chart: readonly ChartPoint[];
  /** The recorded career, and the projected one up to the retirement age. */
  readonly spells: readonly Spell[];
  readonly retirementMonth: Month;
  readonly recordedMonths: number;
  /** Recorded and projected. */
  readonly months: number;
  readonly minimumPeriodReachedIn: Month | null;
  readonly nearMiss: NearMiss | null;
  readonly tranchesTo65: number;
  /** Null from 65 on, when no tranches are left to set. */
  readonly impliedInflationPct: number | null;
}

function pensionFor(scenario: Scenario, spells: Spell[], wantedFrom: number, workUntil: number): Pension | null {
  const start = findStart(scenario, spells, { wantedFrom, workUntil });
  return start === null ? null : pensionFrom(scenario, spells, start);
}

const withoutGrowth = (scenario: Scenario): Scenario => ({
  ...scenario,
  assumptions: { ...scenario.assumptions, inflationPct: 0, wageGrowthPct: 0, manualTranches: null },
});

export function estimateLuxembourg(profile: Profile, law: ParameterSet, today: IsoDate): LuxembourgEstimate {
  const { career, retirementAge, lastWorkMonth, assumptions } = profile;
  const scenario = scenarioOf(profile, law, today);
  const standardAge = law.luxembourg.standardAge.value;
  const stopsEarly = retirementAge < standardAge;

  const recorded = recordedSpells(law, career);
  const firstMonth = firstProjectedMonth(profile);
  const annualSalary = assumptions.futureAnnualSalary ?? defaultFutureSalary(career)?.amount ?? 0;
  const workingUntil = (age: number): Spell[] => {
    const lastMonth = Math.min(birthday(scenario, age) - 1, lastWorkMonth ?? Infinity);
    return recorded.concat(projectedSpells(scenario, { firstMonth, lastMonth, annualSalary }));
  };
  const chosen = workingUntil(retirementAge);
  const longest = stopsEarly ? workingUntil(standardAge) : chosen;

  const projection = pensionFor(scenario, chosen, retirementAge, retirementAge);
  const months = monthsBefore(chosen, projection?.start ?? Infinity);
  const earliestAge = law.luxembourg.earlyAgeCompulsory.value;
  const tranchesTo65 = tranchesUntil(scenario, standardBirthday(scenario));
  return {
    projection,
    atStandardAge: stopsEarly ? pensionFor(scenario, longest, standardAge, standardAge) : null,
    earliest: pensionFor(scenario, longest, earliestAge, Math.max(standardAge, retirementAge)),
    acquired: pensionFor(withoutGrowth(scenario), recorded, standardAge, standardAge),
    chart: projection ? chartOf(scenario, projection) : [],
    spells: chosen,
    retirementMonth: birthday(scenario, retirementAge),
    recordedMonths: monthsBefore(recorded, Infinity),
    months,
    minimumPeriodReachedIn: minimumPeriodReachedIn(scenario, chosen),
    nearMiss: nearMiss(scenario, months),
    tranchesTo65,
    impliedInflationPct: impliedInflationPct(scenario, tranchesTo65),
  };
}
