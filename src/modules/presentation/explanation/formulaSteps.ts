import { compact } from 'es-toolkit';
import type { Share } from '@/modules/luxembourg';
import type { Fact } from '@/utils/blocks';
import { wholeYears } from '@/utils/calendar';
import { interim, type Step } from './step';

export const byShare = (share: Share | undefined): string => (share ? ` × ${share.months} ÷ ${share.of}` : '');

export const flatStep: Step = ({ award }, { law }, { t, format }) => {
  const { input, rates, countedYears, terms } = award.formula;
  const max = law.luxembourg.fullCareerYears.value;
  const months = t('common.months', { count: input.compulsoryMonths + input.otherMonths });
  const reference = format.number(law.luxembourg.referenceAmount.value);
  return {
    title: t('results.parts.flat'),
    facts: [
      {
        label: t('explanation.flat.years'),
        value: String(countedYears),
        note: t('explanation.flat.yearsNote', { months, max }),
      },
      {
        label: t('explanation.aYear'),
        value: interim(terms.flat, format),
        sum: `${reference} × ${format.percent(rates.flatPct)} × ${countedYears} ÷ ${max}`,
        strong: true,
      },
    ],
    notes: [t('explanation.law.luxembourg', { articles: '214, 222' })],
  };
};

export const proportionalStep: Step = ({ award: { formula, shares }, claim }, { law }, { t, format }) => {
  const { input, rates, yearsAboveThreshold, ratePct, terms } = formula;
  const max = law.luxembourg.maxProportionalPct.value;
  const staggered = `${format.percent(rates.proportionalPct)} + ${yearsAboveThreshold} × ${format.percent(rates.incrementPct)}`;
  return {
    title: t('results.parts.proportional'),
    intro: t('explanation.proportional.text', {
      age: input.age,
      years: wholeYears(input.compulsoryMonths),
      threshold: rates.threshold,
      max: format.percent(max),
    }),
    facts: compact([
      {
        label: t('explanation.proportional.rate'),
        value: format.percent(ratePct),
        sum: ratePct < max ? staggered : undefined,
      },
      shares && {
        label: t('explanation.proportional.extended'),
        value: interim(input.earningsSum, format),
        sum: `${interim(claim.earningsSum, format)} × ${shares.proportional.of} ÷ ${shares.proportional.months}`,
      },
      {
        label: t('explanation.aYear'),
        value: interim(terms.proportional, format),
        sum: `${interim(input.earningsSum, format)} × ${format.percent(ratePct)}`,
        strong: true,
      },
    ]),
    notes: [t('explanation.law.luxembourg', { articles: '214' })],
  };
};

export const proRataStep: Step = ({ award: { shares, formula, terms }, claim }, _, { t, format }) => {
  if (claim.counts.foreign === 0) return null;
  const section = {
    title: t('explanation.proRata.title'),
    notes: [t('explanation.law.europe', { articles: '52, 56' })],
  };
  if (!shares) return { ...section, intro: t('explanation.proRata.notHigher'), facts: [] };
  const fact = (part: 'flat' | 'proportional', share: Share): Fact => ({
    label: t(`results.parts.${part}`),
    value: interim(terms[part], format),
    sum: interim(formula.terms[part], format) + byShare(share),
  });
  return {
    ...section,
    intro: t('explanation.proRata.text'),
    facts: [fact('flat', shares.others), fact('proportional', shares.proportional)],
  };
};

export const limitsStep: Step = ({ award: { formula, shares, terms, parts } }, { law }, { t, format }) => {
  const { referenceAmount, minimumPensionShare, fullCareerYears, maximumPension } = law.luxembourg;
  const notes = [t('explanation.law.luxembourg', { articles: '223' })];
  const fact = (label: string, value: number, sum: string): Fact => ({ label, value: interim(value, format), sum });
  const less = (...values: number[]): string => values.map(value => interim(value, format)).join(' − ');
  if (parts.proportional < terms.proportional) {
    const facts = [
      fact(t('explanation.aYear'), terms.maximum, format.amount(maximumPension.value) + byShare(shares?.others)),
      fact(t('results.parts.proportional'), parts.proportional, less(terms.maximum, parts.flat)),
    ];
    return { title: t('explanation.limits.maximum'), facts, notes };
  }
  if (parts.minimumTopUp === 0) return null;
  const full = `${format.number(referenceAmount.value)} × ${format.percent(minimumPensionShare.value * 100)}`;
  const facts = [
    fact(
      t('explanation.aYear'),
      terms.minimum,
      `${full} × ${formula.countedYears} ÷ ${fullCareerYears.value}${byShare(shares?.others)}`,
    ),
    fact(t('results.parts.minimumTopUp'), parts.minimumTopUp, less(terms.minimum, parts.flat, parts.proportional)),
  ];
  return { title: t('explanation.limits.minimum'), facts, notes };
};
