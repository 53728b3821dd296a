import { range } from 'es-toolkit';
import { sortPages } from '@/modules/documents';
import { readAnyway, readPage, statementOf } from '@/modules/scan';
import { inventStatement } from '../../../dev/statements/inventStatement';
import { context, pageOf, summarise } from '../scan/typedPages';

/** Four years under these headings, with any further cells on each line. */
const table = (headings = 'Jahr|Monate|Einkommen', ...cells) =>
  [headings.split('|'), ...range(4).map(index => [2010 + index, 12, `4${index}.000,00`, ...cells])]
    .map(line => line.map(cell => `${cell}`.padStart(24)).join(''))
    .join('\n');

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
  ['whose title and heading were both misread', sheet('Luxembourg, 14.10.2026', table('Jahr|Monate|Enkcnncn'))],
  ['with contributions beside the earnings', table('Jahr|Monate|Einkommen|Beiträge', '3.200,00')],
  ['with further amounts under a speck', table('Jahr|Monate|Einkommen|ee', '3.200,00')],
  ['with further amounts in a currency', table('Jahr|Monate|Einkommen|EUR', '3.200,00')],
  ['with just an amount, and years without pay', table('Année|Mois|Montant').replace(/4[012]\.000/g, '     0')],
  ['with low pay and no words', table('').replace(/4(\d)\./g, ' 5.')],
  ['with periods in place of months', table('Jahr|Zeitraum|Einkommen').replace(/ {9}12 /g, '01.01-31.12 ')],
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
  ['an unknown heading, with no hint of Luxembourg', table('Jahr|Monate|Ernte')],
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

  test("belong to a PDF's first page, unless they say otherwise", () => {
    expect(pdf(LETTER, 'Bitte beachten Sie auch die folgenden Hinweise.', table())).toEqual([
      'germanLetter 1,2',
      'DE 3',
    ]);
    expect(pdf(LETTER, sheet('CNAP', table()))).toEqual(['statement 2', 'germanLetter 1']);
    expect(pdf(FUND, table())).toEqual(['DE 1,2']);
  });
});

test('a refused page that is read anyway has each of its rows flagged, and no others', () => {
  const pages = [readAnyway(readPage(pageOf(GERMAN_RECORD))), readPage(pageOf('2014   12   44.000,00'))];
  expect(summarise(statementOf(pages, context))).toEqual([
    ...range(4).map(index => `201${index} 12 4${index}000 year:unknownPaper`),
    '2014 12 44000',
  ]);
});

test('no page of an invented statement is refused, even alone', () => {
  const kinds = range(60).flatMap(seed => {
    const { input } = inventStatement(seed);
    return input.pages.map(page => sortPages([readPage(page)])[0].kind);
  });
  expect(new Set(kinds)).toEqual(new Set(['statement']));
});
