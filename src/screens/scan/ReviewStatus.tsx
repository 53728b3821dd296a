import { compact } from 'es-toolkit';
import type { ReactElement } from 'react';
import { FigureTable } from '@/components/figures/FigureTable';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import type { Wording } from '@/modules/i18n';
import { missingYears } from '@/modules/profile';
import { conversionText, doubtfulCells, figuresTable, warningText, type ReviewRow } from '@/modules/review';
import { compareWithTotal, sumOf, type PrintedTotal, type Statement } from '@/modules/scan';
import type { Table } from '@/utils/blocks';

interface Props {
  readonly statement: Statement;
  readonly rows: readonly ReviewRow[];
}

function totalsTable(rows: readonly ReviewRow[], total: PrintedTotal, wording: Wording): Table {
  const { t } = wording;
  const added = { name: t('review.sumOfRows'), months: sumOf(rows, 'months'), earnings: sumOf(rows, 'earnings') };
  return figuresTable(t('review.sum'), [added, { name: t('review.printedTotal'), ...total }], wording);
}

/** How much is left to check, and whether the rows add up to the statement's total. */
export function ReviewStatus({ statement, rows }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const { total, pages } = statement;
  const count = rows.flatMap(doubtfulCells).length;
  const check = compareWithTotal(rows, total);
  const warnings = compact([
    ...statement.warnings.map(warning => warningText(warning, wording)),
    check !== 'matches' && missingYears(rows).length > 0 && t('review.yearsMissing'),
  ]);
  const isSound = check === 'none' && warnings.length === 0;
  const isConfirmed = check === 'matches' && statement.warnings.every(({ kind }) => kind !== 'subtotalMismatch');
  const read = t('review.read', { count: rows.length, pages: t('review.pages', { count: pages.length }) });
  const text = compact([read, t(`review.total.${check}`), conversionText(statement, wording), ...warnings]).join(' ');

  if (rows.length === 0) return <Notice announces title={t('review.empty.title')} text={t('review.empty.text')} />;
  if (count > 0) return <Notice announces tone="attention" title={t('review.open', { count })} text={text} />;
  if (isConfirmed) return <Notice announces tone="good" title={t('review.ready')} text={text} />;
  return (
    <Notice announces tone={isSound ? 'plain' : 'attention'} title={t('review.compare')} text={text}>
      {total && check === 'differs' && (
        <FigureTable table={totalsTable(rows, total, wording)} label={t('review.sum')} />
      )}
    </Notice>
  );
}
