import { range } from 'es-toolkit';
import { averageIndex, earningsCeiling, parameters } from '@/modules/parameters';
import { addMonths, daysIn, januaryOf } from '@/utils/calendar';
import { EMPLOYERS, eurosOf, LAST_YEAR, monthsOf, type Job } from './inventCareer';
import type { ColumnKind, Layout } from './layout';
import { say } from './say';

export interface TableRow {
  readonly cells: Partial<Record<ColumnKind | 'francs', string>>;
  /** The year whose figures the row holds. */
  readonly year?: number;
  /** A line of text across the columns. */
  readonly note?: string;
}

const CONTRIBUTION_PCT = 8;
const PER_MONTH = { months: 1, days: 30, hours: 173 };

const twoDigits = (value: number): string => String(value).padStart(2, '0');

function numberText(value: number, decimals: number, { marks: [thousands, decimal] }: Layout): string {
  const [whole, fraction] = value.toFixed(decimals).split('.');
  return whole.replace(/\B(?=(\d{3})+$)/g, thousands) + (fraction ? decimal + fraction : '');
}

function euroText(value: number, layout: Layout): string {
  const [number, sign] = [numberText(value, layout.decimals, layout), layout.variant % 3 ? '€' : 'EUR'];
  return { none: number, before: `${sign} ${number}`, after: `${number} ${sign}` }[layout.currency];
}

function durationText(months: number, layout: Layout): string {
  if (layout.duration !== 'months') return String(months * PER_MONTH[layout.duration]);
  return {
    plain: String(months),
    padded: twoDigits(months),
    decimals: numberText(months, 2, layout),
    unit: `${months} ${say('monthsUnit', layout)}`,
  }[layout.monthsStyle];
}

function periodText({ year, firstMonth, months }: Job, { periodStyle }: Layout): string {
  const lastMonth = firstMonth + months - 1;
  const suffix = periodStyle === 'full' ? `.${year}` : '';
  const lastDay = daysIn(addMonths(januaryOf(year), lastMonth - 1));
  return months === 0 ? '' : `01.${twoDigits(firstMonth)}${suffix} - ${lastDay}.${twoDigits(lastMonth)}${suffix}`;
}

function amountCell({ amount, inFrancs }: Job, layout: Layout): TableRow['cells'] {
  if (!inFrancs) return { earnings: euroText(amount, layout) };
  const text = numberText(amount, 0, layout);
  return layout.francs === 'column' ? { francs: text } : { earnings: layout.francs === 'cell' ? `${text} LUF` : text };
}

/** The row of the last of the jobs so far. */
function jobRow(soFar: readonly Job[], layout: Layout): TableRow {
  const job = soFar[soFar.length - 1];
  const { year, euros } = job;
  const indexed = (euros * 100) / averageIndex(parameters, year);
  const cells: TableRow['cells'] = {
    year: layout.yearOnce && soFar[soFar.length - 2]?.year === year ? '' : String(year),
    duration: durationText(job.months, layout),
    ...amountCell(job, layout),
    employer: job.employer,
    employerNumber: String(20417 + 9173 * EMPLOYERS.indexOf(job.employer)),
    period: periodText(job, layout),
    runningMonths: String(monthsOf(soFar)),
    runningEarnings: euroText(eurosOf(soFar), layout),
    voluntary: '0',
    indexed: numberText(indexed, 2, layout),
    revalued: euroText((indexed * averageIndex(parameters, LAST_YEAR + 1)) / 100, layout),
    ceiling: euroText(earningsCeiling(parameters, year), layout),
    contributions: euroText((euros * CONTRIBUTION_PCT) / 100, layout),
    rate: `${numberText(CONTRIBUTION_PCT, 2, layout)}${layout.variant % 2 ? ' %' : ''}`,
    lineNumber: String(soFar.length),
  };
  return { cells, year };
}

const sumRow = (label: string, jobs: readonly Job[], layout: Layout): TableRow => ({
  cells: { year: label, duration: durationText(monthsOf(jobs), layout), earnings: euroText(eurosOf(jobs), layout) },
});

function rowsOfJob(jobs: readonly Job[], index: number, startsTable: boolean, layout: Layout): TableRow[] {
  const { year, inFrancs } = jobs[index];
  const ofYear = jobs.filter(job => job.year === year);
  const rows = [jobRow(jobs.slice(0, index + 1), layout)];
  if (layout.francs === 'section' && (startsTable || jobs[index - 1].inFrancs !== inFrancs)) {
    rows.unshift({ cells: {}, note: say('amountsIn', layout, inFrancs ? 'LUF' : 'EUR') });
  }
  if (layout.subtotals && ofYear.length > 1 && jobs[index + 1]?.year !== year) {
    rows.push(sumRow(say('subtotal', layout, year), ofYear, layout));
  }
  return rows;
}

/** The text of a career's tables, one for each page or half page. */
export function tabulate(career: readonly Job[], layout: Layout): TableRow[][] {
  const jobs = layout.descending ? [...career].reverse() : career;
  const size = Math.min(layout.linesPerTable, layout.sideBySide ? Math.ceil(jobs.length / 2) : Infinity);
  const carried = (end: number): TableRow[] =>
    layout.carryOver && end > 0 && end < jobs.length
      ? [sumRow(say('carryOver', layout), jobs.slice(0, end), layout)]
      : [];

  return range(Math.ceil(jobs.length / size)).map(table => {
    const [start, end] = [table * size, Math.min(jobs.length, (table + 1) * size)];
    return [
      ...carried(start),
      ...range(start, end).flatMap(index => rowsOfJob(jobs, index, index === start, layout)),
      ...carried(end),
      ...(layout.total && end === jobs.length ? [sumRow(say('total', layout), jobs, layout)] : []),
    ];
  });
}
