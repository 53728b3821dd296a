import type { YearRecord } from '@/modules/profile';
import type { Figures, ScannedRow } from '@/modules/scan';

/** What the user made of one year. It belongs to the year, so it outlasts any change of pages. */
export interface Correction {
  readonly year: number;
  /** Null for a deleted year. */
  readonly kept: YearRecord | null;
  /** What the pages showed at the time. Null for a year that was added by hand. */
  readonly seen: Figures | null;
}

/** A page now shows a figure for a corrected year that the user has neither seen nor typed. */
export interface Conflict {
  readonly kept: YearRecord | null;
  readonly read: ScannedRow;
  readonly cells: readonly (keyof Figures)[];
}

/** Records an edit of the row of `year`, or a new row without one. A null record deletes, and another year moves it. */
export function corrected(
  corrections: readonly Correction[],
  scanned: readonly ScannedRow[],
  year: number | undefined,
  record: YearRecord | null,
): Correction[] {
  const edits = new Map<number, YearRecord | null>();
  if (year !== undefined) edits.set(year, null);
  if (record) edits.set(record.year, record);
  const made = [...edits].flatMap(([edited, kept]) => {
    const read = scanned.find(row => row.year === edited);
    const seen = read ? { months: read.months, earnings: read.earnings } : null;
    return kept || seen ? [{ year: edited, kept, seen }] : [];
  });
  return [...corrections.filter(correction => !edits.has(correction.year)), ...made];
}

export function conflictsOf(corrections: readonly Correction[], scanned: readonly ScannedRow[]): Conflict[] {
  return scanned.flatMap(read => {
    const correction = corrections.find(({ year }) => year === read.year);
    if (!correction) return [];
    const { kept, seen } = correction;
    const cells = (['months', 'earnings'] as const).filter(
      cell => ![null, kept?.[cell], seen?.[cell]].includes(read[cell]),
    );
    return cells.length > 0 ? [{ kept, read, cells }] : [];
  });
}
