import { createFormat } from '@/utils/format';
import { roundHalfUp, roundParts } from '@/utils/money';

test.each([
  [1.005, 2, 1.01],
  [69.095, 2, 69.1],
  [1.0049999, 2, 1],
  [2.5, 0, 3],
])('%d rounds half up at %d decimals to %d', (value, decimals, rounded) => {
  expect(roundHalfUp(value, decimals)).toBe(rounded);
});

test('the largest part absorbs the rounding', () => {
  expect(roundParts([10.5, 100.5, 0], 111, 0)).toEqual([11, 100, 0]);
});

test.each([
  ['en', ['€5,825', '€5,824.50', '7.2%', 'September 2039']],
  ['de', ['5.825 €', '5.824,50 €', '7,2 %', 'September 2039']],
  ['fr', ['5 825 €', '5 824,50 €', '7,2 %', 'septembre 2039']],
])('writes figures the way of %s', (language, texts) => {
  const format = createFormat(language, 'euros');
  const written = [format.money(5824.5), format.cents(5824.5), format.percent(7.2), format.month(2039 * 12 + 8)];
  expect(written.map(text => text.replace(/\s/g, ' '))).toEqual(texts);
});
