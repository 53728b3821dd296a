import { chunk } from 'es-toolkit';
import { roundToCents } from '@/utils/money';
import { amount, career, readExactly, sheet, table, totalOf, type InventedPaper, type Year } from './paper';

const statement = (name: string, years: Year[], print: (years: Year[]) => string[]): InventedPaper => ({
  name,
  html: sheet(...print(years)),
  expected: readExactly(years),
});

const plain = ({ year, months, earnings }: Year): (string | number)[] => [year, months, amount(earnings)];

const sum = (label: string, years: Year[]): (string | number)[] => [
  label,
  ...plain({ year: 0, ...totalOf(years) }).slice(1),
];

/** Every fourth full year has two employers. */
function jobsOf({ year, months, earnings }: Year): Year[] {
  const first = roundToCents(earnings / 3);
  return year % 4 || months < 12
    ? [{ year, months, earnings }]
    : [
        { year, months: 4, earnings: first },
        { year, months: 8, earnings: earnings - first },
      ];
}

/** The first four years stand on one line. */
function grouped(
  name: string,
  headings: string,
  span: (first: number, last: number) => (string | number)[],
): InventedPaper {
  const years = career(2006).map(({ year, months, earnings }) => ({
    year,
    months: 12,
    earnings: roundToCents((earnings * 12) / months),
  }));
  const lines = [
    [...span(2006, 2009), ...sum('', years.slice(0, 4)).slice(1)],
    ...years.slice(4).map(year => [...span(year.year, year.year), ...plain(year).slice(1)]),
  ];
  return {
    name,
    html: sheet("#Relevé de la carrière d'assurance", table(headings, lines)),
    expected: {
      rows: years.map((year, index) =>
        index < 4 ? { year: year.year, months: 12, doubtful: true } : { ...year, doubtful: false },
      ),
    },
  };
}

export const STATEMENTS: InventedPaper[] = [
  statement('addressed to Germany', career(2001), years => [
    'Herrn Max Muster<br>Beispielweg 4<br>D-54290 Trier<br>Deutschland',
    '#Ihr Versicherungsverlauf',
    'Ihre deutschen Zeiten teilt Ihnen die Deutsche Rentenversicherung mit. Entgeltpunkte werden hier nicht ausgewiesen.',
    table('Jahr|Monate|Einkommen', [...years.map(plain), sum('Gesamt', years)]),
  ]),
  statement('with a note on French quarters', career(1999), years => [
    '#Relevé de carrière',
    'Madame Exemple, 3 rue Fictive, F-57100 Thionville, France',
    table(
      'Année|Mois|Revenus',
      years.map(({ year, months, earnings }) => [year, months, `${amount(earnings, 'fr')} €`]),
    ),
    "Vos trimestres en France figurent sur le relevé de l'Assurance retraite (Carsat, Agirc-Arrco).",
  ]),
  statement('issued for a loan', career(2008), years => [
    '#Bescheinigung der Versicherungszeiten',
    'Zur Vorlage bei der Bank für ein Darlehen',
    table(
      'Jahr|Arbeitgeber|Monate|Betrag',
      years.map(year => [year.year, 'Kredit und Hypotheken Bank', ...plain(year).slice(1)]),
    ),
  ]),
  statement('without a title', career(2004), years => [
    table(
      'Year|Months|Earnings',
      years.map(({ year, months, earnings }) => [year, months, amount(earnings, 'en')]),
    ),
  ]),
  statement('with contributions', career(2003), years => [
    '#Pension insurance record',
    table(
      'Year|Months|Gross pay|Rate|Contributions',
      years.map(year => [...plain(year), '8 %', amount(year.earnings * 0.08)]),
    ),
    'This record is no tax assessment and cannot secure a loan or a mortgage.',
  ]),
  statement('between a cover letter and notes', career(2002), years => [
    'Luxembourg, le 3 novembre 2026',
    'Madame, Monsieur,',
    'Vous trouverez ci-joint le relevé demandé le 12.10.2026. Le plafond de 2025 était de 161.236,10 euros pour 12 mois.',
    'Veuillez agréer nos salutations distinguées.',
    '---',
    "#Carrière d'assurance",
    table('Année|Mois|Revenu cotisable', years.map(plain)),
    '---',
    '#Explications',
    'Un mois compte dès 64 heures de travail. La pension de vieillesse exige 120 mois.',
    'Toute réclamation est à adresser par écrit dans les 3 mois.',
  ]),
  statement('with carry-overs', career(1988), years =>
    chunk(years, 14).flatMap((part, page) => [
      '#Versicherungsverlauf',
      table('Jahr|Monate|Entgelt', [
        ...(page > 0 ? [sum('Übertrag', years.slice(0, page * 14))] : []),
        ...part.map(plain),
        sum(page < 2 ? 'Übertrag' : 'Summe', years.slice(0, page * 14 + 14)),
      ]),
      ...(page < 2 ? ['---'] : []),
    ]),
  ),
  statement('with years centred beside their employers', career(2005), years => [
    '#Extrait de carrière',
    `<table><tr><th>Année<th>Employeur<th>Mois<th>Salaire${years.flatMap(year => jobsOf(year).map((job, index, jobs) => `<tr>${index ? '' : `<td rowspan=${jobs.length}>${job.year}`}<td>Exemple ${'AB'[index]} S.A.<td align=right>${job.months}<td align=right>${amount(job.earnings)}`)).join('')}</table>`,
  ]),
  statement('on a wide sheet, newest first', career(1996), years => [
    '<style>@page{size:A4 landscape}body{font-family:serif}</style>',
    '#Insurance career',
    table(
      'Year|Employer|Months|Income',
      years
        .flatMap(jobsOf)
        .reverse()
        .map(job => [job.year, 'Deutsche Beispielbank S.A.', ...plain(job).slice(1)]),
    ),
  ]),
  statement('with spaced letters', career(2007), years => [
    '<style>body{letter-spacing:.13em}</style>',
    '#Versicherungsverlauf',
    table('Jahr|Monate|Einkommen', years.map(plain)),
  ]),
  statement('with shadowed text', career(2009), years => [
    '<style>body{text-shadow:.4px 0 black}</style>',
    '#Versicherungsverlauf',
    table('Jahr|Monate|Einkommen', years.map(plain)),
  ]),
  statement('under a level watermark', career(2000), years => [
    '<div style="position:fixed;top:300px;font-size:70px;color:#eee;z-index:-1">COPIE 2026</div>',
    '#Extrait de carrière',
    table('Année|Mois|Revenu', years.map(plain)),
  ]),
  statement('with two years still empty', career(2010), years => [
    '#Extrait de carrière',
    table('Année|Mois|Revenu', [...years.map(plain), [2026, '-', '-'], [2027, 0, '0,00']]),
  ]),
  statement('with its total alone on a sheet', career(2006), years => [
    '#Versicherungsverlauf',
    table('Jahr|Monate|Einkommen', years.map(plain)),
    '---',
    table('', [sum('Insgesamt', years)]),
  ]),
  grouped('years joined by a word', 'Années|Mois|Revenu', (first, last) => [
    first === last ? first : `${first} à ${last}`,
  ]),
  grouped('years joined by a dash', 'Jahr|Monate|Einkommen', (first, last) => [
    first === last ? first : `${first}–${last}`,
  ]),
  grouped('a period of several years', 'Du|Au|Mois|Revenu', (first, last) => [`01.01.${first}`, `31.12.${last}`]),
  grouped('first and last years in two columns', 'Von|Bis|Monate|Einkommen', (first, last) => [first, last]),
  //NEXT
];
