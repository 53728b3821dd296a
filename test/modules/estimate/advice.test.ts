import {
  areComparable,
  claimedAtOnce,
  germanPeriodsBy,
  lacksMonthsAbroad,
  omitsPension,
  planProblems,
  requestsOf,
  unmetGermanPeriod,
} from '@/modules/estimate';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { child, lifeOf, period, years } from '../../support/lifeOf';

/** Born in June 1975, so 65 in June 2040. */
const worker = rest => lifeOf({ career: years(2005, 2026), ...rest });
const paying = (...dates) => ({ periods: [period('voluntary', ...dates)] });
const buying = (...dates) => ({ periods: [period('bought', ...dates)] });
const french = { country: 'FR', monthly: 100, startMonth: '2040-06' };

describe('what must be asked for', () => {
  const pension = 'luxembourg 2040-06';
  const brief = { career: years(2020, 2021), lastWorkMonth: '2021-12' };

  test.each`
    who                                         | life                                                                                                                   | requests
    ${'no career'}                              | ${{ career: [] }}                                                                                                      | ${[]}
    ${'a plain career'}                         | ${{ residence: 'LU' }}                                                                                                 | ${[pension]}
    ${'a child'}                                | ${{ children: [child('2010-01')] }}                                                                                    | ${[pension, 'credits 2040-06']}
    ${'study'}                                  | ${{ periods: [period('study', '1995-01', '1995-01')] }}                                                                | ${[pension, 'credits 2040-06']}
    ${'a total of credited months'}             | ${{ complementaryMonths: 1 }}                                                                                          | ${[pension, 'credits 2040-06']}
    ${'a German pension from July 2038'}        | ${{ german: { points: 5 }, plan: { germanStartAge: 756 } }}                                                            | ${['german 2038-04', pension]}
    ${'a German pension that is paid'}          | ${{ career: [], born: '1958-06-15', german: { points: 5, paidSince: '2024-07' } }}                                     | ${[]}
    ${'paying on after May 2032'}               | ${{ plan: { stopAge: 684, ...paying('2032-06') } }}                                                                    | ${['voluntary 2032-11', pension]}
    ${'paying through a break in 2030'}         | ${{ plan: { periods: [period('pay', '2030-01', '2030-12', { pct: 0 }), period('voluntary', '2030-01', '2030-12')] } }} | ${['voluntary 2030-06', pension]}
    ${'paying on after baby years'}             | ${{ lastWorkMonth: '2026-12', children: [child('2026-12')], plan: paying('2030-01') }}                                 | ${['voluntary 2029-06', pension, 'credits 2040-06']}
    ${'buying for an early start'}              | ${{ plan: { stopAge: 720, ...buying('1993-01') } }}                                                                    | ${['luxembourg 2035-06', 'purchase 2035-06']}
    ${'buying for a start after 65'}            | ${{ born: '1963-01-15', career: years(2020, 2026), plan: { stopAge: 804, ...buying('2019-01') } }}                     | ${['purchase 2028-01', 'luxembourg 2029-01']}
    ${'too few months'}                         | ${brief}                                                                                                               | ${['refund 2040-06']}
    ${'the same, insured in Germany'}           | ${{ ...brief, germanInsured: true }}                                                                                   | ${[]}
    ${'the same with a French pension'}         | ${{ ...brief, otherPension: french }}                                                                                  | ${[]}
    ${'the same, its months entered'}           | ${{ ...brief, otherPension: french, foreignMonths: 24 }}                                                               | ${['refund 2040-06']}
    ${'too few months and a question open'}     | ${{ ...brief, answers: {} }}                                                                                           | ${[]}
    ${'too few months that a bridge completes'} | ${{ career: years(2020, 2025), lastWorkMonth: '2026-07' }}                                                             | ${['voluntary 2027-01']}
    ${'paying on after the deadline'}           | ${{ career: years(2005, 2025), lastWorkMonth: '2026-06', plan: paying('2027-01') }}                                    | ${[pension]}
    ${'no German points yet'}                   | ${{ german: { points: 0 } }}                                                                                           | ${[pension]}
    ${'a couple in Germany'}                    | ${{ residence: 'DE', spouse: {} }}                                                                                     | ${[pension, 'jointTax 2040-06']}
    ${'one that is taxed singly'}               | ${{ residence: 'DE', spouse: { jointBefore2028: false } }}                                                             | ${[pension]}
    ${'a couple in Luxembourg'}                 | ${{ residence: 'LU', spouse: {} }}                                                                                     | ${[pension]}
    ${'low pay in two countries'}               | ${{ ...brief, foreignMonths: 300, residence: 'LU' }}                                                                   | ${[pension, 'supplement 2040-06']}
  `('with $who', ({ life, requests }) => {
    expect(requestsOf(worker(life)).map(({ kind, month }) => `${kind} ${toIsoMonth(month)}`)).toEqual(requests);
  });
});

