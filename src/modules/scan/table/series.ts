import { isNotNil, windowed } from 'es-toolkit';
import { averageIndex, earningsCeiling, latestKnownFactor, parameters } from '@/modules/parameters';
import { isWithin } from '@/utils/numbers';
import { median } from '@/utils/quantile';
import { isSameAmount } from '../figures';
import { shareOf } from '../shareOf';
import { currenciesIn, type Currency, type Unit } from '../text/units';
import { lettersOf } from '../text/vocabulary';
import type { Column } from './findColumns';
import type { Grid } from './findGrids';

/** A column's heading and its contents on each line of the body. */
export interface Series {
  readonly column: Column;
  /** The one currency that the heading names. */
  readonly currency: Currency | null;
  readonly letters: string;
  readonly years: readonly number[];
  readonly values: readonly (number | null)[];
  /** Only those of the filled lines. */
  readonly texts: readonly string[];
  readonly units: readonly (Unit | null)[];
}

/** A relation between two columns holds if this share of the lines show it. The rest may be misread. */
export const MOST = 0.6;
/** Any two lines are related somehow. */
const MIN_LINES = 3;
/** What rounding to cents or whole euros does to the ratio of two amounts. */
const RATIO_TOLERANCE = 0.002;
/** The bundled ceilings are computed, and may differ a little from printed ones. */
const CEILING_TOLERANCE = 0.01;
/** More than rounding, and no more than a year of high inflation. */
const YEARLY_INDEXATION = { min: RATIO_TOLERANCE, max: 0.08 };

function onlyCurrencyIn(heading: string): Currency | null {
  const named = currenciesIn(heading);
  return named.length === 1 ? named[0] : null;
}

export const seriesOf = ({ columns, body }: Grid, headings: ReadonlyMap<Column, string>): Series[] => {
  const years = body.map(({ year }) => year);
  return columns
    .map(column => ({
      column,
      currency: onlyCurrencyIn(headings.get(column) ?? ''),
      letters: lettersOf(headings.get(column) ?? ''),
      years,
      values: body.map(({ line }) => column.values.get(line) ?? null),
      texts: body.map(({ line }) => column.fields.get(line)?.text).filter(isNotNil),
      units: body.map(({ line }) => column.fields.get(line)?.unit ?? null),
    }))
    .filter(({ values }) => values.some(isNotNil));
};

const isNear = (value: number, target: number, tolerance: number): boolean => Math.abs(value / target - 1) <= tolerance;

/** Whether one column adds up another, down the page or up it. */
export function isRunningTotalOf(totals: Series, parts: Series): boolean {
  let [steps, matches] = [0, 0];
  totals.values.forEach((total, index) => {
    const before = totals.values[index - 1] ?? null;
    if (total === null || before === null) return;
    const part = parts.values[total > before ? index : index - 1];
    steps++;
    matches += part && isSameAmount(Math.abs(total - before), part) ? 1 : 0;
  });
  return matches >= Math.max(1, steps / 2);
}

type Scale = (year: number) => number;

export const UNSCALED: Scale = () => 1;

const byIndex: Scale = year => averageIndex(parameters, year);
const byFactor: Scale = year => latestKnownFactor(parameters, year).factor;
const byBoth: Scale = year => byIndex(year) * byFactor(year);

/** What a statement may divide earnings by to make years comparable. */
export const INDEX_SCALES: readonly Scale[] = [byIndex, byBoth, byFactor];

const ratiosOf = (derived: Series, { values, years }: Series): [year: number, ratio: number][] =>
  derived.values
    .map((value, index): [number, number] => [years[index], Number(value) / Number(values[index])])
    .filter(([, ratio]) => Number.isFinite(Math.log(ratio)));

/** The constant k for which derived = k × source / scale(year) on most lines, if there is one. */
export function proportionOf(derived: Series, source: Series, scale: Scale): number | null {
  const ratios = ratiosOf(derived, source).map(([year, ratio]) => ratio * scale(year));
  const usual = median(ratios);
  const agreeing = ratios.filter(ratio => isNear(ratio, usual, RATIO_TOLERANCE)).length;
  return agreeing >= Math.max(MIN_LINES, MOST * ratios.length) ? usual : null;
}

/** Whatever index a statement uses, indexed earnings lose a little on the real ones from year to year. */
export function lagsBehind(derived: Series, source: Series): boolean {
  const steps = windowed([...new Map(ratiosOf(derived, source))], 2).map(
    ([[year, ratio], [nextYear, next]]) => Math.log(ratio / next) / (nextYear - year),
  );
  return steps.length >= MIN_LINES && shareOf(steps, step => isWithin(step, YEARLY_INDEXATION)) >= MOST;
}

export const shareAtCeiling = ({ values, years }: Series): number =>
  shareOf(values, (value, index) =>
    isNear(Number(value), earningsCeiling(parameters, years[index]), CEILING_TOLERANCE),
  );
