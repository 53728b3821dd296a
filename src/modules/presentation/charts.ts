import type { Estimate } from '@/modules/estimate';
import type { GermanEstimate } from '@/modules/germany';
import type { Wording } from '@/modules/i18n';
import type { Chart } from '@/utils/blocks';
import { lastOf } from '@/utils/lists';
import { agePhrase, yearsAndMonths } from './phrases';

/** Null unless there are two points to draw a line between. */
export function luxembourgChart({ luxembourg }: Estimate, { t, format }: Wording): Chart | null {
  const points = luxembourg?.chart ?? [];
  if (points.length < 2) return null;
  const [first, last] = [points[0], lastOf(points)];
  const [mainName, secondName] = [t('results.chart.real'), t('results.chart.nominal')];
  return {
    title: t('results.chart.title'),
    summary: t('results.chart.summary', {
      first: format.money(first.real),
      firstMonth: format.month(first.month),
      last: format.money(last.real),
      lastMonth: format.month(last.month),
    }),
    mainName,
    secondName,
    points: points.map(({ month, real, nominal }) => ({ x: month, main: real, second: nominal })),
    markedIndex: points.length - 1,
    table: {
      columns: [t('results.chart.month'), mainName, secondName],
      rows: points.map(({ month, real, nominal }) => ({
        cells: [format.month(month), format.money(real), format.money(nominal)],
      })),
    },
  };
}

export function germanChart({ starts, standard, chosen }: GermanEstimate, wording: Wording): Chart {
  const { t, format } = wording;
  const listed = starts.filter(start => start.ageMonths % 12 === 0 || start === chosen || start === standard);
  return {
    title: t('german.chart.title'),
    summary: t('german.chart.summary', {
      first: format.money(starts[0].gross),
      firstAge: agePhrase(starts[0].ageMonths, wording),
      last: format.money(standard.gross),
      lastAge: agePhrase(standard.ageMonths, wording),
    }),
    mainName: t('results.chart.real'),
    points: starts.map(({ ageMonths, gross }) => ({ x: ageMonths, main: gross })),
    markedIndex: starts.indexOf(chosen),
    table: {
      columns: [t('german.startAge'), t('german.reduction'), t('results.parts.total')],
      rows: listed.map(({ ageMonths, reductionPct, gross }) => ({
        cells: [yearsAndMonths(ageMonths, wording), format.percent(reductionPct), format.money(gross)],
      })),
    },
  };
}
