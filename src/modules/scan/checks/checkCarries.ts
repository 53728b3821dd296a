import { last } from 'es-toolkit';
import { compareWithTotal } from '../compareWithTotal';
import type { Judged, SumLine } from '../entries/entry';
import type { Page } from '../page';
import { mergeExcerpts } from '../years/mergeExcerpts';
import type { DatedExcerpt } from '../years/orderExcerpts';
import { inEuros, tallyOf } from './sums';

const carriedIn = ({ sums, entries }: DatedExcerpt): SumLine | undefined =>
  sums.find(({ y, isCarry }) => isCarry && y < entries[0].line.y);

const carriedOut = ({ sums, entries }: DatedExcerpt): SumLine | undefined =>
  sums.find(({ y, isCarry }) => isCarry && y > last(entries)!.line.y);

/** Something is carried into the first table or out of the last. */
export const hasOpenEnd = (excerpts: readonly DatedExcerpt[]): boolean =>
  excerpts.length > 0 && Boolean(carriedIn(excerpts[0]) ?? carriedOut(last(excerpts)!));

const addUpTo = (carry: SumLine, lines: readonly Judged[]): boolean =>
  compareWithTotal(lines, inEuros(carry, tallyOf(lines))) === 'matches';

/**
 * The pages that print a wrong carry-over. What is carried over from a page is the sum of that page alone, of the page
 * and what was carried into it, or of all pages so far.
 */
export function pagesWithWrongCarry(excerpts: readonly DatedExcerpt[], isWhole: boolean): Page[] {
  return excerpts.flatMap((excerpt, index) => {
    const next = isWhole ? excerpts[index + 1] : undefined;
    const goesOn = next && next.entries[0].year !== excerpt.entries[0].year;
    const [atFoot, atNextHead] = [carriedOut(excerpt), goesOn && carriedIn(next)];
    const brought = { months: 0, earnings: 0, ...carriedIn(excerpt), doubts: {}, confirmed: [], fromFrancs: false };
    const soFar = (): Judged[] => [...mergeExcerpts(excerpts.slice(0, index + 1)).values()].flat();
    const isRight = (carry: SumLine): boolean =>
      addUpTo(carry, [brought, ...excerpt.entries]) || addUpTo(carry, excerpt.entries) || addUpTo(carry, soFar());
    if (atFoot && !isRight(atFoot)) return excerpt.page;
    return atNextHead && !isRight(atNextHead) ? next!.page : [];
  });
}
