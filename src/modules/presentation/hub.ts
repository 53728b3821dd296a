import { compact } from 'es-toolkit';
import { earliestPension, omissionOf, stopAgeRange, unmetGermanPeriod, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { openChoices } from '@/modules/inputs';
import { standardBirthday } from '@/modules/luxembourg';
import type { Fact } from '@/utils/blocks';
import type { Destination } from './advice';
import { agePhrase } from './phrases';
import { insuredWorkEnd, stopsEarlier } from './plans/gap';

/** A further question with its answer, and the screen that goes into it. */
export type HubRow = Fact & { readonly to: Destination };

function takeHomeRow(base: Estimate, { t, format }: Wording): HubRow | null {
  const { takeHome, pensions } = base;
  const label = t('net.title');
  if (pensions.length === 0) return null;
  if (!takeHome) return { label, value: '', note: t('results.hub.netOpen'), to: 'Household' };
  const omission = omissionOf(base);
  const which = (['netOne', 'netBoth'] as const).at(pensions.length - 1) ?? 'netAll';
  const note = compact([
    t(`results.hub.${which}`),
    omission && t(`net.omits.${omission}.title`),
    unmetGermanPeriod(base) && t('german.conditions.brief'),
  ]).join('. ');
  return { label, value: format.money(takeHome.net), note, to: 'TakeHome' };
}

/** False from 65, once the pension has begun, and for someone whose work is over with no early start open. */
export function canChooseStopAge(base: Estimate, earliest = earliestPension(base)): boolean {
  const { projection, record, basis, law } = base;
  const { min, max } = stopAgeRange(base);
  if (!earliest || min >= max || (projection && projection.start < basis.thisMonth)) return false;
  const worksOn = (insuredWorkEnd(earliest.record) ?? 0) > record.birthMonth + min;
  return worksOn || earliest.start < standardBirthday(record, law);
}

function stopRow(base: Estimate, wording: Wording): HubRow | null {
  const { t, format } = wording;
  const earliest = earliestPension(base);
  if (!earliest || !canChooseStopAge(base, earliest)) return null;
  const { stopMonth } = base.record;
  if (stopMonth < base.basis.thisMonth && !stopsEarlier(base)) {
    return {
      label: t('stop.title'),
      value: '',
      note: t('results.hub.stopped', { month: format.month(stopMonth) }),
      to: 'StopAge',
    };
  }
  const note = t('results.hub.earliest', { age: agePhrase(earliest.age, wording) });
  return { label: t('stop.title'), value: format.shortMonth(earliest.start), note, to: 'StopAge' };
}

export function hubRows(base: Estimate, otherPlans: number, wording: Wording): HubRow[] {
  const { t } = wording;
  const choices = openChoices(base);
  return compact<HubRow | null | false>([
    takeHomeRow(base, wording),
    stopRow(base, wording),
    choices.length + otherPlans > 0 && {
      label: t('plans.title'),
      value: otherPlans > 0 ? t('results.hub.plans', { count: otherPlans }) : '',
      note: t(choices.includes('hours') ? 'results.hub.whatIf' : 'results.hub.whatIfLeft'),
      to: 'WhatIf',
    },
    base.facts.germanInsured &&
      !base.german && { label: t('results.addGermanPension'), value: '', note: t('german.empty.title'), to: 'German' },
  ]);
}
