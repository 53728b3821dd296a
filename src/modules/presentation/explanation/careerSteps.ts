import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import { averageIndex, isEstimatedYear, type ParameterSet } from '@/modules/parameters';
import type { Fact } from '@/utils/blocks';
import { monthFacts } from '../luxembourg';
import type { Step } from './step';

export const startStep: Step = (pension, estimate, wording) => {
  const { t, format } = wording;
  const lu = estimate.law.luxembourg;
  const condition = {
    standard: { age: lu.standardAge.value, months: lu.minimumMonths.value },
    earlyCompulsory: { age: lu.earlyAgeCompulsory.value, months: lu.earlyMonths.value },
    earlyAnyPeriods: { age: lu.earlyAgeAnyPeriods.value, months: lu.earlyMonths.value },
  }[pension.route];
  return {
    title: t('explanation.start.title'),
    intro: t(`explanation.start.${pension.route}`, condition),
    facts: [
      ...monthFacts(pension, estimate, wording),
      { label: t('explanation.start.month'), value: format.month(pension.start), strong: true },
    ],
    notes: [t('explanation.law.luxembourg', { articles: pension.route === 'standard' ? '183, 185' : '184' })],
  };
};

function yearFact(
  { spell, factor, value }: Pension['career'][number],
  law: ParameterSet,
  { t, format }: Wording,
): Fact {
  const { year, projected, earnings } = spell;
  const index = averageIndex(law, year);
  const toIndex100 = projected ? `100 ÷ ${format.amount(index)}` : format.number(100 / index, 5, 5);
  const recordedLabel = isEstimatedYear(law, year) ? t('explanation.earnings.provisional', { year }) : String(year);
  return {
    label: projected ? t('explanation.earnings.assumed', { year }) : recordedLabel,
    value: format.amount(value),
    note: `${format.cents(earnings)} × ${toIndex100} ÷ ${format.number(factor, 6, 3)}`,
  };
}

export const earningsStep: Step = ({ career, own }, { law }, wording) => {
  const { t, format } = wording;
  return {
    title: t('explanation.earnings.title'),
    intro: t('explanation.earnings.text'),
    facts: [{ label: t('explanation.earnings.sum'), value: format.amount(own.earningsSum), strong: true }],
    detail: { title: t('explanation.earnings.each'), facts: career.map(year => yearFact(year, law, wording)) },
    notes: [t('explanation.law.luxembourg', { articles: '220' })],
  };
};
