import { sumBy } from 'es-toolkit';
import { compareWithTotal } from '../compareWithTotal';
import { missingNumbers, type Page } from '../page';
import type { PrintedTotal, StatementWarning } from '../statement';
import type { YearRow } from '../years/addUpYear';
import { entriesOn } from '../years/orderExcerpts';
import { hasOpenEnd, pagesWithWrongCarry } from './checkCarries';
import type { CheckedExcerpt } from './checkSubtotals';
import { emptyLines, guessedYears, isUnread, seams, yearsMissingIn } from './findHoles';
import { hidesMistakes } from './unclearPhotos';

export function warningsOf(
  pages: readonly Page[],
  excerpts: readonly CheckedExcerpt[],
  rows: readonly YearRow[],
  total: PrintedTotal | null,
): StatementWarning[] {
  const comparison = rows.length > 0 ? compareWithTotal(rows, total) : 'none';
  // Once the total matches, no line was lost or misread.
  const unproven = comparison === 'matches' ? [] : excerpts;
  const numbers = excerpts.length > 0 ? missingNumbers(pages) : [];
  const miscounted = [
    ...unproven.filter(({ hasMismatch }) => hasMismatch).map(({ page }) => page),
    ...pagesWithWrongCarry(excerpts, numbers.length === 0),
  ];
  const count = sumBy(unproven, ({ lostLines }) => lostLines);
  const years = yearsMissingIn([...emptyLines(unproven), ...seams(unproven), ...guessedYears(excerpts)], rows);

  const warnings: StatementWarning[] = [];
  pages.forEach((sheet, index) => {
    const page = index + 1;
    if (isUnread(sheet, excerpts))
      warnings.push({ kind: sheet.isOverfull ? 'tooManyWords' : 'pageWithoutTable', page });
    if (hidesMistakes(entriesOn(sheet, excerpts), rows)) warnings.push({ kind: 'unclearPhoto', page });
    if (miscounted.includes(sheet)) warnings.push({ kind: 'subtotalMismatch', page });
  });
  if (numbers.length > 0 || hasOpenEnd(excerpts)) warnings.push({ kind: 'pagesMissing', numbers });
  if (comparison === 'differs') warnings.push({ kind: 'totalMismatch' });
  if (count > 0) warnings.push({ kind: 'linesNotUnderstood', count });
  if (years.length > 0) warnings.push({ kind: 'yearsMissing', years });
  return warnings;
}
