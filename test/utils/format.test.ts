import { createFormat } from '@/utils/format';
import { roundHalfUp, roundParts } from '@/utils/money';

test.each([
  [1.005, 2, 1.01],
  [69.095, 2, 69.1],
  [1.0049999, 2, 1],
  [2.5, 0, 3],
  [-0.125, 2, -0.13],
])('%d rounds half up at %d decimals to %d', (value, decimals, rounded) => {
  expect(roundHalfUp(value, decimals)).toBe(rounded);
});

test.each([
  [[706, 660.2, 32.33], 1399, [706, 660, 33]],
  [[10.5, 100.6, 0], 111, [10, 101, 0]],
  [[0, -68.4, 42.4], -25, [0, -68, 43]],
])('the parts %j of %d are shown as %j', (parts, total, shown) => expect(roundParts(parts, total, 0)).toEqual(shown));

test.each([
  ['en', ['€5,825', '€5,824.50', '7.2%', 'September 2039']],
  ['de', ['5.825 €', '5.824,50 €', '7,2 %', 'September 2039']],
  ['fr', ['5 825 €', '5 824,50 €', '7,2 %', 'septembre 2039']],
])('writes figures the way of %s', (language, texts) => {
  const format = createFormat(language, 'euros');
  const written = [format.money(5824.5), format.cents(5824.5), format.percent(7.2), format.month(2039 * 12 + 8)];
  expect(written.map(text => text.replace(/\s/g, ' '))).toEqual(texts);
});
