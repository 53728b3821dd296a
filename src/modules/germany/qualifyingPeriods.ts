import type { ParameterSet } from '@/modules/parameters';
import { countsBefore, type InsuranceRecord } from '@/modules/record';
import { earliestOf, type Month } from '@/utils/calendar';
import { monthsIn, within } from '@/utils/spans';

/** One of Germany's conditions, judged on the months that the app knows of. Credited periods may add to them. */
export interface QualifyingPeriod {
  readonly months: number;
  readonly needed: number;
  readonly isMet: boolean;
}

/** German months at all; any pension; an early one; an early one without reduction (SGB VI §§ 35, 36, 38). */
export type QualifyingPeriods = Readonly<Record<'own' | 'standard' | 'early' | 'unreduced', QualifyingPeriod>>;

/** Nobody pays on in Luxembourg once its pension has begun, so voluntary months end at `luxembourgStart`. */
export function qualifyingPeriods(
  record: InsuranceRecord,
  start: Month,
  luxembourgStart: Month,
  { germany }: ParameterSet,
): QualifyingPeriods {
  const years = germany.qualifyingYears.value;
  const { compulsory, foreign, complementary } = countsBefore(record, start);
  const { voluntary } = countsBefore(record, earliestOf(start, luxembourgStart));
  const german = record.foreignMonths + monthsIn(within(record.german, { from: record.birthMonth, end: start }));
  const judged = (months: number, needed: number): QualifyingPeriod => ({ months, needed, isMet: months >= needed });
  return {
    own: judged(german, germany.minimumOwnMonths.value),
    standard: judged(compulsory + voluntary + foreign, years.standard * 12),
    early: judged(compulsory + voluntary + foreign + complementary, years.early * 12),
    unreduced: judged(compulsory + foreign, years.unreduced * 12),
  };
}
