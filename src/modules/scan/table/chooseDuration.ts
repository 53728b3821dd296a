import { isNotNil, range, sum } from 'es-toolkit';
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

/** What each sign adds to a column's score. Contents that all look like months score 1, times `unchanging` if they are all alike. */
const WEIGHT = { fullYears: 0.5, named: 0.6, insured: 0.2, unchanging: 0.3 };
const MIN_SCORE = 0.1;
/** What a year of work comes to, from working days to calendar days, and from half time to overtime. */
const USUAL_YEAR = { days: { min: 200, max: 366 }, hours: { min: 800, max: 2600 } };
const OTHER_UNITS = ['days', 'hours'] as const;

const MONTH_COUNTS: readonly (number | null)[] = range(1, FULL_YEAR + 1);

const isLabelled = ({ letters, units }: Series, unit: Duration): boolean =>
  mentions(letters, unit) || shareOf(units, own => own === unit) >= MOST;

function labelScore(series: Series): number {
  const { letters } = series;
  if (mentions(letters, 'derived')) return -Infinity;
  if (isLabelled(series, 'months')) return WEIGHT.named + (mentions(letters, 'insured') ? WEIGHT.insured : 0);
  if (OTHER_UNITS.some(unit => isLabelled(series, unit)) || mentions(letters, 'weeksOrQuarters')) return -Infinity;
  return mentions(letters, 'other') ? -WEIGHT.named : 0;
}

/** A rate or a code is the same on every line. Months are so only if they are twelve. */
function monthsScore(series: Series): number {
  const { values, years } = series;
  const isUnchanging = values.every(value => value === values[0] && value !== FULL_YEAR);
  const contents =
    shareOf(values, value => MONTH_COUNTS.includes(value)) + WEIGHT.fullYears * shareOfFullYears(values, years);
  return contents * (isUnchanging ? WEIGHT.unchanging : 1) + labelScore(series);
}

const usualOf = ({ values }: Series): number => median(values.filter(isNotNil));

/** A column that adds up compulsory and voluntary months stands for both. */
function withVoluntary(months: Series, all: readonly Series[]): DurationColumn {
  const voluntary = all.filter(
    series =>
      mentions(series.letters, 'voluntary') && !mentions(series.letters, 'ofWhich') && usualOf(series) <= FULL_YEAR,
  );
  const sums = months.values.map((_, line) => sum([months, ...voluntary].map(({ values }) => values[line] ?? 0)));
  const addsUp = ({ values }: Series): boolean =>
    values.filter((value, line) => value === sums[line]).length >= MOST * sums.length;
  const total = all.find(series => mentions(series.letters, 'sum') && (series === months || addsUp(series)));
  return { series: total ?? months, unit: 'months', voluntary: total ? [] : voluntary };
}

/** The column of months or, failing that, one of days or hours. */
export function chooseDuration(all: readonly Series[]): DurationColumn | null {
  const months = bestAbove(MIN_SCORE, all, monthsScore);
  if (months) return withVoluntary(months, all);
  const others = OTHER_UNITS.flatMap(unit => all.map(series => ({ series, unit, voluntary: [] })));
  return (
    others.find(({ series, unit }) => isLabelled(series, unit)) ??
    others.find(({ series, unit }) => labelScore(series) >= 0 && isWithin(usualOf(series), USUAL_YEAR[unit])) ??
    null
  );
}
