import { compact, sumBy } from 'es-toolkit';
import { bridgeOf, stopAgesOf, unmetGermanPeriod, withOtherPlan, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import * as shown from '@/modules/presentation';
import type { NamedPlan } from '@/modules/profile';
import type { Headline, Message } from '@/utils/blocks';
import { chapter, type Band, type Card } from './band';

const MAX_OTHER_PLANS = 3;

/** A headline's own caption names its subject. */
const headlineCard = (content: Headline | Message): Card => ({ ...content, look: 'headline' });

const asSentence = ({ title }: Message): string => (title.endsWith('?') ? title : `${title}.`);

function headlines(base: Estimate, wording: Wording): Band {
  const { t } = wording;
  const { german, takeHome, pensions } = base;
  const cautions = compact([
    shown.corrections(base, wording).at(0),
    ...shown.inputAdvice(base, wording),
    shown.gapAdvice(base, wording),
  ]).map(asSentence);
  const bridge = bridgeOf(base);
  const offer = bridge && shown.bridgeAdvice(bridge, base, wording);
  const changes = shown.unseenChanges(base, wording);
  const basis = compact([
    changes && `${changes.replaceAll('\n', '; ')}.`,
    shown.assumptionsSummary(base, wording),
    ...cautions,
    unmetGermanPeriod(base) && t('german.conditions.brief'),
  ]);
  return {
    cards: compact([
      headlineCard(shown.luxembourgHeadline(base, wording)),
      // Without a pension, the way to one is the news.
      !base.projection && offer && headlineCard({ title: offer.title, text: offer.text }),
      german && headlineCard(shown.germanHeadline(base, wording)),
      takeHome && pensions.length > 0 && headlineCard(shown.takeHomeHeadline(takeHome, base, wording)),
    ]),
    footnotes: compact([basis.join(' '), base.projection && offer && `${offer.title}. ${offer.text}`]),
  };
}

/** Without a residence, the net before tax is all that is known. */
function netCard(base: Estimate, wording: Wording): Card | null {
  const { t } = wording;
  const { takeHome } = base;
  if (takeHome?.phases.length) {
    const doubts = shown.netAdvice(base, wording).filter(({ tone }) => tone === 'attention');
    return {
      title: t('report.netByPhase'),
      table: shown.phaseTable(takeHome, base, wording),
      notes: [[...doubts.map(asSentence), t('net.leftOut')].join(' ')],
      look: 'bare',
    };
  }
  const table = shown.contributionsSection(base, wording)?.table;
  if (!table) return null;
  const rows = table.rows.filter(row => row.strong);
  return {
    title: t('report.netBeforeTax'),
    table: { ...table, rows },
    notes: [t('contributions.taxExcluded')],
    look: 'bare',
  };
}

function stopAgesCard(base: Estimate, wording: Wording): Card | null {
  const { t } = wording;
  if (!shown.canChooseStopAge(base)) return null;
  const notes = [t(base.takeHome ? 'report.stopNoteNet' : 'report.stopNoteGross')];
  return { title: t('stop.title'), table: shown.stopAgeTable(stopAgesOf(base), wording), notes, look: 'bare' };
}

/** The newest plans. */
function plansCard(base: Estimate, others: readonly NamedPlan[], wording: Wording): Card | null {
  const { t } = wording;
  if (others.length === 0) return null;
  const plans = [
    { name: t('plans.main'), estimate: base },
    ...others
      .slice(-MAX_OTHER_PLANS)
      .map(({ name, plan }) => ({ name, estimate: withOtherPlan(base, plan) }))
      .reverse(),
  ];
  const left = others.length - MAX_OTHER_PLANS;
  const notes = compact([...shown.comparisonNotes(plans, wording), left > 0 && t('report.morePlans', { count: left })]);
  return {
    title: t('plans.title'),
    table: shown.comparisonTable(plans, wording),
    notes: [notes.join(' ')],
    look: 'bare',
  };
}

/** The page that stands alone. */
export function firstPage(base: Estimate, others: readonly NamedPlan[], wording: Wording): Band[] {
  const { t } = wording;
  const requests = shown.requestTable(base, wording);
  return [
    headlines(base, wording),
    ...chapter(undefined, [
      [netCard(base, wording)],
      [stopAgesCard(base, wording)],
      [plansCard(base, others, wording)],
      [requests && { title: t('requests.title'), table: requests, look: 'prose' }],
    ]),
    { cards: [], footnotes: [t('report.disclaimer', { version: base.law.version })] },
  ];
}

const ROOMY_LINES = 36;
const CHARACTERS_A_LINE = 125;

/** Whether the page has room for larger type. */
export const isRoomy = (bands: readonly Band[]): boolean =>
  sumBy(bands, ({ cards, footnotes = [] }) => {
    const texts = [...footnotes, ...cards.flatMap(card => [...(card.notes ?? []), card.table?.columns.join('') ?? ''])];
    return (
      sumBy(cards, card => card.table?.rows.length ?? 0) +
      sumBy(texts, text => Math.ceil(text.length / CHARACTERS_A_LINE))
    );
  }) <= ROOMY_LINES;
