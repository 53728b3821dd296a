import { minBy } from 'es-toolkit';
import { isEstimatedYear, parameters } from '@/modules/parameters';
import { januaryOf, monthOf, type IsoDate } from '@/utils/calendar';
import { isWithin, type Range } from '@/utils/numbers';
import { median } from '@/utils/quantile';
import { replaceDoubt, withDoubt } from '../entries/entry';
import { FIGURES, FULL_YEAR } from '../figures';
import { isTooHighForEuros, looksLikeFrancs, shareOfCeiling } from '../pay';
import type { Doubt } from '../statement';
import type { YearRow } from '../years/addUpYear';

/** The monthly ceiling rises within a year, and the oldest ones are estimates. */
const MAX_SHARE = { fullYear: 1.005, partYear: 1.08, estimatedYear: 1.2 };
/** A tenth of the minimum wage. */
const MIN_SHARE = 0.02;
/** Pay this many times above or below that of the years on both sides stands out. */
const MAX_STEP = 1.2;
/** From the minimum wage to the ceiling. */
const MAX_CAREER_FACTOR = 5;
/** How many years on each side are compared. */
const NEIGHBOURS = 3;

const shareOf = ({ earnings, months, year }: YearRow): number => shareOfCeiling(earnings ?? 0, months, year);

const factorBetween = (first: number, second: number): number => Math.max(first / second, second / first);

const unlike = (level: number, row: YearRow): Doubt => ({ kind: 'unlikeNeighbours', ratio: shareOf(row) / level });

const hasSureMonths = ({ months, confirmed }: YearRow): boolean => months === FULL_YEAR || confirmed.includes('months');

function maxShareOf({ year, months }: YearRow): number {
  if (isEstimatedYear(parameters, year)) return MAX_SHARE.estimatedYear;
  return months === FULL_YEAR ? MAX_SHARE.fullYear : MAX_SHARE.partYear;
}

function checkLimits(row: YearRow): YearRow {
  const { year, months, earnings } = row;
  if (!earnings) return row;
  if (!row.fromFrancs && looksLikeFrancs(earnings, months, year)) {
    return replaceDoubt(row, 'earnings', { kind: 'looksLikeFrancs' });
  }
  const isAsPrinted = row.confirmed.length === FIGURES.length && !row.fromFrancs;
  if (isAsPrinted && !isTooHighForEuros(earnings, null, year)) return row;
  if (shareOf(row) > maxShareOf(row)) return withDoubt(row, 'earnings', { kind: 'aboveCeiling' });
  return months !== null && shareOf(row) < MIN_SHARE ? withDoubt(row, 'earnings', { kind: 'outOfRange' }) : row;
}

/** The years to compare with: those with both figures or, on a photo that lost most months, all that have an amount. */
function yardsticksOf(rows: readonly YearRow[]): YearRow[] {
  const paid = rows.filter(({ year, months, earnings }) => earnings && !looksLikeFrancs(earnings, months, year));
  const whole = paid.filter(({ months }) => months);
  return whole.length * NEIGHBOURS < paid.length ? paid : whole;
}

/** A new job changes pay for good, so a year is held against the side that it is more like. */
function usualShare(row: YearRow, others: readonly YearRow[]): number {
  const sides = [
    others.filter(({ year }) => year < row.year).slice(-NEIGHBOURS),
    others.filter(({ year }) => year > row.year).slice(0, NEIGHBOURS),
  ];
  const levels = sides.filter(side => side.length > 0).map(side => median(side.map(shareOf)));
  return minBy(levels, level => factorBetween(shareOf(row), level)) ?? shareOf(row);
}

/** Several years in a row can have their 12 months misread alike, so only sure years are compared. */
function checkShortYear(row: YearRow, sure: readonly YearRow[]): YearRow {
  if (hasSureMonths(row)) return row;
  const level = usualShare(row, sure);
  const asFullYear = factorBetween(shareOf({ ...row, months: FULL_YEAR }), level);
  return asFullYear ** 2 < factorBetween(shareOf(row), level) ? withDoubt(row, 'months', unlike(level, row)) : row;
}

/** Several years that each lost a digit bear each other out, but not the level of the whole career. */
function checkLevel(row: YearRow, paid: readonly YearRow[], careerLevel: number): YearRow {
  const isFar = factorBetween(shareOf(row), careerLevel) > MAX_CAREER_FACTOR;
  const level = isFar ? careerLevel : usualShare(row, paid);
  if (factorBetween(shareOf(row), level) <= MAX_STEP) return row;
  if (!row.confirmed.includes('earnings')) return withDoubt(row, 'earnings', unlike(level, row));
  return hasSureMonths(row) ? row : withDoubt(row, 'months', unlike(level, row));
}

const hasPassed = ({ year, months }: YearRow, today: IsoDate): boolean =>
  januaryOf(year) + (months ?? 0) <= monthOf(today) + 1;

/** Holds each year, in ascending order, against the person's age, the year's ceiling and the years around it. */
export function checkPlausibility(rows: readonly YearRow[], career: Range, today: IsoDate): YearRow[] {
  const paid = yardsticksOf(rows);
  const sure = paid.filter(hasSureMonths);
  const careerLevel = median(paid.map(shareOf));
  /** The first check that fails names the figure that is likelier to be wrong. */
  function checkPay(row: YearRow): YearRow {
    if (row.months === null || row.months + (row.earnings ?? 0) === 0) return checkLimits(row);
    const checked = [checkShortYear(row, sure), checkLimits(row), checkLevel(row, paid, careerLevel)];
    return checked.find(other => other !== row) ?? row;
  }
  return rows
    .map(checkPay)
    .map(row =>
      isWithin(row.year, career) && hasPassed(row, today) ? row : withDoubt(row, 'year', { kind: 'outOfRange' }),
    );
}
