import { clamp, range, sum } from 'es-toolkit';
import { earningsCeiling, parameters } from '@/modules/parameters';
import { roundHalfUp, roundToCents } from '@/utils/money';
import type { Layout } from './layout';
import type { Random } from './random';

/** One line of a statement. */
export interface Job {
  readonly year: number;
  readonly firstMonth: number;
  readonly months: number;
  readonly employer: string;
  readonly inFrancs: boolean;
  /** As printed, in euros or in francs. */
  readonly amount: number;
  readonly euros: number;
}

export const LAST_YEAR = 2025;

const LAST_FRANC_YEAR = 2001;
const FRANCS_PER_EURO = parameters.luxembourg.francsPerEuro.value;

/** Their names hold what could be taken for months, a year, a currency or a total. */
export const EMPLOYERS = [
  'Exemple S.A.',
  'Garage 12 S.A.',
  'Bau 2000 S.à r.l.',
  'Total Services S.A.',
  'Euro Fictif GmbH',
  'Studio 7',
  'Commune de Nullepart',
];

export const monthsOf = (jobs: readonly Job[]): number => sum(jobs.map(({ months }) => months));

export const eurosOf = (jobs: readonly Job[]): number => sum(jobs.map(({ euros }) => euros));

/** The lengths of a year's jobs. */
function stintsOf(random: Random, { severalLines, zeroYears }: Layout): number[] {
  if (zeroYears && random.chance(0.08)) return [0];
  const months = random.chance(0.15) ? random.integer(1, 11) : 12;
  if (!severalLines || months < 3 || random.chance(0.7)) return [months];
  const first = random.integer(1, months - 2);
  return random.chance(0.2) ? [first, 1, months - first - 1] : [first, months - first];
}

/** A career with gaps, short years, changes of job, and spells of part time. */
export function inventCareer(random: Random, layout: Layout): Job[] {
  let share = random.between(0.22, 0.7);
  return range(LAST_YEAR - layout.years + 1, LAST_YEAR + 1).flatMap(year => {
    share *= random.chance(0.03) ? random.between(0.6, 1.4) : random.between(0.97, 1.05);
    share = clamp(share, 0.12, 0.999);
    if (year < LAST_YEAR && random.chance(0.06)) return [];
    const inFrancs = layout.francs !== 'none' && year <= LAST_FRANC_YEAR;
    let firstMonth = 1;
    return stintsOf(random, { ...layout, zeroYears: layout.zeroYears && year < LAST_YEAR }).map(months => {
      const pay = (share * earningsCeiling(parameters, year) * months) / 12;
      const amount = inFrancs ? Math.round(pay * FRANCS_PER_EURO) : roundHalfUp(pay, layout.decimals);
      const euros = inFrancs ? roundToCents(amount / FRANCS_PER_EURO) : amount;
      firstMonth += months;
      return {
        year,
        firstMonth: firstMonth - months,
        months,
        employer: random.pick(EMPLOYERS),
        inFrancs,
        amount,
        euros,
      };
    });
  });
}
