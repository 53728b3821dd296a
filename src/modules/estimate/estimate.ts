import { householdOf, netMonth, timelineOf, type NetMonth, type PaidPension, type Phase } from '@/modules/household';
import { findStart, pensionFrom, standardBirthday, wantedStart, type Pension } from '@/modules/luxembourg';
import type { ParameterSet } from '@/modules/parameters';
import { hasOpenQuestions, type Country, type Facts, type Plan } from '@/modules/profile';
import { basisOf, recordOf, workEndOf, type Basis, type InsuranceRecord } from '@/modules/record';
import { addMonths, ageOf, latestOf, type IsoDate, type Month } from '@/utils/calendar';
import { NO_EUROS, type Euros } from '@/utils/money';
import type { Span } from '@/utils/spans';
import { germanPensionOf, type GermanPension } from './germanPension';

/** Sums over a life end before this birthday. */
const LAST_AGE = ageOf(100);

export interface TakeHome {
  readonly residence: Country;
  readonly phases: readonly Phase[];
  /** The net in the settled month: the headline, and what plans are compared by. */
  readonly net: Euros;
  /** The phase of that month. Undefined without any pension. */
  readonly settled?: Phase;
}

/** What one plan gives one person, with what it was worked out from. */
export interface Estimate {
  readonly facts: Facts;
  readonly plan: Plan;
  readonly law: ParameterSet;
  readonly today: IsoDate;
  readonly basis: Basis;
  readonly record: InsuranceRecord;
  /** The Luxembourg pension. Null while questions are open, and below the minimum period. */
  readonly projection: Pension | null;
  readonly german: GermanPension | null;
  /** From all countries, in the order in which they start. */
  readonly pensions: readonly PaidPension[];
  /** The first month from 65 on in which all of them are paid. */
  readonly settledMonth: Month;
  /** From this month to the 100th birthday. */
  readonly lifetime: Span;
  /** Null while questions are open, the residence among them. */
  readonly takeHome: TakeHome | null;
}

const isPaid = <Paid extends PaidPension>(pension: Paid | null): pension is Paid => Boolean(pension?.monthly);

function estimateOn(facts: Facts, plan: Plan, basis: Basis, today: IsoDate): Estimate {
  const { law, thisMonth } = basis;
  const isAnswered = !hasOpenQuestions(facts);
  const record = recordOf(facts, plan, basis);
  const start = isAnswered ? findStart(record, basis, wantedStart(record, basis)) : null;
  const projection = start === null ? null : pensionFrom(record, basis, start);
  const german = germanPensionOf(facts, plan, law, today);

  const pensions = [
    projection && { country: 'LU' as const, monthly: projection.real, startMonth: projection.start },
    german && { country: 'DE' as const, monthly: german.chosen.gross, startMonth: german.chosen.firstMonth },
    facts.otherPension,
    plan.furtherPension,
  ]
    .filter(isPaid)
    .sort((a, b) => a.startMonth - b.startMonth);
  const settledMonth = latestOf(thisMonth, standardBirthday(record, law), pensions.at(-1)?.startMonth ?? thisMonth);
  const lifetime = { from: thisMonth, end: addMonths(record.birthMonth, LAST_AGE) };

  let takeHome: TakeHome | null = null;
  if (isAnswered && facts.residence) {
    const payments = { pensions, workEnd: workEndOf(record) };
    const phases = timelineOf(payments, lifetime, householdOf(facts, facts.residence, law));
    const settled = phases.findLast(phase => phase.from <= settledMonth);
    takeHome = { residence: facts.residence, phases, net: settled?.lines.net ?? NO_EUROS, settled };
  }
  return { facts, plan, law, today, basis, record, projection, german, pensions, settledMonth, lifetime, takeHome };
}

export const estimate = (
  { facts, plan }: Pick<Estimate, 'facts' | 'plan'>,
  law: ParameterSet,
  today: IsoDate,
): Estimate => estimateOn(facts, plan, basisOf(law, facts.assumptions, today), today);

/** The same estimate with some of the plan changed. Every comparison is made of these. */
export const withOtherPlan = ({ facts, plan, basis, today }: Estimate, change: Partial<Plan>): Estimate =>
  estimateOn(facts, { ...plan, ...change }, basis, today);

export const withOtherFacts = ({ facts, plan, law, today }: Estimate, change: Partial<Facts>): Estimate =>
  estimate({ facts: { ...facts, ...change }, plan }, law, today);

/** The settled month step by step, for any residence and any of the pensions. */
export const settledMonthOf = (base: Estimate, residence: Country, pensions = base.pensions): NetMonth =>
  netMonth(pensions, base.settledMonth, householdOf(base.facts, residence, base.law));
