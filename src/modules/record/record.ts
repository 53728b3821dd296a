import type { Month } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import type { Span } from '@/utils/spans';

export type Kind = 'work' | 'baby' | 'voluntary' | 'bought' | 'abroad' | 'credited';

/** Months in a row, within one year, that are alike. Its amounts are those of each month. */
export interface Spell extends Span {
  /** Null where pay was recorded without months. */
  readonly kind: Kind | null;
  readonly year: number;
  /** At index 100. For a bought month, its base. */
  readonly pay: number;
  /** For baby years, at index 100 and the wage level of 1984. */
  readonly credit: number;
  /** What a voluntary or bought month costs, in euros. */
  readonly cost: number;
}

/** Months in a row of one kind. */
export interface Run extends Span {
  readonly kind: Kind;
}

/** Months with what each is worth, at index 100 and the wage level of 1984. */
export type ValuedMonths = Span & { readonly worth: number };

/** The baby years that one child brings. */
export interface BabyYears {
  readonly birthMonth: Month;
  /** The months before the birth, and their mean worth. */
  readonly reference: readonly ValuedMonths[];
  readonly average: number;
  readonly raised: readonly (ValuedMonths & { readonly credit: number })[];
}

/** A life as the law sees it. */
export interface InsuranceRecord {
  /** In order of time. No month has two kinds. */
  readonly spells: readonly Spell[];
  /** The same months without their amounts, for counting them. */
  readonly runs: readonly Run[];
  readonly birthMonth: Month;
  /** The first month without work, by the stop age. */
  readonly stopMonth: Month;
  /** The last month of work that the user named, or never. */
  readonly leavesAfter: Month;
  /** The months of work that are assumed and not recorded. */
  readonly projected: readonly Spell[];
  readonly babyYears: readonly BabyYears[];
  /** The months abroad that are, or may be, German. */
  readonly german: readonly Span[];
  /** Months that are known only as totals. */
  readonly foreignMonths: number;
  readonly complementaryMonths: number;
}

export type KindCounts = Readonly<Record<Kind, number>>;

export function kindsBefore({ runs }: InsuranceRecord, month: Month): KindCounts {
  const counts = { work: 0, baby: 0, voluntary: 0, bought: 0, abroad: 0, credited: 0 };
  runs.forEach(({ kind, from, end }) => {
    if (from < month) counts[kind] += (end < month ? end : month) - from;
  });
  return counts;
}

/** The four sums in which the law counts months. */
export interface MonthCounts {
  /** Work and baby months. */
  readonly compulsory: number;
  /** Continued insurance and bought months. */
  readonly voluntary: number;
  readonly foreign: number;
  /** Study and child raising. */
  readonly complementary: number;
}

export const countsOf = (record: InsuranceRecord, kinds: KindCounts): MonthCounts => ({
  compulsory: kinds.work + kinds.baby,
  voluntary: kinds.voluntary + kinds.bought,
  foreign: kinds.abroad + record.foreignMonths,
  complementary: kinds.credited + record.complementaryMonths,
});

export const countsBefore = (record: InsuranceRecord, month: Month): MonthCounts =>
  countsOf(record, kindsBefore(record, month));

/** Adds up a monthly amount over the months before one. */
export function sumBefore(spells: readonly Spell[], month: Month, amountOf: (spell: Spell) => number): number {
  let sum = 0;
  for (let place = 0; place < spells.length; place++) {
    const spell = spells[place];
    if (spell.from < month) sum += amountOf(spell) * ((spell.end < month ? spell.end : month) - spell.from);
  }
  return sum;
}

export const costBefore = ({ spells }: InsuranceRecord, month: Month): Euros =>
  roundToCents(sumBefore(spells, month, spell => spell.cost));

/** The month after the last one of work, if there is any. */
export const workEndOf = ({ runs }: InsuranceRecord): Month | null =>
  runs.findLast(run => run.kind === 'work')?.end ?? null;
