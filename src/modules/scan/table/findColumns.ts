import { last } from 'es-toolkit';
import { median } from '@/utils/quantile';
import {
  byLeft,
  isFreeNumeric,
  overlapOf,
  widthOf,
  within,
  type Field,
  type Line,
  type Span,
} from '../layout/geometry';
import { runsOf } from '../runsOf';
import { readAmount } from '../text/numerals';

/** A strip of the page in which numbers or dates stand below each other. */
export interface Column extends Span {
  /** Its field on each line that has one. */
  readonly fields: ReadonlyMap<Line, Field>;
  /** Those of its fields that read as numbers. */
  readonly values: ReadonlyMap<Line, number>;
  /** How many characters its fields usually have. */
  readonly usualLength: number;
}

/** This share of the lines may run across a gutter, as totals and titles do, without closing it. */
const STRAY_SHARE = 0.15;
/** More than this share of a column's lines cover its core, and fewer cover a narrow gutter. */
const CORE_SHARE = 0.45;
/** In text heights. */
const MIN_GUTTER = 0.4;
/** A gap of one character before two digits is a decimal mark that was lost on every line. */
const CENTS = { maxGap: 0.7, maxWidth: 2 };

/** The stretches that more than `depth` of the spans cover. */
function coveredStretches(spans: readonly Span[], depth: number): Span[] {
  const lefts = new Float64Array(spans.map(span => span.left)).sort();
  const rights = new Float64Array(spans.map(span => span.right)).sort();
  const stretches: Span[] = [];
  let [opened, left] = [0, 0];
  rights.forEach((right, closed) => {
    for (; opened < lefts.length && lefts[opened] <= right; opened++) {
      if (opened - closed === depth) left = lefts[opened];
    }
    if (opened - closed === depth + 1) stretches.push({ left, right });
  });
  const holdsCents = (run: Span[], next: Span): boolean =>
    next.left - last(run)!.right < CENTS.maxGap && widthOf(next) < CENTS.maxWidth;
  return runsOf(stretches, holdsCents).map(run => ({
    left: run[0].left,
    right: last(run)!.right,
  }));
}

/** A gutter that more than stray lines run across still parts two columns, if both are filled on most lines. */
function splitAtGutters(stretch: Span, rows: readonly (readonly Field[])[]): Span[] {
  const inside = rows.map(row => within(stretch, row)).filter(row => row.length > 0);
  return coveredStretches(inside.flat(), Math.floor(inside.length * CORE_SHARE));
}

function columnAt(span: Span, numbersByLine: ReadonlyMap<Line, readonly Field[]>): Column {
  const fields = new Map<Line, Field>();
  const values = new Map<Line, number>();
  numbersByLine.forEach((numbers, line) => {
    const field = numbers.find(({ left, right }) => left < span.right && right > span.left);
    if (field) fields.set(line, field);
  });
  const texts = Array.from(fields.values(), ({ text }) => text);
  fields.forEach(({ kind, text }, line) => {
    const numeral = kind === 'number' ? readAmount(text, false) : null;
    if (numeral) values.set(line, numeral.value);
  });
  return { ...span, fields, values, usualLength: median(texts.map(text => text.length)) };
}

/** The page's columns of numbers, from left to right. */
export function findColumns(lines: readonly Line[]): Column[] {
  const numbersByLine = new Map(lines.map(line => [line, line.fields.filter(isFreeNumeric)]));
  const rows = [...numbersByLine.values()];
  const full = coveredStretches(rows.flat(), Math.floor(rows.length * STRAY_SHARE)).flatMap(stretch =>
    splitAtGutters(stretch, rows),
  );
  const leftOver = rows.flat().filter(field => !full.some(span => overlapOf(span, field) > -MIN_GUTTER));
  return [...full, ...coveredStretches(leftOver, 0)].sort(byLeft).map(span => columnAt(span, numbersByLine));
}
