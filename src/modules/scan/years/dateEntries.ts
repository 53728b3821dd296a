import { last, windowed } from 'es-toolkit';
import { type Range } from '@/utils/numbers';
import { remembered } from '@/utils/remembered';
import { withDoubt, type DatedEntry, type Entry } from '../entries/entry';
import { FULL_YEAR, sumOf } from '../figures';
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

/** With more years than this between two tables, a page is taken to be missing. */
const MAX_GAP = 4;

/** A line without months that pays more than this share of the line above is no bonus: its months were not read. */
const MAX_BONUS_SHARE = 0.5;

const INFERRED: Doubt = { kind: 'inferred' };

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

/** Whether the line can be a further one of the year above it. */
function fitsAfter(above: DatedEntry, { months, earnings }: Entry, freeMonths: number): boolean {
  const mayBeBonus = (earnings ?? 0) <= MAX_BONUS_SHARE * (above.earnings ?? 0);
  return (months ?? (mayBeBonus ? 0 : 1)) <= freeMonths && above.earnings !== 0;
}

/** Dates the first of the lines that wait between the dated ones and the next trusted year. Null has no place. */
function place(
  waiting: readonly Entry[],
  dated: readonly DatedEntry[],
  next: DatedEntry | undefined,
  { direction, career, blanksContinue }: Walk,
): DatedEntry | null {
  const [entry, above] = [waiting[0], last(dated)!];
  const end = next?.year ?? (direction > 0 ? career.max + 1 : career.min - 1);
  const freeYears = (end - above.year) * direction - 1;
  const freeMonths = FULL_YEAR - monthsOfLastYear(dated);
  // Where no months tell otherwise and each waiting line has one free year, each is likelier to have lost its own.
  const isPinned = freeYears === waiting.length && (entry.months === null || above.months === null);
  const fits = fitsAfter(above, entry, freeMonths) && !isPinned;

  if (entry.yearBlank && blanksContinue && (fits || freeYears <= 0 || entry.isExact)) {
    // Before a gap in the years, the line could also be one of them, with its year lost.
    const isBorneOut = entry.months === freeMonths || (entry.months !== null && (waiting.length > 1 || !next));
    return inYear(entry, above.year, entry.isExact || freeYears <= 0 || isBorneOut ? undefined : INFERRED);
  }
  if (freeYears < waiting.length && fits) return inYear(entry, above.year, INFERRED);
  if (freeYears > 0) return inYear(entry, above.year + direction, INFERRED);
  if (next && (next.months ?? 0) + (entry.months ?? 1) <= FULL_YEAR) return inYear(entry, next.year, INFERRED);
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
  const dated = run.flatMap((_, index) => {
    const placed = place(run.slice(index), inOrder, next, walk);
    if (placed) inOrder.push(placed);
    return placed ?? [];
  });
  // If a year was lost somewhere in the run, it may have stood on any of its lines.
  return dated.some(({ doubts }) => doubts.year) ? dated.map(entry => withDoubt(entry, 'year', INFERRED)) : dated;
}

/** Lines above a table's first year repeat or continue the pages before. Failing that, they are counted back. */
function placeLeading(
  run: readonly Entry[],
  earlier: readonly DatedEntry[],
  first: DatedEntry,
  walk: Walk,
): DatedEntry[] {
  if (run.length === 0) return [];
  const twin = earlier.find(
    ({ earnings, year }) => earnings && earnings === run[0].earnings && (first.year - year) * walk.direction >= 0,
  );
  if (twin) {
    const repeated = inYear(run[0], twin.year);
    return [repeated, ...placeRun(run.slice(1), [repeated], first, walk)];
  }
  const distance = earlier.length > 0 ? (first.year - last(earlier)!.year) * walk.direction : -1;
  if (distance >= 0 && distance <= run.length + MAX_GAP) return placeRun(run, earlier, first, walk);
  const backwards: Walk = { ...walk, direction: walk.direction > 0 ? -1 : 1, blanksContinue: false };
  return placeRun([...run].reverse(), [first], undefined, backwards).reverse();
}

const dateAfter = remembered(
  (
    entries: readonly Entry[],
    earlier: readonly DatedEntry[] | null,
    direction: Direction,
    min: number,
    max: number,
  ) => {
    const years = trustedYears(entries, direction, min, max);
    const repeats = windowed(years, 2).filter(([above, below]) => above !== null && above === below).length;
    const blanksContinue = repeats < entries.filter(({ yearBlank }) => yearBlank).length;
    const walk = { direction, career: { min, max }, blanksContinue };

    const dated: DatedEntry[] = [];
    let done = 0;
    years.forEach((year, index) => {
      if (year === null) return;
      const [run, next] = [entries.slice(done, index), inYear(entries[index], year)];
      dated.push(
        ...(done === 0 ? placeLeading(run, earlier ?? [], next, walk) : placeRun(run, dated, next, walk)),
        next,
      );
      done = index + 1;
    });
    return [...dated, ...placeRun(entries.slice(done), dated, undefined, walk)];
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
