import { figuresOf, FULL_YEAR, sumOf } from '../figures';
import { runsOf } from '../runsOf';
import type { Entry } from './entry';

const isOverfull = (year: readonly Entry[]): boolean => sumOf(year, 'months') > FULL_YEAR;

const isEmpty = (entry: Entry): boolean => figuresOf(entry).length === 0;

/** As many lines stand below the year as above it. */
const isCentred = (year: readonly Entry[]): boolean =>
  year.length === 2 * year.findIndex(({ yearBlank }) => !yearBlank) + 1;

/** Where each year is printed halfway down its lines, and not on the first, gives it to all of them. */
export function withCentredYears(entries: readonly Entry[]): readonly Entry[] {
  const centred = runsOf(
    entries,
    (year, entry) => !isCentred(year) && (entry.yearBlank || year.every(({ yearBlank }) => yearBlank)),
  );
  const fromTop = runsOf(entries, (_, entry) => entry.yearBlank);
  const showsIt = fromTop.some(year => isOverfull(year) || isEmpty(year[0]));
  if (!showsIt || !centred.every(isCentred) || centred.some(isOverfull)) return entries;
  return centred.flatMap(lines => {
    const { year } = lines[(lines.length - 1) / 2];
    return lines
      .filter(entry => lines.length === 1 || !isEmpty(entry))
      .map(entry => ({ ...entry, year, yearBlank: false }));
  });
}
