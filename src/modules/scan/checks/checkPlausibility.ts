import { maxBy, windowed } from 'es-toolkit';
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
/** In a steady career, pay this many times above or below that of the years on both sides stands out. */
const STEADY_FACTOR = 1.2;
/** A little less than what reading 11 months for 12 does to monthly pay. */
const ONE_MONTH_FACTOR = 1.06;
/** In an uneven career it takes this many of its usual steps, up to a limit. */
const UNEVEN = { steps: 4, maxFactor: 1.9, minYears: 6 };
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

/** The years to compare with: the well-read ones or, on a poor photo, all that have an amount. */
function yardsticksOf(rows: readonly YearRow[]): YearRow[] {
  const paid = rows.filter(({ earnings, doubts }) => earnings && doubts.earnings?.kind !== 'looksLikeFrancs');
  const sound = paid.filter(
    ({ months, doubts }) => months && FIGURES.every(figure => (doubts[figure]?.kind ?? 'repaired') === 'repaired'),
  );
  return sound.length >= NEIGHBOURS || paid.length <= NEIGHBOURS ? sound : paid;
}

function toleranceOf(sound: readonly YearRow[]): number {
  if (sound.length < UNEVEN.minYears) return STEADY_FACTOR;
  const usualStep = median(windowed(sound.map(shareOf), 2).map(([first, second]) => factorBetween(first, second)));
  return Math.max(STEADY_FACTOR, Math.min(UNEVEN.maxFactor, usualStep ** UNEVEN.steps));
}

/** Whether the year's earnings are those of twelve months, although it shows fewer. */
function paysFullYear(row: YearRow, usual: number, tolerance: number): boolean {
  const asRead = factorBetween(shareOf(row), usual);
  const asFullYear = factorBetween(shareOf({ ...row, months: FULL_YEAR }), usual);
  return asRead > ONE_MONTH_FACTOR && asFullYear <= Math.min(tolerance, Math.sqrt(asRead));
}

/** Puts the doubt on the figure that is likelier to be wrong. */
function compareWith(usual: number, row: YearRow, tolerance: number): YearRow {
  const doubt = unlike(usual, row);
  if (!hasSureMonths(row) && paysFullYear(row, usual, tolerance)) return withDoubt(row, 'months', doubt);
  const limited = checkLimits(row);
  if (factorBetween(shareOf(row), usual) <= tolerance || limited !== row) return limited;
  if (!row.confirmed.includes('earnings')) return withDoubt(row, 'earnings', doubt);
  return hasSureMonths(row) ? row : withDoubt(row, 'months', doubt);
}

/** A new job changes pay for good, so a year is held against the side that it is more like. */
function usualShare(row: YearRow, others: readonly YearRow[]): number | undefined {
  const sides = [
    others.filter(({ year }) => year < row.year).slice(-NEIGHBOURS),
    others.filter(({ year }) => year > row.year).slice(0, NEIGHBOURS),
  ];
  const levels = sides.filter(side => side.length > 0).map(side => median(side.map(shareOf)));
  const share = shareOf(row);
  return maxBy(levels, level => -Math.abs(share / level - 1));
}

function checkPay(row: YearRow, sound: readonly YearRow[], tolerance: number): YearRow {
  if (row.months === null || row.earnings === null || row.months + row.earnings === 0) return checkLimits(row);
  const usual = usualShare(row, sound);
  return usual === undefined ? checkLimits(row) : compareWith(usual, row, tolerance);
}

/** Several years in a row can have their 12 months misread alike, and then bear each other out. */
function checkShortYear(row: YearRow, sure: readonly YearRow[], tolerance: number): YearRow {
  if (hasSureMonths(row) || !row.months || !row.earnings || row.doubts.earnings) return row;
  const level = usualShare(row, sure) ?? shareOf(row);
  const standsOut = factorBetween(shareOf(row), level) > tolerance && paysFullYear(row, level, tolerance);
  return standsOut ? withDoubt(row, 'months', unlike(level, row)) : row;
}

/** So do several years that each lost a digit. */
function checkLevel(row: YearRow, level: number): YearRow {
  if (!row.months || !row.earnings || level === 0 || row.doubts.months || row.confirmed.includes('earnings'))
    return row;
  const isFar = factorBetween(shareOf(row), level) > MAX_CAREER_FACTOR;
  return isFar ? withDoubt(row, 'earnings', unlike(level, row)) : row;
}

const hasPassed = ({ year, months }: YearRow, today: IsoDate): boolean =>
  januaryOf(year) + (months ?? 0) <= monthOf(today) + 1;

/** Holds each year, in ascending order, against the person's age, the year's ceiling and the years around it. */
export function checkPlausibility(rows: readonly YearRow[], career: Range, today: IsoDate): YearRow[] {
  const sound = yardsticksOf(rows.map(checkLimits));
  const tolerance = toleranceOf(sound);
  const sure = sound.filter(hasSureMonths);
  const level = median(sound.map(shareOf));
  return rows
    .map(row => checkPay(row, sound, tolerance))
    .map(row => checkShortYear(row, sure, tolerance))
    .map(row => checkLevel(row, level))
    .map(row =>
      isWithin(row.year, career) && hasPassed(row, today) ? row : withDoubt(row, 'year', { kind: 'outOfRange' }),
    );
}
