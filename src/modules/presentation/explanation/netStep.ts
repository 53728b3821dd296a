import { compact } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Charge, PersonalNet, YearTax } from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { Fact, Section } from '@/utils/blocks';
import { interim } from './step';

/** One step from gross to net in the settled month, or null where it does not apply. */
export type NetStep = (month: PersonalNet, base: Estimate, wording: Wording) => Section | null;

/** The user's part of a joint tax. */
export const jointShareFact = (
  { owed, assessment, income, assessedIncome }: YearTax,
  { t, format }: Wording,
): Fact | false =>
  assessedIncome > income && {
    label: t('explanation.tax.yourShare'),
    value: interim(owed, format),
    sum: `${format.number(assessment.tax)} × ${interim(income, format)} ÷ ${interim(assessedIncome, format)}`,
  };

export const contributionsStep: NetStep = ({ income, contributions, lines }, { law }, { t, format }) => {
  const { insurer, health, care, levy } = contributions;
  const pensions = income.luxembourg + income.german;
  const charge = (label: string, { pct, base, amount }: Charge, cutBy: string): Fact | false =>
    pct > 0 && {
      label,
      value: format.cents(amount),
      note: base < pensions ? cutBy : undefined,
      sum: `${format.amount(base)} × ${format.percent(pct)}`,
    };
  const ceiling = t('explanation.contributions.ceiling');
  const allowance = t('explanation.contributions.allowance', {
    amount: format.cents(law.luxembourg.careAllowance.value),
  });
  const levyName = t(`net.contributions.${insurer}`);
  return {
    title: t('contributions.title'),
    intro: t(`explanation.contributions.${insurer === 'LU' || insurer === 'DE' ? insurer : 'other'}`),
    facts: compact([
      ...income.pensions.map(({ country, monthly }) => ({
        label: t(`explanation.pensionFrom.${country}`),
        value: format.cents(monthly),
      })),
      charge(t('contributions.health'), health, ceiling),
      charge(t('contributions.care'), care, insurer === 'LU' ? allowance : ceiling),
      insurer === 'BE' && levy.amount === income.other
        ? { label: levyName, value: format.cents(levy.amount), note: t('explanation.contributions.belgianCap') }
        : charge(levyName, levy, ceiling),
      { label: t('explanation.contributions.total'), value: format.cents(lines.contributions), strong: true },
    ]),
    notes: [t('explanation.law.europe', { articles: '23, 24' })],
  };
};

export const keptStep: NetStep = ({ lines }, _, { t, format }) => {
  const deductions = [lines.contributions, lines.luxembourgTax, lines.germanTax].filter(Boolean);
  const sum =
    format.amount(lines.gross) +
    deductions.map(amount => ` ${amount < 0 ? '+' : '−'} ${format.amount(Math.abs(amount))}`).join('');
  return {
    title: t('net.title'),
    facts: [{ label: t('explanation.netAMonth'), value: format.cents(lines.net), sum, strong: true }],
    notes: [t('net.leftOut')],
  };
};
