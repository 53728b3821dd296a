import fc from 'fast-check';

/**
 * Asserts a property that says something about only some of the drawn values. `check` returns whether it did, and the
 * test fails unless that was so in at least one draw of five.
 */
export function forDrawn(arbitrary, check, numRuns = 60) {
  let telling = 0;
  fc.assert(
    fc.property(arbitrary, value => {
      if (check(value)) telling++;
    }),
    { numRuns },
  );
  expect(telling).toBeGreaterThanOrEqual(numRuns / 5);
}
