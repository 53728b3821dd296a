import { compact } from 'es-toolkit';
import { shortfallOf, standardBirthday } from '@/modules/luxembourg';
import { kindsBefore } from '@/modules/record';
import { addMonths, ageOf, NEVER, type Month } from '@/utils/calendar';
import { bridgeOf, voluntaryDeadline } from './bridge';
import type { Estimate } from './estimate';
import { asksForJointTax, supplementOf } from './netFigures';
import { outcomeOf } from './outcome';

/** Something that this plan counts on and that does not come by itself, with the month that its wording names. */
export interface Request {
  readonly kind: 'luxembourg' | 'german' | 'credits' | 'voluntary' | 'purchase' | 'refund' | 'jointTax' | 'supplement';
  readonly month: Month;
}

/** The last month for asking for the plan's continued insurance, if it has any. */
export function planDeadline(base: Estimate): Month | null {
  const { spells } = base.record;
  const first = spells.find(spell => spell.kind === 'voluntary');
  const insured =
    first && spells.findLast(({ kind, from }) => (kind === 'work' || kind === 'baby') && from < first.from);
  return insured ? voluntaryDeadline(insured.end, base) : null;
}

/** Someone with a foreign pension has months abroad, which would rule a refund out or change it. */
export const lacksMonthsAbroad = ({ facts, record, basis, pensions }: Estimate): boolean =>
  (facts.germanInsured || pensions.some(({ country }) => country !== 'LU')) &&
  shortfallOf(record, basis).foreignMonths === 0;

/** In the order in which they fall due. */
export function requestsOf(base: Estimate): Request[] {
  const { facts, projection, german, record, basis, law } = base;
  const kinds = kindsBefore(record, NEVER);
  const request = (kind: Request['kind'], month: Month): Request => ({ kind, month });
  const hasCredits = record.babyYears.length + kinds.credited + facts.complementaryMonths > 0;
  const germanStart = german?.chosen.firstMonth;
  const isShort = outcomeOf(base) === 'belowMinimum';
  // Nobody is sent for a refund while paying on can still open the pension.
  const bridge = isShort ? bridgeOf(base) : null;
  const deadline = bridge?.deadline ?? planDeadline(base);
  const isRefunded = isShort && !bridge && !lacksMonthsAbroad(base) && shortfallOf(record, basis).refund;
  const buyBefore = addMonths(record.birthMonth, ageOf(law.luxembourg.purchaseRequest.value.beforeAge));
  return compact([
    projection && request('luxembourg', projection.start),
    projection && hasCredits && request('credits', projection.start),
    projection && Boolean(supplementOf(base)) && request('supplement', projection.start),
    projection && asksForJointTax(base) && request('jointTax', projection.start),
    germanStart !== undefined &&
      germanStart !== facts.german?.paidSince &&
      request('german', addMonths(germanStart, -law.germany.requestMonths.value)),
    deadline !== null && deadline >= basis.thisMonth && request('voluntary', deadline),
    kinds.bought > 0 && request('purchase', projection && projection.start < buyBefore ? projection.start : buyBefore),
    Boolean(isRefunded) && request('refund', standardBirthday(record, law)),
  ]).sort((a, b) => a.month - b.month);
}
