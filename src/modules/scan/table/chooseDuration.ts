import { isNotNil, sum } from 'es-toolkit';
import { isWithin } from '@/utils/numbers';
import { median } from '@/utils/quantile';
import { bestAbove } from '../bestAbove';
import { FULL_YEAR, shareOfFullYears } from '../figures';
import { shareOf } from '../shareOf';
import { type Duration } from '../text/units';
import { mentions } from '../text/vocabulary';
import { MOST, type Series } from './series';

export interface DurationColumn {
  readonly series: Series;
  readonly unit: Duration;
  /** Columns of voluntary or continued insurance, whose months count too. */
  readonly voluntary: readonly Series[];
}

/** What each sign adds to a column's score. Contents that all look like months score 1. */
const WEIGHT = { fullYears: 0.5, named: 0.6, insured: 0.2, otherHeading: -0.7 };
const MIN_SCORE = 0.1;
/** What a year of work comes to, from working days to calendar days, and from half time to overtime. */
const USUAL_YEAR = { days: { min: 200, max: 366 }, hours: { min: 800, max: 2600 } };
const OTHER_UNITS = ['days', 'hours'] as const;

const isMonthCount = (value: number | null): value is number =>
  value !== null && Number.isInteger(value) && value >= 1 && value <= FULL_YEAR;

const isLabelled = ({ letters, units }: Series, unit: Duration): boolean =>
  mentions(letters, unit) || shareOf(units, own => own === unit) >= MOST;

function labelScore(series: Series): number {
  const { letters } = series;
  if (mentions(letters, 'derived')) return -Infinity;
  const rank = mentions(letters, 'insured') ? WEIGHT.insured : 0;
  if (isLabelled(series, 'months')) return WEIGHT.named + rank;
  if (OTHER_UNITS.some(unit => isLabelled(series, unit)) || mentions(letters, 'weeksOrQuarters')) return -Infinity;

  if (mentions(letters, 'duration') || mentions(letters, 'insured')) return WEIGHT.insured + rank;
  return mentions(letters, 'other') ? WEIGHT.otherHeading : 0;
}

function monthsScore(series: Series): number {
  const contents =
    shareOf(series.values, isMonthCount) + WEIGHT.fullYears * shareOfFullYears(series.values, series.years);
  const isEmpty = contents === 0 && !isLabelled(series, 'months');
  return isEmpty ? -Infinity : contents + labelScore(series);
}

function looksLike({ values, letters }: Series, unit: 'days' | 'hours'): boolean {
  const usual = median(values.filter(isNotNil));
  const isNamedOtherwise = mentions(letters, 'months') || mentions(letters, 'other') || mentions(letters, 'derived');
  return !isNamedOtherwise && Number.isInteger(usual) && isWithin(usual, USUAL_YEAR[unit]);
}

/** A column that adds up compulsory and voluntary months stands for both. */
function withVoluntary(months: Series, all: readonly Series[]): DurationColumn {
  const others = mentions(months.letters, 'sum') ? [] : all.filter(series => series !== months);
  const voluntary = others.filter(
    ({ letters, values }) =>
      mentions(letters, 'voluntary') && !mentions(letters, 'ofWhich') && median(values.filter(isNotNil)) <= FULL_YEAR,
  );
  const sums = months.values.map((_, line) => sum([months, ...voluntary].map(({ values }) => values[line] ?? 0)));
  const addsUp = ({ letters, values }: Series): boolean =>
    mentions(letters, 'sum') && values.filter((value, line) => value === sums[line]).length >= MOST * sums.length;
  const total = voluntary.length > 0 ? others.find(addsUp) : undefined;
  return { series: total ?? months, unit: 'months', voluntary: total ? [] : voluntary };
}

/** The column of months or, failing that, one of days or hours. */
export function chooseDuration(all: readonly Series[]): DurationColumn | null {
  const months = bestAbove(MIN_SCORE, all, monthsScore);
  if (months) return withVoluntary(months, all);
  const others = OTHER_UNITS.flatMap(unit => all.map(series => ({ series, unit, voluntary: [] })));
  return (
    others.find(({ series, unit }) => isLabelled(series, unit)) ??
    others.find(({ series, unit }) => looksLike(series, unit)) ??
    null
  );
}
