import { compact, isEqual } from 'es-toolkit';
import {
  areComparable,
  breakEvenAge,
  paidInOf,
  paybackAge,
  planDeadline,
  planProblems,
  withoutWageGrowth,
  type Estimate,
} from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { kindsBefore } from '@/modules/record';
import { NEVER } from '@/utils/calendar';
import type { Advice } from '../advice';
import { limitAdvice, startsWhileWorking } from '../luxembourg/advice';
import { agePhrase } from '../phrases';

/** Why the plan can no longer be followed as it stands. */
export const problemTexts = (one: Estimate, main: Estimate, { t }: Wording): string[] =>
  planProblems(one, main).map(problem =>
    t(`plans.problem.${problem}`, { months: one.law.luxembourg.voluntaryRequest.value.withinMonths }),
  );

export function paybackAdvice(one: Estimate, wording: Wording): Advice | null {
  const { t, format } = wording;
  if (paidInOf(one) === 0) return null;
  const { voluntaryRequest, purchaseRequest } = one.law.luxembourg;
  const { neededMonths, neededWithinYears, withinMonths } = voluntaryRequest.value;
  const { voluntary, bought } = kindsBefore(one.record, NEVER);
  const [age, deadline] = [paybackAge(one), planDeadline(one)];
  return {
    tone: age === null ? 'attention' : 'good',
    title: age === null ? t('plans.payback.never') : t('plans.payback.title', { age: agePhrase(age, wording) }),
    text: compact([
      t(one.takeHome ? 'plans.payback.net' : 'plans.payback.gross'),
      voluntary > 0 && t('plans.who.voluntary', { neededMonths, neededWithinYears, withinMonths }),
      deadline !== null &&
        deadline >= one.basis.thisMonth &&
        t('plans.who.deadline', { month: format.month(deadline) }),
      bought > 0 && t('plans.who.bought', purchaseRequest.value),
    ]).join(' '),
  };
}

/** For a plan whose pensions start sooner or later than the main one's. */
export function planBreakEven(one: Estimate, main: Estimate, wording: Wording): Advice | null {
  const { t } = wording;
  const starts = ({ projection, german }: Estimate): number[] => [
    projection?.start ?? NaN,
    german?.chosen.firstMonth ?? NaN,
  ];
  const lead = starts(one)
    .map((start, place) => starts(main)[place] - start)
    .find(Boolean);
  if (!lead || !one.takeHome || !areComparable(one.plan, main.plan)) return null;
  const [earlier, later] = (lead > 0 ? [one, main] : [main, one]).map(withoutWageGrowth);
  const age = breakEvenAge(earlier, later);
  const winner = lead > 0 === (age === null) ? 'this' : 'main';
  return {
    title:
      age === null
        ? t(`plans.breakEven.${winner}Always`)
        : t(`plans.breakEven.${winner}From`, { age: agePhrase(age, wording) }),
    text: t('plans.breakEven.text'),
  };
}

/** Why a plan with other work gives the same pension. */
export function whyUnchanged(one: Estimate, main: Estimate, wording: Wording): Advice | null {
  if (one.projection?.real !== main.projection?.real || isEqual(one.record.spells, main.record.spells)) return null;
  return startsWhileWorking(one, wording) ?? limitAdvice(one, wording);
}
