import { sum } from 'es-toolkit';
import type { Wording } from '@/modules/i18n';
import { ceilingOfRecord } from '@/modules/luxembourg';
import type { ParameterSet } from '@/modules/parameters';
import { defaultFutureSalary, hasOpenQuestions, type Profile, type YearRecord } from '@/modules/profile';
import type { Fact, Section } from '@/utils/blocks';
import { roundToCents } from '@/utils/money';
import { type Range } from '@/utils/numbers';
import { present } from '@/utils/present';

export function careerSummary(career: readonly YearRecord[], { t }: Wording): string {
  const months = sum(career.map(row => row.months));
  return `${t('common.years', { count: career.length })} · ${t('common.months', { count: months })}`;
}

export function ceilingNote(row: YearRecord, law: ParameterSet, { t, format }: Wording): string | undefined {
  const ceiling = roundToCents(ceilingOfRecord(law, row));
  return row.earnings > ceiling ? t('career.aboveCeiling', { amount: format.cents(ceiling) }) : undefined;
}

export const missingYearsNote = ({ min, max }: Range, { t }: Wording): string =>
  min === max ? t('career.missingYear', { year: min }) : t('career.missingYears', { first: min, last: max });

export function answerFacts(profile: Profile, { t, format }: Wording): Fact[] {
  if (hasOpenQuestions(profile)) return [];
  return [
    profile.lastWorkMonth === null
      ? { label: t('questions.stillWorking'), value: t('common.yes') }
      : { label: t('questions.lastWorkMonth'), value: format.month(profile.lastWorkMonth) },
    { label: t('questions.foreignMonths'), value: String(profile.foreignMonths) },
    { label: t('questions.complementaryMonths'), value: String(profile.complementaryMonths) },
  ];
}

export function profileSection(profile: Profile, wording: Wording): Section {
  const { t, format } = wording;
  const yesOrNo = (answer: boolean): string => t(answer ? 'common.yes' : 'common.no');
  return {
    title: t('profile.title'),
    facts: present([
      { label: t('profile.birthDate'), value: format.date(profile.birthDate) },
      { label: t('profile.retirementAge'), value: String(profile.retirementAge) },
      { label: t('profile.germanInsured'), value: yesOrNo(profile.germanInsured) },
      profile.germanInsured && { label: t('contributions.childless'), value: yesOrNo(profile.childless) },
      ...answerFacts(profile, wording),
    ]),
  };
}

export function assumptionsSection({ assumptions, career }: Profile, { t, format }: Wording): Section {
  const salary = assumptions.futureAnnualSalary ?? defaultFutureSalary(career)?.amount;
  return {
    title: t('assumptions.title'),
    facts: present([
      salary !== undefined && { label: t('assumptions.futureSalaryFact'), value: format.cents(salary) },
      { label: t('assumptions.salaryGrowthFact'), value: format.percent(assumptions.salaryGrowthPct) },
      { label: t('assumptions.wageGrowthFact'), value: format.percent(assumptions.wageGrowthPct) },
      { label: t('assumptions.inflationFact'), value: format.percent(assumptions.inflationPct) },
      assumptions.manualTranches === null
        ? { label: t('assumptions.tranches'), value: t('assumptions.automatic') }
        : { label: t('assumptions.tranchesTo65'), value: String(assumptions.manualTranches) },
    ]),
  };
}
