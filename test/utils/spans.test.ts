import { difference, intersection, range, uniq, windowed } from 'es-toolkit';
import fc from 'fast-check';
import { firstMonths, forEachYear, joined, monthsIn, within, without } from '@/utils/spans';

const span = fc
  .tuple(fc.nat(40), fc.integer({ min: 1, max: 14 }))
  .map(([from, count]) => ({ from, end: from + count }));
const ordered = fc.array(span, { maxLength: 5 }).map(joined);

function monthsOf(spans) {
  expect(spans.filter(({ from, end }) => from >= end)).toEqual([]);
  return spans.flatMap(({ from, end }) => range(from, end));
}

describe('spans agree with plain lists of months', () => {
  test('joined, in runs that do not touch', () => {
    fc.assert(
      fc.property(fc.array(span), spans => {
        expect(monthsOf(joined(spans))).toEqual(uniq(monthsOf(spans)).sort((a, b) => a - b));
        expect(windowed(joined(spans), 2).filter(([a, b]) => a.end >= b.from)).toEqual([]);
      }),
    );
  });

  test('within and without', () => {
    fc.assert(
      fc.property(ordered, ordered, span, (spans, holes, bounds) => {
        expect(monthsOf(within(spans, bounds))).toEqual(intersection(monthsOf(spans), monthsOf([bounds])));
        expect(monthsOf(without(spans, holes))).toEqual(difference(monthsOf(spans), monthsOf(holes)));
      }),
      { numRuns: 300 },
    );
  });

  test('counted, and the first so many', () => {
    fc.assert(
      fc.property(ordered, fc.nat(30), (spans, count) => {
        expect(monthsIn(spans)).toBe(monthsOf(spans).length);
        expect(monthsOf(firstMonths(spans, count))).toEqual(monthsOf(spans).slice(0, count));
      }),
    );
  });
});

test('a span is visited year by year', () => {
  const visit = jest.fn();
  forEachYear({ from: 22, end: 48 }, visit);
  forEachYear({ from: 60, end: 61 }, visit);
  expect(visit.mock.calls).toEqual([
    [1, 22, 24],
    [2, 24, 36],
    [3, 36, 48],
    [5, 60, 61],
  ]);
});
