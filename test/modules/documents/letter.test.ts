import { readGermanLetter } from '@/modules/documents';
import { readPage } from '@/modules/scan';
import { context, pageOf } from '../scan/typedPages';

const read = (...texts) =>
  readGermanLetter(
    texts.map(text => readPage(pageOf(text))),
    context,
  );

const DISABILITY = 'Rente wegen voller Erwerbsminderung\nAus Ihren bisherigen Zeiten bekämen Sie:   366,85 EUR';
const PROJECTED = 'Zahlen Sie weiter ein, steigt Ihre Anwartschaft auf:   899,84 EUR';
const ACQUIRED = 'Ihre bislang erreichte Rentenanwartschaft:   393,20 EUR';
const front = (date, body = [DISABILITY, ACQUIRED, PROJECTED].join('\n\n')) => `Datum ${date}\n\n${body}`;

test('works the points out from the acquired amount, at the value in force on the date', () => {
  expect(read(front('20.03.2025'))).toEqual({ points: 10, statementDate: '2025-03-20', fromAmount: 393.2 });
  expect(read(front('01.07.2025')).points).toBe(9.6396);
});

test('prefers the point value that the letter prints', () => {
  expect(read(front('20.06.2025'), 'Der aktuelle Rentenwert beträgt bereits 40,79 EUR.').points).toBe(9.6396);
});

test.each([
  [
    'inside sentences',
    'Bei Erwerbsminderung wären es 301,10 Euro. Bisher erworben sind 393,20 Euro. Mit weiteren Beiträgen sind es 902,33 Euro.',
  ],
  ['before what it means', 'Die Rente würde 393,20 EUR betragen, wenn nur die\nbisher gespeicherten Zeiten zählen.'],
  [
    'as the pension without further contributions',
    'Mit weiteren Beiträgen:   990,40 EUR\nOhne weitere Beiträge:   393,20 EUR',
  ],
  ['after a projection in unknown words', `Künftige Anwartschaft:   990,40 EUR\n${ACQUIRED}`],
  ['after a disability pension whose amount was not read', `Sie sind nicht erwerbsgemindert.\n${ACQUIRED}`],
  [
    'in unknown words, as the only one left',
    `${DISABILITY.replace('366', '566')}\n\nIhr Konto trägt:   393,20 EUR\n\n${PROJECTED}`,
  ],
  ['with a space beside its comma', ACQUIRED.replace(',', ', ')],
  [
    'beside the first line of its paragraph',
    'So viel bekämen Sie,     601,09 EUR\nwenn Sie erwerbsgemindert wären\n\nSo viel haben Sie        393,20 EUR\nbislang erreicht',
  ],
  [
    'below its label, between the others',
    'Erwerbsminderung    Bislang erreicht    Hochgerechnet\n  733,10 EUR          393,20 EUR          1.120,54 EUR',
  ],
])('finds the acquired amount %s', (_, body) => {
  expect(read(front('20.03.2025', body)).points).toBe(10);
});

test('never takes the disability pension or the projection instead', () => {
  expect(read(front('20.03.2025', `${DISABILITY}\n\n${PROJECTED}`))).toEqual({
    points: null,
    statementDate: '2025-03-20',
    fromAmount: null,
  });
});

test('guesses no point value without a date', () => {
  expect(read(ACQUIRED).points).toBeNull();
});

test.each([
  'Entgeltpunkte in dieser Höhe:   10,0001',
  'Der Durchschnitt bringt viel. Ein Jahr bringt 1,0000 Entgeltpunkte. Ihr Konto enthält 10,0001 Entgeltpunkte.',
  'Entgeltpunkte für Beitragszeiten   9,0000\nSumme der Zuschläge   1,0001\nSumme aller Entgeltpunkte   10,0001',
  'Entgeltpunkte   7,0000\nEntgeltpunkte (Ost)   3,0001',
  'Sie haben 10,0001 Entgeltpunkte. Zahlen Sie so weiter, sind es insgesamt 41,4208 Entgeltpunkte.',
])('prefers the printed points in %j', back => {
  expect(read(back, front('20.03.2025'))).toEqual({ points: 10.0001, statementDate: '2025-03-20', fromAmount: null });
});

test.each(['Jahr   Entgeltpunkte\n2002   1,2360\n2003   1,2594', 'Zugangsfaktor   0,8920'])(
  'takes %j for no total',
  back => {
    expect(read(front('20.03.2025'), back).points).toBe(10);
  },
);

test.each([
  'Berlin, 20. März 2025',
  'Renteninformation vom 20.03.2025',
  '20.03.2025\nZeiten vom 01.08.2001 bis 31.12.2024\nDer Wert gilt bis 30.06.2025\nRegelaltersgrenze 01.04.2035',
  'Datum: 20.03.2025\nEingang 24.03.2025',
])("finds the letter's own date in %j", text => {
  expect(read(text).statementDate).toBe('2025-03-20');
});

test("of two years' letters takes the newer, and never the points of the older", () => {
  const older = [front('20.03.2024', ACQUIRED.replace('393,20', '338,40')), 'Entgeltpunkte:   9,0000'];
  expect(read(...older, front('20.03.2025'))).toMatchObject({ points: 10, statementDate: '2025-03-20' });
  expect(read('Entgeltpunkte:   10,0001', front('20.03.2025'), ...older)).toMatchObject({
    points: 10.0001,
    statementDate: '2025-03-20',
  });
});
