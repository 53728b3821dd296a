import { sum } from 'es-toolkit';
import fc from 'fast-check';
import { roundDown, roundHalfUp, roundParts, roundToCents, roundUp, toCents } from '@/utils/money';

test.each`
  value        | halfUp   | down     | up
  ${1.005}     | ${1.01}  | ${1}     | ${1.01}
  ${1.004999}  | ${1}     | ${1}     | ${1.01}
  ${-1.005}    | ${-1.01} | ${-1.01} | ${-1}
  ${-0.001}    | ${0}     | ${-0.01} | ${0}
  ${0.1 + 0.2} | ${0.3}   | ${0.3}   | ${0.3}
  ${0.1 + 0.7} | ${0.8}   | ${0.8}   | ${0.8}
`('$value is rounded as the decimal that it stands for', ({ value, halfUp, down, up }) => {
  expect([roundToCents(value), roundDown(value, 2), roundUp(value, 2)]).toEqual([halfUp, down, up]);
});

test('a per cent of an amount is rounded as whole numbers would round it', () => {
  fc.assert(
    fc.property(fc.nat(5_000_000), fc.constantFrom(140, 280, 360, 875, 2500, 5000), (cents, basisPoints) => {
      const rounded = roundToCents(((cents / 100) * (basisPoints / 100)) / 100);
      expect(toCents(rounded)).toBe(Math.floor((cents * basisPoints + 5000) / 10_000));
    }),
    { numRuns: 500 },
  );
});

describe('parts that are shown with their total', () => {
  test.each([
    [
      [1.3, 1.45, 1.4],
      [1, 2, 1],
    ],
    [
      [1.7, 1.55, 1.6],
      [2, 1, 2],
    ],
    [
      [10.4, -3.6],
      [11, -4],
    ],
  ])('%j give way where they are nearest to the next euro', (parts, rounded) => {
    expect(roundParts(parts, sum(parts), 0)).toEqual(rounded);
  });

  test('never make something of a zero', () => expect(roundParts([0, 1.996], 2.01, 2)).toEqual([0, 2.01]));

  test('add up to it, each within a step of its value', () => {
    const amounts = fc.array(
      fc.integer({ min: -1e6, max: 1e7 }).map(mills => mills / 1000),
      { maxLength: 6 },
    );
    fc.assert(
      fc.property(amounts, fc.constantFrom(0, 2), (parts, decimals) => {
        const rounded = roundParts(parts, sum(parts), decimals);
        expect(sum(rounded)).toBeCloseTo(roundHalfUp(sum(parts), decimals), 6);
        expect(rounded.filter((part, place) => Math.abs(part - parts[place]) >= 10 ** -decimals)).toEqual([]);
      }),
    );
  });
});
