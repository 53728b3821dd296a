import { chunk, compact } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import * as shown from '@/modules/presentation';
import { missingYears, type CareerYear } from '@/modules/profile';
import { chapter, type Band } from './band';
import { plotOf } from './plot';

type Part = (base: Estimate, wording: Wording) => Band[];

const FACTS_A_CARD = 8;

const luxembourg: Part = (base, wording) => {
  const chart = shown.luxembourgChart(base, wording);
  const advice = [shown.corrections, shown.inputAdvice, shown.luxembourgAdvice].flatMap(adviceOf =>
    adviceOf(base, wording),
  );
  return chapter(wording.t('results.luxembourg'), [
    shown.breakdownSections(base, wording),
    [chart && { title: chart.title, intro: chart.unit, plot: plotOf(chart, wording.format) }],
    ...chunk(compact([shown.standardAgeSection(base, wording), ...advice]), 2),
  ]);
};

const germany: Part = (base, wording) => {
  if (!base.german) return [];
  const advice = [shown.unmetCondition, shown.offerOf45Years, shown.lateStart].map(adviser => adviser(base, wording));
  return chapter(
    wording.t('results.germany'),
    chunk(compact([shown.germanRecordSection(base.german, base, wording), ...advice]), 2),
  );
};

const net: Part = (base, wording) => {
  const { t, format } = wording;
  const said = shown.unmetCondition(base, wording)?.title;
  const advice = base.takeHome ? shown.netAdvice(base, wording).filter(({ title }) => title !== said) : [];
  return [
    ...chapter(t('net.title'), [
      [shown.contributionsSection(base, wording)],
      ...chunk(compact([shown.survivorSection(base, wording), ...advice]), 2),
    ]),
    ...chapter(
      t('report.grossToNet', { month: format.month(base.settledMonth) }),
      shown.explain('net', base, wording).map(step => [step]),
    ),
    ...(base.takeHome ? [{ cards: [], footnotes: [t('net.notYetLaw')] }] : []),
  ];
};

const inputs: Part = (base, wording) => {
  const { t } = wording;
  const answers = chunk(shown.lifeFacts(base, wording), FACTS_A_CARD).map(facts => ({ title: t('life.title'), facts }));
  return chapter(
    t('results.inputs'),
    chunk([shown.profileSection(base, wording), shown.assumptionsSection(base, wording), ...answers], 2),
  );
};

/** Two tables side by side, so that the longest career fits on one page. */
const career: Part = ({ facts: { career: years }, law }, wording) => {
  const { t } = wording;
  if (years.length === 0) return [];
  const isCapped = (row: CareerYear): boolean => shown.ceilingNote(row, law, wording) !== undefined;
  const cellsOf = (row: CareerYear): string[] => [
    `${row.year}${isCapped(row) ? ' *' : ''}`,
    String(row.months),
    shown.earningsText(row, wording),
  ];
  const columns = [t('career.year'), t('career.months'), t('career.earnings')];
  const cards = chunk(years, Math.ceil(years.length / 2)).map(rows => ({
    table: { columns, rows: rows.map(row => ({ cells: cellsOf(row) })) },
  }));
  const footnotes = compact([
    t('career.tableNote', { summary: shown.careerSummary(years, wording) }),
    years.some(row => row.source === 'estimated') && t('career.estimateMark'),
    years.some(isCapped) && t('career.ceilingMark'),
    missingYears(years)
      .map(gap => `${shown.missingYearsNote(gap, wording)}.`)
      .join(' '),
  ]);
  return [{ chapter: t('career.title'), cards, footnotes }];
};

const disclaimer: Part = ({ law }, { t, format }) => {
  const version = `${t('settings.parameterVersion')} ${law.version} · ${t('settings.validFrom', { date: format.date(law.validFrom) })}`;
  return [{ cards: [{ title: t('onboarding.disclaimer.title'), notes: [t('settings.disclaimer'), version] }] }];
};

/** Everything after the first page. */
export const details: Part = (base, wording) =>
  [luxembourg, germany, net, inputs, career, disclaimer].flatMap(part => part(base, wording));
