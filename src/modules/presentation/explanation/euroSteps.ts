import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import type { Fact } from '@/utils/blocks';
import { monthOf } from '@/utils/calendar';
import { roundParts } from '@/utils/money';
import { euroYear } from '../phrases';
import { onScale, type Step } from './step';

const MONTHLY_PARTS = ['flat', 'proportional', 'minimumTopUp'] as const;

function indexFact({ indexation }: Pension, { law }: Estimate, { t, format }: Wording): Fact {
  const note = t('explanation.euros.tranches', {
    index: format.amount(law.luxembourg.currentIndex.value),
    count: indexation.tranches,
    step: format.percent(law.luxembourg.tranchePct.value),
  });
  const value = format.amount(indexation.index);
  return { label: t('explanation.euros.index'), value, note: indexation.tranches > 0 ? note : undefined };
}

function factorFact({ factor, readjustment }: Pension, { t, format }: Wording): Fact {
  const write = (value: number): string => format.number(value, 7, 3);
  const note = t('explanation.euros.readjusted', { factor: write(factor), since: write(readjustment) });
  const value = write(factor * readjustment);
  return { label: t('explanation.euros.factor'), value, note: readjustment === 1 ? undefined : note };
}

export const nominalStep: Step = (pension, estimate, wording) => {
  const { t, format } = wording;
  const { award, parts, nominal } = pension;
  const [index, factor] = [indexFact(pension, estimate, wording), factorFact(pension, wording)];
  const scaled = (value: number): string => `${onScale(value, format)} × ${index.value} ÷ 100 × ${factor.value}`;
  const euros = roundParts(
    MONTHLY_PARTS.map(part => parts[part]),
    nominal,
    2,
  );
  const partFacts = MONTHLY_PARTS.map((part, place) => ({
    label: t(`results.parts.${part}`),
    value: format.cents(euros[place]),
    note: `${scaled(award.parts[part])} ÷ 12`,
  })).filter((_, place) => euros[place] > 0);
  return {
    title: t('results.eurosOf', { year: euroYear(pension, estimate) }),
    facts: [
      index,
      factor,
      ...partFacts,
      { label: t('results.parts.total'), value: format.cents(nominal), strong: true },
      {
        label: t('results.parts.allowance'),
        value: format.cents(parts.allowance),
        note: scaled(award.parts.allowance),
      },
    ],
    notes: [
      t('explanation.euros.allowance', {
        amount: format.amount(estimate.law.luxembourg.yearEndAllowancePerYear.value),
      }),
      t('explanation.law.luxembourg', { articles: '219bis, 225' }),
    ],
  };
};

export const realStep: Step = ({ start, nominal, real, indexation }, { profile, today }, { t, format }) => {
  const count = start - monthOf(today);
  if (count <= 0) return null;
  const inflation = format.percent(profile.assumptions.inflationPct);
  const note = `${format.cents(nominal)} ÷ ${format.number(indexation.priceRise, 7)}`;
  return {
    title: t('results.todaysEuros'),
    intro: t('explanation.real.text', { inflation, months: t('common.months', { count }) }),
    facts: [{ label: t('results.parts.total'), value: format.cents(real), note, strong: true }],
  };
};
