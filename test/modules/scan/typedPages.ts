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
