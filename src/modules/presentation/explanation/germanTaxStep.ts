import { compact } from 'es-toolkit';
import {
  germanIncomesOf,
  germanRate,
  taxableSharePct,
  ZONE_UNIT,
  type PaidPension,
  type YearTax,
} from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { ParameterSet } from '@/modules/parameters';
import type { Fact } from '@/utils/blocks';
import { yearOf } from '@/utils/calendar';
import { roundDown } from '@/utils/money';
import { jointShareFact, type NetStep } from './netStep';
import { interim } from './step';

function tariffFacts({ assessment, isJoint }: YearTax, law: ParameterSet, { t, format }: Wording): Fact[] {
  const { taxable, rateBase, tariffTax, tax } = assessment;
  const people = isJoint ? 2 : 1;
  const each = roundDown(rateBase / people);
  const zone = law.germany.taxTariff.value.findLast(({ above }) => each > above);
  if (!zone) return [{ label: t('explanation.tax.byTariff'), value: format.number(0) }];
  const y = format.number((each - zone.above) / ZONE_UNIT, 4);
  const rate = format.number(germanRate(law, tariffTax, rateBase), law.germany.taxRateDecimals.value);
  return compact([
    {
      label: t(isJoint ? 'explanation.tax.halfAboveZone' : 'explanation.tax.aboveZone'),
      value: y,
      sum: `(${format.number(each)} − ${format.number(zone.above)}) ÷ ${format.number(ZONE_UNIT)}`,
    },
    {
      label: t('explanation.tax.byTariff'),
      value: format.number(tariffTax / people),
      sum: `(${format.amount(zone.square)} × ${y} + ${format.number(zone.linear)}) × ${y} + ${format.amount(zone.constant)}`,
    },
    isJoint && {
      label: t('explanation.tax.forBoth'),
      value: format.number(tariffTax),
      sum: `2 × ${format.number(tariffTax / 2)}`,
    },
    rateBase > taxable && {
      label: t('explanation.tax.rate'),
      value: rate,
      sum: `${format.number(tariffTax)} ÷ ${format.number(rateBase)}`,
    },
    rateBase > taxable && {
      label: t('explanation.tax.onTaxable'),
      value: format.number(tax),
      sum: `${format.number(taxable)} × ${rate}`,
    },
  ]);
}

export const germanTaxStep: NetStep = (month, { law, facts }, wording) => {
  const { t, format } = wording;
  const { income, contributions, germanTax, lines } = month;
  const title = t('net.germanTax');
  if (income.german === 0) return null;
  if (facts.residence === 'FR') return { title, intro: t('explanation.tax.france'), facts: [] };

  const { pension, special } = law.germany.taxDeductions.value;
  const { isJoint, assessedIncome, assessment, owed } = germanTax;
  const { own, taxable, foreign } = germanIncomesOf(month, law);
  const counted = (pensions: readonly PaidPension[]): string =>
    pensions
      .map(
        ({ monthly, startMonth }) =>
          `12 × ${format.amount(monthly)} × ${format.percent(taxableSharePct(law, yearOf(startMonth)))}`,
      )
      .join(' + ');
  const insurance = `${format.amount(contributions.health.amount)} − ${format.amount(contributions.healthOnLuxembourg)} + ${format.amount(contributions.care.amount)}`;
  const lacksAllowance = assessment.taxable > assessedIncome;
  const asResident = compact([
    {
      label: t('explanation.tax.afterContributions'),
      value: interim(taxable, format),
      sum: `${interim(own, format)} − ${special} − 12 × (${insurance})`,
    },
    foreign > 0 && {
      label: t('explanation.tax.germanForeign'),
      value: interim(foreign, format),
      sum: counted(income.pensions.filter(({ country }) => country !== 'DE')),
    },
    {
      label: t(isJoint ? 'explanation.tax.taxableTogether' : 'explanation.tax.taxable'),
      value: format.number(assessment.taxable),
    },
    assessment.rateBase > assessment.taxable && {
      label: t('explanation.tax.rateBase'),
      value: format.number(assessment.rateBase),
      sum: `${format.number(assessment.taxable)} + ${format.number(assessment.rateBase - assessment.taxable)}`,
    },
  ]);
  const abroad = {
    label: t('explanation.tax.rateBase'),
    value: format.number(assessment.rateBase),
    note: t('explanation.tax.noAllowance'),
    sum: `${format.number(roundDown(own))} + ${format.number(law.germany.taxTariff.value[0].above)}`,
  };
  return {
    title,
    intro: t(isJoint ? 'explanation.tax.joint' : 'explanation.tax.single'),
    facts: compact([
      {
        label: t('explanation.tax.germanIncome'),
        value: interim(own, format),
        sum: own > 0 ? `${counted(income.pensions.filter(({ country }) => country === 'DE'))} − ${pension}` : undefined,
      },
      ...(lacksAllowance ? [abroad] : asResident),
      ...tariffFacts(germanTax, law, wording),
      jointShareFact(germanTax, wording),
      {
        label: t('explanation.tax.aMonth'),
        value: format.cents(lines.germanTax),
        sum: `${interim(owed, format)} ÷ 12`,
        strong: true,
      },
    ]),
    notes: ['EStG §§ 1, 9a, 10, 10c, 22, 32a, 32b, 50'],
  };
};
