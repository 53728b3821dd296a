import { last } from 'es-toolkit';
import { bestAbove } from '../bestAbove';
import { confirm, withDoubt, type DatedEntry, type SumLine } from '../entries/entry';
import { figuresOf } from '../figures';
import type { DatedExcerpt } from '../years/orderExcerpts';
import { distanceBetween, inEuros, tallyOf, type Tally } from './sums';

export interface CheckedExcerpt extends DatedExcerpt {
  /** Whether the sum of a page or a section disagrees with its lines. */
  readonly hasMismatch: boolean;
}

/**
 * Holds each sum against the lines above it that it most nearly adds up: its year, its section or its table. Only
 * carry-overs, and sums that are nearer to the whole statement's, are left in the result.
 */
export function checkSubtotals(excerpt: DatedExcerpt, whole: Tally): CheckedExcerpt {
  const checked = new Map<DatedEntry, DatedEntry>();
  const wider: SumLine[] = [];
  let hasMismatch = false;
  let sectionStart = -Infinity;

  for (const sum of excerpt.sums) {
    const above = excerpt.entries.filter(({ line }) => line.y < sum.y);
    const year = above.filter(entry => entry.year === last(above)!.year);
    const scopes = sum.isCarry ? [] : [year, above.filter(({ line }) => line.y > sectionStart), above];
    const scope = bestAbove(-distanceBetween(sum, whole), scopes, lines => -distanceBetween(sum, tallyOf(lines)));
    if (!scope) {
      wider.push(sum);
      continue;
    }
    if (scope !== year) sectionStart = sum.y;
    const tally = tallyOf(scope);
    for (const figure of figuresOf(sum)) {
      const matches = inEuros(sum, tally)[figure] === tally[figure];
      hasMismatch ||= !matches && scope !== year;
      for (const entry of matches || scope === year ? scope : []) {
        const current = checked.get(entry) ?? entry;
        checked.set(entry, matches ? confirm(current, figure) : withDoubt(current, figure, { kind: 'checksum' }));
      }
    }
  }
  const entries = checked.size > 0 ? excerpt.entries.map(entry => checked.get(entry) ?? entry) : excerpt.entries;
  return { ...excerpt, entries, sums: wider, hasMismatch };
}
