import { groupBy, isEqual, sortBy } from 'es-toolkit';
import type { Page } from '@/modules/scan';
import { evidenceOf, isCalledACareer, TELLING, type Evidence } from './evidenceOf';
import { judgePage, type Kind } from './judgePage';
import { GERMAN_PAY } from './signs';
import { survey, type Survey } from './survey';

export type Paper = Kind & { readonly pages: readonly Page[] };

interface Sheet extends Survey {
  readonly evidence: Evidence;
  readonly own: Kind;
}

const MOST_USEFUL_FIRST: readonly Kind['kind'][] = [
  'statement',
  'germanLetter',
  'foreignRecord',
  'other',
  'unreadable',
];

const MAX_YEARS_IN_LETTER = 5;

const speaksForItself = ({ evidence, own, table }: Sheet): boolean =>
  own.kind === 'statement'
    ? table !== null && evidence.luxembourg + evidence.local + evidence.career >= TELLING
    : own.kind !== 'unreadable' && (own.kind !== 'other' || evidence.noCareer >= TELLING);

const listsYears = ({ table, evidence, page }: Sheet): boolean =>
  table !== null ||
  isCalledACareer(evidence) ||
  page.lines.filter(({ fields }) => fields.some(({ kind }) => kind === 'date')).length > MAX_YEARS_IN_LETTER;

const headingsOf = ({ headings }: Sheet): string[] => headings.map(({ letters }) => letters);

/** The pages of a PDF belong together. A picture goes on from another unless it has headings of its own. */
const mayContinue = (sheet: Sheet, lead: Sheet): boolean =>
  sheet.page.isExact || sheet.headings.length === 0 || isEqual(headingsOf(sheet), headingsOf(lead));

/** The German fund may name itself only on the letter in front of its record. */
const mayBeEnclosed = ({ table }: Sheet, lead: Sheet): boolean =>
  lead.evidence.DE >= TELLING && GERMAN_PAY.test(table?.amountHeading ?? '');

function originsOf(lead: Kind): (keyof Evidence)[] {
  if (lead.kind === 'foreignRecord') return [lead.country];
  if (lead.kind === 'germanLetter') return ['letter', 'DE'];
  return lead.kind === 'statement' ? ['luxembourg'] : ['noCareer'];
}

/** The nearest page that says what it is weighs more than a table's shape, and less than the page's own title. */
function kindAmong(sheets: readonly Sheet[], index: number): Kind {
  const sheet = sheets[index];
  const nearestFirst = [...sheets.slice(0, index).reverse(), ...sheets.slice(index + 1)].filter(speaksForItself);
  const lead =
    nearestFirst.find(other => mayContinue(sheet, other)) ?? nearestFirst.find(other => mayBeEnclosed(sheet, other));
  if (!lead || (sheet.own.kind === 'unreadable' && !sheet.page.isExact)) return sheet.own;
  const evidence = { ...sheet.evidence };
  for (const origin of originsOf(lead.own)) evidence[origin] += TELLING;
  const kind = judgePage(sheet, evidence);
  return kind.kind === 'unreadable' ? sheet.own : kind;
}

/** Sorts the pages of one PDF, or pictures that were chosen together, into papers. The most useful comes first. */
export function sortPages(pages: readonly Page[]): Paper[] {
  const sheets = pages.map((page): Sheet => {
    const found = survey(page);
    const evidence = evidenceOf(found);
    return { ...found, evidence, own: judgePage(found, evidence) };
  });
  const kinds = sheets.map((_, index) => kindAmong(sheets, index));
  const hasRecord = sheets.some(listsYears);
  const hasStatement = kinds.some(({ kind }) => kind === 'statement');
  const sorted = sheets.flatMap(({ page, table }, index): { page: Page; kind: Kind } | [] => {
    // A foreign fund also writes about other things.
    const kind: Kind = kinds[index].kind === 'foreignRecord' && !hasRecord ? { kind: 'other' } : kinds[index];
    if (!hasStatement || !page.isExact || kind.kind === 'germanLetter') return { page, kind };
    // A statement's cover letter stays for its page number, unless it has a small table of its own.
    if (!table) return { page, kind: { kind: 'statement' } };
    return kind.kind === 'other' && table.yearCount <= MAX_YEARS_IN_LETTER ? [] : { page, kind };
  });
  const papers = Object.values(groupBy(sorted, ({ kind }) => JSON.stringify(kind))).map(alike => ({
    ...alike[0].kind,
    pages: alike.map(({ page }) => page),
  }));
  return sortBy(papers, [({ kind }) => MOST_USEFUL_FIRST.indexOf(kind)]);
}
