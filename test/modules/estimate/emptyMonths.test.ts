import { beginsLate, monthsToOffer } from '@/modules/estimate';
import { lifeOf, period, spanText, years } from '../../support/lifeOf';

const estimatedWork = { spans: [{ from: '2020-01', until: '2022-12' }], salary: 50_000, madeOn: '2027-01-07' };

test.each`
  who                                | life                                                                     | empty
  ${'no career'}                     | ${{}}                                                                    | ${[]}
  ${'a career up to last year'}      | ${{ career: years(2020, 2026) }}                                         | ${[]}
  ${'half of last year'}             | ${{ career: [[2025, 12, 9], [2026, 6, 9]] }}                             | ${['2026-07..2026-12']}
  ${'a first job since last summer'} | ${{ career: [[2026, 6, 9]] }}                                            | ${[]}
  ${'an old statement'}              | ${{ career: years(2020, 2022) }}                                         | ${['2023-01..2026-12']}
  ${'the same, having left'}         | ${{ career: years(2020, 2022), lastWorkMonth: '2024-03' }}               | ${['2023-01..2024-03']}
  ${'the same, partly not worked'}   | ${{ career: years(2020, 2022), notWorkedUntil: '2024-03' }}              | ${['2024-04..2026-12']}
  ${'the same, abroad for a part'}   | ${{ career: years(2020, 2022), periods: [period('abroad', '2025-01')] }} | ${['2023-01..2024-12']}
  ${'the same, 65 since'}            | ${{ career: years(2020, 2022), born: '1960-06-15' }}                     | ${['2023-01..2025-05']}
  ${'half a year after a part year'} | ${{ career: [[2025, 4, 9], [2026, 6, 9]] }}                              | ${['2026-07..2026-12']}
  ${'this year, but not the last'}   | ${{ career: [[2025, 12, 9], [2027, 1, 9]] }}                             | ${['2026-01..2026-12']}
  ${'a return after years'}          | ${{ career: [[2020, 12, 9], [2026, 12, 9]] }}                            | ${[]}
  ${'years declared as away'}        | ${{ career: years(2020, 2022), estimatedWork }}                          | ${[]}
`('the months left empty with $who', ({ life, empty }) => {
  expect(monthsToOffer(lifeOf(life)).map(spanText)).toEqual(empty);
});

test.each([
  [{ career: years(2026, 2026) }, true],
  [{ career: years(2026, 2026), born: '2000-06-15' }, false],
  [{ career: years(2026, 2026), periods: [period('abroad', '2000-01', '2025-12')] }, false],
  [{ career: years(2020, 2026) }, false],
])('career %# seems to lack its earlier years, or not', (life, seemsSo) =>
  expect(beginsLate(lifeOf(life))).toBe(seemsSo),
);
