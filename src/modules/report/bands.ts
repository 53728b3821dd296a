import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import * as shown from '@/modules/presentation';
import { missingYears, type CareerYear } from '@/modules/profile';
import type { Chart, Headline, Message, Section } from '@/utils/blocks';
import { present } from '@/utils/present';
import { plotOf, type Plot } from './plot';

type Card = Partial<Section & Headline & Message & { plot: Plot; isHeadline: boolean }>;

export interface Band {
  /** A heading, which the band keeps on the same page as its cards. */
  readonly chapter?: string;
  readonly cards: readonly Card[];
  readonly footnotes?: readonly string[];
}

type Part = (estimate: Estimate, wording: Wording) => Band[];

/** A chapter of rows. Empty rows drop out, and a chapter without rows has no heading. */
const chapter = (title: string | undefined, rows: readonly (Card | null)[][]): Band[] =>
  rows
    .map(row => present(row))
    .filter(cards => cards.length > 0)
    .map((cards, index) => ({ chapter: index === 0 ? title : undefined, cards }));

const chartCard = (chart: Chart | null, { format }: Wording): Card | null =>
  chart && { title: chart.title, plot: plotOf(chart, format), notes: [chart.summary] };

const headlines: Part = (estimate, wording) => {
  const { t } = wording;
  const headline = shown.luxembourgHeadline(estimate, wording);
  const title = 'title' in headline ? `${t('results.luxembourg')} · ${headline.title}` : t('results.luxembourg');
  const german = estimate.german && shown.germanHeadline(estimate, wording);
  return chapter(undefined, [
    [{ ...headline, title, isHeadline: true }, german && { ...german, title: t('results.germany'), isHeadline: true }],
    [shown.timelineSection(estimate, wording)],
  ]);
};

const luxembourg: Part = (estimate, wording) => {
  const earliest = shown.earliestStartFact(estimate, wording);
  return chapter(wording.t('results.luxembourg'), [
    shown.breakdownSections(estimate, wording),
    [chartCard(shown.luxembourgChart(estimate, wording), wording)],
    [earliest && { facts: [{ ...earliest, strong: true }] }, shown.standardAgeSection(estimate, wording)],
    ...shown.noticesFor(estimate, wording).map(notice => [notice]),
  ]);
};

const germany: Part = (estimate, wording) => {
  if (!estimate.german) return [];
  const contributions = shown.contributionsSection(estimate, wording);
  return [
    ...chapter(wording.t('results.germany'), [shown.germanSections(estimate.german, estimate, wording)]),
    ...chapter(contributions?.title, [[contributions && { ...contributions, title: undefined }]]),
  ];
};

const inputs: Part = ({ profile }, wording) =>
  chapter(wording.t('results.inputs'), [
    [shown.profileSection(profile, wording), shown.assumptionsSection(profile, wording)],
  ]);

/** Two tables side by side, so that the longest career fits on one page. */
const career: Part = ({ profile, law }, wording) => {
  const { t, format } = wording;
  const years = profile.career;
  const isCapped = (row: CareerYear): boolean => shown.ceilingNote(row, law, wording) !== undefined;
  const cellsOf = (row: CareerYear): string[] => [
    `${row.year}${isCapped(row) ? ' *' : ''}`,
    String(row.months),
    format.amount(row.earnings),
  ];
  const half = Math.ceil(years.length / 2);
  const columns = [t('career.year'), t('career.months'), t('career.earnings')];
  const cards = [years.slice(0, half), years.slice(half)]
    .filter(rows => rows.length > 0)
    .map(rows => ({ table: { columns, rows: rows.map(row => ({ cells: cellsOf(row) })) } }));
  const footnotes = present([
    t('career.tableNote', { summary: shown.careerSummary(years, wording) }),
    years.some(isCapped) && t('career.ceilingMark'),
    missingYears(years)
      .map(gap => `${shown.missingYearsNote(gap, wording)}.`)
      .join(' ') || null,
  ]);
  return cards.length > 0 ? [{ chapter: t('career.title'), cards, footnotes }] : [];
};

const disclaimer: Part = ({ law }, { t, format }) => {
  const version = `${t('settings.parameterVersion')} ${law.version} · ${t('settings.validFrom', { date: format.date(law.validFrom) })}`;
  return [{ cards: [{ title: t('onboarding.disclaimer.title'), notes: [t('settings.disclaimer'), version] }] }];
};

export const bandsOf: Part = (estimate, wording) =>
  [headlines, disclaimer, luxembourg, germany, inputs, career].flatMap(part => part(estimate, wording));
