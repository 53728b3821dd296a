import { compact } from 'es-toolkit';
import { plainTax, type YearTax } from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { ParameterSet } from '@/modules/parameters';
import type { Fact } from '@/utils/blocks';
import { jointShareFact, type NetStep } from './netStep';
import { interim } from './step';

function tariffFacts(
  { assessment: { rateBase, tariffTax }, isJoint }: YearTax,
  law: ParameterSet,
  { t, format }: Wording,
): Fact[] {
  const { taxTariff, splittingTariff, taxSurcharge } = law.luxembourg;
  const { pct, highPct, highAbove } = taxSurcharge.value;
  const people = isJoint ? 2 : 1;
  const brackets = (isJoint ? splittingTariff : taxTariff).value.filter(({ above }) => above < rateBase / people);
  const slices = brackets
    .map(
      (bracket, place) =>
        `${format.number((brackets.at(place + 1)?.above ?? rateBase / people) - bracket.above)} × ${format.percent(bracket.pct)}`,
    )
    .join(' + ');
  const plain = plainTax(law, rateBase, isJoint);
  const high = plain - plainTax(law, people * highAbove, isJoint);
  const highPart = high > 0 ? ` + ${format.number(high)} × ${format.percent(highPct - pct)}` : '';
  const label = t('explanation.tax.byTariff');
  if (tariffTax === 0) return [{ label, value: format.number(0) }];
  return [
    { label, value: format.number(plain), sum: isJoint ? `2 × (${slices})` : slices },
    {
      label: t('explanation.tax.withSurcharge'),
      value: format.number(tariffTax),
      sum: `${format.number(plain)} × ${format.percent(100 + pct)}${highPart}`,
    },
  ];
}

export const luxembourgTaxStep: NetStep = (
  { income, contributions, luxembourgTax, credit, lines },
  { law },
  wording,
) => {
  const { t, format } = wording;
  if (income.luxembourg === 0) return null;
  const { taxDeductions, taxRounding, pensionerCredit } = law.luxembourg;
  const { isJoint, assessedIncome, owed, assessment } = luxembourgTax;
  const { taxable, rateBase, tariffTax, tax } = assessment;
  const row = pensionerCredit.value.findLast(({ above }) => 12 * lines.gross >= above);
  const creditSum =
    row?.slope &&
    `${format.number(row.amount)} ${row.slope < 0 ? '−' : '+'} ${format.number(Math.abs(row.slope), 6)} × (12 × ${format.amount(lines.gross)} − ${format.number(row.above)})`;
  return {
    title: t('net.luxembourgTax'),
    intro: t(isJoint ? 'explanation.tax.joint' : 'explanation.tax.single'),
    facts: compact([
      {
        label: t('explanation.tax.luxembourgIncome'),
        value: format.amount(luxembourgTax.income),
        sum:
          luxembourgTax.income > 0
            ? `12 × (${format.amount(income.luxembourg)} − ${format.amount(contributions.healthOnLuxembourg)}) − ${taxDeductions.value.pension}`
            : undefined,
      },
      assessedIncome > luxembourgTax.income && {
        label: t('explanation.tax.withSpouse'),
        value: format.amount(assessedIncome),
      },
      {
        label: t('explanation.tax.taxable'),
        value: format.number(taxable),
        note: t('explanation.tax.luxembourgRounding', {
          special: taxDeductions.value.special,
          step: taxRounding.value.incomeStep,
        }),
      },
      rateBase > taxable && {
        label: t('explanation.tax.rateBase'),
        value: format.number(rateBase),
        note: t('explanation.tax.luxembourgForeign', { amount: format.amount(assessment.foreign) }),
      },
      ...tariffFacts(luxembourgTax, law, wording),
      rateBase > taxable && {
        label: t('explanation.tax.onTaxable'),
        value: format.number(tax),
        sum: `${format.number(taxable)} × ${format.number(tariffTax)} ÷ ${format.number(rateBase)}`,
      },
      jointShareFact(luxembourgTax, wording),
      { label: t('explanation.tax.credit'), value: format.amount(credit), sum: creditSum || undefined },
      {
        label: t('explanation.tax.aMonth'),
        value: format.cents(lines.luxembourgTax),
        sum: `(${interim(owed, format)} − ${format.amount(credit)}) ÷ 12`,
        strong: true,
      },
    ]),
    notes: ['LIR art. 107, 113, 118, 121, 124, 154quinquies, 157ter'],
  };
};
