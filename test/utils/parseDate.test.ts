import fc from 'fast-check';
import { monthOf } from '@/utils/calendar';
import { createFormat } from '@/utils/format';
import { LANGUAGES } from '@/utils/language';
import { parseDate, parseMonth } from '@/utils/parseDate';
import { birthDates } from '../support/arbitraries';

test.each([
  '01.03.1974',
  '1.3.74',
  '1/3/1974',
  '01-03-1974',
  '1,3,1974',
  ' 1 3 1974 ',
  '01031974',
  '010374',
  '19740301',
  '1974-03-01',
  '1. März 1974',
  '1. MAERZ 1974',
  '1er mars 1974',
  '1st March 1974',
  'March 1, 1974',
  '01-Mar-74',
])('reads %j as 1 March 1974', text => expect(parseDate(text, 2027)).toBe('1974-03-01'));

test.each(['', '1974', '03.1974', '31.02.1974', '29.02.1975', '03/24/1974', '0.3.1974', '1.3.974', '1 Smarch 1974'])(
  'refuses %j as a date',
  text => expect(parseDate(text, 2027)).toBeNull(),
);

test.each(['12/2018', '12.18', '122018', '2018-12', 'Dez. 2018', 'décembre 2018', '31.12.2018'])(
  'reads %j as December 2018',
  text => expect(parseMonth(text, 2050)).toBe(monthOf('2018-12')),
);

test.each(LANGUAGES)('every date and month formatted in %s parses back to itself', language => {
  const format = createFormat(language, 'euros');
  fc.assert(
    fc.property(birthDates, date => {
      expect(parseDate(format.date(date), 2027)).toBe(date);
      expect(parseMonth(format.month(monthOf(date)), 2027)).toBe(monthOf(date));
    }),
  );
});
