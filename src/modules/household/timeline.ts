import type { Country } from '@/modules/profile';
import { earliestOf, latestOf, type Month } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import type { Span } from '@/utils/spans';
import type { Household, PaidPension } from './household';
import { jointTaxEnd } from './luxembourgTax';
import { netMonth, type NetLines } from './netMonth';

/** Months in which no figure and no insurer changes. */
export interface Phase extends Span {
  readonly pensions: readonly PaidPension[];
  /** The user still works in Luxembourg, and the lines are what the pensions add to the salary. */
  readonly isWorking: boolean;
  readonly insurer: Country;
  readonly lines: NetLines;
  readonly together: Euros | null;
}

/** What a person is paid, and when. */
export interface Payments {
  readonly pensions: readonly PaidPension[];
  /** The month after the last one of work in Luxembourg. */
  readonly workEnd: Month | null;
}

const LINES = ['gross', 'contributions', 'luxembourgTax', 'germanTax', 'net'] as const;

/** The Luxembourg pension stands in for the salary, which the other pensions come on top of. */
function onTopOf(salary: PaidPension, pensions: readonly PaidPension[], month: Month, household: Household): NetLines {
  const both = netMonth([salary, ...pensions], month, household, 'LU').user.lines;
  const alone = netMonth([salary], month, household, 'LU').user.lines;
  const added = (line: keyof NetLines): Euros => roundToCents(both[line] - alone[line]);
  return {
    gross: added('gross'),
    contributions: added('contributions'),
    luxembourgTax: added('luxembourgTax'),
    germanTax: added('germanTax'),
    net: added('net'),
  };
}

function phaseOf(from: Month, end: Month, { pensions: all, workEnd }: Payments, household: Household): Phase {
  const pensions = all.filter(pension => pension.startMonth <= from);
  const toCome = all.find(pension => pension.country === 'LU' && pension.startMonth > from);
  if (toCome && workEnd !== null && from < workEnd) {
    const lines = onTopOf(toCome, pensions, from, household);
    return { from, end, pensions, isWorking: true, insurer: 'LU', lines, together: null };
  }
  const { user, together } = netMonth(pensions, from, household);
  return { from, end, pensions, isWorking: false, insurer: user.contributions.insurer, lines: user.lines, together };
}

const isAlike = (a: Phase, b: Phase): boolean =>
  a.insurer === b.insurer && a.together === b.together && LINES.every(line => a.lines[line] === b.lines[line]);

/** The phases within the bounds, from the first pension on. */
export function timelineOf(payments: Payments, bounds: Span, household: Household): Phase[] {
  const starts = payments.pensions.map(pension => pension.startMonth);
  const first = latestOf(earliestOf(...starts), bounds.from);
  const jointEnd = household.spouse ? jointTaxEnd(household.law) : first;
  const turns = [...starts, payments.workEnd ?? first, jointEnd];

  const phases: Phase[] = [];
  for (let from = first; from < bounds.end; from = phases[phases.length - 1].end) {
    const end = turns.reduce((next, turn) => (turn > from && turn < next ? turn : next), bounds.end);
    const phase = phaseOf(from, end, payments, household);
    const last = phases.at(-1);
    if (last && isAlike(last, phase)) phases[phases.length - 1] = { ...last, end };
    else phases.push(phase);
  }
  return phases;
}
