import { compact, sum } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { chartOf, type Pension } from '@/modules/luxembourg';
import type { Chart, Fact, Section } from '@/utils/blocks';
import { ageIn } from '@/utils/calendar';
import { monthsIn, within } from '@/utils/spans';
import { eurosPhrase } from '../phrases';

function partsSection(pension: Pension, wording: Wording): Section {
  const { t, format } = wording;
  const { parts, nominal } = pension;
  const [flat, proportional, topUp] = format.shownParts([parts.flat, parts.proportional, parts.minimumTopUp], nominal);
  return {
    title: t('results.parts.title'),
    intro: t('results.parts.intro', { euros: eurosPhrase(pension, wording) }),
    facts: compact([
      { label: t('results.parts.flat'), value: format.money(flat) },
      { label: t('results.parts.proportional'), value: format.money(proportional) },
      topUp > 0 && { label: t('results.parts.minimumTopUp'), value: format.money(topUp) },
    ]),
    notes: [t('results.parts.allowanceOnTop', { amount: format.money(parts.allowance) })],
  };
}

export function monthFacts({ record, start, kinds, claim: { counts } }: Pension, { t }: Wording): Fact[] {
  const projected = monthsIn(within(record.projected, { from: record.birthMonth, end: start }));
  const split = projected > 0 ? t('results.months.split', { recorded: kinds.work - projected, projected }) : undefined;
  const months = { ...kinds, abroad: counts.foreign, credited: counts.complementary };
  const facts = (Object.keys(months) as (keyof typeof months)[])
    .filter(kind => months[kind] > 0)
    .map(kind => ({
      label: t(`results.months.${kind}`),
      value: String(months[kind]),
      note: kind === 'work' ? split : undefined,
    }));
  const total = { label: t('results.months.total'), value: String(sum(Object.values(months))), strong: true };
  return facts.length > 1 ? [...facts, total] : facts;
}

/** The projection's parts and months. */
export function breakdownSections({ projection, record, basis }: Estimate, wording: Wording): Section[] {
  const { t, format } = wording;
  if (!projection) return [];
  const assumedFrom = record.projected.at(0)?.from ?? basis.thisMonth;
  const isAssumed = assumedFrom < Math.min(basis.thisMonth, projection.start);
  const months = {
    title: t('results.months.title'),
    facts: monthFacts(projection, wording),
    notes: compact([isAssumed && t('results.months.gapAssumed', { month: format.month(assumedFrom) })]),
  };
  return [partsSection(projection, wording), months];
}

/** Null unless there are two points to draw a line between. */
export function luxembourgChart({ projection, record }: Estimate, { t, format }: Wording): Chart | null {
  const points = projection ? chartOf(projection) : [];
  if (!projection || points.length < 2) return null;
  const [real, nominal] = [t('results.chart.real'), t('results.chart.nominal')];
  return {
    title: t('results.chart.title'),
    unit: t('results.chart.unit'),
    summary: t('results.chart.summary', {
      first: format.money(points[0].real),
      firstMonth: format.month(points[0].month),
      last: format.money(projection.real),
      lastMonth: format.month(projection.start),
    }),
    ages: points.map(({ month }) => ageIn(month, record.birthMonth)),
    lines: [
      { name: real, values: points.map(point => point.real) },
      { name: nominal, values: points.map(point => point.nominal) },
    ],
    markedAge: projection.age,
    table: {
      columns: [t('results.chart.month'), real, nominal],
      rows: points.map(point => ({
        cells: [format.shortMonth(point.month), format.money(point.real), format.money(point.nominal)],
      })),
    },
  };
}
