import { lettersOf, mentions } from '@/modules/scan';
import { classifyWord } from '@/modules/scan/text/classifyWord';
import { coversWholeMonths, datesIn } from '@/modules/scan/text/dates';
import { printsCents, readAmount } from '@/modules/scan/text/numerals';

test.each([
  ['EUR40.000,00', { kind: 'number', text: '40.000,00', unit: 'euros' }],
  ['12Monate', { kind: 'number', text: '12', unit: 'months' }],
  ['2OlO', { kind: 'number', text: '2OlO', unit: null }],
  ['40.1x0,00', { kind: 'number', text: '40.1x0,00', unit: null }],
  ['Route66', { kind: 'text', text: 'Route66', unit: null }],
  ['/', { kind: 'text', text: '/', unit: null }],
  ['_]', null],
])('tells what the word %j is', (word, token) => {
  expect(classifyWord(word)).toEqual(token);
});

test.each([
  ['31.12.99', { year: 1999, month: 12, day: 31 }],
  ['31.12.05', { year: 2005, month: 12, day: 31 }],
  ['07/2005', { year: 2005, month: 7, day: null }],
])('reads the date %s', (text, date) => {
  expect(datesIn(text)).toEqual([date]);
});

test.each([
  ['01.01.2010-28.02.2010', true],
  ['01.01.2010-30.03.2010', false],
  ['01/2010 03/2010', true],
])('tells whether %s covers whole months', (text, isWhole) => {
  expect(coversWholeMonths(...datesIn(text))).toBe(isWhole);
});

test('a colon in an amount is a misread mark', () => {
  expect(readAmount('40:150', false)).toEqual({ value: 40150, repaired: true });
});

test('a zero needs no cents, and says nothing about those of its column', () => {
  expect(readAmount('0', true)).toEqual({ value: 0, repaired: false });
  expect(readAmount('0O', true)).toEqual({ value: 0, repaired: true });
  expect(printsCents(['0', '0', '0', '0', '40.000,00'])).toBe(true);
});

test.each([
  ['M0is', 'months'],
  ['Mols', 'months'],
  ['Surnme', 'sum'],
])('knows the misread word %j', (word, topic) => {
  expect(mentions(lettersOf(word), topic)).toBe(true);
});
