import type { Fact } from '@/utils/blocks';
import { monthsIn } from '@/utils/spans';
import { spanPhrase } from '../phrases';
import { interim, type Step } from './step';

export const babyStep: Step = ({ record }, { law }, wording) => {
  const { t, format } = wording;
  if (record.babyYears.length === 0) return null;
  const { monthlyFloor } = law.luxembourg.babyYears.value;
  return {
    title: t('results.months.baby'),
    intro: t('explanation.baby.text', { floor: format.amount(monthlyFloor) }),
    facts: record.babyYears.flatMap(({ birthMonth, reference, average, raised }): Fact[] => [
      {
        label: t('explanation.baby.average', { month: format.month(birthMonth) }),
        value: interim(average, format),
        sum: `(${reference.map(({ from, end, worth }) => `${end - from} × ${interim(worth, format)}`).join(' + ')}) ÷ ${monthsIn(reference)}`,
        strong: true,
      },
      ...raised.map(({ worth, credit, ...span }) => ({
        label: spanPhrase(span, wording),
        value: interim(credit, format),
        sum: credit > monthlyFloor ? `${interim(average, format)} − ${interim(worth, format)}` : undefined,
        note: credit > monthlyFloor ? undefined : t('explanation.baby.floor'),
      })),
    ]),
    notes: [t('explanation.law.luxembourg', { articles: '171, 220' })],
  };
};
