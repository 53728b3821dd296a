import { countsBefore, sumBefore, type Basis, type InsuranceRecord, type Spell } from '@/modules/record';
import { roundToCents, type Euros } from '@/utils/money';
import { lastChance } from './routes';

/** Where a record stands that opens no pension. */
export interface Shortfall {
  readonly ownMonths: number;
  readonly foreignMonths: number;
  /** To the minimum period. At 0 only Luxembourg's own months are too few, and the other country counts them. */
  readonly missingMonths: number;
  /** The contributions that come back on request, in today's euros (CSS art. 213). */
  readonly refund: Euros | null;
}

export function shortfallOf(record: InsuranceRecord, basis: Basis): Shortfall {
  const { minimumMonths, refundPct, currentIndex } = basis.law.luxembourg;
  const end = lastChance(record, basis);
  const { compulsory, voluntary, foreign } = countsBefore(record, end);
  const ownMonths = compulsory + voluntary;
  const missingMonths = Math.max(0, minimumMonths.value - ownMonths - foreign);
  const { before, year: changeYear, since } = refundPct.value;
  const paidIn = ({ kind, pay, year }: Spell): number =>
    kind === 'bought' ? 0 : (pay * (year < changeYear ? before : since)) / 100;
  const refund = roundToCents((sumBefore(record.spells, end, paidIn) * currentIndex.value) / 100);
  return { ownMonths, foreignMonths: foreign, missingMonths, refund: missingMonths > 0 ? refund : null };
}
