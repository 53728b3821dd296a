import { range } from 'es-toolkit';
import { sortPages } from '@/modules/documents';
import { readAnyway, readPage, statementOf } from '@/modules/scan';
import { context, pageOf, summarise } from '../scan/typedPages';

/** Four years under these headings, with any further cells on each line. */
const table = (headings = 'Jahr|Monate|Einkommen', ...cells) =>
  [headings.split('|'), ...range(4).map(index => [2010 + index, 12, `4${index}.000,00`, ...cells])]
    .map(line => line.map(cell => `${cell}`.padStart(24)).join(''))
    .join('\n');

const lowPay = headings => table(headings).replace(/4(\d)\./g, ' 5.');

const sheet = (...parts) => parts.join('\n\n\n');

const describeAll = pages =>
  sortPages(pages).map(paper => `${paper.country ?? paper.kind} ${paper.pages.map(page => pages.indexOf(page) + 1)}`);

const photos = (...texts) => describeAll(texts.map(text => readPage(pageOf(text))));

const pdf = (...texts) => describeAll(texts.map(text => readPage({ ...pageOf(text), isExact: true })));

const FUND = 'Deutsche Rentenversicherung';
const GERMAN_RECORD = sheet(FUND, 'Versicherungsverlauf', table('Jahr|Monate|Entgelt'));
const LETTER = sheet(FUND, 'Ihre Renteninformation', 'Bislang erreichte Rentenanwartschaft:   460,06 EUR');

test.each([
  ['with no title', table()],
  ['with no words at all', table('')],
  ['whose earnings are just an amount', table('Année|Mois|Montant en EUR')],
  [
    'that mentions Germany below',
    sheet(
      table(),
      `${FUND}: 180 Monate`,
      'Keine Entgeltpunkte',
      'Siehe Kontenklärung',
      'Keine Anrechnungszeit',
      'Ohne Pflichtbeitragszeit',
    ),
  ],
  ['that mentions Germany in a sentence above', sheet(`Fragen Sie die ${FUND}.`, table())],
  ['that mentions Germany in the middle of a sentence', sheet(`Fragen Sie die\n${FUND}\nnach diesen Zeiten.`, table())],
  ['that says what it leaves out', sheet(`Ohne ${FUND}`, table())],
  ['that mentions a loan late in a line', sheet('Ausgestellt zur Vorlage bei der Bank für ein Darlehen', table())],
  ['that is dated in Luxembourg', sheet('Luxembourg, 14.10.2026', `An: ${FUND}`, table())],
  ['with a national number', sheet('1965 03 12 000 00', `An: ${FUND}`, table())],
  ['from CNAP', sheet('CNAP', `An: ${FUND}`, table())],
  ['issued for a loan', sheet('Versicherungsverlauf', 'Darlehen 4711', table())],
  ['of an employee of a bank', table('Year|Months|Earnings|Employer', 'Zins und Kapital AG')],
  ['whose title makes up for an unknown heading', sheet('Relevé de carrière', table('Année|Mois|Valeur'))],
  ['so blurred that its headings say nothing', table('Jahr|Mcnotc|Enkcnncn').replaceAll('000', 'O0O')],
  [
    'that mentions a career above a misread heading',
    sheet('Dies ist Ihr Versicherungsverlauf.', table('Jahr|Monate|Enkcnncn')),
  ],
  ['with just an amount below the head of a portal', sheet('09:41\nMon espace', table('Année|Mois|Montant'))],
  ['with just an amount on a further sheet', sheet('Max Muster', table('Année|Mois|Montant'), '2 / 2')],
  ['that names a birthplace in Germany', sheet('Geboren: Trier, 12.03.1965', table())],
  [
    'of an employee of a firm with a foreign fund’s initials',
    table('Year|Months|Earnings|Employer', 'AVS Suisse S.A.'),
  ],
  ['with contributions beside the earnings', table('Jahr|Monate|Einkommen|Beiträge', '3.200,00')],
  ['with further amounts under a speck', table('Jahr|Monate|Einkommen|ee', '3.200,00')],
  ['with further amounts in a currency', table('Jahr|Monate|Einkommen|EUR', '3.200,00')],
  ['with just an amount, and years without pay', table('Année|Mois|Montant').replace(/4[012]\.000/g, '     0')],
  ['whose months were all lost', table().replaceAll(' 12 ', '    ')],
  ['without words or months, by its pay', table('').replaceAll(' 12 ', '    ')],
  ['of many years', `${table()}\n${table('').replaceAll('201', '202')}`],
  ['of one year', table().split('\n').slice(0, 2).join('\n')],
  [
    'whose title makes up for low figures without words',
    sheet('Versicherungsverlauf', lowPay('').replaceAll(' 12 ', '    ')),
  ],
  [
    'whose title makes up for low figures of an unknown name',
    sheet('Versicherungsverlauf', lowPay('Jahr|Monate|Wert')),
  ],
  [
    'whose title makes up for its lack of months',
    sheet('Versicherungsverlauf', table('Jahr||Lohn').replaceAll(' 12 ', '    ')),
  ],
  [
    'that mentions Germany without showing a career’s shape',
    sheet('Versicherungsverlauf', lowPay('Jahr|Monate|Wert'), FUND),
  ],
  ['that mentions Germany at the end of a sentence', sheet(`oder die ${FUND}`, table())],
  [
    'that mentions Germany in a long line',
    sheet(`${FUND} und andere Träger erhalten auf Wunsch eine Abschrift dieses Schreibens`, table()),
  ],
  ['that names a birthplace after a number', sheet('Kind 1 Trier, 12.03.1995', table())],
  ['with one German line among many', `${table()}   DEÜV\n${table('').replaceAll('201', '202')}`],
  ['with a note on tax just above its headings', `Brutto vor Zinsen\n${table()}`],
  [
    'with a line of text between its headings and its figures',
    table().replace('\n', '\nRégime général   Secteur privé\n'),
  ],
  [
    'of an employee of the German fund in Berlin',
    table('Year|Months|Earnings|Employer', `${FUND} 10704 Berlin`.padStart(45)),
  ],
  ['with words side by side only in its head', sheet('Max Muster   Rue Fictive', 'Muster', table(''))],
  ['with just an amount below nothing but a date', sheet('14.10.2026', table('Année|Mois|Montant'))],
  ['with low pay and no words', lowPay('')],
  [
    'with periods in place of months',
    table('Jahr|Zeitraum|Einkommen')
      .replace(' 12 ', '    ')
      .replace(/ {9}12 /g, '01.01-31.12 '),
  ],
  ['of which only the total is on the page', 'Jahr   Monate   Einkommen\nSumme      48   166.000,00'],
])('takes a statement %s', (_, text) => {
  expect(photos(text)).toEqual(['statement 1']);
});

