import { maxBy, sumBy } from 'es-toolkit';
import { countHeadingTopics, lettersOf, mentions, textOf, type Line, type Page } from '@/modules/scan';
import { findFigures } from '../letter/findFigures';
import { hasCareerFigures, hasCareerShape, mayBeCareer } from './careerShape';
import { isCalledACareer, TELLING, type Evidence } from './evidenceOf';
import { FOREIGN, type Country } from './signs';
import { WEIGHT, type Survey } from './survey';

export type Kind =
  | { readonly kind: 'statement' }
  | { readonly kind: 'germanLetter' }
  | { readonly kind: 'foreignRecord'; readonly country: Country }
  | { readonly kind: 'other' }
  /** Too little was read to tell. */
  | { readonly kind: 'unreadable' };

const COUNTRIES = Object.keys(FOREIGN) as Country[];

/** A table of months and earnings outweighs any mentions, but no title and no foreign column. */
const CAREER_SHAPE = 2;
/** With misread characters on more of its lines, a table's headings may be misread too. */
const MAX_BLUR = 0.2;
/** A legible page has at least this many letters in what look like words, and they are this share of all. */
const LEGIBLE = { letters: 25, share: 0.5 };
const WORD = /[A-ZÀ-Þ]?[a-zß-ÿ]{4,}|[A-ZÀ-Þ]{5,}/g;

function isLegible({ lines }: Page): boolean {
  const text = textOf(lines.flatMap(({ fields }) => fields));
  const letters = sumBy(text.match(WORD) ?? [], word => word.length);
  return letters >= Math.max(LEGIBLE.letters, LEGIBLE.share * text.replace(/[^a-z]/gi, '').length);
}

const namesColumns = ({ fields }: Line): boolean =>
  fields.length > 2 && fields.every(({ inProse }) => !inProse) && countHeadingTopics(lettersOf(textOf(fields))) > 2;

const isTotal = ({ fields }: Line): boolean =>
  mentions(lettersOf(fields[0].text), 'sum') && fields.some(({ kind }) => kind === 'number');

function isGermanLetter({ page, table }: Survey, { letter, DE, luxembourg, noCareer, career }: Evidence): boolean {
  const isFromElsewhere = Math.max(luxembourg, noCareer) >= Math.max(TELLING, DE);
  if (letter <= WEIGHT.mention || isFromElsewhere) return false;
  const { points, amount } = findFigures([page]);
  const [isTitled, hasFigures] = [letter >= TELLING, (points ?? amount) !== null];
  // The fund encloses its record of years, and names the letter on it.
  const isRecord = career >= TELLING || (table?.yearCount ?? 0) > 2;
  return isRecord ? isTitled && hasFigures : isTitled || hasFigures;
}

function kindWithoutTable({ page }: Survey, evidence: Evidence): 'statement' | 'other' | 'unreadable' {
  if (!isCalledACareer(evidence) && !page.lines.some(namesColumns)) return isLegible(page) ? 'other' : 'unreadable';
  return page.lines.some(isTotal) ? 'statement' : 'unreadable';
}

/** The kind of one page. What it calls itself and what its table holds count for much, and what it mentions for little. */
export function judgePage(survey: Survey, evidence: Evidence): Kind {
  if (isGermanLetter(survey, evidence)) return { kind: 'germanLetter' };
  const { career, luxembourg, local, noCareer } = evidence;
  const shape = hasCareerShape(survey) ? CAREER_SHAPE : 0;
  const country = maxBy(COUNTRIES, name => evidence[name])!;
  const foreign = evidence[country];

  if (noCareer >= Math.max(TELLING, career + luxembourg + shape, career + foreign)) return { kind: 'other' };
  if (foreign >= TELLING && foreign > luxembourg + local + shape) return { kind: 'foreignRecord', country };
  if (!survey.table) return { kind: kindWithoutTable(survey, evidence) };
  const isHintedAt = career + luxembourg + local > 0 && noCareer === 0;
  const mayBeMisread =
    !survey.page.isExact && (survey.table.blur > MAX_BLUR || (isHintedAt && hasCareerFigures(survey.table)));
  const isCareer = shape > 0 || (isCalledACareer(evidence) && mayBeCareer(survey)) || mayBeMisread;
  return { kind: isCareer ? 'statement' : 'other' };
}
