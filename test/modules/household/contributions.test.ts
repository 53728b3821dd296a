import { residenceColumn } from '@/modules/household';
import { monthWith } from './pensioners';

test.each`
  residence | pensions                        | insurer
  ${'LU'}   | ${{ DE: 500, LU: 1, FR: 900 }}  | ${'LU'}
  ${'DE'}   | ${{ LU: 4000, DE: 1 }}          | ${'DE'}
  ${'FR'}   | ${{ LU: 4000, DE: 500, FR: 1 }} | ${'FR'}
  ${'FR'}   | ${{ BE: 900, DE: 500, LU: 1 }}  | ${'LU'}
  ${'LU'}   | ${{ FR: 900, DE: 1 }}           | ${'DE'}
  ${'DE'}   | ${{ BE: 900 }}                  | ${'BE'}
`(
  'Regulation 883/2004 art. 23, 24: living in $residence on $pensions, $insurer insures',
  ({ residence, pensions, insurer }) => {
    expect(monthWith(pensions, residence).contributions.insurer).toBe(insurer);
  },
);

test.each`
  source                                   | residence  | pensions                          | rest                    | health    | care     | levy     | healthOnLuxembourg
  ${'2.8 %, and 1.4 % above 692.83'}       | ${'LU'}    | ${{ LU: 4000, DE: 500, FR: 300 }} | ${{ childless: true }}  | ${126}    | ${53.3}  | ${0}     | ${112}
  ${'no care below that'}                  | ${'LU'}    | ${{ LU: 600 }}                    | ${{}}                   | ${16.8}   | ${0}     | ${0}     | ${16.8}
  ${'CSS art. 39: health up to 13,856.63'} | ${'LU'}    | ${{ LU: 11_000, DE: 4000 }}       | ${{}}                   | ${387.99} | ${200.3} | ${0}     | ${284.53}
  ${'SGB V § 247: 8.75 %, and 3.6 %'}      | ${'DE'}    | ${{ LU: 4000, DE: 500 }}          | ${{}}                   | ${393.75} | ${162}   | ${0}     | ${350}
  ${'SGB XI § 55: 0.6 % if childless'}     | ${'DE'}    | ${{ LU: 4000, DE: 500 }}          | ${{ childless: true }}  | ${393.75} | ${189}   | ${0}     | ${350}
  ${'SGB V § 223: up to 6,375 and 6,075'}  | ${'DE'}    | ${{ LU: 6000, DE: 2000 }}         | ${{}}                   | ${557.81} | ${218.7} | ${0}     | ${418.36}
  ${'France’s 9.1 %'}                      | ${'FR'}    | ${{ LU: 4000, DE: 500, FR: 100 }} | ${{}}                   | ${0}      | ${0}     | ${409.5} | ${0}
  ${'Belgium’s 5.55 %'}                    | ${'BE'}    | ${{ LU: 4000, BE: 300 }}          | ${{}}                   | ${0}      | ${0}     | ${222}   | ${0}
  ${'at most Belgium’s own pension'}       | ${'BE'}    | ${{ LU: 4000, BE: 100 }}          | ${{}}                   | ${0}      | ${0}     | ${100}   | ${0}
  ${'nothing elsewhere'}                   | ${'other'} | ${{ LU: 4000, other: 100 }}       | ${{}}                   | ${0}      | ${0}     | ${0}     | ${0}
  ${'the user’s own rate'}                 | ${'FR'}    | ${{ LU: 4000, FR: 100 }}          | ${{ homeLevyPct: 4.3 }} | ${0}      | ${0}     | ${172}   | ${0}
  ${'the user’s own rate of 0'}            | ${'FR'}    | ${{ LU: 4000, FR: 100 }}          | ${{ homeLevyPct: 0 }}   | ${0}      | ${0}     | ${0}     | ${0}
`('contributions: $source', ({ residence, pensions, rest, health, care, levy, healthOnLuxembourg }) => {
  const { contributions, lines } = monthWith(pensions, residence, rest);
  expect(contributions).toMatchObject({
    health: { amount: health },
    care: { amount: care },
    levy: { amount: levy },
    healthOnLuxembourg,
  });
  expect(lines.contributions).toBeCloseTo(health + care + levy, 9);
});

test.each`
  residence | health | care   | relief    | beforeTax
  ${'LU'}   | ${224} | ${112} | ${9.7}    | ${7673.7}
  ${'DE'}   | ${700} | ${288} | ${211.49} | ${7223.49}
`('living in $residence, the card shows 8,000 × each rate and $relief of relief', ({ residence, ...lines }) => {
  expect(residenceColumn(monthWith({ LU: 6000, DE: 2000 }, residence))).toMatchObject(lines);
});
