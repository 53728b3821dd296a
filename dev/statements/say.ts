import type { Language } from '@/utils/language';
import type { ColumnKind, Layout } from './layout';

type Phrase =
  | Exclude<ColumnKind, 'duration'>
  | Layout['duration']
  | 'monthsUnit'
  | 'title'
  | 'identity'
  | 'footer'
  | 'page'
  | 'total'
  | 'subtotal'
  | 'carryOver'
  | 'amountsIn';

/** Bars separate the variants that a layout chooses from. */
const PHRASES: Record<Phrase, Record<Language, string>> = {
  year: { de: 'Jahr|Kalenderjahr', fr: 'Année|Exercice', en: 'Year' },
  months: {
    de: 'Monate|Beitragsmonate|Anzahl Monate',
    fr: "Mois|Mois d'assurance|Durée",
    en: 'Months|Number of months',
  },
  days: { de: 'Tage', fr: 'Jours', en: 'Days' },
  hours: { de: 'Stunden', fr: 'Heures', en: 'Hours' },
  earnings: {
    de: 'Einkommen|Beitragspflichtiges Entgelt|Jahresverdienst|Betrag',
    fr: 'Revenus cotisables|Salaire brut|Assiette de cotisation|Montant',
    en: 'Earnings|Gross pay|Contributory income|Amount',
  },
  employer: { de: 'Arbeitgeber', fr: 'Employeur', en: 'Employer' },
  employerNumber: { de: 'Betriebsnummer', fr: 'N° employeur', en: 'Employer no.' },
  period: { de: 'Zeitraum', fr: 'Période', en: 'Period' },
  runningMonths: { de: 'Monate kumuliert|Monate gesamt', fr: 'Cumul mois|Total', en: 'Months to date' },
  runningEarnings: { de: 'Einkommen kumuliert|Summe', fr: 'Revenus cumulés', en: 'Running total' },
  voluntary: { de: 'Freiwillige Monate', fr: 'Mois volontaires', en: 'Voluntary months' },
  indexed: { de: 'Einkommen Index 100', fr: 'Revenu indice 100|Revenu n.i. 100', en: 'Indexed earnings' },
  revalued: { de: 'Aufgewertetes Entgelt', fr: 'Salaire revalorisé', en: "Earnings in today's money" },
  ceiling: { de: 'Höchstbetrag', fr: 'Plafond cotisable', en: 'Ceiling' },
  contributions: { de: 'Beiträge', fr: 'Cotisations', en: 'Contributions paid' },
  rate: { de: 'Satz', fr: 'Taux', en: 'Rate' },
  lineNumber: { de: 'Nr.', fr: 'N°', en: 'No.' },
  monthsUnit: { de: 'Monate|Mon.', fr: 'mois', en: 'months' },
  title: { de: 'Versicherungsverlauf', fr: "Relevé de carrière d'assurance", en: 'Statement of insurance career' },
  identity: { de: 'Kennnummer:', fr: 'Matricule :', en: 'National number:' },
  footer: {
    de: 'Erfundenes Muster. Einspruch binnen 3 Monaten, Gesetz von 2012.',
    fr: 'Spécimen inventé. Recours dans les 3 mois, loi de 2012.',
    en: 'Invented specimen. Object within 3 months, law of 2012.',
  },
  page: { de: 'Seite # von #|# / #', fr: 'Page #/#|Page # sur #', en: 'Page # of #' },
  total: { de: 'Summe|Insgesamt', fr: 'Total|Total général', en: 'Total' },
  subtotal: { de: 'Zwischensumme|Summe #', fr: 'Sous-total|Total #', en: 'Subtotal|Total for #' },
  carryOver: { de: 'Übertrag', fr: 'Report', en: 'Carried forward' },
  amountsIn: { de: 'Beträge in #', fr: 'Montants en #', en: 'Amounts in #' },
};

/** The layout's variant of a phrase, with the values in place of each #. */
export function say(phrase: Phrase, { language, variant }: Layout, ...values: (string | number)[]): string {
  const variants = PHRASES[phrase][language].split('|');
  return variants[variant % variants.length].replace(/#/g, () => String(values.shift()));
}
