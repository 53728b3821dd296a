import { netMonth } from '@/modules/household';
import { monthOf } from '@/utils/calendar';
import { law } from '../../support/frozenLaw';

/** From `{ LU: 4000, DE: 500 }`. Germany counts 91 % of a pension that starts in 2040. */
export const pensionsOf = (amounts, start = '2040-06') =>
  Object.entries(amounts).map(([country, monthly]) => ({ country, monthly, startMonth: monthOf(start) }));

export const living = (residence, { spouse, jointBefore2028 = true, ...rest } = {}) => ({
  law,
  residence,
  childless: false,
  homeLevyPct: null,
  spouse: spouse ? { pensions: pensionsOf(spouse), jointBefore2028 } : null,
  ...rest,
});

/** The user's month in which all these pensions start. */
export const monthWith = (amounts, residence, { month = '2040-06', ...rest } = {}) =>
  netMonth(pensionsOf(amounts, month), monthOf(month), living(residence, rest)).user;
