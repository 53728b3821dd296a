import { countsOf, kindsBefore, sumBefore, type Basis, type InsuranceRecord, type KindCounts } from '@/modules/record';
import { ageIn, wholeYears, yearOf, type Age, type Month } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import { bestAward, type Award, type Claim } from './award';
import { toEuros, totalOf, type Parts } from './formula';
import { indexer, type Indexation } from './indexation';
import { monthlyWorth, pensionFactor, readjustment } from './revaluation';
import { firstOpening, openingsOf, standardBirthday } from './routes';

/** Gross a month: in the euros of the month in question, and in today's. */
export interface Amounts {
  readonly nominal: Euros;
  readonly real: Euros;
}

/** A pension with every step that led to it. */
export interface Pension extends Amounts {
  readonly record: InsuranceRecord;
  readonly basis: Basis;
  readonly start: Month;
  readonly age: Age;
  readonly kinds: KindCounts;
  readonly claim: Claim;
  readonly award: Award;
  readonly factor: number;
  readonly readjustment: number;
  readonly indexation: Indexation;
  /** Nominal euros, unrounded. */
  readonly parts: Parts;
}

export function amountsOf(parts: Parts, { priceRise }: Indexation): Amounts {
  const nominal = totalOf(parts);
  return { nominal: roundToCents(nominal), real: roundToCents(nominal / priceRise) };
}

/** Any yearly amount at index 100 and the wage level of 1984, in today's euros a month as this pension is. */
export const inRealEuros = ({ indexation, factor, readjustment: since }: Pension, yearly: number): number =>
  (yearly * (indexation.index / 100) * factor * since) / 12 / indexation.priceRise;

/** The pension from a month in which a route is open. */
export function pensionFrom(record: InsuranceRecord, basis: Basis, start: Month): Pension {
  const { law } = basis;
  const startYear = yearOf(start);
  const age = ageIn(start, record.birthMonth);
  const kinds = kindsBefore(record, start);
  const counts = countsOf(record, kinds);
  const claim = {
    startYear,
    age: wholeYears(age),
    counts,
    earningsSum: sumBefore(record.spells, start, monthlyWorth(basis, startYear)),
    isOpenWithoutForeign: counts.foreign === 0 || firstOpening(openingsOf(record, law, false)) <= start,
  };
  const award = bestAward(law, claim);
  const factor = pensionFactor(basis, startYear);
  const since = readjustment(basis, startYear);
  const indexation = indexer(basis, standardBirthday(record, law))(start);
  const parts = toEuros(award.parts, indexation.index, factor * since);
  const { nominal, real } = amountsOf(parts, indexation);
  return {
    record,
    basis,
    start,
    age,
    kinds,
    claim,
    award,
    factor,
    readjustment: since,
    indexation,
    parts,
    nominal,
    real,
  };
}
