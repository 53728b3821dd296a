import { isEqual, sumBy, windowed } from 'es-toolkit';
import { receivedBefore, staysAheadFrom, timelineOf } from '@/modules/household';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import { profiles } from '../../support/arbitraries';
import { estimateOf } from '../../support/estimateOf';
import { forDrawn } from '../../support/forDrawn';
import { living, pensionsOf } from './pensioners';

describe('the phases', () => {
  const bounds = { from: monthOf('2027-01'), end: monthOf('2075-06') };
  const luxembourg = pensionsOf({ LU: 4000 }, '2040-06');
  const early = [...pensionsOf({ DE: 500 }, '2038-07'), ...luxembourg];
  const phasesOf = (pensions, workEnd, rest) =>
    timelineOf({ pensions, workEnd: workEnd && monthOf(workEnd) }, bounds, living('DE', rest));

  test.each`
    who                                 | pensions                                                               | workEnd      | rest                                      | phases
    ${'no pension'}                     | ${[]}                                                                  | ${'2040-06'} | ${{ spouse: {} }}                         | ${[]}
    ${'one that has begun'}             | ${pensionsOf({ LU: 4000 }, '2020-01')}                                 | ${'2020-01'} | ${{}}                                     | ${['2027-01 LU']}
    ${'work after its start'}           | ${luxembourg}                                                          | ${'2042-06'} | ${{}}                                     | ${['2040-06 LU']}
    ${'the end of joint tax'}           | ${luxembourg}                                                          | ${'2040-06'} | ${{ spouse: {} }}                         | ${['2040-06 LU', '2053-01 LU']}
    ${'a couple that never had it'}     | ${luxembourg}                                                          | ${'2040-06'} | ${{ spouse: {}, jointBefore2028: false }} | ${['2040-06 LU']}
    ${'a German pension while working'} | ${early}                                                               | ${'2040-06'} | ${{}}                                     | ${['2038-07 LU working', '2040-06 DE']}
    ${'the same with a gap after work'} | ${early}                                                               | ${'2039-01'} | ${{}}                                     | ${['2038-07 LU working', '2039-01 DE', '2040-06 DE']}
    ${'the same without any work'}      | ${early}                                                               | ${null}      | ${{}}                                     | ${['2038-07 DE', '2040-06 DE']}
    ${'work that opens no pension'}     | ${[early[0], ...pensionsOf({ FR: 90 }, '2041-01')]}                    | ${'2040-06'} | ${{}}                                     | ${['2038-07 DE', '2041-01 DE']}
    ${'a change of insurer alone'}      | ${[...pensionsOf({ FR: 90 }, '2038-07'), ...pensionsOf({ LU: 1500 })]} | ${'2039-01'} | ${{}}                                     | ${['2038-07 LU working', '2039-01 FR', '2040-06 LU']}
    ${'a pension from 100'}             | ${[...luxembourg, ...pensionsOf({ FR: 90 }, '2075-06')]}               | ${null}      | ${{}}                                     | ${['2040-06 LU']}
  `('with $who', ({ pensions, workEnd, rest, phases }) => {
    const textOf = ({ from, insurer, isWorking }) => `${toIsoMonth(from)} ${insurer}${isWorking ? ' working' : ''}`;
    expect(phasesOf(pensions, workEnd, rest).map(textOf)).toEqual(phases);
  });

  test('one begins where only the spouse’s net changes', () => {
    const [before, after] = phasesOf(pensionsOf({ FR: 300 }), null, { spouse: { LU: 6000 } });
    expect([toIsoMonth(after.from), after.lines]).toEqual(['2053-01', before.lines]);
    expect(after.together).toBeLessThan(before.together);
  });

  test('while working, they show what a pension adds to the salary', () => {
    // 4.2 % of 500; a twelfth of the 122.40 by which the pensioner's credit falls; a twelfth of 4,454 × 20.5655 %.
    const lines = { gross: 500, contributions: 21, luxembourgTax: 10.2, germanTax: 76.25, net: 392.55 };
    expect(phasesOf(early, '2040-06')[0].lines).toEqual(lines);
    expect(phasesOf(early, '2040-06', { spouse: {} })[0].together).toBeNull();
  });

  test('have lines that add up to their net', () => {
    forDrawn(profiles, profile => {
      const phases = estimateOf(profile).takeHome?.phases ?? [];
      for (const { lines, pensions } of phases) {
        const [gross, ...taken] = [lines.gross, lines.contributions, lines.luxembourgTax, lines.germanTax].map(toCents);
        expect(gross).toBe(sumBy(pensions, ({ monthly }) => toCents(monthly)));
        expect(lines.net).toBe((gross - taken[0] - taken[1] - taken[2]) / 100);
      }
      return phases.length > 1;
    });
  });

  test('cover every month from the first pension to 100 once, and each differs from the one before', () => {
    forDrawn(profiles, profile => {
      const { takeHome, pensions, record, basis } = estimateOf(profile);
      if (!takeHome || pensions.length === 0) return false;
      const { phases } = takeHome;
      const first = Math.max(basis.thisMonth, Math.min(...pensions.map(({ startMonth }) => startMonth)));
      expect([...phases.map(({ from }) => from), record.birthMonth + 1200]).toEqual([
        first,
        ...phases.map(({ end }) => end),
      ]);
      expect(phases.filter(({ from, end }) => from >= end)).toEqual([]);
      const figures = phases.map(({ insurer, lines, together }) => ({ insurer, lines, together }));
      expect(windowed(figures, 2).filter(([a, b]) => isEqual(a, b))).toEqual([]);
      return phases.length > 1;
    });
  });
});

describe('sums of payments', () => {
  const paying = (monthly, from, end = 100) => ({ from, end, monthly });

  test.each`
    what                             | ahead                                  | cost  | month
    ${'a tie is not yet ahead'}      | ${[paying(20, 10)]}                    | ${0}  | ${20}
    ${'a cost is earned back first'} | ${[paying(20, 10)]}                    | ${95} | ${29}
    ${'ahead from the first month'}  | ${[paying(11, 0)]}                     | ${0}  | ${0}
    ${'level, then ahead'}           | ${[paying(10, 0, 50), paying(11, 50)]} | ${0}  | ${50}
    ${'a lead that shrinks'}         | ${[paying(20, 0, 50), paying(9, 50)]}  | ${0}  | ${0}
    ${'a lead that is lost'}         | ${[paying(11, 0, 50), paying(8, 50)]}  | ${0}  | ${null}
    ${'level at the end'}            | ${[paying(20, 50)]}                    | ${0}  | ${null}
    ${'ahead only after the end'}    | ${[paying(19, 50), paying(1, 120)]}    | ${0}  | ${null}
  `('against 10 a month: $what', ({ ahead, cost, month }) => {
    expect(staysAheadFrom(ahead, [paying(10, 0)], { from: 0, end: 100 }, cost)).toBe(month);
  });

  test('what has come in before a month', () => {
    const flows = [paying(10.1, 5, 10), paying(20, 10)];
    expect([0, 6, 12].map(month => receivedBefore(flows, month))).toEqual([0, 10.1, 90.5]);
  });
});
