import type { Wording } from '@/modules/i18n';
import {
  COUNTRIES,
  LIMITS,
  THIRD_COUNTRIES,
  withFacts,
  type Country,
  type Facts,
  type OtherPension,
  type Profile,
} from '@/modules/profile';
import { addMonths, ageOf, monthOf, type IsoDate, type Month } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { YES } from '@/utils/yesNo';
import { monthRule } from './dateRules';
import { amountRule, percentRule } from './numberRules';
import { checked, optional, unless, valueOf, type FormRules, type Rule, type Texts } from './rule';
import { choiceRule, yesNoRule } from './textRules';

type SpouseAmounts<Value> = Record<`spouse${Country}`, Value>;

/** A null is a field that is empty, or that another answer hides. */
export interface HouseholdFields extends SpouseAmounts<Euros | null> {
  readonly residence: Country;
  readonly married: boolean;
  readonly spouseHasPension: boolean | null;
  readonly spouseStart: Month | null;
  readonly jointBefore2028: boolean | null;
  readonly otherMonthly: Euros | null;
  readonly otherCountry: OtherPension['country'] | null;
  readonly otherStart: Month | null;
  readonly homeLevyPct: number | null;
}

const forEachCountry = <Value>(valueFor: (country: Country) => Value): SpouseAmounts<Value> =>
  Object.fromEntries(COUNTRIES.map(country => [`spouse${country}`, valueFor(country)])) as SpouseAmounts<Value>;

/** Wide enough for a spouse of another generation. */
export const pensionStartRule = (wording: Wording, birthDate: IsoDate): Rule<Month> =>
  monthRule(wording, {
    min: addMonths(monthOf(birthDate), ageOf(LIMITS.age.min)),
    max: addMonths(monthOf(birthDate), ageOf(99)),
  });

/** The third country where the person will live, if it pays them a pension under any plan, and so insures them. */
export function levyingCountry(
  { residence, otherMonthly, otherCountry }: Partial<Texts<HouseholdFields>>,
  { plan, otherPlans }: Profile,
): OtherPension['country'] | undefined {
  const planned = [plan, ...otherPlans.map(other => other.plan)].map(({ furtherPension }) => furtherPension?.country);
  const payers = [...planned, otherMonthly?.trim() && otherCountry];
  return THIRD_COUNTRIES.find(country => country === residence && payers.includes(country));
}

export function householdForm(wording: Wording, profile: Profile): FormRules<HouseholdFields> {
  const monthly = optional(amountRule(wording, LIMITS.monthlyPension));
  const start = pensionStartRule(wording, profile.facts.birthDate);
  const yesNo = yesNoRule(wording);
  return texts => {
    const isSingle = texts.married !== YES;
    const hasNone = isSingle || texts.spouseHasPension !== YES;
    const namesOne = COUNTRIES.some(country => texts[`spouse${country}`]?.trim());
    const lacksOther = !valueOf(monthly, texts.otherMonthly);
    return {
      residence: choiceRule(wording, COUNTRIES),
      married: yesNo,
      spouseHasPension: unless(
        isSingle,
        checked(yesNo, has => (has && !namesOne ? wording.t('input.spouseAmount') : null)),
      ),
      ...forEachCountry(() => unless(hasNone, monthly)),
      spouseStart: unless(hasNone, optional(start)),
      jointBefore2028: unless(isSingle, yesNo),
      otherMonthly: monthly,
      otherCountry: unless(lacksOther, choiceRule(wording, THIRD_COUNTRIES)),
      otherStart: unless(lacksOther, start),
      homeLevyPct: unless(!levyingCountry(texts, profile), optional(percentRule(wording, LIMITS.homeLevyPct))),
    };
  };
}

/** The answers given so far. An open question has none, so that nothing is guessed. */
export function toHouseholdFields({ residence, spouse, otherPension, homeLevyPct }: Facts): Partial<HouseholdFields> {
  return {
    residence: residence ?? undefined,
    married: residence ? spouse !== null : undefined,
    spouseHasPension: spouse && spouse.pensions.length > 0,
    ...forEachCountry(country => spouse?.pensions.find(pension => pension.country === country)?.monthly ?? null),
    spouseStart: spouse?.pensions.at(0)?.startMonth,
    jointBefore2028: spouse?.jointBefore2028,
    otherMonthly: otherPension?.monthly,
    otherCountry: otherPension?.country,
    otherStart: otherPension?.startMonth,
    homeLevyPct,
  };
}

export function withHouseholdFields(profile: Profile, fields: HouseholdFields): Profile {
  const { residence, married, spouseStart, otherMonthly, otherCountry, otherStart, homeLevyPct } = fields;
  const pensions = COUNTRIES.flatMap(country => {
    const monthly = fields[`spouse${country}`];
    return monthly ? [{ country, monthly, startMonth: spouseStart }] : [];
  });
  return withFacts(profile, {
    residence,
    spouse: married ? { pensions, jointBefore2028: fields.jointBefore2028 === true } : null,
    otherPension:
      otherMonthly && otherCountry && otherStart
        ? { country: otherCountry, monthly: otherMonthly, startMonth: otherStart }
        : null,
    homeLevyPct,
  });
}
