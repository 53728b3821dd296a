import { compact } from 'es-toolkit';
import { latestRow, monthsAbroad, spanOfPeriod, type Facts } from '@/modules/profile';
import { firstProjectedMonth } from '@/modules/record';
import { addMonths, ageOf, earliestOf, januaryOf, monthOf, type Month } from '@/utils/calendar';
import { joined, monthsIn, without, type Span } from '@/utils/spans';
import type { Estimate } from './estimate';

/** The months around the latest recorded year that are neither recorded nor projected, nor spent abroad. */
export function monthsLeftEmpty({ facts, record }: Estimate): Span[] {
  const [latest, before] = [latestRow(facts.career), facts.career.at(-2)];
  if (!latest) return [];
  // After a year away, the few months of the latest one may just as well have been its last.
  const recorded = before?.year === latest.year - 1 ? latest.months : 12;
  const end = earliestOf(firstProjectedMonth(facts), record.stopMonth, addMonths(record.leavesAfter, 1));
  // These counted as worked until the latest year was added.
  const skipped = before &&
    firstProjectedMonth({ ...facts, career: [before] }) === januaryOf(before.year + 1) && {
      from: januaryOf(before.year + 1),
      end: januaryOf(latest.year),
    };
  return without(
    compact([skipped, { from: addMonths(januaryOf(latest.year), recorded), end }]),
    monthsAbroad(facts.periods),
  );
}

/** Empty months in here are so by the user's own word. */
function declared({ notWorkedUntil, estimatedWork }: Facts): Span[] {
  const before = (end: Month): Span[] => [{ from: januaryOf(0), end }];
  const away = estimatedWork
    ? without(before(monthOf(estimatedWork.madeOn)), estimatedWork.spans.map(spanOfPeriod))
    : [];
  return joined([...away, ...(notWorkedUntil === null ? [] : before(addMonths(notWorkedUntil, 1)))]);
}

/** Those of them in which someone who works on probably worked, and about which nothing has been said. */
export const monthsToOffer = (base: Estimate): Span[] => without(monthsLeftEmpty(base), declared(base.facts));

/** Whether the answers account for most of some months without work in Luxembourg. */
export const isAccountedFor = (gap: Span, { facts, record }: Estimate): boolean =>
  monthsIn(without(without([gap], declared(facts)), record.runs)) < monthsIn([gap]) / 2;

const FEW_YEARS = 3;
const USUAL_BEGINNING = ageOf(28);

/** A few typed years that begin late in life, with nothing to account for the time before. */
export function beginsLate({ facts, record }: Estimate): boolean {
  const { career, foreignMonths } = facts;
  if (career.length === 0 || career.length > FEW_YEARS || career.some(row => row.source !== 'manual')) return false;
  const before = { from: addMonths(record.birthMonth, USUAL_BEGINNING), end: januaryOf(career[0].year) };
  return monthsIn(without([before], record.runs)) > foreignMonths;
}
