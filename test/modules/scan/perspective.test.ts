import { range } from 'es-toolkit';
import { parseStatement } from '@/modules/scan';
import { inventStatement } from '../../../dev/statements/inventStatement';
import { mapCorners } from '../../../dev/statements/photograph';
import { context, pageOf, read, summarise } from './typedPages';

const TEXT = range(30)
  .map(index => `${1990 + index}   12   0   ${30 + index}.000,00`)
  .join('\n');

test('follows columns that lean against their lines', () => {
  const words = pageOf(TEXT).words.map(word => mapCorners(word, ([x, y]) => [x + 0.15 * y, y]));
  expect(summarise(parseStatement([{ words }], context))).toEqual(read(TEXT));
});

test("does not shift a column by one line, where the boxes' own edges rule that out", () => {
  const { input, expected } = inventStatement(849);
  expect(parseStatement(input.pages, input).rows).toMatchObject(
    expected.map(({ legible, ...year }) => (legible ? year : {})),
  );
});
