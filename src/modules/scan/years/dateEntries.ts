import { last, windowed } from 'es-toolkit';
import { type Range } from '@/utils/numbers';
import { withDoubt, type DatedEntry, type Entry } from '../entries/entry';
import { FULL_YEAR, sumOf } from '../figures';
import { remember } from '../remember';
import type { Doubt } from '../statement';
import { trustedYears, type Direction } from './trustedYears';

export interface Order {
  readonly direction: Direction;
  readonly career: Range;
}

interface Walk extends Order {
  /** Whether a line without a year is a further line of the year above. */
  readonly blanksContinue: boolean;
}

/** The room for a line, between the last dated one and the next trusted year. */
interface Gap {
  readonly above: DatedEntry;
  readonly next: DatedEntry | undefined;
  /** The lines that are still to be dated here, this one included. */
  readonly waiting: number;
  readonly freeYears: number;
  /** What the last line's year has left. */
  readonly freeMonths: number;

  /** The line can belong to the last line's year. */
  readonly fits: boolean;
}

/** With more years than this between two tables, a page is taken to be missing. */
const MAX_GAP = 4;

/** A line without months that pays more than this share of the line above is no bonus: its months were not read. */
const MAX_BONUS_SHARE = 0.5;

/** No year has more lines than months. */
const monthsOfLastYear = (dated: readonly DatedEntry[]): number =>
  sumOf(
    dated.slice(-FULL_YEAR).filter(({ year }) => year === last(dated)!.year),
    'months',
  );

const inYear = (entry: Entry, year: number, doubt?: Doubt): DatedEntry => ({
  ...entry,
  year,
  doubts: doubt ? { ...entry.doubts, year: doubt } : entry.doubts,
});

function gapOf(
  entry: Entry,
  waiting: number,
  dated: readonly DatedEntry[],
  next: DatedEntry | undefined,
  { direction, career }: Order,
): Gap {
  const above = last(dated)!;
  const end = next?.year ?? (direction > 0 ? career.max + 1 : career.min - 1);
  const freeYears = (end - above.year) * direction - 1;
  // With exactly one free year for each waiting line, each is likelier to have lost its own.
  const isPinned = next !== undefined && freeYears === waiting;
  const freeMonths = FULL_YEAR - monthsOfLastYear(dated);
  const monthsKnown = entry.months !== null && above.months !== null;
  const mayBeBonus = (entry.earnings ?? 0) <= MAX_BONUS_SHARE * (above.earnings ?? Infinity);
  const fits =
    (entry.months ?? (mayBeBonus ? 0 : 1)) <= freeMonths && (monthsKnown || !isPinned) && above.earnings !== 0;
  return { above, next, waiting, freeYears, freeMonths, fits };
}

/** Before a gap in the years, a line without a year could also be one of them, with its year lost. */
function continuesForCertain(
  { months, period, isExact }: Entry,
  { above, next, waiting, freeYears, freeMonths }: Gap,
): boolean {
  const fillsYear = months === freeMonths && above.months !== null;
  const followsOn = above.period !== null && period?.from === above.period.to + 1;
  return isExact || freeYears <= 0 || fillsYear || followsOn || (months !== null && (waiting > 1 || !next));
}

function deduceYear({ months }: Entry, gap: Gap, direction: Direction): number | null {
  const { above, next, waiting, freeYears, freeMonths, fits } = gap;
  if (freeYears < waiting && fits && freeMonths > 0) return above.year;
  if (freeYears > 0) return above.year + direction;
  return next && (next.months ?? 0) + (months ?? 1) <= FULL_YEAR ? next.year : null;
}

function place(entry: Entry, gap: Gap, { direction, blanksContinue }: Walk): DatedEntry | null {
  if (entry.yearBlank && blanksContinue && (gap.fits || gap.freeYears <= 0)) {
    return inYear(entry, gap.above.year, continuesForCertain(entry, gap) ? undefined : { kind: 'inferred' });
  }
  const deduced = deduceYear(entry, gap, direction);
  if (deduced !== null) return inYear(entry, deduced, { kind: 'inferred' });
  return entry.year === null ? null : inYear(entry, entry.year, { kind: 'unreadable' });
}

/** Dates a run of lines that follow the `start`, and leaves out those that have no place. */
function placeRun(
  run: readonly Entry[],
  start: readonly DatedEntry[],
  next: DatedEntry | undefined,
  walk: Walk,
): DatedEntry[] {
  const inOrder = start.slice(-FULL_YEAR);
  const dated = run.flatMap((entry, index) => {
    const placed = place(entry, gapOf(entry, run.length - index, inOrder, next, walk), walk);
    if (placed && placed.doubts.year?.kind !== 'unreadable') inOrder.push(placed);
    return placed ?? [];
  });
  // If a year was lost somewhere in the run, it may have stood on any of its lines.
  const isUncertain = dated.some(({ doubts }) => doubts.year);
  return isUncertain ? dated.map(entry => withDoubt(entry, 'year', { kind: 'inferred' })) : dated;
}

/** Lines above a table's first year repeat or continue the pages before. Failing that, they are counted back. */
function placeLeading(
  run: readonly Entry[],
  earlier: readonly DatedEntry[],
  first: DatedEntry,
  walk: Walk,
): DatedEntry[] {
  if (run.length === 0) return [];
  const twin = earlier.findIndex(
    ({ earnings, year }) => earnings && earnings === run[0].earnings && (first.year - year) * walk.direction >= 0,
  );
  if (twin >= 0) {
    const repeated = inYear(run[0], earlier[twin].year);
    return [repeated, ...placeRun(run.slice(1), [repeated], first, walk)];
  }
  const distance = earlier.length > 0 ? (first.year - last(earlier)!.year) * walk.direction : -1;
  if (distance >= 0 && distance <= run.length + MAX_GAP) return placeRun(run, earlier, first, walk);
  const backwards: Walk = { ...walk, direction: walk.direction > 0 ? -1 : 1, blanksContinue: false };
  return placeRun([...run].reverse(), [first], undefined, backwards).reverse();
}

const dateAfter = remember(
  (
    entries: readonly Entry[],
    earlier: readonly DatedEntry[] | null,
    direction: Direction,
    min: number,
    max: number,
  ): DatedEntry[] => {
    const years = trustedYears(entries, direction, min, max);
    const repeats = windowed(years, 2).filter(([above, below]) => above !== null && above === below).length;
    const walk = {
      direction,
      career: { min, max },
      blanksContinue: repeats < entries.filter(({ yearBlank }) => yearBlank).length,
    };

    const dated: DatedEntry[] = [];
    let run: Entry[] = [];
    entries.forEach((entry, index) => {
      const year = years[index];
      if (year === null) {
        run.push(entry);
        return;
      }
      const next = inYear(entry, year);
      if (dated.length === 0) dated.push(...placeLeading(run, earlier ?? [], next, walk));
      else if (run.length > 0) dated.push(...placeRun(run, dated, next, walk));
      dated.push(next);
      run = [];
    });
    return [...dated, ...placeRun(run, dated, undefined, walk)];
  },
);

/** Gives each entry of an excerpt its year. Those of the excerpt before it matter only above the first trusted year. */
export function dateEntries(
  entries: readonly Entry[],
  earlier: readonly DatedEntry[],
  { direction, career }: Order,
): DatedEntry[] {
  const [firstYear] = trustedYears(entries, direction, career.min, career.max);
  return dateAfter(entries, firstYear === null ? earlier : null, direction, career.min, career.max);
}
