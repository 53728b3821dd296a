import { groupBy, partition } from 'es-toolkit';
import { sortPages, type Paper } from '@/modules/documents';
import { readAnyway, type StatementContext } from '@/modules/scan';
import type { PaperFile } from './paperSource';
import type { Problem } from './problem';
import { readFiles, type MissingPage } from './readFiles';
import type { ReadTask } from './readTask';
import { statementIn, type Scan, type ScanPage } from './scan';

export interface RefusedPaper {
  /** Whose career record it is, or null for any other paper. */
  readonly country: Extract<Paper, { kind: 'foreignRecord' }>['country'] | null;
  readonly pages: readonly ScanPage[];
}

/** The scan after files were added, and what became of those that are not in it. */
export interface Outcome {
  readonly scan: Scan;
  readonly problems: readonly Problem[];
  readonly refused: readonly RefusedPaper[];
  readonly missing: readonly MissingPage[];
}

interface Addition {
  readonly files: readonly PaperFile[];
  /** The page whose place the new ones take, if any of them holds a table. */
  readonly retaken?: ScanPage;
}

export const outcomeOf = (scan: Scan, problems: readonly Problem[] = []): Outcome => ({
  scan,
  problems,
  refused: [],
  missing: [],
});

const noTableOn = ({ medium, source }: ScanPage): Problem => ({
  reason: medium === 'photo' ? 'noTable' : 'noTableInPdf',
  source,
});

/** Each PDF is judged on its own, and the photos together. */
function papersAmong(pages: readonly ScanPage[]): { paper: Paper; pages: ScanPage[] }[] {
  const stacks = groupBy(pages, ({ medium, source }) => (medium === 'photo' ? 'photos' : `pdf ${source.position}`));
  return Object.values(stacks).flatMap(stack =>
    sortPages(stack.map(({ page }) => page)).map(paper => ({
      paper,
      pages: stack.filter(({ page }) => paper.pages.includes(page)),
    })),
  );
}

/** Leaves out a page that adds nothing to the others, since it may be blurred. */
function withPages(scan: Scan, added: readonly ScanPage[], context: StatementContext, retaken?: ScanPage): Outcome {
  const placed = (pages: readonly ScanPage[]): ScanPage[] =>
    retaken ? scan.pages.flatMap(page => (page === retaken ? pages : page)) : [...scan.pages, ...pages];
  const all = placed(added);
  const bare = statementIn(all, context).warnings.flatMap(warning =>
    warning.kind === 'pageWithoutTable' || warning.kind === 'tooManyWords' ? all[warning.page - 1] : [],
  );
  const [useless, useful] = partition(added, page => bare.includes(page));
  return outcomeOf(useful.length > 0 ? { ...scan, pages: placed(useful) } : scan, useless.map(noTableOn));
}

const withLetter = (scan: Scan, pages: readonly ScanPage[]): Scan =>
  pages.length > 0 ? { ...scan, letterPages: [...scan.letterPages, ...pages.map(({ page }) => page)] } : scan;

/** Reads the files and sorts their pages into the statement, the German letter and the refused. Rejects as `readFiles`. */
export async function addFiles(
  start: Scan,
  { files, retaken }: Addition,
  context: StatementContext,
  task: ReadTask,
): Promise<Outcome> {
  const kept = start.pages.filter(page => page !== retaken);
  const batch = await readFiles(files, kept, task);
  const papers = papersAmong(batch.pages);
  const pagesOf = (kind: Paper['kind']): ScanPage[] =>
    papers.flatMap(({ paper, pages }) => (paper.kind === kind ? pages : []));
  const { scan, problems } = withPages(start, pagesOf('statement'), context, retaken);
  return {
    scan: withLetter(scan, pagesOf('germanLetter')),
    problems: [...batch.problems, ...pagesOf('unreadable').map(noTableOn), ...problems],
    refused: papers.flatMap(({ paper, pages }): RefusedPaper[] => {
      if (paper.kind === 'foreignRecord') return [{ country: paper.country, pages }];
      return paper.kind === 'other' ? [{ country: null, pages }] : [];
    }),
    missing: batch.pages.length > 0 || (kept.length > 0 && !retaken) ? batch.missing : [],
  };
}

/** Takes a refused paper for the German letter after all, or for a statement with every row flagged. */
export function addRefusedPaper(
  outcome: Outcome,
  paper: RefusedPaper,
  asLetter: boolean,
  context: StatementContext,
): Outcome {
  const pages = paper.pages.map(refused => ({ ...refused, page: readAnyway(refused.page) }));
  const { scan, problems } = asLetter
    ? outcomeOf(withLetter(outcome.scan, pages))
    : withPages(outcome.scan, pages, context);
  const refused = outcome.refused.filter(other => other !== paper);
  return { ...outcome, scan, problems: [...outcome.problems, ...problems], refused };
}
