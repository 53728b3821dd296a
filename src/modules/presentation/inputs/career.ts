import { compact, sumBy, uniq } from 'es-toolkit';
import { isAccountedFor, monthsLeftEmpty, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { ParameterSet } from '@/modules/parameters';
import {
  latestYear,
  missingYears,
  type CareerYear,
  type ImportCounts,
  type Unlikely,
  type YearRecord,
} from '@/modules/profile';
import { ceilingOfRecord, futureSalaryOf } from '@/modules/record';
import type { Message } from '@/utils/blocks';
import { januaryOf } from '@/utils/calendar';
import { roundHalfUp, roundToCents } from '@/utils/money';
import type { Range } from '@/utils/numbers';
import type { Span } from '@/utils/spans';
import { shownDifference, spanPhrase } from '../phrases';

const ESTIMATE_STEP = 100;

export function careerSummary(career: readonly YearRecord[], { t }: Wording): string {
  return `${t('common.years', { count: career.length })} · ${t('common.months', { count: sumBy(career, row => row.months) })}`;
}

/** An estimate is shown no more exactly than it is known. */
export const earningsText = ({ source, earnings }: CareerYear, { format }: Wording): string =>
  source === 'estimated'
    ? `≈\u00a0${format.number(roundHalfUp(earnings / ESTIMATE_STEP, 0) * ESTIMATE_STEP)}`
    : format.amount(earnings);

export function ceilingNote(row: YearRecord, law: ParameterSet, { t, format }: Wording): string | undefined {
  const ceiling = roundToCents(ceilingOfRecord(law, row));
  return row.earnings > ceiling ? t('career.aboveCeiling', { amount: format.cents(ceiling) }) : undefined;
}

export const missingYearsNote = ({ min, max }: Range, { t }: Wording): string =>
  min === max ? t('career.missingYear', { year: min }) : t('career.missingYears', { first: min, last: max });

/** Each stretch without recorded or projected work, with the year that it follows. */
export function careerGaps(
  base: Estimate,
  wording: Wording,
): { after: number; gap: Span; text: string; isKnown: boolean }[] {
  const { t } = wording;
  const { career } = base.facts;
  const between = missingYears(career).map(({ min, max }) => ({
    after: min - 1,
    gap: { from: januaryOf(min), end: januaryOf(max + 1) },
    period: uniq([min, max]).join('–'),
    missing: missingYearsNote({ min, max }, wording),
  }));
  const latest = latestYear(career);
  const since = monthsLeftEmpty(base)
    .filter(({ from }) => from >= januaryOf(latest))
    .map(gap => {
      const period = spanPhrase(gap, wording);
      return { after: latest, gap, period, missing: t('career.emptyMonths', { period }) };
    });
  return [...between, ...since].map(({ after, gap, period, missing }) => {
    const isKnown = isAccountedFor(gap, base);
    return { after, gap, isKnown, text: isKnown ? t('career.notWorked', { period }) : missing };
  });
}

export const importSummary = (counts: ImportCounts, { t }: Wording): string =>
  (Object.keys(counts) as (keyof ImportCounts)[])
    .filter(change => counts[change] > 0)
    .map(change => t(`career.imported.${change}`, { count: counts[change] }))
    .join(', ');

/** What follows the recorded years. */
export function assumedWorkNote({ facts, record }: Estimate, { t, format }: Wording): string | null {
  const [first, salary] = [record.projected.at(0), futureSalaryOf(facts)];
  if (!first || !salary) return null;
  const values = { month: format.month(first.from), amount: format.wholeEuros(salary.amount), year: salary.year };
  return t(facts.assumptions.futureSalary ? 'career.assumedTyped' : 'career.assumed', values);
}

/** What a change of the career did to the figure, and to what is assumed after it. */
export function careerEffect(before: Estimate, after: Estimate, wording: Wording): string {
  const { t, format } = wording;
  const change =
    before.projection && after.projection && shownDifference(after.projection.real, before.projection.real, wording);
  const assumed = assumedWorkNote(after, wording);
  return compact([
    change && t('career.effect', { amount: format.signed(change) }),
    after.facts.answers.work !== 'open' && assumed !== assumedWorkNote(before, wording) && assumed,
  ]).join(' ');
}

export function unlikelyQuestion(unlikely: Unlikely | null, { t, format }: Wording): Message | null {
  if (!unlikely) return null;
  if (unlikely.cause === 'notYearly')
    return t('career.notYearly', { returnObjects: true, salary: format.wholeEuros(unlikely.salary) });
  const { year, months } = unlikely.record;
  if (unlikely.cause !== 'farFromOthers') {
    return t(`career.${unlikely.cause}`, { returnObjects: true, year, months: t('common.months', { count: months }) });
  }
  const [salary, others] = [unlikely.salary, unlikely.others].map(format.wholeEuros);
  const { title, text, carried } = t('career.farFromOthers', { returnObjects: true, salary, others, year });
  return { title, text: unlikely.isCarried ? `${text} ${carried}` : text };
}