test.each([
  ['DE', 'its sender', GERMAN_RECORD],
  ['DE', 'the address at its foot', sheet(table(), `${FUND}, 10704 Berlin`)],
  ['DE', 'what its lines repeat', table('', 'DEÜV')],
  [
    'DE',
    'a column, although it names the letter',
    sheet('Versicherungsverlauf zur Renteninformation', table('Jahr|Monate|Entgelt|Entgeltpunkte', '1,0432')),
  ],
  ['DE', 'its title, although its table was not read', sheet(FUND, 'Versicherungsverlauf')],
  ['DE', 'the place of its date', sheet('Berlin, 14.09.2026', table())],
  ['DE', 'its insurance number', sheet('Nummer 56 120365 M 004', table())],
  ['DE', 'the country in its title', sheet('Versicherungszeiten in Deutschland', table())],
  ['FR', 'a fund whose name begins like life insurance', sheet('Assurance vieillesse', table())],
  ['other', 'a title with an r and an n across a space', sheet('Your National Insurance record', table())],
  ['DE', 'the place of its date beside the address', sheet('Max Muster      Berlin, 14.09.2026', table())],
  ['DE', 'its periods, although it has no amounts', sheet(FUND, '01.09.1984   Schule\n'.repeat(6))],
  [
    'DE',
    'its title, although it names the letter and has no table',
    sheet(FUND, 'Versicherungsverlauf', 'Zur Renteninformation'),
  ],
  [
    'DE',
    'its sender, although it adds up its points',
    sheet(GERMAN_RECORD, 'Regelaltersrente', 'Summe der Entgeltpunkte   4,1000'),
  ],
  [
    'FR',
    'the quarters that its lines repeat',
    table('Année|Mois|Salaire|Durée', '4Trim').replace('4T', '1T').replace('4T', '2T').replace('4T', '3T') +
      '\n' +
      table('').replaceAll('201', '202'),
  ],
  ['DE', 'its sender below a long head', sheet('Zeile\n'.repeat(16) + FUND, table())],
  ['FR', 'its quarters above the title of a section', table('Année|Trimestres|Revenus').replace('\n', '\nSalarié\n')],
  ['FR', 'its quarters', table('Année|Trimestres|Revenus')],
  ['BE', 'its sender', sheet('Service fédéral des Pensions', table('Année|Mois|Salaire'))],
  ['other', 'its currency', table('Jahr|Monate|Einkommen CHF')],
])('knows a record from %s by %s', (country, _, text) => {
  expect(sortPages([readPage(pageOf(text))])).toMatchObject([{ kind: 'foreignRecord', country }]);
});

