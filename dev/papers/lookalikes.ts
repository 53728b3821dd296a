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

  foreign(
    'a German record that names its sender at the foot',
    '#Versicherungsverlauf',
    yearly('Zeitraum|Entgelt|Monate|Art', ({ year, earnings }) => [
      `01.01.${year} - 31.12.${year}`,
      amount(earnings),
      12,
      'Pflichtbeiträge',
    ]),
    'Deutsche Rentenversicherung Bund, 10704 Berlin',
  ),
  foreign(
    'a German record behind its cover letter',
    'Deutsche Rentenversicherung Bund',
    'Sehr geehrter Herr Muster, anbei erhalten Sie die gespeicherten Zeiten.',
    '---',
    likeACareer('Jahr|Monate|Entgelt', 1),
  ),
  foreign(
    'a German record in English',
    '#Insurance record',
    'German Federal Pension Insurance',
    likeACareer('Year|Months|Earnings', 1),
  ),
  foreign(
    'a French record of points',
    '#Relevé de points',
    'Retraite complémentaire',
    yearly('Année|Salaire|Points', ({ year, earnings }) => [year, amount(earnings, 'fr'), amount(earnings / 300)]),
  ),
  foreign(
    'a French record with quarters in its cells',
    '#Relevé de carrière',
    yearly('Année|Durée|Revenus', ({ year, earnings }) => [year, '4 trim.', amount(earnings, 'fr')]),
  ),
  foreign(
    'a Belgian record in months',
    '#Extrait de carrière',
    'Tour du Midi, 1060 Bruxelles, Belgique',
    'Numéro de registre national 68.03.12-000.00',
    likeACareer('Année|Mois|Salaire', 1),
  ),
  foreign(
    'an Italian record',
    'INPS',
    '#Estratto conto previdenziale',
    yearly('Anno|Settimane|Retribuzione', ({ year, earnings }) => [year, 52, amount(earnings)]),
  ),
  foreign(
    'an American record',
    '#Your Social Security Statement',
    yearly('Work year|Taxed earnings', ({ year, earnings }) => [year, `$${amount(earnings, 'en')}`]),
  ),
  foreign('a Dutch record', 'UWV', '#Overzicht arbeidsverleden', likeACareer('Jaar|Maanden|Loon', 1)),
  other(
    'a French loan schedule',
    '#Prêt immobilier n° 2009-114',
    'Emprunteur : Madame Exemple, revenus déclarés 61.000,00 €',
    likeACareer('Année|Mois|Montant remboursé|Assurance', 0.6, 0.01),
  ),
  other(
    'a yearly certificate of pay',
    'Exemple S.A.',
    '#Certificat de salaire 2025',
    table('Période|Mois|Brut|Retenue', [['01.01.2025 - 31.12.2025', 12, '71.269,45', '14.020,00']]),
  ),
  other(
    "a year's payslips",
    '#Lohnjournal 2025',
    table(
      'Monat|Tage|Brutto|Auszahlung',
      range(1, 13).map(month => [`${String(month).padStart(2, '0')}/2025`, 30, '5.900,00', '4.210,55']),
    ),
  ),
  other(
    "a company's results",
    'Exemple S.A.',
    '#Chiffres clés',
    likeACareer('Exercice|Mois|Revenus|Charges|Résultat', 3, 2.4, 0.6),
  ),
  other(
    "a health insurer's premiums",
    'Muster Krankenversicherung AG',
    '#Versicherungsverlauf',
    likeACareer('Jahr|Monate|Beitrag|Erstattung', 0.09, 0.03),
  ),
  other(
    'pensions paid out',
    '#Relevé des prestations versées',
    'Caisse pour les enfants',
    likeACareer('Année|Mois|Montant', 0.06),
  ),
  other('a household budget', '#Household budget', likeACareer('Year|Months|Income|Expenses', 1, 0.8)),
  other(
    'an account with salaries',
    '#Extrait de compte',
    'IBAN LU00 0000 0000 0000 0000',
    yearly('Date|Libellé|Montant', ({ year, earnings }) => [`28.12.${year}`, 'Salaire 12 mois', amount(earnings)]),
  ),
  other(
    'a letter of the German fund about a cure',
    'Deutsche Rentenversicherung Bund|Datum 14.09.2026',
    '#Ihr Antrag auf Rehabilitation',
    'Wir bewilligen Ihnen drei Wochen. Ihre Zuzahlung beträgt 10,00 EUR am Tag.',
  ),
  other(
    'a receipt',
    'Boulangerie Exemple',
    'Baguette|1,60',
    'Croissants|4,20',
    'Total|5,80',
    'Merci de votre visite, 14.10.2026',
  ),

  foreign(
    'a German record in marks',
    '#Versicherungsverlauf',
    table(
      'Jahr|Monate|Entgelt',
      career(1990)
        .slice(0, 12)
        .map(({ year, months, earnings }) => [year, months, `${amount(earnings * 1.5)} DM`]),
    ),
  ),
  foreign(
    'a French record with months',
    '#Relevé de carrière',
    "L'Assurance retraite",
    'Madame Exemple, L-2096 Luxembourg',
    likeACareer('Année|Mois|Revenus', 1),
  ),
  foreign(
    'a Belgian record from its portal',
    'mypension.be',
    '#Ma carrière de pension',
    yearly('Année|Jours|Salaire', ({ year, months, earnings }) => [year, months * 26, amount(earnings)]),
  ),
  foreign(
    'a Belgian record in German',
    'Föderaler Pensionsdienst',
    '#Laufbahnübersicht',
    yearly('Jahr|Tage|Lohn', ({ year, months, earnings }) => [year, months * 26, amount(earnings)]),
  ),
  foreign('a Spanish record', '#Informe de bases de cotización', likeACareer('Año|Meses|Base', 0.6)),
  other(
    'a building society account',
    '#Bausparkonto Jahresübersicht',
    likeACareer('Jahr|Monate|Sparbeitrag|Guthaben', 0.05, 0.7),
  ),
  other('a lease', '#Contrat de location longue durée', likeACareer('Année|Mois|Montant', 0.12)),
  other(
    'a life insurance',
    '#Wertentwicklung Ihrer Versicherung',
    'Beispiel Versicherung S.A., Luxembourg',
    likeACareer('Jahr|Monate|Beiträge|Wert', 0.04, 1),
  ),
  other(
    'an English payslip',
    'Example S.A.',
    '#Salary statement December 2026',
    table('Item|Month|Year to date', [
      ['Gross pay', '6,200.00', '74,400.00'],
      ['Pension', '527.00', '6,324.00'],
      ['Tax', '1,020.40', '12,244.80'],
    ]),
  ),
  other("a fund's yearly values", '#Portfolio report', likeACareer('Year|Months held|Value', 1)),
  other(
    'a Luxembourg tax account',
    'Grand-Duché de Luxembourg',
    'Administration des contributions directes',
    '#Décompte',
    yearly('Année|Revenu imposable|Impôt dû', ({ year, earnings }) => [year, amount(earnings), amount(earnings / 5)]),
  ),
];
