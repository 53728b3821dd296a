import { takeWhile } from 'es-toolkit';
import { periodsOf, spanOfPeriod, type Facts, type Period } from '@/modules/profile';
import { earliestOf, januaryOf, latestOf, type Month } from '@/utils/calendar';
import { remembered } from '@/utils/remembered';
import { joined, type Span } from '@/utils/spans';
import { addBabyYears } from './babyYears';
import type { Basis } from './basis';
import { childTimeOf, type ChildTime } from './childTime';
import { copyOf, fill, type Draft } from './draft';
import { firstProjectedMonth, futureSalaryOf } from './future';
import { addProjectedWork } from './projectedWork';
import type { InsuranceRecord } from './record';
import { recordedWork } from './recordedWork';
import { stretchesOf } from './stretches';

type CompulsoryMonths = Pick<InsuranceRecord, 'projected' | 'babyYears'> & { readonly draft: Draft };

/**
 * Gives recorded work, months abroad, projected work and baby years for any stop month from `fork` on. What lies before
 * the fork is laid down only once, which is most of the work in comparing stop ages. No work is projected from
 * `workEnd` on, and nothing at all is added from `end` on.
 */
export const compulsoryMonths = remembered(
  (basis: Basis, facts: Facts, fork: Month, workEnd: Month, end: Month, ...periods: Period[]) => {
    const { windows, raising } = childTimeOf(facts.children, basis.law);
    const abroad = periodsOf(periods, 'abroad');
    const pay = periodsOf(periods, 'pay');
    const salary = futureSalaryOf(facts);
    const firstProjected = firstProjectedMonth(facts);

    function carryOn(soFar: CompulsoryMonths, months: Span, children: ChildTime['windows']): CompulsoryMonths {
      const draft = copyOf(soFar.draft);
      const toWork = { from: latestOf(months.from, firstProjected), end: earliestOf(months.end, workEnd) };
      stretchesOf(abroad, { from: months.from, end: earliestOf(months.end, end) }).forEach(span =>
        fill(draft, span, 'abroad'),
      );
      return {
        draft,
        projected: soFar.projected.concat(addProjectedWork(draft, toWork, salary, pay, basis)),
        babyYears: soFar.babyYears.concat(addBabyYears(draft, { windows: children, raising }, end, basis)),
      };
    }

    const beforeFork = { from: januaryOf(0), end: fork };
    const studiedOrBought = periods.filter(({ kind }) => kind === 'study' || kind === 'bought').map(spanOfPeriod);
    const avoided = [joined(studiedOrBought), joined(windows), stretchesOf(abroad, beforeFork)];
    const recorded = { draft: recordedWork(facts.career, avoided, basis.law), projected: [], babyYears: [] };
    const older = takeWhile(windows, window => window.end <= fork);
    const shared = carryOn(recorded, beforeFork, older);
    return (stopMonth: Month) => carryOn(shared, { from: fork, end: stopMonth }, windows.slice(older.length));
  },
);
