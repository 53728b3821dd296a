import type { Colors } from './theme';

/** The shapes in which figures reach a screen or the report: finished text, with nothing left to work out. */

export interface Fact {
  readonly label: string;
  readonly value: string;
  readonly note?: string;
  /** The sum that gives the value, as it can be keyed into a calculator. */
  readonly sum?: string;
  /** The colour that a figure above gives it. */
  readonly color?: keyof Colors;
  /** A total or a result. */
  readonly strong?: boolean;
}

export interface Headline {
  /** What has to be known before the figure is read. */
  readonly lead?: string;
  readonly caption: string;
  readonly figure: string;
  readonly unit: string;
  /** What the figure includes, where the caption does not say. */
  readonly scope?: string;
  readonly facts: readonly Fact[];
}

export interface Section {
  readonly title: string;
  readonly intro?: string;
  readonly table?: Table;
  readonly facts: readonly Fact[];
  readonly notes?: readonly string[];
  /** Facts that stay folded away until asked for. */
  readonly detail?: { readonly title: string; readonly facts: readonly Fact[] };
}

export interface Message {
  readonly title: string;
  readonly text: string;
}

export type Tone = 'plain' | 'good' | 'attention' | 'error';

/** The first cell of a row names it, and the others are figures. */
export interface Table {
  readonly columns: readonly string[];
  readonly rows: readonly { readonly cells: readonly string[]; readonly strong?: boolean }[];
}

export interface Chart {
  readonly title: string;
  /** What the amounts are. */
  readonly unit: string;
  /** The chart in a sentence. */
  readonly summary: string;
  /** In months. Each line has a value for each. */
  readonly ages: readonly number[];
  readonly lines: readonly { readonly name: string; readonly values: readonly number[] }[];
  /** The age that gets a dot. */
  readonly markedAge?: number;
  readonly table: Table;
}

/** Each kind of month in a life, or of euro in a pension, has a colour. */
export interface Swatch {
  readonly name: string;
  readonly color: keyof Colors;
}

export interface LifeBar {
  readonly title: string;
  /** Where each part begins and how long it is, as shares of the bar. */
  readonly kinds: readonly (Swatch & { readonly parts: readonly { offset: number; share: number }[] })[];
  /** At its beginning, middle and end. */
  readonly years: readonly string[];
  readonly note?: string;
}
