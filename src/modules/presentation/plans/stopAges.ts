import { compact } from 'es-toolkit';
import { flowsOf, type Bridge, type Estimate, type StopAgeRow, type StopAges } from '@/modules/estimate';
import { receivedBefore } from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { Headline, Message, Table } from '@/utils/blocks';
import type { Advice } from '../advice';
import { agePhrase, duration, exactAge, NOTHING, shortAge } from '../phrases';
import { gapsOf, gapTitle, stopsEarlier } from './gap';
import { signedDifference, yardstickCaption, yardstickOf, yardstickUnit } from './yardstick';

/** It has the same lines at every age, so that the controls below it stay under the thumb. */
export function stopHeadline(chosen: Estimate, { atStandardAge }: StopAges, wording: Wording): Headline {
  const { t, format } = wording;
  const { plan, record, projection } = chosen;
  return {
    lead: gapTitle(chosen, wording) ?? t(projection ? 'stop.paidAtOnce' : 'notices.belowMinimum.title'),
    caption: t(stopsEarlier(chosen) ? 'stop.startCaption' : 'stop.caption', {
      age: (plan.stopAge % 12 ? exactAge : agePhrase)(plan.stopAge, wording),
      month: format.shortMonth(record.stopMonth),
    }),
    figure: format.money(yardstickOf(chosen)),
    unit: yardstickUnit(chosen, wording),
    scope: yardstickCaption(chosen, wording),
    facts: [
      { label: t('stop.against65'), value: signedDifference(chosen, atStandardAge, wording) },
      { label: t('stop.firstPaid'), value: projection ? format.shortMonth(projection.start) : NOTHING },
    ],
  };
}

/** Whether stopping at 65 catches up at some age, leads from its start, or never does. Null where they pay the same. */
function raceOf({ estimate, breakEvenAge }: StopAgeRow, atStandardAge: Estimate): 'later' | 'atOnce' | 'never' | null {
  if (!estimate.takeHome) return null;
  if (breakEvenAge !== null) return breakEvenAge > atStandardAge.plan.stopAge ? 'later' : 'atOnce';
  const [early, late] = [estimate, atStandardAge].map(one => receivedBefore(flowsOf(one), one.lifetime.end));
  return early > late ? 'never' : null;
}

export function stopBreakEven(row: StopAgeRow, { atStandardAge }: StopAges, wording: Wording): Message | null {
  const { t } = wording;
  const race = raceOf(row, atStandardAge);
  const age = agePhrase(row.breakEvenAge ?? 0, wording);
  return race && { title: t(`stop.breakEven.${race}`, { age }), text: t('stop.breakEven.text') };
}

export function bridgeAdvice(
  { pension, months, cost, deadline, estimate }: Bridge,
  { projection }: Estimate,
  wording: Wording,
): Advice {
  const { t, format } = wording;
  const paid = pension.record.spells.filter(spell => spell.kind === 'voluntary');
  const [first, last] = [paid[0], paid[paid.length - 1]].map(spell => format.money(spell.cost));
  const values = { count: months, first, last, total: format.money(cost) };
  return {
    tone: 'good',
    title: projection
      ? t('stop.bridge.sooner', { time: duration(projection.start - pension.start, wording) })
      : t('stop.bridge.opens'),
    text: compact([
      first === last ? t('stop.bridge.cost', values) : t('stop.bridge.risingCost', values),
      pension.kinds.bought > 0 && t('stop.bridge.withBought'),
      t('stop.bridge.result', { age: agePhrase(pension.age, wording), amount: format.money(pension.real) }),
      estimate.takeHome && t('stop.bridge.net', { amount: format.money(estimate.takeHome.net) }),
      t('stop.bridge.deadline', { month: format.month(deadline) }),
    ]).join(' '),
  };
}

export function stopAgeTable({ rows, atStandardAge }: StopAges, wording: Wording): Table {
  const { t, format } = wording;
  const names = ['age', 'paidFrom', 'gross', 'net', 'breakEven'] as const;
  const width = atStandardAge.takeHome ? names.length : names.indexOf('net');

  function cellsOf(row: StopAgeRow): string[] {
    const { plan, projection, takeHome } = row.estimate;
    const month = projection ? format.shortMonth(projection.start) : NOTHING;
    const race = raceOf(row, atStandardAge);
    return [
      shortAge(plan.stopAge, wording),
      gapsOf(row.estimate).luxembourg > 0 ? t('stop.onlyFrom', { month }) : month,
      projection ? format.money(projection.real) : NOTHING,
      format.money(takeHome?.net ?? 0),
      race ? t(`stop.race.${race}`, { age: shortAge(row.breakEvenAge ?? 0, wording) }) : NOTHING,
    ];
  }
  return {
    columns: names.slice(0, width).map(name => t(`stop.column.${name}`)),
    rows: rows.map(row => ({ cells: cellsOf(row).slice(0, width) })),
  };
}
