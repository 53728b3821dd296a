import { supplementOf, survivorOf } from '@/modules/estimate';
import { survivorPensions } from '@/modules/household';
import { law } from '../../support/frozenLaw';
import { lifeOf, years } from '../../support/lifeOf';

/** At this index and factor a yearly amount is one in euros a month, so the threshold is 1.5 × 2,085 = 3,127.50. */
const pensionWith = ({ proportional, minimum, months }) => ({
  indexation: { index: 1200, priceRise: 1 },
  factor: 1,
  readjustment: 1,
  award: {
    parts: { flat: 500, proportional },
    terms: { minimum },
    shares: months && { proportional: { months, of: 400 } },
  },
});

test.each`
  what                                   | proportional | minimum | months  | income    | gets
  ${'the flat part and three quarters'}  | ${2000}      | ${0}    | ${null} | ${0}      | ${2000}
  ${'at least the minimum'}              | ${1000}      | ${1800} | ${null} | ${0}      | ${1800}
  ${'no cut up to the threshold'}        | ${2000}      | ${0}    | ${null} | ${1127.5} | ${2000}
  ${'30 % of what lies above it'}        | ${2000}      | ${0}    | ${null} | ${2127.5} | ${1700}
  ${'at most 30 % of the own income'}    | ${6000}      | ${0}    | ${null} | ${1000}   | ${4700}
  ${'pro rata, of income and threshold'} | ${2000}      | ${0}    | ${200}  | ${2127.5} | ${2000 - 0.3 * 1063.75}
  ${'pro rata, below the own income'}    | ${1000}      | ${0}    | ${200}  | ${2127.5} | ${1250 - 0.3 * 750}
  ${'never below zero'}                  | ${2000}      | ${0}    | ${null} | ${20_000} | ${0}
`('CSS art. 217, 223, 229: $what', ({ income, gets, ...pension }) => {
  expect(survivorPensions(pensionWith(pension), 0, [{ monthly: income }], law).luxembourg).toBe(
    Math.round(gets * 100) / 100,
  );
});

// The allowance is 26.4 × 42.52 = 1,122.528, against 86 % of the own pensions.
test.each([
  [[], 550],
  [[1305], 550],
  [[1500, 500], 311.01],
  [[4000], 0],
])('SGB VI §§ 67, 97: of 1,000, beside own pensions of %j, %d are left', (own, german) => {
  expect(
    survivorPensions(
      null,
      1000,
      own.map(monthly => ({ monthly })),
      law,
    ),
  ).toEqual({ luxembourg: 0, german });
});

test('only someone married leaves a survivor', () => {
  expect([survivorOf(lifeOf({})), survivorOf(lifeOf({ spouse: {} }))]).toEqual([null, { luxembourg: 0, german: 0 }]);
});

describe('Regulation 883/2004 art. 58: the minimum supplement', () => {
  /** 10 years here and 30 abroad, paid since June 2026: a quarter of that month's published minimum of 2,436.04. */
  const lowPaid = (residence, monthly) =>
    lifeOf({
      born: '1961-06-15',
      career: years(2010, 2019, 10_000),
      foreignMonths: 360,
      residence,
      otherPension: { country: 'FR', monthly, startMonth: '2028-06' },
    });

  test.each([
    ['LU', 1000, 827.03],
    ['LU', 2000, 0],
    ['FR', 1000, null],
  ])('living in %s with %d from France, it is %p', (residence, monthly, supplement) => {
    const life = lowPaid(residence, monthly);
    expect([life.projection.real, supplementOf(life)]).toEqual([609.01, supplement]);
  });
});
