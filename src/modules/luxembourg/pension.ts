import { sum } from 'es-toolkit';
import { yearOf, type Month } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';
import { bestAward, type Award } from './award';
import { toEuros, totalOf, type FormulaInput, type Parts } from './formula';
import { indexer, type Indexation } from './indexation';
import { earningsFactor, pensionFactor, readjustment } from './revaluation';
import { openRoute, type Route } from './routes';
import type { Scenario } from './scenario';
import { monthsBefore, projectedPeriod, spellsBefore, type Spell } from './spells';

export interface RevaluedSpell {
  readonly spell: Spell;
  readonly factor: number;
  /** At index 100 and the wage level of 1984. */
  readonly value: number;
}

/** Gross euros a month, rounded to cents: those of the month in question, and today's. */
export interface Amounts {
  readonly nominal: number;
  readonly real: number;
}

/** A pension with every step that led to it. */
export interface Pension extends Amounts {
  readonly start: Month;
  readonly route: Route;
  readonly openWithoutForeign: boolean;
  readonly career: readonly RevaluedSpell[];
  readonly assumedWork: ReturnType<typeof projectedPeriod>;
  /** The Luxembourg months and earnings alone. */
  readonly own: FormulaInput;
  readonly award: Award;
  readonly factor: number;
  readonly readjustment: number;
  readonly indexation: Indexation;
  /** Nominal euros, unrounded. */
  readonly parts: Parts;
}

export function amountsOf(parts: Parts, { priceRise }: Indexation): Amounts {
  const nominal = totalOf(parts);
  return { nominal: roundToCents(nominal), real: roundToCents(nominal / priceRise) };
}

/** The pension that starts in a month, or null if no route is open then. */
export function pensionFrom(scenario: Scenario, allSpells: readonly Spell[], start: Month): Pension | null {
  const route = openRoute(scenario, allSpells, start);
  if (!route) return null;
  const startYear = yearOf(start);
  const spells = spellsBefore(allSpells, start);
  const career = spells.map(spell => {
    const factor = earningsFactor(scenario, spell.year, startYear);
    return { spell, factor, value: spell.atIndex100 / factor };
  });
  const own = {
    startYear,
    age: Math.floor((start - scenario.birthMonth) / 12),
    compulsoryMonths: monthsBefore(spells, start),
    complementaryMonths: scenario.complementaryMonths,
    earningsSum: sum(career.map(({ value }) => value)),
  };
  const openWithoutForeign = openRoute({ ...scenario, foreignMonths: 0 }, spells, start) !== null;
  const award = bestAward(scenario, own, openWithoutForeign);
  const wages = { factor: pensionFactor(scenario, startYear), readjustment: readjustment(scenario, startYear) };
  const indexation = indexer(scenario)(start);
  const parts = toEuros(award.parts, indexation.index, wages.factor * wages.readjustment);
  return {
    start,
    route,
    openWithoutForeign,
    career,
    assumedWork: projectedPeriod(spells),
    own,
    award,
    indexation,
    parts,
    ...wages,
    ...amountsOf(parts, indexation),
  };
}
