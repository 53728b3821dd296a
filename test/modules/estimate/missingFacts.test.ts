import { beginsLate, isAccountedFor, omissionOf, withOtherFacts, withSnapshot } from '@/modules/estimate';
import { wholeYear } from '@/utils/spans';
import { law } from '../../support/frozenLaw';
import { lifeOf, period, years } from '../../support/lifeOf';

const abroad = (country, until = '2000-12') => ({ periods: [period('abroad', '2000-01', until, { country })] });
const otherPension = { country: 'FR', monthly: 100, startMonth: '2040-06' };

test.each`
  who                                    | rest                                                    | omission
  ${'no time abroad'}                    | ${{}}                                                   | ${null}
  ${'work abroad in the plan'}           | ${{ plan: { periods: [period('abroad', '2030-01')] } }} | ${'planned'}
  ${'a year in Germany'}                 | ${abroad('DE')}                                         | ${'german'}
  ${'eleven months there'}               | ${abroad('DE', '2000-11')}                              | ${null}
  ${'German insurance without points'}   | ${{ germanInsured: true }}                              | ${'german'}
  ${'a year in Germany with its points'} | ${{ ...abroad('DE'), german: { points: 1 } }}           | ${null}
  ${'a year in France'}                  | ${abroad('FR')}                                         | ${'third'}
  ${'the same with its pension'}         | ${{ ...abroad('FR'), otherPension }}                    | ${null}
  ${'a year in no named country'}        | ${abroad(null)}                                         | ${null}
`('with $who, the pension that the net lacks is $omission', ({ rest, omission }) => {
  const life = lifeOf({ career: years(2005, 2026), residence: 'LU', ...rest });
  expect(omissionOf(life)).toBe(omission);
  expect(withSnapshot(life, law, life.today).snapshot.net.omitsPension).toBe(omission !== null);
});

test.each`
  what                              | rest                             | isAccounted
  ${'six months abroad'}            | ${abroad('FR', '2000-06')}       | ${false}
  ${'seven months abroad'}          | ${abroad('FR', '2000-07')}       | ${true}
  ${'seven declared as not worked'} | ${{ notWorkedUntil: '2000-07' }} | ${true}
`('a year without work is accounted for by $what: $isAccounted', ({ rest, isAccounted }) => {
  expect(isAccountedFor(wholeYear(2000), lifeOf(rest))).toBe(isAccounted);
});

describe('a career that begins 247 months after the 28th birthday', () => {
  const late = rest => lifeOf({ career: years(2024, 2026), ...rest });

  test('seems incomplete unless months abroad fill them', () => {
    expect([246, 247].map(foreignMonths => beginsLate(late({ foreignMonths })))).toEqual([true, false]);
  });

  test('does not where a statement was scanned, or nothing is entered yet', () => {
    const [first, ...others] = late().facts.career;
    const careers = [[{ ...first, source: 'scan' }, ...others], []];
    expect(careers.map(career => beginsLate(withOtherFacts(late(), { career })))).toEqual([false, false]);
  });
});

test('a snapshot says that its profile holds something that cannot have happened', () => {
  const life = lifeOf({ career: years(2005, 2026), lastWorkMonth: '2020-12' });
  expect(withSnapshot(life, law, life.today).snapshot.needsCorrection).toBe(true);
});
