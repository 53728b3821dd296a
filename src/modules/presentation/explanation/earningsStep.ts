import { compact, sortBy } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { earningsFactors, type Pension } from '@/modules/luxembourg';
import { isEstimatedYear } from '@/modules/parameters';
import { atIndex100, ceilingOfRecord, futureSalaryOf, indexMultiplier, sumBefore, type Spell } from '@/modules/record';
import type { Fact } from '@/utils/blocks';
import { januaryOf } from '@/utils/calendar';
import { roundHalfUp } from '@/utils/money';
import { factor, interim, type Step } from './step';

type Line = Fact & { readonly year: number };
type Lines = (pension: Pension, base: Estimate, wording: Wording) => Line[];

const monthsOf = (spells: readonly Spell[], { start }: Pension): number => sumBefore(spells, start, () => 1);

const recordedLines: Lines = (pension, { facts, law }, { t, format }) => {
  const { record, basis, claim, start } = pension;
  const factorOf = earningsFactors(basis, claim.startYear);
  return facts.career.flatMap(row => {
    const { year, months } = row;
    const worked = (spells: readonly Spell[]): number =>
      monthsOf(
        spells.filter(spell => spell.year === year && spell.kind === 'work'),
        pension,
      );
    const counted = worked(record.spells) - worked(record.projected);
    if (months === 0 ? januaryOf(year) >= start : counted === 0) return [];
    const [indexed, divisor] = [atIndex100(law, row), factorOf({ kind: 'work', year })];
    const earnings = format.number(Math.min(row.earnings, ceilingOfRecord(law, row)), 4, 2);
    const share = counted < months ? ` × ${counted} ÷ ${months}` : '';
    const provisional = isEstimatedYear(law, year) ? t('explanation.earnings.provisional', { year }) : String(year);
    return {
      year,
      label: row.source === 'estimated' ? t('explanation.earnings.estimated', { year }) : provisional,
      value: interim((indexed * (months === 0 ? 1 : counted / months)) / divisor, format),
      note: `${earnings} × ${format.number(indexMultiplier(law, year), 5, 5)} = ${format.amount(indexed)}`,
      sum: `${format.amount(indexed)}${share} ÷ ${factor(divisor, format)}`,
    };
  });
};

/** A spell's own pay, without what a year recorded with no months put into its January. */
function ownPay({ kind, from, pay }: Spell, { facts, law }: Estimate): number {
  const loose = facts.career.find(({ year, months }) => months === 0 && januaryOf(year) === from);
  return pay - (loose && kind !== 'bought' ? atIndex100(law, loose) : 0);
}

/** A month's assumed pay from the future salary, or from the ceiling where that is lower. */
function assumedPay(spell: Spell, base: Estimate, { format }: Wording): { sum: string; isCapped: boolean } {
  const { assumptions, valuesOf } = base.basis;
  const [pay, salary] = [ownPay(spell, base), futureSalaryOf(base.facts)];
  if (!salary || pay >= valuesOf(spell.year).top / 12)
    return { sum: `${interim(pay * 12, format)} ÷ 12`, isCapped: true };
  const { index } = valuesOf(salary.year);
  const [growth, years] = [1 + assumptions.salaryGrowthPct / 100, Math.max(0, spell.year - salary.baseYear)];
  const pct = roundHalfUp((pay * 12 * index) / (salary.amount * growth ** years), 6);
  const terms = compact([
    `${format.number(salary.amount, 4, 2)} × 100 ÷ ${format.amount(index)} ÷ 12`,
    years > 0 && growth !== 1 && `${format.number(growth, 9)}^${years}`,
    pct !== 100 && format.percent(pct, 6),
  ]);
  return { sum: terms.join(' × '), isCapped: false };
}

const unrecordedLines: Lines = (pension, base, wording) => {
  const { t, format } = wording;
  const { record, basis, claim, start } = pension;
  const factorOf = earningsFactors(basis, claim.startYear);
  const paid = record.spells.filter(({ kind }) => kind === 'voluntary' || kind === 'bought');
  return [...record.projected, ...paid]
    .filter(spell => spell.from < start)
    .map(spell => {
      const { kind, year } = spell;
      const [months, pay] = [monthsOf([spell], pension), ownPay(spell, base)];
      const assumed = kind === 'work' ? assumedPay(spell, base, wording) : null;
      const work = assumed?.isCapped ? 'capped' : 'assumed';
      return {
        year,
        label: t(`explanation.earnings.${kind === 'voluntary' || kind === 'bought' ? kind : work}`, { year }),
        value: interim((pay * months) / factorOf(spell), format),
        sum: `${assumed?.sum ?? interim(pay, format)} × ${months} ÷ ${factor(factorOf(spell), format)}`,
      };
    });
};

const creditLines: Lines = (pension, _, { t, format }) =>
  pension.record.spells
    .filter(({ credit, from }) => credit > 0 && from < pension.start)
    .map(spell => ({
      year: spell.year,
      label: t('explanation.earnings.credit', { year: spell.year }),
      value: interim(spell.credit * monthsOf([spell], pension), format),
      sum: `${interim(spell.credit, format)} × ${monthsOf([spell], pension)}`,
    }));

export const earningsStep: Step = (pension, base, wording) => {
  const { t, format } = wording;
  const { kinds, record, claim } = pension;
  const lines = [recordedLines, unrecordedLines, creditLines].flatMap(linesOf => linesOf(pension, base, wording));
  return {
    title: t('explanation.earnings.title'),
    intro: t('explanation.earnings.text'),
    facts: [{ label: t('explanation.earnings.sum'), value: interim(claim.earningsSum, format), strong: true }],
    detail: { title: t('explanation.earnings.each'), facts: sortBy(lines, ['year']) },
    notes: compact([
      record.projected.length > 0 && t('explanation.earnings.assumedNote'),
      kinds.voluntary + kinds.bought > 0 && t('explanation.earnings.paidNote'),
      t('explanation.law.luxembourg', { articles: '220' }),
    ]),
  };
};
