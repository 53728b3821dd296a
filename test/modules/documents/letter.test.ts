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
  ['beside what it would buy later', `${ACQUIRED}\nKaufkraft dieser Anwartschaft:   290,00 EUR`],
  ['beside a part of nothing', `Anwartschaft aus Zuschlägen:   0,00 EUR\n${ACQUIRED}`],
  ['beside a smaller amount of something else', `${ACQUIRED}\n\nPorto und Gebühren:   25,00 EUR`],
  ['beside the pay that earns a point', `Einen Entgeltpunkt bringen 50.493,00 EUR.\n${ACQUIRED}`],
  [
    'after a disability pension that takes two sentences',
    `Falls Sie erwerbsgemindert werden. Ihre Anwartschaft ergibt dann:   366,85 EUR\n${ACQUIRED}`,
  ],
  ['without cents', 'Ihre Anwartschaft beträgt 400 EUR.\nDer Rentenwert beträgt 40,00 EUR.'],
  [
    'after a sentence that ends with its amount',
    'Bei Erwerbsminderung wären es 301,10. Bisher erworben haben Sie etwas anderes. Es sind 393,20 EUR.',
  ],
  ['after a label, with the next topic straight below', `${ACQUIRED}\nSie sind nicht erwerbsgemindert.`],
  ['after a colon, with its meaning behind it', 'Rente: 393,20 EUR haben Sie bisher erworben.'],
  [
    'after a sentence and its dots',
    'Bei Erwerbsminderung bekämen Sie nach bisherigen Zeiten.   301,10 EUR\n\nErwerbsminderung entfällt. Bisher erworben:   393,20 EUR',
  ],
  [
    'far below its label, between the others',
    'Ihre Rente\nim Überblick\n\nErwerbsminderung    Bislang erreicht\n\n  333,10 EUR          393,20 EUR',
  ],
  ['alone on the line below its label', `Text\nText\nText\n\nBislang erreicht\n${' '.repeat(30)}393,20 EUR`],
  [
    'after a sentence of its own, where another lost its amount',
    'Sie sind nicht erwerbsgemindert. So viel haben Sie bisher erworben.   393,20 EUR',
  ],
  ['beside a rate with four decimals', `${ACQUIRED}\nBisheriger Faktor:   1,0000`],
  [
    'alone on a line that its label does not reach',
    `Ihre bislang erreichte\nRente im Monat\n${' '.repeat(30)}393,20 EUR\n\n\nText`,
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

test('reads points with fewer decimals by their name', () => {
  expect(read('Sie haben bisher 20,50 Entgeltpunkte erworben.').points).toBe(20.5);
});

test('takes a very small pension for no point value', () => {
  const body = 'Ihre Rentenanwartschaft ergibt beim aktuellen Rentenwert eine Rente von:   29,49 EUR';
  expect(read(front('20.03.2025', body)).points).toBe(0.75);
});

test('takes no birth date with a short year for the letter’s', () => {
  expect(read('Geburtstag 12.03.68').statementDate).toBeNull();
});

test('guesses no point value without a date', () => {
  expect(read(ACQUIRED).points).toBeNull();
});

test.each([
  'Entgeltpunkte in dieser Höhe:   10,0001',
  'Der Durchschnitt bringt viel. Ein Jahr bringt 1,0000 Entgeltpunkte. Ihr Konto enthält 10,0001 Entgeltpunkte.',
  'Entgeltpunkte für Beitragszeiten   9,0000\nSumme der Zuschläge   1,0001\nSumme aller Entgeltpunkte   10,0001',
  'Entgeltpunkte   10,0001\ndavon für Kindererziehung   2,9988',
  'Entgeltpunkte:   10, 0001',
  'Entgeltpunkte   7,0000\nEntgeltpunkte (Ost)   3,0001',
  'Sie haben 10,0001 Entgeltpunkte. Zahlen Sie so weiter, sind es insgesamt 41,4208 Entgeltpunkte.',
])('prefers the printed points in %j', back => {
  expect(read(back, front('20.03.2025'))).toEqual({ points: 10.0001, statementDate: '2025-03-20', fromAmount: null });
});

test.each(['Jahr   Entgeltpunkte\n2002   1,2360\n2003   1,2594', 'Zugangsfaktor   0,8920', 'Entgeltpunkte   999,0000'])(
  'takes %j for no total',
  back => {
    expect(read(front('20.03.2025'), back).points).toBe(10);
  },
);

test.each([
  'Berlin, 20. März 2025',
  'Renteninformation vom 20.03.2025',
  'Datum 20.03.25',
  'Max Muster, 12.03.2001\n20.03.2025',
  'Bis 30.06.2025 gilt dieser Wert noch.\n20.03.2025',
  'Datum 31.02.2025\n20.03.2025',
  'Datum 20.03.2025\nIhr Anruf, bei uns vermerkt unter 24.03.2025',
  'Datum 2025-03-20',
  'Berlin, 20.März2025',
  'Berlin, 20.03.2025\nSie ersetzt die Renteninformation vom 04.03.2024.',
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

test('takes the printed points of the newer letter, and nothing from a later note', () => {
  const pages = [front('20.03.2024'), front('20.03.2025'), 'Entgeltpunkte:   10,0001', 'Datum 01.04.2025'];
  expect(read(...pages)).toMatchObject({ points: 10.0001, statementDate: '2025-03-20' });
});

test.each([
  ['there are only two', `Ihr Konto:   393,20 EUR\n\n${PROJECTED}`],
  ['two are left', `Ihr Konto:   393,20 EUR\n\nIhr Depot:   500,00 EUR\n\n${PROJECTED}`],
  ['it is not the smallest', `${DISABILITY}\n\nIhr Konto:   393,20 EUR\n\n${PROJECTED}`],
  [
    'the sentence before rules it out',
    `${PROJECTED}\n\n${PROJECTED}\n\nSie sind erwerbsgemindert. Ihr Konto:   393,20 EUR`,
  ],
])('takes no amount in unknown words if %s', (_, body) => {
  expect(read(front('20.03.2025', body)).points).toBeNull();
});
