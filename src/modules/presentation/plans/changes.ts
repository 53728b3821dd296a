import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { changesOf, type PlanChange } from '@/modules/inputs';
import { periodsOf } from '@/modules/profile';
import { workEndOf } from '@/modules/record';
import { addMonths } from '@/utils/calendar';
import { agePhrase, datesPhrase } from '../phrases';
import { stopsEarlier } from './gap';

export const baseName = (minimumWages: number | null, { t, format }: Wording): string =>
  minimumWages ? t('plans.base.wages', { wages: format.number(minimumWages, 1) }) : t('plans.base.lowest');

/** One change of a plan in a few words, and when it applies. */
export function changeFact(
  { kind, period }: PlanChange,
  base: Estimate,
  wording: Wording,
): { label: string; note: string } {
  const { t, format } = wording;
  const { plan, record, german } = base;
  if (period && period.kind !== 'abroad') {
    const note = datesPhrase(period, wording);
    if (period.kind !== 'pay')
      return { label: t(`plans.change.${period.kind}`), note: `${note} · ${baseName(period.minimumWages, wording)}` };
    const share = format.percent((period.pct * period.workingPct) / 100, 1);
    return { label: period.pct === 0 ? t('plans.change.break') : t('plans.change.hours', { share }), note };
  }
  if (kind === 'stop')
    return {
      label: t(stopsEarlier(base) ? 'plans.change.start' : 'plans.change.stop', {
        age: agePhrase(plan.stopAge, wording),
      }),
      note: format.month(record.stopMonth),
    };
  if (kind === 'german') {
    const age = agePhrase(german?.chosen.age ?? plan.germanStartAge ?? 0, wording);
    return {
      label: t('plans.change.german', { age }),
      note: german ? format.month(german.chosen.firstMonth) : t('german.empty.title'),
    };
  }
  const worksAbroad = periodsOf(plan.periods, 'abroad').length > 0;
  return {
    label: t(worksAbroad ? 'plans.change.abroad' : 'plans.change.leave'),
    note: t('plans.change.lastMonth', {
      month: format.month(plan.lastWorkMonth ?? addMonths(workEndOf(record) ?? record.stopMonth, -1)),
    }),
  };
}

export function planSummary(base: Estimate, wording: Wording): string {
  const changes = changesOf(base).map(change => changeFact(change, base, wording));
  return changes.map(({ label, note }) => `${label} · ${note}`).join('\n') || wording.t('plans.unchanged');
}

/** The plan in words, where it holds more than the two start ages that the headlines name. */
export const unseenChanges = (base: Estimate, wording: Wording): string | null =>
  changesOf(base).some(({ kind }) => kind !== 'stop' && kind !== 'german') ? planSummary(base, wording) : null;
