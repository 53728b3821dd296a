import { compact } from 'es-toolkit';
import { extraMonthsFor, fullCareerEnd, openingsOf, routeIn } from '@/modules/luxembourg';
import { addMonths, yearOf } from '@/utils/calendar';
import { monthFacts } from '../luxembourg/breakdown';
import type { Step } from './step';

export const startStep: Step = (pension, { law }, wording) => {
  const { t, format } = wording;
  const { record, start, kinds } = pension;
  const lu = law.luxembourg;
  const route = routeIn(start, openingsOf(record, law));
  const year = route === 'earlyAnyPeriods' ? yearOf(addMonths(fullCareerEnd(record, law), -1)) : 0;
  const extra = extraMonthsFor(law, year);
  const condition = {
    standard: { age: lu.standardAge.value, months: lu.minimumMonths.value },
    earlyCompulsory: { age: lu.earlyAgeCompulsory.value, months: lu.earlyMonths.value },
    earlyAnyPeriods: { age: lu.earlyAgeAnyPeriods.value, months: lu.earlyMonths.value },
  }[route];
  return {
    title: t('explanation.start.title'),
    intro: compact([
      t(`explanation.start.${route}`, condition),
      extra > 0 && t('explanation.start.extra', { count: extra, year }),
    ]).join(' '),
    facts: [
      ...monthFacts(pension, wording),
      { label: t('explanation.start.month'), value: format.month(start), strong: true },
    ],
    notes: compact([
      kinds.credited > 0 && t('explanation.start.credited', { ...lu.study.value, ...lu.childRaising.value }),
      t('explanation.law.luxembourg', { articles: route === 'standard' ? '171–174, 183, 185' : '171–174, 184' }),
    ]),
  };
};
