import { anyOf, mentions, type TableOutline } from '@/modules/scan';
import { isWithin } from '@/utils/numbers';
import type { Survey } from './survey';

/** As shares of the ceiling: from just below the minimum wage. */
const USUAL_PAY = { min: 0.18, max: 1.05 };
/** More lines of one year, and no other year, are payslips or bookings. */
const MAX_JOBS = 4;
const JUST_AN_AMOUNT = anyOf('^(?:betrag|montants?|amount)?(?:[ie]n)?(?:euro?s?)?$');
const CEILING = anyOf('^plafond ^maxim grenze ceiling$');
const CLOCK = /^\d\d?:\d\d/;

const isPaidLikeWork = ({ payLevel }: TableOutline): boolean => isWithin(payLevel, USUAL_PAY);

const countsTime = ({ table, headings }: Survey): boolean =>
  Boolean(table?.hasDuration) || headings.some(({ letters }) => mentions(letters, 'months'));

const namesPay = (heading: string = ''): boolean => mentions(heading, 'earnings') && !CEILING.test(heading);

/** A screenshot's head is the portal's, and a further sheet has none. A first sheet says what it is. */
const hasOwnTitle = ({ titles, print, page }: Survey): boolean =>
  titles.length > 0 && !CLOCK.test(print) && (page.numbering?.number ?? 1) === 1;

/** Whether the table by itself shows time and pay, by its headings or else by its figures. */
export function hasCareerShape(survey: Survey): boolean {
  const { table, headings } = survey;
  if (!table || (table.yearCount === 1 && table.lines.length > MAX_JOBS)) return false;
  if (headings.length === 0) return table.hasDuration || isPaidLikeWork(table);
  const isUnnamed = table.headingLines.length > 0 && JUST_AN_AMOUNT.test(table.amountHeading) && !hasOwnTitle(survey);
  return countsTime(survey) && (namesPay(table.amountHeading) || (isUnnamed && isPaidLikeWork(table)));
}

/** Under a statement's title, either of the two will do. */
export const mayBeCareer = (survey: Survey): boolean =>
  survey.headings.length === 0 || countsTime(survey) || namesPay(survey.table?.amountHeading);

/** Its figures are a career's, whatever became of the headings. */
export const hasCareerFigures = (table: TableOutline): boolean => table.hasDuration && isPaidLikeWork(table);
