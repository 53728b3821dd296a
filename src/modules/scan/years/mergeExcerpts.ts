import { groupBy, last, partition, uniqBy } from 'es-toolkit';
import { withDoubt, withoutDoubt, type DatedEntry } from '../entries/entry';
import { FIGURES, figuresOf, FULL_YEAR, sumOf } from '../figures';
import { MAX_SPECK_LENGTH, textOf } from '../layout/geometry';
import { areNeighbours } from '../page';
import { lettersOf } from '../text/vocabulary';
import type { DatedExcerpt } from './orderExcerpts';

type Merge = (known: readonly DatedEntry[], added: readonly DatedEntry[]) => DatedEntry[];

const trustIn = ({ confirmed, doubts }: DatedEntry): number => confirmed.length - Object.keys(doubts).length;

/** Two readings of one line: each cell comes from the photo that shows it better. */
function reconcile(first: DatedEntry, second: DatedEntry): DatedEntry {
  const [better, worse] = trustIn(second) > trustIn(first) ? [second, first] : [first, second];
  return FIGURES.reduce((entry, figure) => {
    if (worse.doubts[figure]) return entry;
    if (!entry.doubts[figure]) {
      return entry[figure] === worse[figure] ? entry : withDoubt(entry, figure, { kind: 'pagesDisagree' });
    }
    return withoutDoubt({ ...entry, [figure]: worse[figure] }, figure);
  }, better);
}

/** One year on two pages. A PDF wins. Otherwise lines with the same amount are paired first, then the rest. */
function overlay(known: readonly DatedEntry[], added: readonly DatedEntry[]): DatedEntry[] {
  if (known[0].isExact !== added[0].isExact) return [...(known[0].isExact ? known : added)];
  const unpaired = new Set(added);
  const take = (isPartner: (other: DatedEntry) => boolean): DatedEntry | undefined =>
    [...unpaired].find(other => isPartner(other) && unpaired.delete(other));
  const twins = known.map(entry => take(other => other.earnings === entry.earnings));
  const merged = known.map((entry, index) => {
    const partner = twins[index] ?? take(other => other.months === entry.months) ?? take(() => true);
    return partner ? reconcile(entry, partner) : entry;
  });
  return [...merged, ...unpaired];
}

const printOf = ({ line }: DatedEntry): string =>
  lettersOf(textOf(line.fields.filter(({ text }) => text.length > MAX_SPECK_LENGTH)));

const isLike = (first: DatedEntry, second: DatedEntry): boolean =>
  first.earnings === second.earnings && first.period?.from === second.period?.from;

/** The one year that ends a picture and begins the next: it either goes on there or is shown twice. */
function joinAtSeam(known: readonly DatedEntry[], added: readonly DatedEntry[]): DatedEntry[] {
  const both = [...known, ...added];
  if (sumOf(both, 'months') > FULL_YEAR) return overlay(known, added);
  const [repeated, further] = partition(added, entry => known.some(other => isLike(entry, other)));
  if (repeated.length === 0) return both;
  const once = [...known, ...further];
  const isSameText = known.some(other => printOf(other) === printOf(repeated[0]));
  // Two like lines that fill a year may also be two half years at the same pay.
  if (added[0].period || (isSameText && sumOf(both, 'months') < FULL_YEAR)) return once;
  return (isSameText ? once : both).map(entry => withDoubt(entry, 'months', { kind: 'pagesDisagree' }));
}

/** Where no other year has a second line, two that do not contradict each other are one, perhaps cut by the edge. */
const joinSingleLines: Merge = (known, added) =>
  figuresOf(added[0]).every(figure => [null, added[0][figure]].includes(known[0][figure]))
    ? overlay(known, added)
    : joinAtSeam(known, added);

const hasOneLineAYear = ({ entries }: DatedExcerpt): boolean =>
  uniqBy(entries, ({ year }) => year).length === entries.length;

const firstYearOf = ({ entries }: DatedExcerpt): number => entries[0].year;

const lastYearOf = ({ entries }: DatedExcerpt): number => last(entries)!.year;

const append: Merge = (known, added) => [...known, ...added];

/** How a table's first year joins the lines that the tables before it have of that year. */
function mergeAtStart(excerpt: DatedExcerpt, before: readonly DatedExcerpt[]): Merge {
  const year = firstYearOf(excerpt);
  const previous = last(before)!;
  if (lastYearOf(previous) !== year) return overlay;
  const goesOnFrom = (other: DatedExcerpt): boolean =>
    lastYearOf(other) === year && areNeighbours(other.page, excerpt.page);
  if (firstYearOf(previous) === year ? goesOnFrom(previous) : before.some(goesOnFrom)) return append;
  return hasOneLineAYear(previous) && hasOneLineAYear(excerpt) ? joinSingleLines : joinAtSeam;
}

/** A line whose year is cut off or misread, where another photo of that part shows its amount in another year. */
function isMisdated(entry: DatedEntry, { page }: DatedExcerpt, all: readonly DatedExcerpt[]): boolean {
  if (!entry.earnings || !(entry.yearBlank || entry.doubts.year)) return false;
  return all.some(other => {
    if (other.page === page || (firstYearOf(other) - entry.year) * (lastYearOf(other) - entry.year) > 0) return false;
    const twins = other.entries.filter(({ earnings, doubts }) => earnings === entry.earnings && !doubts.year);
    return twins.some(({ yearBlank }) => !yearBlank) && twins.every(({ year }) => year !== entry.year);
  });
}

/** Each year's lines, with a line that is on several photos counted once. */
export function mergeExcerpts(excerpts: readonly DatedExcerpt[]): Map<number, DatedEntry[]> {
  const years = new Map<number, DatedEntry[]>();
  excerpts.forEach((excerpt, index) => {
    const entries = excerpt.entries.filter(entry => !isMisdated(entry, excerpt, excerpts));
    Object.values(groupBy(entries, ({ year }) => year)).forEach(added => {
      const { year } = added[0];
      const known = years.get(year);
      const merge = known && year === firstYearOf(excerpt) ? mergeAtStart(excerpt, excerpts.slice(0, index)) : overlay;
      years.set(year, known ? merge(known, added) : added);
    });
  });
  return years;
}
