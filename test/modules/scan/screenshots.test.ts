import { parse, summarise } from './typedPages';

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
