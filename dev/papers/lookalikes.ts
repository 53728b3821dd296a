import { range } from 'es-toolkit';
import { amount, career, sheet, table, type InventedPaper, type Year } from './paper';

const refused =
  (reason: string) =>
  (name: string, ...lines: string[]): InventedPaper => ({ name, html: sheet(...lines), expected: { refused: reason } });

const [foreign, other] = [refused('foreign'), refused('other')];

const yearly = (headings: string, cells: (year: Year) => (string | number)[]): string =>
  table(headings, career(2009).map(cells));

/** A year, its months, and these shares of a salary. */
const likeACareer = (headings: string, ...shares: number[]): string =>
  yearly(headings, ({ year, months, earnings }) => [year, months, ...shares.map(share => amount(earnings * share))]);

export const LOOKALIKES: InventedPaper[] = [
  foreign(
    'a German record set like a statement',
    'Deutsche Rentenversicherung Saarland',
    'Herrn Max Muster, 4 rue Fictive, L-2096 Luxembourg',
    '#Versicherungsverlauf',
    likeACareer('Jahr|Monate|Entgelt', 1),
  ),
  foreign(
    "a German record's second page",
    'Seite 2',
    yearly('', ({ year, earnings }) => [
      'DEÜV',
      `01.01.${year % 100}-31.12.${year % 100}`,
      `${amount(earnings)} EUR`,
      '12 Mon.',
      'Pflichtbeitragszeit',
    ]),
  ),
  foreign(
    'a German record with points',
    '#Versicherungsverlauf',
    'Anlage zur Renteninformation vom 14.09.2026',
    yearly('Jahr|Monate|Entgelt|Entgeltpunkte', ({ year, months, earnings }) => [
      year,
      months,
      amount(earnings),
      (earnings / 41000).toFixed(4).replace('.', ','),
    ]),
  ),
  foreign(
    'a French record by employer',
    '#Relevé de carrière',
    yearly('Année|Employeur|Revenus|Trim.|Points', ({ year, earnings }) => [
      year,
      'Exemple SAS',
      amount(earnings, 'fr'),
      4,
      amount(earnings / 300),
    ]),
  ),
  foreign(
    'a French record with periods',
    'Carsat Alsace-Moselle',
    '#Votre carrière en détail',
    yearly("Début|Fin|Revenu d'activité", ({ year, earnings }) => [
      `01/01/${year}`,
      `31/12/${year}`,
      amount(earnings, 'fr'),
    ]),
    'Vos périodes au Luxembourg ne figurent pas ici.',
  ),
  foreign(
    'a Belgian record',
    'Service fédéral des Pensions',
    '#Aperçu de carrière',
    yearly('Année|Statut|Jours|Rémunération', ({ year, months, earnings }) => [
      year,
      'Employé',
      months * 26,
      amount(earnings),
    ]),
  ),
  foreign(
    'a Belgian record in Dutch',
    '#Mijn pensioenloopbaan',
    yearly('Jaar|Gewerkte dagen|Loon', ({ year, months, earnings }) => [year, months * 26, amount(earnings)]),
  ),
  foreign(
    'a Swiss record',
    'Ausgleichskasse Musterkanton',
    '#Auszug aus dem individuellen Konto',
    likeACareer('Beitragsjahr|Beitragsmonate|Einkommen CHF', 1.5),
  ),
  foreign(
    'an Austrian record',
    '#Ihr Pensionskonto',
    'Pensionsversicherungsanstalt, 1021 Wien',
    likeACareer('Jahr|Monate|Beitragsgrundlage', 1),
  ),
  foreign(
    'a Portuguese record',
    'Segurança Social',
    '#Extrato anual',
    yearly('Ano|Dias|Valor', ({ year, months, earnings }) => [year, months * 30, amount(earnings / 3)]),
  ),
  foreign(
    'a record that names only its country',
    '#Insurance record',
    'Pensions Agency, Stockholm, Sweden',
    likeACareer('Year|Months|Income (SEK)', 1),
  ),
  other(
    'a payslip',
    'Exemple S.A., L-2096 Luxembourg',
    '#Décompte de rémunération 12/2026',
    'Matricule CCSS : 1968 03 12 000 00',
    table('Libellé|Base|Taux|Montant', [
      ['Salaire brut', '173', '', '6.200,00'],
      ['Assurance pension', '6.200,00', '8,50', '527,00'],
      ['Assurance maladie', '6.200,00', '3,05', '189,10'],
      ['Impôt', '', '', '1.020,40'],
      ['Net à payer', '', '', '4.463,50'],
    ]),
  ),
  other(
    "an employer's list of salaries",
    'Exemple S.A., Personalabteilung',
    '#Ihre Gehaltsentwicklung',
    likeACareer('Jahr|Monate|Bruttogehalt|Bonus', 1, 0.07),
  ),
  other('a savings plan', '#Votre plan d’épargne', 'Luxembourg, le 03.11.2026', likeACareer('Année|Mois|Montant', 0.6)),
  other('a loan without a title', likeACareer('Year|Months|Interest|Principal|Balance', 0.1, 0.4, 5)),
  other(
    'a tax notice',
    'Finanzamt Musterstadt',
    '#Bescheid über Einkommensteuer',
    yearly('Jahr|Einkommen|Festgesetzt', ({ year, earnings }) => [year, amount(earnings), amount(earnings / 4)]),
  ),
  other('a list of rents', '#Revenus locatifs', likeACareer('Année|Mois|Revenus', 0.35)),
  other('a gas bill', 'Stadtwerke Musterstadt', '#Ihre Jahresübersicht', likeACareer('Jahr|Monate|Kosten', 0.04)),
  other(
    "a private insurer's letter",
    'Muster Lebensversicherung AG|Datum 14.09.2026',
    '#Renteninformation zu Ihrem Vertrag',
    'Ihre bislang erreichte Rentenanwartschaft:|212,40 EUR',
    'Rückkaufswert:|31.004,18 EUR',
  ),
  other(
    'a company pension',
    '#Régime complémentaire de pension',
    'Certificat annuel',
    likeACareer('Année|Mois|Salaire|Réserve acquise', 1, 0.3),
  ),
  other(
    'a curriculum vitae',
    '#Curriculum vitae',
    '<h4>Career</h4>',
    table(
      '',
      range(5).map(step => [`${2000 + 5 * step} - ${2004 + 5 * step}`, 'Example Ltd', 'Accountant']),
    ),
    'Languages: German, French and English',
  ),
  other(
    'a recipe',
    '#Gromperekichelcher',
    '1 kg Kartoffeln, 2 Zwiebeln, 3 Eier und etwas Petersilie',
    'Alles reiben, mischen und in heißem Öl goldbraun backen.',
  ),
  //NEXT
];