describe('a plan in January 2027', () => {
  const partTime = from => ({ periods: [period('pay', from, null, { pct: 50 })] });
  const [at63, left] = [{ born: '1963-06-15' }, { lastWorkMonth: '2026-12' }];
  const german = { ...at63, german: { points: 5 } };
  const paid = { ...at63, german: { points: 5, paidSince: '2026-07' } };
  const [begun] = partTime('2026-12').periods;
  const lived = {
    stopAge: 762,
    lastWorkMonth: '2026-11',
    germanStartAge: 756,
    periods: [begun, period('abroad', '2030-01')],
  };

  test.each`
    what                                       | facts                                       | plan                                                                                        | main                       | problems
    ${'stops this month'}                      | ${at63}                                     | ${{ stopAge: 763 }}                                                                         | ${{}}                      | ${[]}
    ${'stopped last month'}                    | ${at63}                                     | ${{ stopAge: 762 }}                                                                         | ${{}}                      | ${['overtaken']}
    ${'stopped at 65'}                         | ${{ born: '1960-06-15' }}                   | ${{}}                                                                                       | ${{ stopAge: 816 }}        | ${['overtaken']}
    ${'leaves after December'}                 | ${{}}                                       | ${{ lastWorkMonth: '2026-12' }}                                                             | ${{}}                      | ${[]}
    ${'left before a recorded month'}          | ${{}}                                       | ${{ lastWorkMonth: '2026-11', stopAge: 700 }}                                               | ${{}}                      | ${['overtaken', 'workedLater']}
    ${'went part time last month'}             | ${{}}                                       | ${partTime('2026-12')}                                                                      | ${partTime('2028-01')}     | ${['overtaken']}
    ${'has a past German start'}               | ${german}                                   | ${{ germanStartAge: 761 }}                                                                  | ${{}}                      | ${['overtaken']}
    ${'shares its past with the main one'}     | ${{ ...german, career: years(2005, 2025) }} | ${lived}                                                                                    | ${lived}                   | ${[]}
    ${'works less, having left'}               | ${left}                                     | ${partTime('2028-01')}                                                                      | ${{}}                      | ${['hasLeft']}
    ${'leaves, having left'}                   | ${left}                                     | ${{ lastWorkMonth: '2028-01' }}                                                             | ${{}}                      | ${['hasLeft']}
    ${'pays on, having left'}                  | ${left}                                     | ${paying('2027-01')}                                                                        | ${{}}                      | ${[]}
    ${'pays on too long after leaving'}        | ${left}                                     | ${paying('2027-07')}                                                                        | ${{}}                      | ${['paysTooLate']}
    ${'starts a German pension it lacks'}      | ${{}}                                       | ${{ germanStartAge: 756 }}                                                                  | ${{}}                      | ${['noGermanPension']}
    ${'works on though the main one stopped'}  | ${at63}                                     | ${{}}                                                                                       | ${{ stopAge: 762 }}        | ${['leftBehind']}
    ${'moves a German start that is to come'}  | ${german}                                   | ${{ germanStartAge: 770 }}                                                                  | ${{}}                      | ${[]}
    ${'moves one that is paid'}                | ${paid}                                     | ${{ germanStartAge: 770 }}                                                                  | ${{}}                      | ${['germanIsPaid']}
    ${'names the one that is paid'}            | ${paid}                                     | ${{ germanStartAge: 756 }}                                                                  | ${{}}                      | ${[]}
    ${'leaves the German start open'}          | ${paid}                                     | ${{}}                                                                                       | ${{ germanStartAge: 756 }} | ${[]}
    ${'shares a German start it lacks'}        | ${{}}                                       | ${{ germanStartAge: 756 }}                                                                  | ${{ germanStartAge: 756 }} | ${[]}
    ${'pays on just in time, and again later'} | ${left}                                     | ${{ periods: [period('voluntary', '2027-06', '2027-12'), period('voluntary', '2030-01')] }} | ${{}}                      | ${[]}
    ${'buys free months'}                      | ${{}}                                       | ${buying('2000-01', '2000-12')}                                                             | ${{}}                      | ${[]}
    ${'buys months that were worked'}          | ${{}}                                       | ${buying('2010-01', '2010-12')}                                                             | ${{}}                      | ${['nothingToBuy']}
    ${'pays on while working'}                 | ${{}}                                       | ${paying('2030-01', '2030-12')}                                                             | ${{}}                      | ${['nothingToPay']}
  `('that $what has the problems $problems', ({ facts, plan, main, problems }) => {
    expect(planProblems(worker({ ...facts, plan }), worker({ ...facts, plan: main }))).toEqual(problems);
  });

  const abroad = (from, rest) => ({ periods: [period('abroad', from)], ...rest });

  test.each`
    what                         | plan                                             | omits    | other                                  | comparable
    ${'no work abroad'}          | ${partTime('2030-01')}                           | ${false} | ${{}}                                  | ${true}
    ${'work abroad'}             | ${abroad('2030-01')}                             | ${true}  | ${{}}                                  | ${false}
    ${'its points'}              | ${abroad('2030-01', { furtherPoints: 5 })}       | ${false} | ${{}}                                  | ${true}
    ${'its pension'}             | ${abroad('2030-01', { furtherPension: french })} | ${false} | ${{}}                                  | ${true}
    ${'the other’s work abroad'} | ${abroad('2030-01')}                             | ${true}  | ${abroad('2030-01', { stopAge: 720 })} | ${true}
    ${'different work abroad'}   | ${abroad('2030-01')}                             | ${true}  | ${abroad('2031-01')}                   | ${false}
  `('with $what can be compared: $comparable', ({ plan, omits, other, comparable }) => {
    const [a, b] = [worker({ plan }).plan, worker({ plan: other }).plan];
    expect([omitsPension(a), areComparable(a, b)]).toEqual([omits, comparable]);
  });
});

