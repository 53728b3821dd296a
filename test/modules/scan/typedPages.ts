import { mapValues } from 'es-toolkit';
import { parseStatement } from '@/modules/scan';
import { rectangle } from '../../../dev/statements/photograph';

export const context = { birthYear: 1965, today: '2027-01-07' };

/** The words of a page that is given as typewriter text. */
export const pageOf = text => ({
  words: text
    .split('\n')
    .flatMap((line, row) =>
      Array.from(line.matchAll(/\S+/g), ({ 0: word, index }) =>
        rectangle(word, index * 12, row * 36, (index + word.length) * 12, row * 36 + 20),
      ),
    ),
});

export const parse = (...texts) => parseStatement(texts.map(pageOf), context);

/** Each row as "year months earnings", then its doubts as "cell:kind". */
export const summarise = ({ rows }) =>
  rows.map(({ year, months, earnings, doubts }) =>
    [`${year} ${months} ${earnings}`, ...Object.entries(doubts).map(([cell, { kind }]) => `${cell}:${kind}`)].join(' '),
  );

export const read = (...texts) => summarise(parse(...texts));

/** A steady career with this line in place of 2010. */
export const around = (line, footer = '') => `
Jahr    Monate    Einkommen
2007        12    37.000,00
2008        12    38.000,00
2009        12    39.000,00
${line}
2011        12    41.000,00
2012        12    42.000,00
2013        12    43.000,00
${footer}`;

/** Typewriter text for lines that semicolons part. Bars part their cells, which stand flush right in columns. */
function inColumns(text) {
  const lines = text.split(';').map(line => line.split('|').map(cell => cell.trim()));
  const widthOf = column => Math.max(9, ...lines.map(cells => cells[column]?.length ?? 0));
  return lines.map(cells => cells.map((cell, column) => cell.padStart(widthOf(column))).join('   ')).join('\n');
}

/** The statement on pages in that form, which // parts. One that begins with PDF is a PDF's own text. */
export const statementOn = pages =>
  parseStatement(
    pages.split('//').map(page => ({ ...pageOf(inColumns(page.replace('PDF', ''))), isExact: page.includes('PDF') })),
    context,
  );

const describeWarning = warning => Object.values(warning).join(' ').trim();

const READERS = {
  rows: statement => summarise(statement).join('; '),
  warnings: ({ warnings }) => warnings.map(describeWarning).join('; '),
  total: ({ total }) => total && `${total.months} ${total.earnings}`,
};

/** A test for each rule, from its name, its pages, and the rows, warnings or total that they must give. */
export function testRules(rules) {
  test.each(rules)('%s', (_, pages, expected) => {
    const statement = statementOn(pages);
    const parts = typeof expected === 'string' ? { rows: expected } : expected;
    expect(mapValues(parts, (__, part) => READERS[part](statement))).toEqual(parts);
  });
}
