import { compact, range } from 'es-toolkit';
import { indexAfter, standardBirthday, totalOf } from '@/modules/luxembourg';
import { monthOf } from '@/utils/calendar';
import { eurosPhrase } from '../phrases';
import { byShare } from './formulaSteps';
import { factor, interim, type Step } from './step';

const MONTHLY_PARTS = ['flat', 'proportional', 'minimumTopUp'] as const;

export const indexStep: Step = ({ record, basis, start, indexation }, { law }, { t, format }) => {
  const { horizon, tranches, indexAtHorizon, index } = indexation;
  const { currentIndex, tranchePct } = law.luxembourg;
  const { manualTranches, inflationPct } = basis.assumptions;
  if (tranches === 0) return null;
  const [current, step] = [format.amount(currentIndex.value), format.number(1 + tranchePct.value / 100, 9)];
  const month = format.month(horizon);
  const rise = `${format.number(1 + inflationPct / 100, 9)}^(${horizon - monthOf(currentIndex.since)} ÷ 12)`;
  const isManual = manualTranches !== null && horizon === standardBirthday(record, law);
  return {
    title: t('explanation.euros.index'),
    intro: t('explanation.index.text', { step: format.percent(tranchePct.value) }),
    facts: compact([
      { label: t('explanation.index.today'), value: current },
      {
        label: t('explanation.index.tranches', { month }),
        value: String(tranches),
        note: isManual
          ? t('explanation.index.manual')
          : t('explanation.index.counted', { since: format.month(monthOf(currentIndex.since)), rise, step }),
      },
      { label: t('explanation.index.in', { month }), value: format.amount(indexAtHorizon), strong: start === horizon },
      start < horizon && {
        label: t('explanation.index.in', { month: format.month(start) }),
        value: interim(index, format),
        note: t('explanation.index.evenShare'),
        sum: `${current} × (${format.amount(indexAtHorizon)} ÷ ${current})^(${start - basis.thisMonth} ÷ ${horizon - basis.thisMonth})`,
        strong: true,
      },
    ]),
    detail: {
      title: t('explanation.index.each'),
      facts: range(tranches).map(done => ({
        label: t('explanation.index.tranche', { number: done + 1 }),
        value: format.amount(indexAfter(law, done + 1)),
        sum: `${format.amount(indexAfter(law, done))} × ${step}`,
      })),
    },
  };
};

export const nominalStep: Step = (pension, { law }, wording) => {
  const { t, format } = wording;
  const { award, parts, nominal, indexation, readjustment, claim } = pension;
  const wages = factor(pension.factor * readjustment, format);
  const scale = `${interim(indexation.index, format)} ÷ 100 × ${wages}`;
  const partFacts = MONTHLY_PARTS.filter(part => parts[part] > 0).map(part => ({
    label: t(`results.parts.${part}`),
    value: interim(parts[part], format),
    sum: `${interim(award.parts[part], format)} × ${scale} ÷ 12`,
  }));
  const allowance = `${format.amount(law.luxembourg.yearEndAllowancePerYear.value)} × ${award.formula.countedYears}`;
  return {
    title: eurosPhrase(pension, wording),
    facts: compact([
      indexation.tranches === 0 && { label: t('explanation.index.today'), value: format.amount(indexation.index) },
      {
        label: t('explanation.euros.factor', { year: claim.startYear - law.luxembourg.factorLagYears.value }),
        value: wages,
        ...(readjustment !== 1 && {
          note: t('explanation.euros.readjusted'),
          sum: `${factor(pension.factor, format)} × ${factor(readjustment, format)}`,
        }),
      },
      ...partFacts,
      {
        label: t('results.parts.total'),
        value: format.cents(nominal),
        sum: partFacts.map(({ value }) => value).join(' + '),
        strong: true,
      },
      {
        label: t('results.parts.allowance'),
        value: format.cents(parts.allowance),
        note: t('results.parts.allowanceNote'),
        sum: `${allowance}${byShare(award.shares?.others)} × ${scale}`,
      },
    ]),
    notes: [t('explanation.law.luxembourg', { articles: '219bis, 225' })],
  };
};

export const realStep: Step = ({ start, parts, real, indexation, basis }, _, { t, format }) => {
  const { inflationPct } = basis.assumptions;
  if (indexation.priceRise === 1) return null;
  const count = start - basis.thisMonth;
  const rise = factor(indexation.priceRise, format);
  return {
    title: t('results.todaysEuros'),
    intro: t('explanation.real.text', {
      inflation: format.percent(inflationPct),
      months: t('common.months', { count }),
    }),
    facts: [
      {
        label: t('explanation.real.divisor'),
        value: rise,
        sum: `${format.number(1 + inflationPct / 100, 9)}^(${count} ÷ 12)`,
      },
      {
        label: t('results.parts.total'),
        value: format.cents(real),
        sum: `${interim(totalOf(parts), format)} ÷ ${rise}`,
        strong: true,
      },
    ],
  };
};
