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

  statement('in two languages', career(2000), years => [
    "#Relevé d'assurance / Versicherungsnachweis",
    table('Année<br>Jahr|Mois<br>Monate|Revenu<br>Einkommen', [...years.map(plain), sum('Total / Summe', years)]),
  ]),
  statement('with a summary above its table', career(1998), years => [
    '#Your pension account',
    `Months insured|${totalOf(years).months}`,
    'First year|1998',
    `Earnings in 2025|${amount(years[27].earnings)}`,
    table('Year|Months|Earnings', years.map(plain)),
  ]),
  statement('with time abroad below its table', career(2006), years => [
    '#Versicherungsverlauf',
    table('Jahr|Monate|Einkommen', years.map(plain)),
    '<h4>Zeiten im Ausland</h4>',
    'Deutsche Rentenversicherung: 1990 - 2005, 180 Monate',
  ]),
  statement('with a copy to the German fund', career(2011), years => [
    '#Übersicht über den Versicherungsverlauf',
    'Kopie an: Deutsche Rentenversicherung',
    'Matricule 1968 03 12 000 00',
    table('Jahr|Monate|Einkommen', years.map(plain)),
  ]),
  statement('in francs and euros', career(1994), years => [
    '#Relevé de carrière',
    table(
      'Année|Mois|Revenus',
      years.map(({ year, months, earnings }) => [
        year,
        months,
        year < 2002 ? `${amount(earnings * 40.3399, 'fr')} F` : `${amount(earnings, 'fr')} €`,
      ]),
    ),
  ]),
  statement('with marks for footnotes', career(2013), years => [
    '#Extrait de carrière',
    table(
      'Année|Mois|Revenu',
      years.map(({ year, months, earnings }) => [
        year,
        `${months}${year % 5 ? '' : '<sup>1</sup>'}<i></i>`,
        `${amount(earnings)}${year % 4 ? '' : '<sup>2</sup>'}<i></i>`,
      ]),
    ),
    '<p>1 dont congé parental, 2 plafonné</p>',
  ]),
  statement(
    'with pay that leaps',
    career(2012).map(year => (year.year % 3 ? year : { ...year, earnings: roundToCents(year.earnings / 3) })),
    years => ['#Versicherungsverlauf', table('Jahr|Monate|Einkommen', [...years.map(plain), sum('Summe', years)])],
  ),
  statement('printed from a browser over three sheets', career(1986), years => [
    '<style>td{padding:12px 10px}thead{display:table-row-group}@page{@top-left{content:"07.01.2027, 20:14"}@bottom-right{content:counter(page) "/" counter(pages)}}</style>',
    '#Ma carrière',
    table(
      'Année|Employeur|Mois|Revenu',
      years.flatMap(jobsOf).map(job => [job.year, 'Exemple S.A.', ...plain(job).slice(1)]),
    ),
  ]),
  statement('behind a cover letter that lists ceilings', career(2004), years => [
    'Luxemburg, den 3. November 2026',
    'Sehr geehrte Frau Muster, anbei Ihre Übersicht. Es galten zuletzt diese Obergrenzen:',
    table('Jahr|Obergrenze', [
      [2023, '151.890,40'],
      [2024, '154.255,68'],
      [2025, '161.236,10'],
    ]),
    '---',
    '#Versicherungsverlauf',
    table('Jahr|Monate|Einkommen', years.map(plain)),
  ]),
  statement('with a last year that is pending', career(2014), years => [
    '#Extrait de carrière',
    table('Année|Mois|Revenu', [...years.map(plain), [2026, 0, '0,00'], sum('Total', years)]),
  ]),
  statement('printed as cards', career(2007), years => [
    '#Ma carrière',
    ...years.flatMap(({ year, months, earnings }) => [
      `<h4>${year}</h4>`,
      `Mois|${months}`,
      `Revenu|${amount(earnings)} €`,
    ]),
  ]),
  grouped('years joined in German', 'Zeitraum|Monate|Einkommen', (first, last) => [
    first === last ? `${first}<i></i>` : `${first} bis ${last}`,
  ]),
  grouped('years joined by a stroke', 'Year|Months|Earnings', (first, last) => [
    first === last ? first : `${first}/${last}`,
  ]),

  statement('whose head says what it leaves out', career(2005), years => [
    '#Versicherungsverlauf',
    'Ohne Zeiten in Deutschland (Deutsche Rentenversicherung) und Frankreich',
    'Dies ist keine Renteninformation',
    table('Jahr|Monate|Einkommen', years.map(plain)),
  ]),
  statement('of an employee of the German fund', career(2009), years => [
    '#Relevé de carrière',
    table(
      'Année|Employeur|Mois|Revenu',
      years.map(year => [year.year, 'Deutsche Rentenversicherung', ...plain(year).slice(1)]),
    ),
  ]),
  statement('with bank details', career(2007), years => [
    '#Extrait du compte individuel',
    'Banque Exemple, IBAN LU00 0000 0000 0000 0000',
    'Solde des cotisations : 0,00 €',
    table('Année|Mois|Assiette', years.map(plain)),
  ]),
  statement('behind a German cover letter that names the fund', career(2003), years => [
    'Sehr geehrter Herr Muster,',
    'anbei Ihre Luxemburger Zeiten. Ihre Renteninformation und Ihre Entgeltpunkte schickt Ihnen die<br>Deutsche Rentenversicherung<br>gesondert zu.',
    '---',
    '#Übersicht über den Versicherungsverlauf',
    table('Jahr|Monate|Einkommen', years.map(plain)),
  ]),
  statement('with hours, quarters and a bonus', career(2010), years => [
    "#Carrière d'assurance",
    table(
      'Année|Heures|Trimestres|Mois|Gratification|Revenu cotisable',
      years.map(({ year, months, earnings }) => [
        year,
        months * 173,
        Math.ceil(months / 3),
        months,
        amount(1000 + year),
        amount(earnings),
      ]),
    ),
  ]),
  statement('of one year', career(2025), years => [
    "#Extrait de la carrière d'assurance pension",
    table('Année|Mois|Revenu cotisable', years.map(plain)),
  ]),
];
