import { firstProjectedMonth, futureSalaryOf } from '@/modules/record';
import { toIsoMonth } from '@/utils/calendar';
import { lifeOf, monthsOfKind, period, years } from '../../support/lifeOf';

test.each`
  latest                                | career                                          | first
  ${'this year, after a full one'}      | ${[[2026, 12, 9], [2027, 3, 9]]}                | ${'2027-04'}
  ${'this year, after a part year'}     | ${[[2025, 12, 9], [2026, 11, 9], [2027, 3, 9]]} | ${'2027-10'}
  ${'this year, up to the day’s month'} | ${[[2027, 10, 9]]}                              | ${'2027-11'}
  ${'last year'}                        | ${[[2026, 4, 9]]}                               | ${'2027-01'}
  ${'two years back'}                   | ${[[2025, 12, 9]]}                              | ${'2026-01'}
  ${'three years back'}                 | ${[[2024, 12, 9]]}                              | ${'2027-10'}
  ${'none'}                             | ${[]}                                           | ${'2027-10'}
`('saved in October 2027 with $latest as the latest year, work is projected from $first', ({ career, first }) => {
  const { facts } = lifeOf({ career, savedOn: '2027-10-05', today: '2030-02-01' });
  expect(toIsoMonth(firstProjectedMonth(facts))).toBe(first);
});

test.each`
  from                                 | career                                     | typed                             | salary
  ${'the latest year of six months'}   | ${[[2024, 12, 48_000], [2025, 6, 30_000]]} | ${null}                           | ${{ amount: 60_000, year: 2025, baseYear: 2027 }}
  ${'the year before one of five'}     | ${[[2024, 12, 48_000], [2025, 5, 30_000]]} | ${null}                           | ${{ amount: 48_000, year: 2024, baseYear: 2027 }}
  ${'the year before one without pay'} | ${[[2024, 12, 48_000], [2025, 12, 0]]}     | ${null}                           | ${{ amount: 48_000, year: 2024, baseYear: 2027 }}
  ${'a short year, failing any other'} | ${[[2024, 2, 5000], [2025, 0, 900]]}       | ${null}                           | ${{ amount: 30_000, year: 2024, baseYear: 2027 }}
  ${'what was typed'}                  | ${years(2024, 2025)}                       | ${{ amount: 70_000, year: 2029 }} | ${{ amount: 70_000, year: 2029, baseYear: 2029 }}
  ${'nothing'}                         | ${[]}                                      | ${null}                           | ${null}
`('the future salary comes from $from', ({ career, typed, salary }) => {
  const { facts } = lifeOf({
    career,
    savedOn: '2027-10-05',
    today: '2030-02-01',
    assumptions: { futureSalary: typed },
  });
  expect(futureSalaryOf(facts)).toEqual(salary);
});

test.each`
  earnings   | pct    | wageGrowthPct | year    | atIndex100
  ${60_000}  | ${100} | ${0}          | ${2026} | ${60_000 / 9.6017}
  ${60_000}  | ${100} | ${0}          | ${2027} | ${60_000 / 9.6017}
  ${60_000}  | ${100} | ${2}          | ${2037} | ${(60_000 / 9.6017) * 1.01 ** 10}
  ${60_000}  | ${80}  | ${0}          | ${2028} | ${(48_000 / 9.6017) * 1.01}
  ${60_000}  | ${300} | ${0}          | ${2037} | ${(12 * 13_856.63) / 9.9224}
  ${300_000} | ${100} | ${2}          | ${2026} | ${164_589.81 / 9.8216}
  ${300_000} | ${100} | ${2}          | ${2037} | ${((12 * 13_856.63) / 9.9224) * 1.02 ** 10}
  ${300_000} | ${50}  | ${0}          | ${2027} | ${150_000 / 9.6017}
`(
  'CSS art. 241: $pct per cent of $earnings from 2025 in $year, at a wage growth of $wageGrowthPct',
  ({ earnings, pct, wageGrowthPct, year, atIndex100 }) => {
    const plan = { periods: [period('pay', '2026-01', null, { pct })] };
    const { record } = lifeOf({ career: years(2025, 2025, earnings), assumptions: { wageGrowthPct }, plan });
    expect(12 * record.projected.find(spell => spell.year === year).pay).toBeCloseTo(atIndex100, 6);
  },
);

const pause = period('pay', '2030-01', '2031-12', { pct: 0 });
const halfTime = period('pay', '2031-01', '2032-12', { pct: 50 });

test.each`
  what                               | plan                                                     | worked
  ${'nothing'}                       | ${{}}                                                    | ${'2026-01..2040-05'}
  ${'a stop at 58 and a month'}      | ${{ stopAge: 697 }}                                      | ${'2026-01..2033-06'}
  ${'leaving'}                       | ${{ lastWorkMonth: '2029-03' }}                          | ${'2026-01..2029-03'}
  ${'work abroad'}                   | ${{ periods: [period('abroad', '2030-01', '2034-06')] }} | ${'2026-01..2029-12 2034-07..2040-05'}
  ${'a break, listed before a rise'} | ${{ periods: [pause, halfTime] }}                        | ${'2026-01..2029-12 2031-01..2040-05'}
  ${'a break, listed after it'}      | ${{ periods: [halfTime, pause] }}                        | ${'2026-01..2029-12 2032-01..2040-05'}
`('with $what planned, the months of work are $worked', ({ plan, worked }) => {
  expect(monthsOfKind(lifeOf({ career: years(2026, 2026), plan }), 'work')).toBe(worked);
});

test('a typed salary of 0 projects no month', () => {
  const assumptions = { futureSalary: { amount: 0, year: 2027 } };
  expect(lifeOf({ career: years(2026, 2026), assumptions }).record.projected).toEqual([]);
});
