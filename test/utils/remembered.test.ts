import { remembered } from '@/utils/remembered';

test('a result is worked out again only when an argument differs from the last call with that first one', () => {
  let calls = 0;
  const counted = remembered(() => ++calls);
  const [a, b] = [{}, {}];
  const results = [
    [a, 1],
    [b, 1],
    [a, 1],
    [a, 2],
    [a, 2, 3],
    [a, 2],
    [a, 2],
  ].map(args => counted(...args));
  expect(results).toEqual([1, 2, 1, 3, 4, 5, 5]);
});
