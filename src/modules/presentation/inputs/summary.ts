import { compact } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { DEFAULT_ASSUMPTIONS, hasOpenQuestions, type Facts } from '@/modules/profile';
import { futureSalaryOf } from '@/modules/record';
import type { Fact, Section } from '@/utils/blocks';
import { NEVER } from '@/utils/calendar';
import { agePhrase, datesPhrase, shortAge } from '../phrases';
import { childFact } from './life';

const RATES = ['salaryGrowth', 'inflation', 'wageGrowth'] as const;

/** The future salary, and each assumption that differs from its default. */
export function assumptionsSummary({ facts, record, projection }: Estimate, { t, format }: Wording): string {
  const { assumptions } = facts;
  const counts = record.projected.some(({ from }) => from < (projection?.start ?? NEVER));
  const salary = (counts || assumptions.futureSalary?.amount === 0) && futureSalaryOf(facts);
  const changed = RATES.filter(rate => assumptions[`${rate}Pct`] !== DEFAULT_ASSUMPTIONS[`${rate}Pct`]);
  const parts = compact([
    salary && t('assumptions.summary.salary', { amount: format.wholeEuros(salary.amount), year: salary.year }),
    ...changed.map(rate => t(`assumptions.summary.${rate}`, { rate: format.percent(assumptions[`${rate}Pct`]) })),
    assumptions.manualTranches !== null && t('assumptions.summary.tranches', { count: assumptions.manualTranches }),
  ]);
  return parts.join(' ');
}

export function lifeSummary(facts: Facts, { t, format }: Wording): string {
  const has = (kind: 'abroad' | 'study'): boolean => facts.periods.some(period => period.kind === kind);
  const parts = compact([
    facts.lastWorkMonth !== null && t('life.summary.left', { month: format.month(facts.lastWorkMonth) }),
    (has('abroad') || facts.foreignMonths > 0) && t('life.summary.abroad'),
    facts.complementaryMonths > 0 ? t('life.bar.credited') : has('study') && t('life.summary.study'),
    facts.children.length > 0 && t('life.summary.children', { count: facts.children.length }),
    Object.values(facts.answers).includes('byTotal') && t('life.summary.unasked'),
  ]);
  return hasOpenQuestions(facts) ? t('notices.questionsOpen.title') : parts.join(' · ') || t('life.summary.nothing');
}

export const profileSummary = ({ facts, plan }: Estimate, wording: Wording): string =>
  wording.t(facts.lastWorkMonth === null ? 'results.profileSummary' : 'results.born', {
    date: wording.format.date(facts.birthDate),
    age: agePhrase(plan.stopAge, wording),
  });

export function profileSection({ facts, plan }: Estimate, wording: Wording): Section {
  const { t, format } = wording;
  const { residence, spouse, otherPension } = facts;
  const answer = (label: string, isYes: boolean): Fact => ({ label, value: t(isYes ? 'common.yes' : 'common.no') });
  return {
    title: t('profile.title'),
    facts: compact([
      { label: t('profile.birthDate'), value: format.date(facts.birthDate) },
      { label: t('profile.retirementAge'), value: shortAge(plan.stopAge, wording) },
      answer(t('profile.germanInsured'), facts.germanInsured),
      facts.germanInsured && answer(t('contributions.childless'), facts.childless),
      residence && { label: t('household.residenceFact'), value: t(`common.country.${residence}`) },
      residence && answer(t('household.marriedFact'), spouse !== null),
      spouse && answer(t('household.jointFact'), spouse.jointBefore2028),
      ...(spouse?.pensions ?? []).map(({ country, monthly }) => ({
        label: t('household.spouseFact'),
        value: format.cents(monthly),
        note: t(`common.country.${country}`),
      })),
      otherPension && {
        label: t('household.otherFact'),
        value: format.cents(otherPension.monthly),
        note: t('common.fromMonth', { month: format.month(otherPension.startMonth) }),
      },
    ]),
  };
}

export function assumptionsSection({ facts }: Estimate, { t, format }: Wording): Section {
  const { assumptions } = facts;
  const salary = futureSalaryOf(facts);
  return {
    title: t('assumptions.title'),
    facts: compact([
      salary && { label: t('assumptions.futureSalaryFact', { year: salary.year }), value: format.cents(salary.amount) },
      ...RATES.map(rate => ({ label: t(`assumptions.${rate}Fact`), value: format.percent(assumptions[`${rate}Pct`]) })),
      assumptions.manualTranches === null
        ? { label: t('assumptions.tranches'), value: t('assumptions.automatic') }
        : { label: t('assumptions.tranchesTo65'), value: String(assumptions.manualTranches) },
    ]),
  };
}

/** Every answer about what the statement leaves out. */
export function lifeFacts(base: Estimate, wording: Wording): Fact[] {
  const { t, format } = wording;
  const { lastWorkMonth, periods, children, foreignMonths, complementaryMonths } = base.facts;
  return compact([
    lastWorkMonth === null
      ? { label: t('life.work.question'), value: t('common.yes') }
      : { label: t('life.work.lastMonth'), value: format.month(lastWorkMonth) },
    ...periods.map(period => ({
      label: t(`life.summary.${period.kind}`),
      value: period.kind === 'abroad' && period.country ? t(`common.country.${period.country}`) : '',
      note: datesPhrase(period, wording),
    })),
    foreignMonths > 0 && { label: t('life.abroad.total'), value: String(foreignMonths) },
    complementaryMonths > 0 && { label: t('life.study.total'), value: String(complementaryMonths) },
    ...children.map(child => childFact(child, base, wording)),
  ]);
}
