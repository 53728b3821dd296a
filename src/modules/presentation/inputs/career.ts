import { compact, sumBy } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { ParameterSet } from '@/modules/parameters';
import type { CareerYear, ImportCounts, Unlikely, YearRecord } from '@/modules/profile';
import { ceilingOfRecord, futureSalaryOf } from '@/modules/record';
import type { Message } from '@/utils/blocks';
import { roundHalfUp, roundToCents } from '@/utils/money';
import type { Range } from '@/utils/numbers';
import { shownDifference } from '../phrases';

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

export function unlikelyQuestion(unlikely: Unlikely, { t, format }: Wording): Message {
  if (unlikely.cause === 'monthsWithoutPay') {
    const { year, months } = unlikely.record;
    return t('career.withoutPay', { returnObjects: true, year, months: t('common.months', { count: months }) });
  }
  const [salary, earlier] = [unlikely.salary, unlikely.earlier].map(format.wholeEuros);
  return t('career.farFromEarlier', { returnObjects: true, salary, earlier });
}
