import { readPage, textOf } from '@/modules/scan';
import { pageOf, parse, summarise, testRules } from './typedPages';

const YEARS = [
  [2010, 12, '40.000,00'],
  [2011, 6, '20.500,00'],
  [2012, 12, '42.000,00'],
  [2013, 12, '43.000,00'],
];

function expectCareer(...texts) {
  const statement = parse(...texts);
  expect(summarise(statement)).toEqual(['2010 12 40000', '2011 6 20500', '2012 12 42000', '2013 12 43000']);
  expect(statement.warnings).toEqual([]);
}

const shot = text => `20:14              5G 87%\n\n${text}\n\n      portail.example`;

const list = years =>
  shot(
    [
      'Année   Mois      Revenu',
      ...years.map(([year, months, pay]) => `${year}${`${months}`.padStart(8)}   ${pay}`),
    ].join('\n'),
  );

test.each([1, 2])('counts once the row %i that two screenshots share under a fixed header', row => {
  expectCareer(list(YEARS.slice(0, row + 1)), list(YEARS.slice(row)));
});

const CARD = 'YEAR\nMois            MONTHS\nRevenu   PAY €';

const cards = template =>
  YEARS.map(([year, months, pay]) => template.replace('YEAR', year).replace('MONTHS', months).replace('PAY', pay)).join(
    '\n\n',
  );

test.each([
  CARD,
  CARD.replace('YEAR', 'Exercice YEAR'),
  'Jahr: YEAR\nMonate: MONTHS\nEinkommen: PAY',
  'YEAR          PAY €\nMONTHS mois',
  'YEAR\nMonths      Earnings\nMONTHS          PAY',
  'YEAR\nEmployeur   Garage 12\nPlafond cotisable   99.000,00\nRevenu   PAY\nDurée   MONTHS mois',
])('reads cards like %j', template => {
  expectCareer(shot(cards(template)));
});

test.each([
  [5, 5],
  [6, 6],
  [6, 4],
  [7, 5],
  [9, 6],
])('joins cards that end after line %i and go on from line %i', (end, start) => {
  const lines = cards(CARD).split('\n');
  expectCareer(shot(lines.slice(0, end).join('\n')), shot(lines.slice(start).join('\n')));
});

test('reads cards side by side', () => {
  expectCareer(`
    2010                    2011
    Mois            12      Mois             6
    Revenu   40.000,00      Revenu   20.500,00

    2012                    2013
    Mois            12      Mois            12
    Revenu   42.000,00      Revenu   43.000,00`);
  expectCareer(`
    2010           2011           2012           2013
    Mois           Mois           Mois           Mois
    12
                   6              12             12
    40.000,00      20.500,00      42.000,00      43.000,00`);
});

test('adds up the employers of a card, and checks a card with the total', () => {
  const twoJobs = cards(CARD).replace(
    '12\nRevenu   40.000,00 €',
    '4\nRevenu   13.000,00 €\nMois   8\nRevenu   27.000,00 €',
  );
  expectCareer(twoJobs);
  expect(parse(`${twoJobs}\n\nTotal\nMois   42\nRevenu   145.500,00 €`).total).toEqual({
    months: 42,
    earnings: 145500,
  });
});

test.each([
  ['a sentence with a year', CARD.replace('\n', '\nDéclaré en mars 2014\n')],
  ['a name with a year', CARD.replace('\n', '\nGarage 2000 Sarl\n')],
  ['a year among its months', CARD.replace('YEAR', 'Monate YEAR')],
  ['a speck after its label', CARD.replace('Mois       ', 'Mois    ee ')],
  ['labels above several figures', 'YEAR\nMois     Plafond       Revenu\nMONTHS       99.000,00     PAY'],
  ['their own total', CARD.replace('Revenu', 'Total ')],
  ['the word for a year above', `Année\n${CARD}`],
  ['one line of running text', 'Année YEAR : MONTHS mois, PAY EUR'],
  ['months out of twelve', CARD.replace('MONTHS', 'MONTHS sur 12')],
  ['a duration without its unit', CARD.replace('Mois ', 'Durée')],
  ['a remark after a figure', CARD.replace('MONTHS', 'MONTHS   validés')],
  ['compulsory months', CARD.replace('Mois', 'Mois obligatoires')],
  ['one line that begins with its figures', 'YEAR   MONTHS mois, revenu de PAY EUR'],
  ['no labels', 'YEAR\nMONTHS mois   PAY'],
  ['many words beside its year', CARD.replace('YEAR', 'YEAR   Salarié   Régime général   Validé')],
])('reads cards with %s', (_, template) => {
  expectCareer(shot(cards(template)));
});

test.each([
  ['a figure that only one card has', cards(CARD).replace('Mois', 'Prime   900,00 €\nMois')],
  ['a summary above', `Stand 2026\nRente   3.412,77 €\n\n${cards(CARD)}`],
  ['a summary in columns above', `Mois   Revenu\n  12   45.500,00\n\n\n\n\nDétail\n\n${cards(CARD)}`],
  ['a line of figures above', `2026   12   3.412,77\n\n${cards(CARD)}`],
  ['a card whose lines are in another order', cards(CARD).replace(/(Mois +6)\n(.*)/, '$2\n$1')],
  ['figures far below', `${cards(CARD)}\n\n\n\n\nRevenu   145.500,00 €`],
  ['the word for a total below', `${cards(CARD)}\n\nTotal`],
])('reads cards beside %s', (_, text) => {
  expectCareer(text);
});

test('reads a small amount on a card by its euro sign', () => {
  expect(summarise(parse('2010\nMois     1\nRevenu   900 €'))).toEqual(['2010 1 900']);
});

test('cards become a table below the words of the head', () => {
  const { lines } = readPage(pageOf(`Ma carrière\n\n\n\n2010\nMois     1\nRevenu   900 €\n\nTotal`));
  expect(lines.map(({ fields }) => textOf(fields))).toEqual(['Ma carrière', 'year Mois Revenu', '2010 1 900']);
});

test('one line a year in columns stays as it is', () => {
  expect(readPage(pageOf('Jahr 2010   12 Monate   40.000,00')).lines).toHaveLength(1);
});

describe('a table is not taken for cards', () => {
  testRules([
    [
      'for having two lines a year',
      'Jahr|Dauer|Index|Lohn; 2010|4 mois|1.900,00|13.000,00; |8 mois|3.900,00|27.000,00',
      '2010 12 40000',
    ],
    ['for having months and no amount on two lines', 'Jahr|Dauer|Lohn; 2010; |12 mois|40000', '2010 12 40000'],
  ]);
});

test('the word for the year is no heading of the amount', () => {
  expect(textOf(readPage(pageOf('Année 2010 : 12 mois, 40.000,00 EUR')).lines[0].fields).trim()).toBe('year months');
});

test('two years in one place head one card', () => {
  const { words } = pageOf(cards(CARD));
  expect(readPage({ words: [{ ...words[0], text: '2O1O' }, ...words] }).lines).toHaveLength(5);
});

test('the label of another figure is not that of the one below it', () => {
  const [headings] = readPage(pageOf('2010\nMois   12\n40.000,00')).lines;
  expect(textOf(headings.fields).trim()).toBe('year Mois');
});

test('the cells of a card stand in the order of the columns', () => {
  const { lines } = readPage(pageOf('2010\nMois   12\nRevenu   40.000,00\n\n2011\nRevenu   41.000,00\nMois   12'));
  expect(textOf(lines[2].fields)).toBe('2011 12 41.000,00');
});
