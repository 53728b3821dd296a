import { compact, sum } from 'es-toolkit';
import { claimedAtOnce, earliestPension, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { openingsOf, routeIn, type Pension } from '@/modules/luxembourg';
import { countsBefore, type InsuranceRecord } from '@/modules/record';
import { addMonths, latestOf, NEVER, type Month } from '@/utils/calendar';
import type { Advice, Adviser } from '../advice';
import { agePhrase, duration } from '../phrases';

/** The month after the last one of work in any country. */
export const insuredWorkEnd = ({ spells }: InsuranceRecord): Month | undefined =>
  spells.findLast(({ kind }) => kind === 'work' || kind === 'abroad')?.end;

/** Then the stop age only says when the pension is asked for. */
export const stopsEarlier = ({ record }: Estimate): boolean =>
  record.leavesAfter !== NEVER &&
  (insuredWorkEnd(record) ?? 0) <= addMonths(record.leavesAfter, 1) &&
  record.leavesAfter < record.stopMonth;

/** The months from the end of work to the first pension from any country, and to Luxembourg's. */
export function gapsOf({ projection, pensions, plan, record, basis }: Estimate): { any: number; luxembourg: number } {
  // Someone who has left Luxembourg already may work elsewhere until their stop age. A plan says so if it does.
  const workEnd = plan.lastWorkMonth === null ? undefined : insuredWorkEnd(record);
  const from = latestOf(workEnd ?? record.stopMonth, basis.thisMonth);
  const until = (start: Month = from): number => Math.max(0, start - from);
  return projection
    ? { any: until(pensions.at(0)?.startMonth), luxembourg: until(projection.start) }
    : { any: 0, luxembourg: 0 };
}

export function gapTitle(base: Estimate, wording: Wording): string | null {
  const { any, luxembourg } = gapsOf(base);
  if (any > 0) return wording.t('stop.gap.any', { time: duration(any, wording) });
  return luxembourg > 0 ? wording.t('stop.gap.luxembourg', { time: duration(luxembourg, wording) }) : null;
}

/** What this person lacks for the earliest start, unless it waits for a birthday and not for months. */
function lackingText(earliest: Pension, { record, law }: Estimate, { t }: Wording): string | null {
  const route = routeIn(earliest.start, openingsOf(earliest.record, law));
  if (route === 'standard' || earliest.age === law.luxembourg.earlyAgeAnyPeriods.value * 12) return null;
  const [have, needed] = [countsBefore(record, record.stopMonth), earliest.claim.counts].map(counts =>
    route === 'earlyCompulsory' ? counts.compulsory + counts.foreign : sum(Object.values(counts)),
  );
  return needed > have ? t('stop.gap.lacking', { count: needed - have, have, needed }) : null;
}

/** A pension that is open before the plan asks for it, although work has ended by then. */
export const openSooner: Adviser = (base, { t, format }) => {
  const sooner = stopsEarlier(base) && claimedAtOnce(base);
  if (!sooner || sooner === base || !sooner.projection) return null;
  const values = { month: format.month(sooner.projection.start), amount: format.money(sooner.projection.real) };
  return { ...t('stop.gap.open', { returnObjects: true, ...values }), tone: 'good' };
};

/** When the pension would start after a gap, and what would close that. For a screen whose headline names the gap. */
export function gapRemedy(base: Estimate, wording: Wording): Advice | null {
  const { t, format } = wording;
  const { projection, record, basis, law } = base;
  if (!projection || gapsOf(base).luxembourg === 0) return null;
  const earliest = earliestPension(base);
  const canClose =
    earliest !== null &&
    record.stopMonth >= basis.thisMonth &&
    (insuredWorkEnd(earliest.record) ?? 0) >= earliest.start;
  const remedy = canClose && [
    lackingText(earliest, base, wording),
    t('stop.gap.close', { month: format.month(addMonths(earliest.start, -1)) }),
  ];
  const { earlyMonths, earlyAgeCompulsory, earlyAgeAnyPeriods } = law.luxembourg;
  const conditions = { needed: earlyMonths.value, first: earlyAgeCompulsory.value, second: earlyAgeAnyPeriods.value };
  return (
    openSooner(base, wording) ?? {
      tone: 'attention',
      title: t('stop.gap.starts', { age: agePhrase(projection.age, wording) }),
      text: remedy ? compact(remedy).join(' ') : t('stop.gap.tooFew', conditions),
    }
  );
}

/** The same under the length of the gap. */
export function gapAdvice(base: Estimate, wording: Wording): Advice | null {
  const [title, remedy] = [gapTitle(base, wording), gapRemedy(base, wording)];
  return title !== null && remedy ? { tone: 'attention', title, text: `${remedy.title}. ${remedy.text}` } : null;
}
