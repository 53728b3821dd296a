import fc from 'fast-check';
import { createFormat } from '@/utils/format';
import { LANGUAGES } from '@/utils/language';
import { parseAmount, parseDecimal } from '@/utils/parseAmount';
import { euros } from '../support/arbitraries';

describe('parseAmount', () => {
  test.each([
    '45000.5',
    '45.000,50',
    '45,000.50',
    '45 000,50 €',
    '45\u202f000,5',
    "45'000.50",
    '€45,000.50',
    ' EUR 45.000,50 ',
    '45.000.50',
    '45 000€50',
  ])('reads %j with its cents', text => expect(parseAmount(text)).toBe(45000.5));

  test.each([
    '45000',
    '45.000',
    '45,000',
    '45.000,-',
    '45.000,– €',
    '45000.--',
    '45000,',
    '45 000 Euro',
    '45000 euros',
    '+45000',
  ])('reads %j as whole euros', text => expect(parseAmount(text)).toBe(45000));

  test.each([
    '',
    ' ',
    '€',
    '-',
    'abc',
    '45k',
    '4e5',
    '45000.505',
    '45.0000',
    '4,50,0',
    '0,500',
    '45 00',
    '1'.repeat(41),
  ])('refuses %j', text => expect(parseAmount(text)).toBeNull());

  test.each(['-500', '−500', '-€500', '€-500'])('keeps the sign of %j', text => expect(parseAmount(text)).toBe(-500));

  test.each(LANGUAGES)('every amount formatted with cents in %s parses back to itself', language => {
    const format = createFormat(language, 'cents');
    fc.assert(
      fc.property(euros(), amount => {
        expect([format.amount(amount), format.cents(amount), format.money(amount)].map(parseAmount)).toEqual([
          amount,
          amount,
          amount,
        ]);
      }),
    );
  });

  test('gives a finite number or null for any text', () => {
    const text = fc.string({ unit: fc.constantFrom(...'0123456789.,- €e'), maxLength: 60 });
    fc.assert(fc.property(text, typed => parseAmount(typed) === null || Number.isFinite(parseAmount(typed))));
  });
});

test.each([
  ['30,125', 30.125],
  ['7.4312', 7.4312],
  [',5', 0.5],
  ['−1,5', -1.5],
  ['1.234,5', null],
  ['.', null],
])('parseDecimal reads %j as %j', (text, value) => expect(parseDecimal(text)).toBe(value));
