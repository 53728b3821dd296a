import type { Fact } from '@/utils/blocks';
import { present } from '@/utils/present';
import { onScale, type Step } from './step';

export const flatStep: Step = ({ award }, { law }, { t, format }) => {
  const { input, rates, countedYears, parts } = award.formula;
  const max = law.luxembourg.fullCareerYears.value;
  const months = t('common.months', { count: input.compulsoryMonths + input.complementaryMonths });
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
        value: onScale(parts.flat, format),
        note: `${reference} × ${format.percent(rates.flatPct)} × ${countedYears} ÷ ${max}`,
        strong: true,
      },
    ],
    notes: [t('explanation.law.luxembourg', { articles: '214, 222' })],
  };
};

export const proportionalStep: Step = ({ award, own }, { law }, { t, format }) => {
  const { input, rates, yearsAboveThreshold, ratePct, atMaximum, parts } = award.formula;
  const belowMaximum = `${format.amount(law.luxembourg.maximumPension.value)} − ${onScale(parts.flat, format)}`;
  return {
    title: t('results.parts.proportional'),
    intro: t('explanation.proportional.text', {
      age: input.age,
      years: Math.floor(input.compulsoryMonths / 12),
      threshold: rates.threshold,
      max: format.percent(law.luxembourg.maxProportionalPct.value),
    }),
    facts: present([
      {
        label: t('explanation.proportional.rate'),
        value: format.percent(ratePct),
        note: `${format.percent(rates.proportionalPct)} + ${yearsAboveThreshold} × ${format.percent(rates.incrementPct)}`,
      },
      award.shares && {
        label: t('explanation.proportional.extended'),
        value: format.amount(input.earningsSum),
        note: `${format.amount(own.earningsSum)} × ${input.compulsoryMonths} ÷ ${own.compulsoryMonths}`,
      },
      {
        label: t('explanation.aYear'),
        value: onScale(parts.proportional, format),
        note: atMaximum
          ? t('explanation.proportional.atMaximum', { sum: belowMaximum })
          : `${format.amount(input.earningsSum)} × ${format.percent(ratePct)}`,
        strong: true,
      },
    ]),
    notes: [t('explanation.law.luxembourg', { articles: atMaximum ? '214, 223' : '214' })],
  };
};

export const minimumStep: Step = ({ award }, { law }, { t, format }) => {
  const { minimum, countedYears, parts } = award.formula;
  if (minimum === null || parts.minimumTopUp === 0) return null;
  const { referenceAmount, minimumPensionShare, fullCareerYears } = law.luxembourg;
  const share = format.percent(minimumPensionShare.value * 100);
  return {
    title: t('results.parts.minimumTopUp'),
    facts: [
      {
        label: t('explanation.minimum.amount'),
        value: onScale(minimum, format),
        note: `${format.number(referenceAmount.value)} × ${share} × ${countedYears} ÷ ${fullCareerYears.value}`,
      },
      {
        label: t('explanation.aYear'),
        value: onScale(parts.minimumTopUp, format),
        note: [minimum, parts.flat, parts.proportional].map(value => onScale(value, format)).join(' − '),
        strong: true,
      },
    ],
    notes: [t('explanation.law.luxembourg', { articles: '223' })],
  };
};

export const proRataStep: Step = ({ award }, { profile }, { t, format }) => {
  if (!profile.foreignMonths) return null;
  const { shares, formula, parts } = award;
  const section = {
    title: t('explanation.proRata.title'),
    notes: [t('explanation.law.europe', { articles: '52, 56' })],
  };
  if (!shares) return { ...section, intro: t('explanation.proRata.notHigher'), facts: [] };
  const fact = (part: 'flat' | 'proportional' | 'minimumTopUp'): Fact => {
    const { months, of } = part === 'proportional' ? shares.proportional : shares.others;
    const note = `${onScale(formula.parts[part], format)} × ${months} ÷ ${of}`;
    return { label: t(`results.parts.${part}`), value: onScale(parts[part], format), note };
  };
  const facts = present([fact('flat'), fact('proportional'), parts.minimumTopUp > 0 && fact('minimumTopUp')]);
  return { ...section, intro: t('explanation.proRata.text'), facts };
};
