import type { PeriodOf } from '@/modules/profile';
import type { Span } from '@/utils/spans';
import type { Basis } from './basis';
import { fill, type Draft } from './draft';
import type { FutureSalary } from './future';
import type { Spell } from './record';
import { stretchesOf } from './stretches';

/** Assumes work in the free months within the bounds. One that would pay nothing stays free. */
export function addProjectedWork(
  draft: Draft,
  bounds: Span,
  salary: FutureSalary | null,
  periods: readonly PeriodOf<'pay'>[],
  { assumptions, valuesOf }: Basis,
): Spell[] {
  if (!salary) return [];
  const { baseYear } = salary;
  const atIndex100 = (salary.amount * 100) / valuesOf(salary.year).index;
  const growth = 1 + assumptions.salaryGrowthPct / 100;
  const unchanged = { from: bounds.from, until: null, pct: 100 };
  const projected: Spell[] = [];
  for (const stretch of stretchesOf([unchanged, ...periods], bounds)) {
    const share = (atIndex100 * stretch.period.pct) / 100;
    const payIn = (year: number): number =>
      Math.min(year > baseYear ? share * growth ** (year - baseYear) : share, valuesOf(year).top) / 12;
    if (share > 0) projected.push(...fill(draft, stretch, 'work', payIn));
  }
  return projected;
}