test.each`
  foreignMonths | germanStartAge | entry                       | unmet
  ${11}         | ${null}        | ${{}}                       | ${'own'}
  ${59}         | ${null}        | ${{}}                       | ${'standard'}
  ${60}         | ${null}        | ${{}}                       | ${null}
  ${419}        | ${803}         | ${{}}                       | ${'early'}
  ${420}        | ${803}         | ${{}}                       | ${null}
  ${539}        | ${780}         | ${{ has45Years: true }}     | ${'unreduced'}
  ${540}        | ${780}         | ${{ has45Years: true }}     | ${null}
  ${11}         | ${756}         | ${{ paidSince: '2027-01' }} | ${null}
  ${11}         | ${null}        | ${{ points: 0 }}            | ${null}
`(
  'a German start at $germanStartAge on $foreignMonths months lacks $unmet',
  ({ foreignMonths, germanStartAge, entry, unmet }) => {
    const life = lifeOf({
      born: '1964-01-01',
      foreignMonths,
      german: { points: 5, ...entry },
      plan: { germanStartAge },
    });
    expect(unmetGermanPeriod(life)).toBe(unmet);
  },
);

test('points that only a plan holds are judged and asked for like any others', () => {
  const life = lifeOf({ plan: { furtherPoints: 1, periods: [period('abroad', '2030-01', '2030-12')] } });
  expect([unmetGermanPeriod(life), requestsOf(life).map(({ kind }) => kind)]).toEqual(['standard', ['german']]);
});

test('points that only a plan holds bring no 45 years', () => {
  expect(lifeOf({ plan: { furtherPoints: 1, germanStartAge: 780 } }).german.chosen.reductionPct).toBe(7.2);
});

test('towards a German pension, nobody pays on once the Luxembourg one has begun', () => {
  const life = worker({ lastWorkMonth: '2026-12', plan: paying('2040-01') });
  expect(germanPeriodsBy(monthOf('2042-07'), life).standard.months).toBe(264 + 5);
});

test('only a foreign pension points to months abroad', () => {
  expect([worker({}), worker({ otherPension: french })].map(lacksMonthsAbroad)).toEqual([false, true]);
});

test.each`
  who                             | first   | lastWorkMonth | stopAge
  ${'leaves at 58 with 40 years'} | ${1993} | ${'2033-08'}  | ${699}
  ${'leaves with them before 57'} | ${1990} | ${'2030-12'}  | ${684}
  ${'leaves with no early route'} | ${2005} | ${'2033-08'}  | ${800}
  ${'leaves with no pension'}     | ${2025} | ${'2027-08'}  | ${800}
  ${'works on'}                   | ${1993} | ${null}       | ${800}
`('claiming at once, someone who $who stops at $stopAge months', ({ first, lastWorkMonth, stopAge }) => {
  const life = worker({ career: years(first, 2026), plan: { lastWorkMonth, stopAge: 800 } });
  expect(claimedAtOnce(life).plan.stopAge).toBe(stopAge);
});