test.each([
  ['its title', sheet('Tilgungsplan', 'Luxembourg, 14.10.2026', table())],
  ['a column of a loan', table('Jahr|Monate|Betrag|Zinssatz', '2')],
  ['amounts that no statement has', table('Year|Months|Income|Expenses', '9.000,00')],
  ['an unknown heading, with no hint of Luxembourg', table('Jahr|Monate|Menge')],
  ['just an amount below an unknown title', sheet('Schulgeld', table('Jahr|Monate|Betrag'))],
  ['listing only ceilings', table('Année|Indice|Plafond cotisable').replaceAll(' 12 ', '900 ')],
  ['headings that name nothing of a career', table('Saison|Feld|Menge')],
  ['small amounts, although it is dated in Luxembourg', sheet('Luxembourg, 14.10.2026', lowPay('Jahr|Monate|Menge'))],
  [
    'a word of a bank, although it is dated in Luxembourg',
    sheet('Luxembourg, 14.10.2026', table('Jahr|Monate|Wert'), 'Zinsen'),
  ],
  [
    'sentences, however many numbers follow',
    `Bitte bringen Sie Kartoffeln und etwas Petersilie ${'1234567890'.repeat(9)}`,
  ],
  ['a sentence that names the columns', 'Jedes Jahr bekommen Beschäftigte zwölf Monate lang ihren Lohn'],
  ['a sentence with numbers that names the columns', 'Jedes Jahr bekommen 9 Beschäftigte zwölf Monate lang ihren Lohn'],
  ['words in columns', 'Kartoffeln   Petersilie   Schnittlauch'],
  ['many lines from a foreign fund', sheet(FUND, 'Rehabilitation\n'.repeat(6))],
  ['one word of the German letter', 'Ihre Anwartschaft bei unserem Verein beträgt:   460,06 EUR'],
  ['headings that name nothing of a career, on a screenshot', sheet('09:41', table('Saison|Feld|Menge'))],
  [
    'a column of a loan among unknown headings',
    sheet('Luxembourg, 14.10.2026', table('Saison|Zins|Tilgung').replaceAll('000', 'O0O')),
  ],
  ['naming a career only far down its page', sheet('Kartoffeln\n'.repeat(16), 'Versicherungsverlauf')],
  ['unknown headings that stand apart from the figures', `Saison   Feld   Menge\n${table('')}`],
  ['small figures without words or months', lowPay('').replaceAll(' 12 ', '    ')],
  ['only naming two kinds of pension', 'Wir beraten Sie zur Regelaltersrente.\nAuch bei Erwerbsminderung helfen wir.'],
  ['an amount that is no pay', table('Jahr|Monate|Betrag').replace(/4(\d)\./g, ' $1.')],
  ['the lack of months', table('Jahr||Einkommen').replaceAll(' 12 ', '    ')],
  ['the months of a single year', `${table()}\n${table('')}`.replace(/201\d/g, '2025')],
  ['having only sentences', 'Bitte bringen Sie zwei Kilo Kartoffeln und etwas Petersilie mit.'],
  ['being no record, though from a foreign fund', sheet(FUND, 'Ihr Antrag auf Rehabilitation')],
  ['being from a private insurer', LETTER.replace(FUND, 'Muster Lebensversicherung')],
])('refuses another paper for %s', (_, text) => {
  expect(photos(text)).toEqual(['other 1']);
});

test.each([
  '',
  'ee Bu 4\nBone 0 rune',
  `Kartoffeln Petersilie Schnittlauch ${'xQ '.repeat(30)}`,
  'Versicherungsverlauf\n\nSumme',
  'Übersicht über den Versicherungsverlauf\n\nGone 73 apa',
  'Jahr   Monate   Einkommen\n\nEinwände sind binnen fünf Jahren möglich.',
])('does not refuse a photo that is merely unreadable: %j', text => {
  expect(photos(text)).toEqual(['unreadable 1']);
});

