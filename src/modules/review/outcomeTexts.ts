import { groupBy, uniq } from 'es-toolkit';
import { MAX_PDF_MEGABYTES, MAX_PDF_PAGES } from '@/modules/documents';
import type { Wording } from '@/modules/i18n';
import { MAX_PAGES } from '@/modules/scan';
import type { Outcome } from './addFiles';
import { MAX_MEGAPIXELS } from './limits';
import type { Problem } from './problem';
import type { MissingPage } from './readFiles';
import type { Source } from './scan';

interface NoticeText {
  readonly title?: string;
  readonly text: string;
}

const LIMITS = { pictures: MAX_PAGES, pages: MAX_PDF_PAGES, megabytes: MAX_PDF_MEGABYTES, megapixels: MAX_MEGAPIXELS };

function sourceText({ name, position, of, page }: Source, { t }: Wording): string {
  const file = name ?? (of > 1 ? t('scan.source.photoAmong', { position, of }) : t('scan.source.photo'));
  return page ? t('scan.source.page', { file, page }) : file;
}

const namesOf = (items: readonly { source?: Source }[], wording: Wording): string[] =>
  uniq(items.flatMap(({ source }) => (source ? sourceText(source, wording) : [])));

export const sourcesText = (items: readonly { source: Source }[], wording: Wording): string =>
  namesOf(items, wording).join(', ');

/** One notice for each reason, which names the files that it concerns. */
function problemNotices(problems: readonly Problem[], wantsLetter: boolean, wording: Wording): NoticeText[] {
  const { t } = wording;
  const textOf = ({ reason }: Problem): string =>
    wantsLetter && (reason === 'noTable' || reason === 'noTableInPdf')
      ? t('scan.letter.unreadable')
      : t(`scan.problem.${reason}`, LIMITS);
  return Object.entries(groupBy(problems, textOf)).map(([text, group]) => {
    const names = namesOf(group, wording);
    return {
      title: names.length > 0 ? t('scan.leftOut', { count: names.length, files: names.join(', ') }) : undefined,
      text,
    };
  });
}

function missingPagesNotice(missing: readonly MissingPage[], wording: Wording): NoticeText {
  const pages = { count: missing.length, first: missing[0].number, last: missing[missing.length - 1].number };
  return {
    title: wording.t('scan.cancelled.title', pages),
    text: wording.t('scan.cancelled.text', { files: sourcesText(missing, wording) }),
  };
}

export const outcomeTexts = ({ problems, missing }: Outcome, wantsLetter: boolean, wording: Wording): NoticeText[] => [
  ...(missing.length > 0 ? [missingPagesNotice(missing, wording)] : []),
  ...problemNotices(problems, wantsLetter, wording),
];
