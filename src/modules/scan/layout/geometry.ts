import { windowed } from 'es-toolkit';
import type { Token } from '../text/classifyWord';

/** No line of a page is longer. */
export const MAX_TEXT_LENGTH = 250;

/** Shadows and specks are read as up to this many characters. */
export const MAX_SPECK_LENGTH = 2;

/** A word by its centre. From here on, every length is in heights of the page's digits. */
export interface Box {
  readonly text: string;
  readonly x: number;
  readonly y: number;
  readonly width: number;
}

export interface Span {
  readonly left: number;
  readonly right: number;
}

export interface PlacedText extends Span {
  readonly text: string;
}

/** A number, a date or a phrase. */
export interface Field extends Token, Span {
  /** It follows text as closely as words follow each other, like the number in an employer's name. */
  readonly inProse: boolean;
  /** Its words as they were read, where they stood before the columns were straightened. */
  readonly words: readonly PlacedText[];
}

export interface Line {
  readonly y: number;
  /** From left to right. */
  readonly fields: readonly Field[];
}

export const centreOf = ({ left, right }: Span): number => (left + right) / 2;

export const widthOf = ({ left, right }: Span): number => right - left;

export const byLeft = (first: Span, second: Span): number => first.left - second.left;

/** Negative for spans that lie apart. */
export const overlapOf = (first: Span, second: Span): number =>
  Math.min(first.right, second.right) - Math.max(first.left, second.left);

export const isNumeric = ({ kind }: Field): boolean => kind === 'number' || kind === 'date';

export const isFreeNumeric = (field: Field): boolean => !field.inProse && isNumeric(field);

export const textOf = (parts: readonly { readonly text: string }[]): string => parts.map(part => part.text).join(' ');

/** The whole width, cut at these places. */
export const spansBetween = (cuts: readonly number[]): Span[] =>
  windowed([-Infinity, ...cuts, Infinity], 2).map(([left, right]) => ({ left, right }));

export const within = <Part extends Span>({ left, right }: Span, parts: readonly Part[]): Part[] =>
  parts.filter(part => centreOf(part) >= left && centreOf(part) < right);

export const isWords = ({ kind, text }: Field): boolean => kind === 'text' && text.length > MAX_SPECK_LENGTH;
