import { compact } from 'es-toolkit';
import { standardAge, type Estimate } from '@/modules/estimate';
import { standardBirthday } from '@/modules/luxembourg';
import { MAX_COUNT, type Plan } from '@/modules/profile';
import { comingStartAges } from './germanChoice';

export type ChoiceKind = 'hours' | 'break' | 'leave' | 'payOn' | 'buy' | 'german' | 'stop';

/** One way in which a plan departs from working on to 65. */
export interface PlanChange {
  readonly kind: ChoiceKind;
  readonly period?: Plan['periods'][number];
}

function kindOf(period: Plan['periods'][number]): ChoiceKind {
  if (period.kind === 'pay') return period.pct === 0 ? 'break' : 'hours';
  return ({ abroad: 'leave', voluntary: 'payOn', bought: 'buy' } as const)[period.kind];
}

export function changesOf(base: Estimate): PlanChange[] {
  const { stopAge, lastWorkMonth, periods, germanStartAge } = base.plan;
  return compact<PlanChange | false>([
    ...periods.map(period => period.kind !== 'abroad' && { kind: kindOf(period), period }),
    (lastWorkMonth !== null || periods.some(({ kind }) => kind === 'abroad')) && { kind: 'leave' },
    stopAge !== standardAge(base) && { kind: 'stop' },
    germanStartAge !== null && { kind: 'german' },
  ]);
}

export function withoutChange(base: Estimate, { kind, period }: PlanChange): Plan {
  const { plan } = base;
  if (kind === 'stop') return { ...plan, stopAge: standardAge(base) };
  if (kind === 'german') return { ...plan, germanStartAge: null };
  if (kind !== 'leave') return { ...plan, periods: plan.periods.filter(other => other !== period) };
  const periods = plan.periods.filter(other => other.kind !== 'abroad');
  return { ...plan, periods, lastWorkMonth: null, furtherPoints: null, furtherPension: null };
}

/** The choices that can still change something for this person. */
export function openChoices(base: Estimate): ChoiceKind[] {
  const { facts, plan, record, basis, projection, german, law } = base;
  const isAhead =
    (projection?.start ?? standardBirthday(record, law)) > basis.thisMonth && plan.periods.length < MAX_COUNT.periods;
  const works = isAhead && record.projected.some(({ end }) => end > basis.thisMonth);
  const germanAges = comingStartAges(base);
  return compact([
    works && 'hours',
    works && 'break',
    works && 'leave',
    isAhead && 'payOn',
    isAhead && 'buy',
    german !== null && !facts.german?.paidSince && germanAges.min < germanAges.max && 'german',
    works && 'stop',
  ] as const);
}
