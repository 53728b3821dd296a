import { compact, sortBy } from 'es-toolkit';
import { isWithin } from '@/utils/numbers';
import { median } from '@/utils/quantile';
import { shareOfCeiling } from '../pay';
import { shareOf } from '../shareOf';
import { mentions } from '../text/vocabulary';
import {
  INDEX_SCALES,
  isRunningTotalOf,
  lagsBehind,
  MOST,
  proportionOf,
  shareAtCeiling,
  UNSCALED,
  type Series,
} from './series';

export interface EarningsColumns {
  /** A line's amount is in the first of these that is filled: euros come before francs. */
  readonly earnings: readonly Series[];
  /** The columns that are about as likely to hold the earnings. */
  readonly rivals: readonly Series[];
}

interface Scores {
  readonly series: Series;
  /** The part of the total that tells earnings from other amounts. */
  readonly meaning: number;
  readonly total: number;
}

/** What each sign adds to a column's score. Contents that all look like earnings score 1. */
const WEIGHT = {
  named: 0.7,
  amount: 0.4,
  insured: 0.2,
  punctuated: 0.3,
  varied: 0.8,
  livingWage: 0.3,
  lagging: -0.45,
  atCeiling: -0.5,
  aboveCeiling: -0.8,
  otherHeading: -0.7,
  derived: -1.2,
};
const MIN_SCORE = 0.4;
/** Any word of a heading settles the choice between two columns. That one was read a little better does not. */
const MIN_LEAD = 0.15;
/** Smaller numbers are counts and rates. */
const MIN_AMOUNT = 100;
/** The minimum wage is a fifth of the ceiling. Contributions and monthly averages mostly lie below it. */
const LIVING_WAGE = 0.2;
/** Shares that only revalued earnings reach: above even an estimated ceiling, and too low for francs. */
const ABOVE_CEILING = { min: 1.2, max: 2 };
/** A column that is a fixed part of another, up to this, holds contributions or monthly pay. */
const MAX_PART = 0.5;

const isAmount = (value: number | null): value is number => (value ?? 0) >= MIN_AMOUNT;

const sharesOfCeiling = ({ values, years }: Series): number[] =>
  values.flatMap((value, index) => (isAmount(value) ? shareOfCeiling(value, null, years[index]) : []));

const isPunctuated = ({ texts }: Series): boolean => shareOf(texts, text => /^\d+$/.test(text)) < MOST;

const contentScore = (series: Series, shares: readonly number[]): number =>
  (isPunctuated(series) ? WEIGHT.punctuated : 0) +
  WEIGHT.livingWage * Math.min(1, median(shares) / LIVING_WAGE) +
  WEIGHT.aboveCeiling * shareOf(shares, share => isWithin(share, ABOVE_CEILING)) +
  WEIGHT.atCeiling * shareAtCeiling(series);

function labelScore({ letters }: Series): number {
  if (mentions(letters, 'nominal')) return WEIGHT.named + WEIGHT.insured;
  if (mentions(letters, 'derived')) return WEIGHT.derived;
  if (mentions(letters, 'earnings')) return WEIGHT.named + (mentions(letters, 'insured') ? WEIGHT.insured : 0);
  const isOther = (['other', 'months', 'days', 'hours', 'duration'] as const).some(topic => mentions(letters, topic));
  if (isOther) return WEIGHT.otherHeading;
  return mentions(letters, 'amount') ? WEIGHT.amount : 0;
}

function isDerivedFrom(series: Series, source: Series): boolean {
  if (isRunningTotalOf(series, source)) return true;
  const part = proportionOf(series, source, UNSCALED);
  return part === null ? INDEX_SCALES.some(scale => proportionOf(series, source, scale) !== null) : part < MAX_PART;
}

function relationScore(series: Series, others: readonly Series[]): number {
  if (others.some(source => isDerivedFrom(series, source))) return WEIGHT.derived;
  return others.some(source => lagsBehind(series, source)) ? WEIGHT.lagging : 0;
}

function scoresOf(series: Series, amounts: readonly Series[]): Scores {
  const shares = sharesOfCeiling(series);
  const others = amounts.filter(other => other !== series);
  const meaning = labelScore(series) + contentScore(series, shares) + relationScore(series, others);
  const form = (shares.length + WEIGHT.varied * new Set(series.values).size) / series.values.length;
  return { series, meaning, total: meaning + form };
}

/** The column of earnings. Where euros and francs each have one, both. */
export function chooseEarnings(all: readonly Series[]): EarningsColumns {
  const amounts = all.filter(({ values }) => values.some(isAmount));
  const scores = amounts.map(series => scoresOf(series, amounts)).sort((first, second) => second.total - first.total);
  const best = scores.find(({ total }) => total > MIN_SCORE);
  if (!best) return { earnings: [], rivals: [] };
  const isInFrancs = ({ currency }: Series): boolean => currency === 'francs';
  const isPartner = ({ series }: Scores): boolean =>
    isInFrancs(series) !== isInFrancs(best.series) && labelScore(series) >= (series.currency ? 0 : WEIGHT.amount);
  const pair = compact([best, scores.find(isPartner)]).map(({ series }) => series);
  const earnings = sortBy(pair, [isInFrancs]);
  const rivals = scores.filter(other => !earnings.includes(other.series) && best.meaning - other.meaning < MIN_LEAD);
  return { earnings, rivals: rivals.map(({ series }) => series) };
}
