import { LANGUAGES, type Language } from '@/utils/language';
import type { Random } from './random';

const OTHER_COLUMNS = [
  'employer',
  'employerNumber',
  'period',
  'runningMonths',
  'voluntary',
  'rate',
  'lineNumber',
] as const;
/** These would mix two currencies on a statement with francs. */
const AMOUNT_COLUMNS = ['runningEarnings', 'indexed', 'revalued', 'ceiling', 'contributions'] as const;

export type ColumnKind = 'year' | 'duration' | 'earnings' | (typeof OTHER_COLUMNS | typeof AMOUNT_COLUMNS)[number];

export interface Layout {
  readonly years: number;
  readonly zeroYears: boolean;
  readonly severalLines: boolean;
  readonly language: Language;
  /** Picks among the variants of each heading. */
  readonly variant: number;
  readonly columns: readonly ColumnKind[];
  readonly headings: 'everyPage' | 'firstPage' | 'none';
  readonly headingStyle: 'plain' | 'capitals' | 'twoLines';
  readonly yearOnce: boolean;
  readonly descending: boolean;
  readonly sideBySide: boolean;
  readonly linesPerTable: number;
  readonly subtotals: boolean;
  readonly carryOver: boolean;
  readonly total: boolean;
  readonly pageNumbers: boolean;
  readonly duration: 'months' | 'days' | 'hours';
  readonly monthsStyle: 'plain' | 'padded' | 'decimals' | 'unit';
  readonly periodStyle: 'short' | 'full';
  readonly marks: readonly [thousands: string, decimal: string];
  readonly decimals: 0 | 2;
  readonly currency: 'none' | 'before' | 'after';
  /** Where amounts up to 2001 are labelled as francs. */
  readonly francs: 'none' | 'cell' | 'column' | 'section' | 'unlabelled';
  readonly figures: 'left' | 'centre' | 'right';
  readonly monospace: boolean;
  /** In ems. */
  readonly gutter: number;
  readonly pitch: number;
}

function columnsOf(random: Random, hasFrancs: boolean, sideBySide: boolean): ColumnKind[] {
  const extras = random
    .shuffle<ColumnKind>(hasFrancs ? OTHER_COLUMNS : [...OTHER_COLUMNS, ...AMOUNT_COLUMNS])
    .slice(0, random.integer(0, sideBySide ? 1 : 3));
  const rest = random.shuffle<ColumnKind>(['duration', 'earnings', ...extras]);
  return random.chance(0.7) ? ['year', ...rest] : random.shuffle<ColumnKind>(['year', ...rest]);
}

/** Any combination that can be read exactly. Days, hours and unlabelled francs have to be asked for. */
export function randomLayout(random: Random): Layout {
  const francs = random.chance(0.15) ? random.pick(['cell', 'column', 'section'] as const) : 'none';
  const sideBySide = random.chance(0.15);
  return {
    years: random.chance(0.1) ? random.integer(1, 3) : random.integer(4, 44),
    zeroYears: random.chance(0.2),
    severalLines: random.chance(0.5),
    language: random.pick(LANGUAGES),
    variant: random.integer(0, 11),
    columns: columnsOf(random, francs !== 'none', sideBySide),
    headings:
      francs !== 'column' && random.chance(0.08) ? 'none' : random.pick(['everyPage', 'everyPage', 'firstPage']),
    headingStyle: random.pick(['plain', 'plain', 'capitals', 'twoLines']),
    yearOnce: random.chance(0.5),
    descending: random.chance(0.25),
    sideBySide,
    linesPerTable: random.integer(14, 36),
    subtotals: random.chance(0.15),
    carryOver: random.chance(0.15),
    total: random.chance(0.5),
    pageNumbers: random.chance(0.8),
    duration: 'months',
    monthsStyle: random.pick(['plain', 'plain', 'plain', 'padded', 'decimals', 'unit']),
    periodStyle: random.pick(['short', 'full']),
    marks: random.pick([
      ['.', ','],
      [' ', ','],
      [',', '.'],
      [' ', '.'],
      ["'", '.'],
      ['', ','],
    ]),
    decimals: random.chance(0.2) ? 0 : 2,
    currency: random.pick(['none', 'none', 'before', 'after']),
    francs,
    figures: random.pick(['right', 'right', 'right', 'left', 'centre']),
    monospace: random.chance(0.2),
    gutter: random.between(1.4, 7),
    pitch: random.between(1.3, 2.2),
  };
}