describe('pages that come together', () => {
  test('are sorted into their papers, the most useful first', () => {
    expect(photos(GERMAN_RECORD, '', LETTER, table('Année|Mois|Revenu'))).toEqual([
      'statement 4',
      'germanLetter 3',
      'DE 1',
      'unreadable 2',
    ]);
  });

  test('go on from a titled page if they repeat its headings or have none', () => {
    expect(photos(table('Jahr|Monate|Entgelt'), GERMAN_RECORD, table(''))).toEqual(['DE 1,2,3']);
    expect(photos(sheet('Sparplan', table()), table())).toEqual(['other 1,2']);
    expect(photos(sheet('Relevé de carrière', table('Année|Mois|Valeur')), table('Année|Mois|Valeur'))).toEqual([
      'statement 1,2',
    ]);
  });

  test('are the record behind a German letter if they use its word for pay, unless they go on from a statement', () => {
    const record = table('Jahr|Monate|Entgelt');
    expect(photos(FUND, record)).toEqual(['DE 1,2']);
    expect(photos(LETTER, record)).toEqual(['germanLetter 1', 'DE 2']);
    expect(photos(sheet('CNAP', record), LETTER, record)).toEqual(['statement 1,3', 'germanLetter 2']);
  });

  test('are no German record for their word for pay beside any other paper', () => {
    expect(photos('Tilgungsplan', table('Jahr|Monate|Entgelt'))).toEqual(['statement 2', 'other 1']);
  });

  test('go on from no page that shows only a total, or nothing', () => {
    expect(photos(GERMAN_RECORD, 'Versicherungsverlauf\nSumme   48', '', table(''))).toContain('DE 1,2,4');
  });

  test('keep the cover letter of a statement’s PDF, but not a small table on it, nor another paper', () => {
    const statement = sheet('CNAP', table());
    const loan = sheet('Tilgungsplan', table('Jahr|Zins|Tilgung'));
    expect(pdf('Tilgungsplan', statement)).toEqual(['statement 1,2']);
    expect(pdf(loan, statement)).toEqual(['statement 2']);
    expect(pdf(`${loan}\n${table('').replaceAll('201', '202')}`, statement)).toEqual(['statement 2', 'other 1']);
  });

  test('go on from the nearest page before them', () => {
    expect(photos(GERMAN_RECORD, sheet('CNAP', table()), table(''))).toEqual(['statement 2,3', 'DE 1']);
  });

  test('leave a note a note', () => {
    expect(photos(sheet('CNAP', table()), 'Bitte bringen Sie Kartoffeln und etwas Petersilie mit.')).toEqual([
      'statement 1',
      'other 2',
    ]);
  });

  test("belong to a PDF's first page, unless they say otherwise", () => {
    expect(pdf(LETTER, 'Bitte beachten Sie auch die folgenden Hinweise.', table())).toEqual([
      'germanLetter 1,2',
      'DE 3',
    ]);
    expect(pdf(LETTER, sheet('CNAP', table()))).toEqual(['statement 2', 'germanLetter 1']);
    expect(pdf(LETTER, '')).toEqual(['germanLetter 1,2']);
    expect(pdf(FUND, table())).toEqual(['DE 1,2']);
  });
});

test('a PDF has no misread headings', () => {
  expect(pdf(sheet('Luxembourg, 14.10.2026', table('Jahr|Monate|Menge')))).toEqual(['other 1']);
});

test.each([
  ['without a title', 'Ihre Regelaltersrente\n\nBislang erreichte Anwartschaft:   460,06 EUR', 'germanLetter 1'],
  ['that mentions tax and no fund', 'Renteninformation\n\nSie zahlen darauf Steuern.', 'germanLetter 1'],
  ['with its years below', sheet(LETTER, table()), 'germanLetter 1'],
  ['from CNAP', LETTER.replace(FUND, 'CNAP'), 'unreadable 1'],
])('tells whether a letter %s is the German fund’s', (_, text, kind) => {
  expect(photos(text)).toEqual([kind]);
});

test.each(['ee   aa', 'Muster 12 Luxembourg', 'Muster'])('takes %j above the figures for no headings', line => {
  expect(photos(`${line}\n${table('')}`)).toEqual(['statement 1']);
});

test('a refused page that is read anyway has each of its rows flagged, and no others', () => {
  const pages = [readAnyway(readPage(pageOf(GERMAN_RECORD))), readPage(pageOf('2014   12   44.000,00'))];
  expect(summarise(statementOf(pages, context))).toEqual([
    ...range(4).map(index => `201${index} 12 4${index}000 year:unknownPaper`),
    '2014 12 44000',
  ]);
});
