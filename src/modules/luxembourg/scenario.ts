import type { ParameterSet } from '@/modules/parameters';
import type { Assumptions, Profile } from '@/modules/profile';
import { monthOf, type IsoDate, type Month } from '@/utils/calendar';

/** What stays the same while one person's pension is worked out. */
export interface Scenario {
  readonly law: ParameterSet;
  readonly thisMonth: Month;
  readonly birthMonth: Month;
  readonly foreignMonths: number;
  readonly complementaryMonths: number;
  readonly assumptions: Assumptions;
}

export function scenarioOf(profile: Profile, law: ParameterSet, today: IsoDate): Scenario {
  return {
    law,
    thisMonth: monthOf(today),
    birthMonth: monthOf(profile.birthDate),
    foreignMonths: profile.foreignMonths ?? 0,
    complementaryMonths: profile.complementaryMonths,
    assumptions: profile.assumptions,
  };
}

export const birthday = (scenario: Scenario, age: number): Month => scenario.birthMonth + age * 12;

export const standardBirthday = (scenario: Scenario): Month =>
  birthday(scenario, scenario.law.luxembourg.standardAge.value);
