import { last, sum } from 'es-toolkit';
import { compareWithTotal } from '../compareWithTotal';
import type { SumLine } from '../entries/entry';
import { missingNumbers, type Page } from '../page';
import type { PrintedTotal, StatementWarning } from '../statement';
import type { YearRow } from '../years/addUpYear';
import { mergeExcerpts } from '../years/mergeExcerpts';
import { entriesOn, hasTable } from '../years/orderExcerpts';
import type { CheckedExcerpt } from './checkSubtotals';
import { emptyLines, guessedYears, seams, yearsMissingIn } from './findHoles';
import { inEuros, tallyOf } from './sums';
import { hidesMistakes } from './unclearPhotos';

const carryBelow = ({ sums, entries }: CheckedExcerpt): SumLine | undefined =>
  sums.find(({ y, isCarry }) => isCarry && y > last(entries)!.line.y);

/** Something is carried into the first table or out of the last. */
function hasOpenEnd(excerpts: readonly CheckedExcerpt[]): boolean {
  const [first] = excerpts;
  return (
    first.sums.some(({ y, isCarry }) => isCarry && y < first.entries[0].line.y) ||
    carryBelow(last(excerpts)!) !== undefined
  );
}

/** A carry-over below a table adds up that table, or all tables so far. */
function carriesWrongSum(excerpt: CheckedExcerpt, index: number, excerpts: readonly CheckedExcerpt[]): boolean {
  const carry = carryBelow(excerpt);
  if (!carry) return false;
  const soFar = [...mergeExcerpts(excerpts.slice(0, index + 1)).values()].flat();
  return ![soFar, excerpt.entries].some(lines => compareWithTotal(lines, inEuros(carry, tallyOf(lines))) === 'matches');
}

const hasWrongSubtotal = (excerpts: readonly CheckedExcerpt[]): boolean =>
  excerpts.some(({ hasMismatch }) => hasMismatch) || (excerpts.some(carriesWrongSum) && !hasOpenEnd(excerpts));

export function pageWarningsOf(
  pages: readonly Page[],
  rows: readonly YearRow[],
  excerpts: readonly CheckedExcerpt[],
): StatementWarning[] {
  const warnings = pages.flatMap((page, index): StatementWarning[] => {
    if (!hasTable(page, excerpts)) {
      return [{ kind: page.isOverfull ? 'tooManyWords' : 'pageWithoutTable', page: index + 1 }];
    }
    return hidesMistakes(entriesOn(page, excerpts), rows) ? [{ kind: 'unclearPhoto', page: index + 1 }] : [];
  });
  const numbers = missingNumbers(pages);
  if (excerpts.length > 0 && (numbers.length > 0 || hasOpenEnd(excerpts)))
    warnings.push({ kind: 'pagesMissing', numbers });
  return warnings;
}

/** Most careers have gaps, so years count as missing only where there is a sign that lines were lost. */
export function rowWarningsOf(
  rows: readonly YearRow[],
  total: PrintedTotal | null,
  excerpts: readonly CheckedExcerpt[],
): StatementWarning[] {
  const comparison = compareWithTotal(rows, total);
  const isComplete = comparison === 'matches';
  const count = isComplete ? 0 : sum(excerpts.map(({ lostLines }) => lostLines));
  const losses = isComplete ? [] : [...emptyLines(excerpts), ...seams(excerpts)];
  const years = yearsMissingIn([...losses, ...guessedYears(excerpts)], rows);

  const warnings: StatementWarning[] = [];
  if (comparison === 'differs' || (!isComplete && hasWrongSubtotal(excerpts))) warnings.push({ kind: 'totalMismatch' });
  if (count > 0) warnings.push({ kind: 'linesNotUnderstood', count });
  if (years.length > 0) warnings.push({ kind: 'yearsMissing', years });
  return warnings;
}
