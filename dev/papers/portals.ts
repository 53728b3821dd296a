import { amount, career, readExactly, table, totalOf, type InventedPaper, type Year } from './paper';

const FRAME = `<style>body{margin:0;padding:90px 16px 60px;font-size:16px;background:white}
header,footer{position:fixed;left:0;right:0;padding:12px 16px;background:inherit}header{top:0;height:66px}footer{bottom:0;text-align:center}
table{background:inherit}thead{position:sticky;top:90px;background:inherit}td,th{padding:0 10px;height:40px}p{margin:4px 0}section{margin:0 0 22px}</style>
<header><p><span>09:41</span><b>4G 63 %</b></p>Mon espace</header><footer>portail.example</footer>`;
const DARK = '<style>body{background:#121212;color:#eee}</style>';

const portal = (name: string, years: Year[], scroll: number, show: (years: Year[]) => string): InventedPaper => ({
  name,
  html: FRAME + show(years),
  scroll,
  expected: readExactly(years),
});

const list = (headings: string) => (years: Year[]) =>
  table(
    headings,
    years.map(({ year, months, earnings }) => [year, months, amount(earnings)]),
  );

const cards = (show: (year: number, months: number, earnings: string) => string) => (years: Year[]) =>
  years.map(({ year, months, earnings }) => `<section>${show(year, months, amount(earnings))}</section>`).join('');

const pair = (label: string | number, value: string | number): string => `<p><span>${label}</span><b>${value}</b></p>`;

export const PORTALS: InventedPaper[] = [
  portal('a list that overlaps by a row', career(1990), 600, list('Année|Mois|Revenu')),
  portal('a dark list, cut through its rows', career(1995), 500, years => DARK + list('Jahr|Monate|Einkommen')(years)),
  portal('a list with the newest first', career(1997), 560, years => list('Year|Months|Amount')([...years].reverse())),
  portal(
    'cards that overlap',
    career(2009),
    570,
    cards((year, months, pay) => `<b>${year}</b>${pair('Monate', months)}${pair('Einkommen', `${pay} €`)}`),
  ),
  portal(
    'cards with an employer',
    career(2012),
    610,
    cards(
      (year, months, pay) =>
        `<b>Année ${year}</b>${pair('Employeur', 'Exemple S.A.')}${pair('Revenu cotisable', `${pay} EUR`)}${pair("Mois d'assurance", months)}`,
    ),
  ),
  portal(
    'cards without labels',
    career(2005),
    620,
    cards((year, months, pay) => `${pair(year, `${pay} €`)}${months} mois`),
  ),
  portal(
    'cards with labels above',
    career(2011),
    590,
    cards((year, months, pay) => `<b>${year}</b>${pair('Months', 'Earnings')}${pair(months, `€ ${pay}`)}`),
  ),
  portal(
    'dark cards of running text',
    career(2010),
    600,
    years =>
      DARK +
      cards((year, months, pay) => `Jahr: ${year}<br>Versicherungsmonate: ${months}<br>Einkommen: ${pay} €`)(
        [...years].reverse(),
      ),
  ),

  portal('a list with units and no headings', career(1993), 640, years =>
    table(
      '',
      years.map(({ year, months, earnings }) => [year, `${months} Monate`, `${amount(earnings)} €`]),
    ),
  ),
  portal(
    'a list whose headings scroll away',
    career(1989),
    650,
    years => `<style>thead{position:static}</style>${list('Année|Mois|Montant')(years)}`,
  ),
  portal(
    'framed cards with contributions',
    career(2013),
    480,
    years =>
      `<style>section{border:1px solid #ccc;border-radius:12px;padding:12px}</style>${cards((year, months, pay) => `${pair(year, '›')}${pair('Durée', `${months} mois`)}${pair('Salaire', pay)}${pair('Cotisations', '4.100,00')}`)(years)}`,
  ),
  portal(
    'cards in one column of text',
    career(2016),
    530,
    cards(
      (year, months, pay) =>
        `<h2>${year}</h2>Insured months<br><b>${months}</b><br>Gross earnings<br><b>EUR ${pay}</b>`,
    ),
  ),
  portal(
    'cards of two lines',
    career(2003),
    630,
    cards((year, months, pay) => `<b>${year}</b><br>${months} Monate · ${pay} €`),
  ),
  portal(
    'cards with the months beside the year',
    career(2002),
    600,
    years => DARK + cards((year, months, pay) => `${pair(year, `${months} mois`)}${pair('Revenu', `${pay} €`)}`)(years),
  ),
  portal(
    'cards that do not overlap',
    career(2008),
    710,
    cards((year, months, pay) => `<b>${year}</b>${pair('Mois', months)}${pair('Revenu', `${pay} €`)}`),
  ),
  portal(
    'cards side by side',
    career(2000),
    600,
    years =>
      `<style>section{display:inline-block;width:150px;margin-right:28px;font-size:13px}</style>${cards((year, months, pay) => `<b>${year}</b>${pair('Mois', months)}${pair('Revenu', pay)}`)(years)}`,
  ),

  portal(
    'a list with a total and a menu',
    career(1999),
    520,
    years =>
      `<h2>Ma carrière</h2><p>Impôts Factures Pension</p>${list('Année|Mois|Revenu')(years)}<p>Mis à jour le 03.11.2026</p><p>© 2026</p>`,
  ),
  portal('English cards, newest first', career(2006), 555, years =>
    cards((year, months, pay) => `<b>${year}</b>${pair('Earnings', `€${pay}`)}${pair('Months insured', months)}`)(
      [...years].reverse(),
    ),
  ),
  portal(
    'cards with a period',
    career(2014),
    605,
    cards(
      (year, months, pay) =>
        `<b>${year}</b>${pair('Zeitraum', `01.01.${year} - 31.12.${year}`)}${pair('Monate', months)}${pair('Entgelt', `${pay} EUR`)}`,
    ),
  ),
  portal(
    'cards below a summary',
    career(2015),
    580,
    years =>
      `<h2>Carrière 2015 - 2025</h2><section>${pair('Total des mois', totalOf(years).months)}${pair('Total des revenus', `${amount(totalOf(years).earnings)} €`)}</section>${cards((year, months, pay) => `<b>${year}</b>${pair('Mois', months)}${pair('Revenu', `${pay} €`)}`)(years)}`,
  ),
];
