import type { ParameterSet } from '@/modules/parameters';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { roundHalfUp } from '@/utils/money';

/** The value changes on the same day of each year. Null before the first one that is known. */
function pointValueOn({ germany: { pointValue, earlierPointValues } }: ParameterSet, date: IsoDate): number | null {
  if (date >= pointValue.since) return pointValue.value;
  const year = yearOfDate(date) - (date.slice(5) < pointValue.since.slice(5) ? 1 : 0);
  const values: Partial<Record<string, number>> = earlierPointValues.value;
  return values[year] ?? null;
}

/** The points behind a letter's acquired amount, by the point value that it prints or else the one of its date. */
export function pointsFromAmount(
  law: ParameterSet,
  amount: number,
  { pointValue, date }: { pointValue?: number | null; date?: IsoDate | null },
): number | null {
  const value = pointValue ?? (date ? pointValueOn(law, date) : null);
  return value ? roundHalfUp(amount / value, law.germany.pointDecimals.value) : null;
}
