import { compact } from 'es-toolkit';
import { compareResidences, unmetGermanPeriod, type Estimate } from '@/modules/estimate';
import type { ResidenceColumn } from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { Section, Table } from '@/utils/blocks';
import { signOf } from '@/utils/format';
import { roundToCents } from '@/utils/money';

/** Living in Luxembourg beside living in Germany. Tax comes in once the household is known. */
export function contributionsSection(base: Estimate, { t, format }: Wording): Section | null {
  const card = compareResidences(base);
  if (!card) return null;
  const columns = [card.LU, card.DE];
  const hasTax = base.takeHome !== null;
  type Amount = (column: ResidenceColumn) => number;
  const total = (label: string, amountOf: Amount): Table['rows'][number] => ({
    cells: [label, ...columns.map(amountOf).map(format.cents)],
    strong: true,
  });
  const change = (label: string, amountOf: Amount): Table['rows'][number] | false =>
    columns.some(amountOf) && {
      cells: [label, ...columns.map(amountOf).map(amount => signOf(amount) + format.cents(Math.abs(amount)))],
    };
  const result: Amount = ({ month, beforeTax }) => (hasTax ? month.lines.net : beforeTax);
  const difference = roundToCents(result(card.LU) - result(card.DE));
  const [inLuxembourg, inGermany] = columns.map(({ month: { contributions } }) => ({
    insurer: contributions.insurer === 'LU' ? ('LU' as const) : ('DE' as const),
    health: format.percent(contributions.health.pct),
    care: format.percent(contributions.care.pct),
  }));
  const hasOneInsurer = inLuxembourg.insurer === inGermany.insurer;
  const rates = (hasOneInsurer ? [inLuxembourg] : [inLuxembourg, inGermany]).map(one =>
    t(`contributions.rates.${one.insurer}`, one),
  );

  return {
    title: t(hasTax ? 'contributions.titleWithTax' : 'contributions.title'),
    intro: t('contributions.base', { base: format.cents(card.LU.month.lines.gross) }),
    table: {
      columns: [t('contributions.aMonth'), t('contributions.livingIn.LU'), t('contributions.livingIn.DE')],
      rows: compact([
        change(t('contributions.health'), ({ health }) => -health),
        change(t('contributions.care'), ({ care }) => -care),
        change(t('contributions.relief'), ({ relief }) => relief),
        total(t('contributions.net'), ({ beforeTax }) => beforeTax),
        hasTax && change(t('net.luxembourgTax'), ({ month }) => -month.lines.luxembourgTax),
        hasTax && change(t('net.germanTax'), ({ month }) => -month.lines.germanTax),
        hasTax && total(t('contributions.kept'), result),
      ]),
    },
    facts: compact([
      difference !== 0 && {
        label: t('contributions.difference'),
        value: format.cents(Math.abs(difference)),
        note: t(`contributions.moreIn.${difference > 0 ? 'LU' : 'DE'}`),
      },
    ]),
    notes: compact([
      hasOneInsurer && t(`contributions.sole.${inLuxembourg.insurer}`),
      unmetGermanPeriod(base) && t('german.conditions.brief'),
      base.pensions.length > card.LU.month.income.pensions.length && t('contributions.withoutOther'),
      compact([
        ...rates,
        base.facts.childless && inGermany.insurer === 'DE' && t('contributions.withSurcharge'),
        !hasTax && t('contributions.taxExcluded'),
      ]).join(' '),
    ]),
  };
}
