import { averageIndex, earningsCeiling, type ParameterSet } from '@/modules/parameters';
import type { YearRecord } from '@/modules/profile';
import { januaryOf, yearOf, type Month } from '@/utils/calendar';
import { lastOf } from '@/utils/lists';
import { roundHalfUp, roundToCents } from '@/utils/money';
import { sequence } from '@/utils/numbers';
import type { Scenario } from './scenario';

/** A run of insured months within one year. A career is a list of them in order of time. */
export interface Spell {
  readonly year: number;
  readonly firstMonth: Month;
  readonly months: number;
  /** Euros, up to the ceiling. */
  readonly earnings: number;
  readonly atIndex100: number;
  readonly projected: boolean;
}

/** Work that is assumed and not recorded. Both months are included. */
export interface FutureWork {
  readonly firstMonth: Month;
  readonly lastMonth: Month;
  readonly annualSalary: number;
}

export const ceilingOfRecord = (law: ParameterSet, { year, months }: YearRecord): number =>
  (earningsCeiling(law, year) * Math.max(months, 1)) / 12;

/** CNAP rounds the multiplier to five decimals and the product to cents. */
export const toIndex100 = (law: ParameterSet, year: number, earnings: number): number =>
  roundToCents(earnings * roundHalfUp(100 / averageIndex(law, year), 5));

export function recordedSpells(law: ParameterSet, career: readonly YearRecord[]): Spell[] {
  return career
    .map(record => {
      const { year, months } = record;
      const earnings = Math.min(record.earnings, ceilingOfRecord(law, record));
      const atIndex100 = toIndex100(law, year, earnings);
      return { year, firstMonth: januaryOf(year), months, earnings, atIndex100, projected: false };
    })
    .sort((a, b) => a.year - b.year);
}

export function projectedSpells({ law, thisMonth, assumptions }: Scenario, work: FutureWork): Spell[] {
  if (work.annualSalary === 0 || work.lastMonth < work.firstMonth) return [];
  return sequence(yearOf(work.firstMonth), yearOf(work.lastMonth)).map(year => {
    const firstMonth = Math.max(work.firstMonth, januaryOf(year));
    const months = Math.min(work.lastMonth + 1, januaryOf(year + 1)) - firstMonth;
    const yearsAhead = Math.max(0, year - yearOf(thisMonth));
    const salary = work.annualSalary * (1 + assumptions.salaryGrowthPct / 100) ** yearsAhead;
    const ceiling = earningsCeiling(law, year) * (1 + assumptions.wageGrowthPct / 100) ** yearsAhead;
    const earnings = (Math.min(salary, ceiling) * months) / 12;
    const atIndex100 = (earnings * 100) / averageIndex(law, year);
    return { year, firstMonth, months, earnings, atIndex100, projected: true };
  });
}

export function monthsBefore(spells: readonly Spell[], cutoff: Month): number {
  let months = 0;
  for (const spell of spells) {
    if (spell.firstMonth < cutoff) months += Math.min(spell.months, cutoff - spell.firstMonth);
  }
  return months;
}

/** The career up to a month. A spell that it cuts through keeps its earnings in proportion. */
export function spellsBefore(spells: readonly Spell[], cutoff: Month): Spell[] {
  return spells
    .filter(spell => spell.firstMonth < cutoff)
    .map(spell => {
      const months = cutoff - spell.firstMonth;
      if (months >= spell.months) return spell;
      const share = months / spell.months;
      return { ...spell, months, earnings: spell.earnings * share, atIndex100: spell.atIndex100 * share };
    });
}

/** The first and last month of assumed work, if there is any. */
export function projectedPeriod(spells: readonly Spell[]): { firstMonth: Month; lastMonth: Month } | null {
  const first = spells.find(spell => spell.projected);
  const last = lastOf(spells);
  return first ? { firstMonth: first.firstMonth, lastMonth: last.firstMonth + last.months - 1 } : null;
}
