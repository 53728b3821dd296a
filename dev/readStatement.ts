// Usage: npm run -s read-statement < inputs.json
import { z } from 'zod';
import { MAX_PAGES, parseStatement, type StatementWarning } from '@/modules/scan';
import { mapJsonArray } from './mapJsonArray';

const point = z.tuple([z.number(), z.number()]);
const word = z.object({ text: z.string(), corners: z.tuple([point, point, point, point]) });
const input = z.object({
  today: z.iso.date(),
  birthYear: z.int(),
  pages: z.array(z.object({ words: z.array(word) })).max(MAX_PAGES),
});

const describe = ({ kind, ...details }: StatementWarning): string => [kind, ...Object.values(details)].join(': ');

mapJsonArray(entry => {
  const { data, error } = input.safeParse(entry);
  if (error) throw new Error(z.prettifyError(error));
  const { rows, warnings } = parseStatement(data.pages, data);
  return {
    rows: rows.map(({ year, months, earnings, doubts, fromFrancs }) => ({
      year,
      months,
      earnings,
      doubtful: Object.keys(doubts).length > 0,
      fromFrancs,
    })),
    warnings: warnings.map(describe),
  };
});
