import { mapValues, maxBy, sumBy } from 'es-toolkit';
import { countHeadingTopics, lettersOf, mentions, textOf, type Line, type TableOutline } from '@/modules/scan';
import { isWithin } from '@/utils/numbers';
import { findFigures } from '../letter/findFigures';
import { CAREER, FOREIGN, GERMAN_LETTER, LUXEMBOURG, OTHER, type Country } from './signs';
import { weigh, WEIGHT, type Survey } from './survey';

export type Kind =
  | { readonly kind: 'statement' }
  | { readonly kind: 'germanLetter' }
  | { readonly kind: 'foreignRecord'; readonly country: Country }
  | { readonly kind: 'other' }
  /** Too little was read to tell. */
  | { readonly kind: 'unreadable' };

/** How strongly a page speaks for each origin. */
export type Evidence = Record<Country | 'career' | 'luxembourg' | 'dateline' | 'letter' | 'noCareer', number>;

const COUNTRIES = Object.keys(FOREIGN) as Country[];

/** Less than this is only mentions, and decides nothing. */
export const TELLING = WEIGHT.column;
/** A table of months and earnings outweighs any mentions, but no title and no foreign column. */
const CAREER_SHAPE = 2;
/** As shares of the ceiling: from just below the minimum wage. */
const USUAL_PAY = { min: 0.18, max: 1.05 };
/** With misread characters on more of its lines, a table's headings may be misread too. */
const MAX_BLUR = 0.2;
/** A legible page has at least this many letters in what look like words, and they are this share of all. */
const LEGIBLE = { letters: 25, share: 0.5 };
const WORD = /[A-ZÀ-Þ]?[a-zß-ÿ]{4,}|[A-ZÀ-Þ]{5,}/g;
const DATELINE = /Luxembo?urg, ?(?:le|den|am)? ?\d/;

export function evidenceOf(survey: Survey): Evidence {
  const isFromLuxembourg = survey.page.lines.some(({ fields }) =>
    DATELINE.test(textOf(fields.flatMap(({ words }) => words))),
  );
  return {
    ...mapValues(FOREIGN, signs => weigh(survey, signs)),
    career: weigh(survey, CAREER),
    luxembourg: weigh(survey, LUXEMBOURG),
    dateline: isFromLuxembourg ? WEIGHT.title : 0,
    letter: weigh(survey, GERMAN_LETTER),
    // An employer may be a bank, a landlord or a tax adviser.
    noCareer: weigh({ ...survey, refrains: [] }, OTHER),
  };
}

/** Whether the table holds time and pay, by its headings or else by its figures. */
function hasCareerShape({ hasDuration, amountHeading, payLevel }: TableOutline, { headings }: Survey): boolean {
  const isPay = isWithin(payLevel, USUAL_PAY);
  if (headings.length === 0) return hasDuration || isPay;
  const isUnnamed = amountHeading === '' || mentions(amountHeading, 'amount');
  const countsTime = hasDuration || headings.some(({ letters }) => mentions(letters, 'months'));
  return countsTime && (mentions(amountHeading, 'earnings') || (isUnnamed && isPay));
}

function isLegible({ page }: Survey): boolean {
  const text = textOf(page.lines.flatMap(({ fields }) => fields));
  const letters = sumBy(text.match(WORD) ?? [], word => word.length);
  return page.isExact || letters >= Math.max(LEGIBLE.letters, LEGIBLE.share * text.replace(/[^a-z]/gi, '').length);
}

const namesColumns = ({ fields }: Line): boolean =>
  fields.length > 2 && fields.every(({ inProse }) => !inProse) && countHeadingTopics(lettersOf(textOf(fields))) > 2;

const isTotal = ({ fields }: Line): boolean =>
  mentions(lettersOf(fields[0].text), 'sum') && fields.some(({ kind }) => kind === 'number');

function isGermanLetter({ page, table }: Survey, { letter, DE, luxembourg, noCareer, career }: Evidence): boolean {
  if (letter < 2 * WEIGHT.mention || Math.max(luxembourg, noCareer) >= Math.max(TELLING, DE)) return false;
  const { points, amount } = findFigures([page]);
  const isRecord = career >= TELLING || (table?.yearCount ?? 0) > 2;
  return isRecord ? letter >= WEIGHT.title && (points ?? amount) !== null : true;
}

/** The kind of one page. What it calls itself and what its table holds count for much, and what it mentions for little. */
export function judgePage(survey: Survey, evidence: Evidence): Kind {
  if (isGermanLetter(survey, evidence)) return { kind: 'germanLetter' };
  const { table, page } = survey;
  const { career, luxembourg, dateline, noCareer } = evidence;
  const shape = table && hasCareerShape(table, survey) ? CAREER_SHAPE : 0;
  const country = maxBy(COUNTRIES, name => evidence[name])!;
  const foreign = evidence[country];

  if (noCareer >= TELLING && noCareer >= career + Math.max(luxembourg + shape, foreign)) return { kind: 'other' };
  if (foreign >= TELLING && foreign > luxembourg + dateline + shape) return { kind: 'foreignRecord', country };
  const isNamed = career + luxembourg >= TELLING;
  if (table && (isNamed || shape > 0 || table.blur > MAX_BLUR || !isLegible(survey))) return { kind: 'statement' };
  if (!table && (isNamed || page.lines.some(namesColumns)))
    return { kind: page.lines.some(isTotal) ? 'statement' : 'unreadable' };
  return { kind: isLegible(survey) ? 'other' : 'unreadable' };
}
