import { range, sumBy } from 'es-toolkit';
import { earningsCeiling, parameters } from '@/modules/parameters';
import { roundToCents } from '@/utils/money';
import { createRandom } from '../statements/random';

export const CONTEXT = { birthYear: 1968, today: '2027-01-07' };

export interface Year {
  readonly year: number;
  readonly months: number;
  readonly earnings: number;
}

/** An invented paper, with the part of `read-statement`'s result that it must give. */
export interface InventedPaper {
  readonly name: string;
  readonly html: string;
  readonly expected: object;
  /** For a portal: how far it is scrolled between screenshots, in pixels of a screen that is 844 high. */
  readonly scroll?: number;
}

/** A career up to 2025 with a few short years. */
export function career(first: number): Year[] {
  const random = createRandom(first);
  return range(first, 2026).map(year => {
    const months = year === first || random.chance(0.15) ? random.integer(2, 11) : 12;
    return {
      year,
      months,
      earnings: roundToCents((random.between(0.44, 0.46) * earningsCeiling(parameters, year) * months) / 12),
    };
  });
}

export const totalOf = (years: readonly Year[]): Omit<Year, 'year'> => ({
  months: sumBy(years, ({ months }) => months),
  earnings: sumBy(years, ({ earnings }) => earnings),
});

export const readExactly = (years: readonly Year[]): object => ({
  rows: years.map(year => ({ ...year, doubtful: false })),
  warnings: [],
});

export const amount = (value: number, locale = 'de'): string =>
  value.toLocaleString(locale, { minimumFractionDigits: 2, maximumFractionDigits: 2 });

type Cells = readonly (string | number)[];

const cell = (text: string | number): string => `<td${/^[\d.,\s€F-]+$/.test(`${text}`) ? ' align=right' : ''}>${text}`;

/** Bars separate the headings. */
export const table = (headings: string, lines: readonly Cells[]): string =>
  `<table><thead><tr>${headings ? headings.replace(/^|\|/g, '<th>') : ''}<tbody>${lines.map(cells => `<tr>${cells.map(cell).join('')}`).join('')}</table>`;

/** Markup stands as it is, # begins a title, --- a new sheet, and a bar sets the rest of a line flush right. */
export const sheet = (...lines: string[]): string =>
  lines
    .map(line => {
      if (line.startsWith('<')) return line;
      if (line === '---') return '<div style="break-after:page"></div>';
      return line.startsWith('#') ? `<h2>${line.slice(1)}</h2>` : `<p><span>${line.replace('|', '</span><b>')}</b></p>`;
    })
    .join('');
