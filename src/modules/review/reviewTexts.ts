import { compact } from 'es-toolkit';
import type { Wording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import type { Cell, Statement, StatementWarning } from '@/modules/scan';
import { isWithin } from '@/utils/numbers';
import { CELLS, type ReviewDoubt, type ReviewRow } from './reviewRows';

/** What a dropped digit makes of an amount. */
const ABOUT_A_TENTH = { min: 0.08, max: 0.125 };

const francRate = ({ format }: Wording): string => format.number(parameters.luxembourg.francsPerEuro.value, 4);

function neighboursText(ratio: number, { t, format }: Wording): string {
  if (ratio > 1) return t('review.doubt.higher', { times: format.number(ratio, ratio < 5 ? 1 : 0) });
  if (isWithin(ratio, ABOUT_A_TENTH)) return t('review.doubt.tenth');
  return t('review.doubt.lower', { percent: format.percent(ratio * 100, 0) });
}

function doubtText(doubt: ReviewDoubt, cell: Cell, wording: Wording): string {
  const { t } = wording;
  switch (doubt.kind) {
    case 'unreadable':
      return t(`review.doubt.unreadable.${cell}`);
    case 'unlikeNeighbours':
      return neighboursText(doubt.ratio, wording);
    case 'notMonths':
      return t(`review.doubt.${doubt.unit}`);
    case 'looksLikeFrancs':
      return t('review.doubt.looksLikeFrancs', { rate: francRate(wording) });
    default:
      return t(`review.doubt.${doubt.kind}`);
  }
}

/** Why each of a row's doubtful cells needs a look. */
export function doubtTexts({ doubts }: ReviewRow, wording: Wording): string[] {
  return [...new Set(compact(CELLS.map(cell => doubts[cell] && doubtText(doubts[cell], cell, wording))))];
}

export const conversionText = ({ rows }: Statement, wording: Wording): string | null =>
  rows.some(row => row.fromFrancs) ? wording.t('review.francsConverted', { rate: francRate(wording) }) : null;

/** Null for what the review shows in its own way: the total and missing years live, a useless page as a refusal. */
export function warningText(warning: StatementWarning, wording: Wording): string | null {
  const { t } = wording;
  switch (warning.kind) {
    case 'linesNotUnderstood':
      return t('review.linesNotUnderstood', { count: warning.count });
    case 'unclearPhoto':
      return t('review.unclearPhoto', { page: warning.page });
    case 'pagesMissing':
      return warning.numbers.length > 0
        ? t('review.sheetsMissing', { count: warning.numbers.length, pages: warning.numbers.join(', ') })
        : t('review.pagesMissing');
    case 'subtotalMismatch':
      return t('review.subtotalMismatch', { page: warning.page });
    case 'tooManyWords':
      return t('review.tooManyWords', { page: warning.page });
    case 'totalMismatch':
    case 'yearsMissing':
    case 'pageWithoutTable':
      return null;
  }
}
