import { compact, range, union } from 'es-toolkit';
import {
  areComparable,
  flowsOf,
  omitsPension,
  paidInOf,
  planProblems,
  unmetGermanPeriod,
  withoutWageGrowth,
  type Estimate,
} from '@/modules/estimate';
import { receivedBefore } from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { Chart, Headline, Table } from '@/utils/blocks';
import { addMonths, ageIn, ageOf, wholeYears, type Month } from '@/utils/calendar';
import { NOTHING, shortAge } from '../phrases';
import { problemTexts } from './advice';
import { gapTitle, insuredWorkEnd } from './gap';
import { signedDifference, yardstickCaption, yardstickOf, yardstickUnit } from './yardstick';

export interface ComparedPlan {
  readonly name: string;
  readonly estimate: Estimate;
}

const LAST_CHART_AGE = 90;
const TABLE_AGES = [70, 75, 80, 85, LAST_CHART_AGE];
const OMISSION_MARK = '\u00a0*';

/** The gross Luxembourg pension compares whatever is left out beside it. */
const differenceText = (one: Estimate, main: Estimate, wording: Wording): string =>
  !one.takeHome || areComparable(one.plan, main.plan) ? signedDifference(one, main, wording) : NOTHING;

/** The first plan is the main one. */
export function comparisonTable(plans: readonly ComparedPlan[], wording: Wording): Table {
  const { t, format } = wording;
  const estimates = plans.map(({ estimate }) => estimate);
  const [main] = estimates;
  const row = (label: string, cellOf: (one: Estimate) => string, strong?: boolean): Table['rows'][number] => ({
    cells: [label, ...estimates.map(cellOf)],
    strong,
  });
  const age = (month: Month | undefined): string =>
    month === undefined ? NOTHING : shortAge(ageIn(month, main.record.birthMonth), wording);
  const money = (amount: number | undefined): string => (amount ? format.money(amount) : NOTHING);
  const germanStarts = new Set(estimates.map(({ german }) => german?.chosen.age));
  return {
    columns: [t('plans.row.plan'), ...plans.map(({ name }) => name)],
    rows: compact([
      row(t('plans.row.workEnds'), ({ record }) => age(insuredWorkEnd(record))),
      row(t('plans.row.paidFrom'), ({ projection }) => age(projection?.start)),
      germanStarts.size > 1 &&
        row(t('plans.row.germanFrom'), ({ german }) => (german ? shortAge(german.chosen.age, wording) : NOTHING)),
      row(t('plans.row.gross'), ({ projection }) => money(projection?.real), !main.takeHome),
      main.takeHome &&
        row(
          t('plans.row.net'),
          ({ takeHome, plan }) => money(takeHome?.net) + (omitsPension(plan) ? OMISSION_MARK : ''),
          true,
        ),
      plans.length > 1 &&
        row(t('plans.row.difference'), one => (one === main ? NOTHING : differenceText(one, main, wording))),
      estimates.some(paidInOf) && row(t('plans.row.paidIn'), one => money(paidInOf(one))),
    ]),
  };
}

export function comparisonNotes(plans: readonly ComparedPlan[], { t }: Wording): string[] {
  const namesWhere = (holds: (one: Estimate) => unknown): string =>
    plans
      .filter(({ estimate }) => holds(estimate))
      .map(({ name }) => name)
      .join(', ');
  const unmet = namesWhere(one => one.takeHome && unmetGermanPeriod(one));
  const outdated = namesWhere(one => planProblems(one, plans[0].estimate).length);
  return compact([
    t('plans.tableNote'),
    namesWhere(paidInOf) && t('plans.paidInNote'),
    namesWhere(one => one.takeHome && omitsPension(one.plan)) && `* ${t('net.omits.planned.title')}.`,
    unmet && t('plans.unmetNote', { names: unmet }),
    outdated && t('plans.outdatedNote', { names: outdated }),
  ]);
}

/** What each plan has paid by each age. A net that leaves out a pension would mislead, and gets no line. */
export function receivedChart(plans: readonly ComparedPlan[], wording: Wording): Chart | null {
  const { t, format } = wording;
  const [{ estimate: main }] = plans;
  const { birthMonth } = main.record;
  const lines = plans
    .filter(({ estimate }) => areComparable(estimate.plan, main.plan))
    .map(({ name, estimate }) => ({ name, flows: flowsOf(withoutWageGrowth(estimate)) }));
  const turns = lines
    .flatMap(({ flows }) => flows.map(({ from }) => ageIn(from, birthMonth)))
    .filter(age => age < ageOf(LAST_CHART_AGE));
  if (turns.length === 0) return null;
  const ages = union(turns, [ageOf(wholeYears(Math.min(...turns))), ageOf(LAST_CHART_AGE)]).sort((a, b) => a - b);
  const sums = (age: number): number[] => lines.map(({ flows }) => receivedBefore(flows, addMonths(birthMonth, age)));
  const title = t(main.takeHome ? 'plans.chart.net' : 'plans.chart.gross');
  const values = ages.map(sums);
  const totals = sums(ageOf(LAST_CHART_AGE)).map((total, place) => `${lines[place].name} ${format.wholeEuros(total)}`);
  return {
    title,
    unit: t('plans.chart.unit'),
    summary: t('plans.chart.summary', { age: LAST_CHART_AGE, totals: totals.join('; ') }),
    ages,
    lines: range(lines.length).map(place => ({ name: lines[place].name, values: values.map(all => all[place]) })),
    table: {
      columns: [t('plans.row.plan'), ...lines.map(({ name }) => name)],
      rows: TABLE_AGES.map(years => ({
        cells: [t('plans.chart.byAge', { years }), ...sums(ageOf(years)).map(format.wholeEuros)],
      })),
    },
  };
}

export function planHeadline(one: Estimate, main: Estimate, wording: Wording): Headline {
  const { t, format } = wording;
  const paidIn = paidInOf(one);
  return {
    lead: gapTitle(one, wording) ?? undefined,
    caption: yardstickCaption(one, wording),
    figure: format.money(yardstickOf(one)),
    unit: yardstickUnit(one, wording),
    scope: one.takeHome && omitsPension(one.plan) ? t('net.omits.planned.title') : undefined,
    facts: compact([
      one !== main && { label: t('plans.againstMain'), value: differenceText(one, main, wording) },
      one.projection && { label: t('stop.firstPaid'), value: format.shortMonth(one.projection.start) },
      paidIn > 0 && { label: t('plans.paidInAll'), value: format.money(paidIn) },
    ]),
  };
}

/** A plan's figure in a sentence, for while it is being changed. */
export function planPreview(one: Estimate, main: Estimate, wording: Wording): string {
  const { t, format } = wording;
  const values = { amount: format.money(yardstickOf(one)), difference: differenceText(one, main, wording) };
  if (values.difference === NOTHING) return `${t('net.omits.planned.title')}.`;
  const paidIn = paidInOf(one);
  const gap = gapTitle(one, wording);
  return compact([
    ...problemTexts(one, main, wording),
    t(one.takeHome ? 'plans.preview.net' : 'plans.preview.gross', values),
    paidIn > 0 && t('plans.preview.cost', { amount: format.money(paidIn) }),
    gap && `${gap}.`,
  ]).join(' ');
}

const MILLION = 1_000_000;

/** Sums over a life are too long for an axis. */
export const receivedLabel = (amount: number, { t, format }: Wording): string =>
  amount < MILLION / 10
    ? format.wholeEuros(amount)
    : t('plans.chart.millions', { millions: format.number(amount / MILLION, 2, 1) });
