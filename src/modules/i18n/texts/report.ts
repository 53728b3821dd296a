import type { Translation } from '../translation';

export const en = {
  title: 'Report',
  heading: 'Pension estimate',
  madeOn: 'Made on {{date}}',
  preparing: 'Preparing your report',
  share: 'Share',
  print: 'Print or save as PDF',
  failed: {
    title: 'The report could not be made',
    text: 'Your data is unchanged. Check that some storage space is free, and try again.',
  },
  shareFailed: 'The report could not be shared. Try again.',
  extent: 'What to share',
  whole: 'Whole report',
  firstPage: 'One page',
  page: 'Page {{page}} of {{pages}}',
  netByPhase: 'Net a month by phase, in today’s euros',
  netBeforeTax: 'Net a month after contributions, in today’s euros',
  stopNoteNet:
    'A month in today’s euros; the net is that once all pensions are paid. The last column is the age from which stopping at 65 has paid more in all, salary aside.',
  stopNoteGross: 'A month, in today’s euros.',
  morePlans_one: '{{count}} older plan is in the app.',
  morePlans_other: '{{count}} older plans are in the app.',
  grossToNet: 'From gross to net, in {{month}}',
  disclaimer:
    'An estimate, not a decision: only CNAP and the Deutsche Rentenversicherung give binding figures. Luxembourg’s tax tariff from 2028 is not yet law. Parameter version {{version}}.',
} as const;

export const de: Translation<typeof en> = {
  title: 'Bericht',
  heading: 'Rentenschätzung',
  madeOn: 'Erstellt am {{date}}',
  preparing: 'Ihr Bericht wird erstellt',
  share: 'Teilen',
  print: 'Drucken oder als PDF sichern',
  failed: {
    title: 'Der Bericht ließ sich nicht erstellen',
    text: 'Ihre Daten sind unverändert. Prüfen Sie, ob Speicherplatz frei ist, und versuchen Sie es erneut.',
  },
  shareFailed: 'Der Bericht ließ sich nicht teilen. Versuchen Sie es erneut.',
  extent: 'Was geteilt wird',
  whole: 'Ganzer Bericht',
  firstPage: 'Eine Seite',
  page: 'Seite {{page}} von {{pages}}',
  netByPhase: 'Netto im Monat nach Phasen, in heutigen Euro',
  netBeforeTax: 'Netto im Monat nach Beiträgen, in heutigen Euro',
  stopNoteNet:
    'Im Monat in heutigen Euro; netto, sobald alle Renten laufen. Letzte Spalte: das Alter, ab dem Aufhören mit 65 insgesamt mehr gebracht hat, ohne Gehalt.',
  stopNoteGross: 'Im Monat, in heutigen Euro.',
  morePlans_one: '{{count}} älterer Plan steht in der App.',
  morePlans_other: '{{count}} ältere Pläne stehen in der App.',
  grossToNet: 'Vom Brutto zum Netto, im {{month}}',
  disclaimer:
    'Eine Schätzung, kein Bescheid: Verbindliche Zahlen nennen nur die CNAP und die Deutsche Rentenversicherung. Der Luxemburger Steuertarif ab 2028 ist noch nicht Gesetz. Parameterversion {{version}}.',
};

export const fr: Translation<typeof en> = {
  title: 'Rapport',
  heading: 'Estimation de pension',
  madeOn: 'Établie le {{date}}',
  preparing: 'Préparation de votre rapport',
  share: 'Partager',
  print: 'Imprimer ou enregistrer en PDF',
  failed: {
    title: 'Le rapport n’a pas pu être créé',
    text: 'Vos données sont inchangées. Vérifiez qu’il reste de l’espace de stockage et réessayez.',
  },
  shareFailed: 'Le rapport n’a pas pu être partagé. Réessayez.',
  extent: 'Que partager',
  whole: 'Tout le rapport',
  firstPage: 'Une page',
  page: 'Page {{page}} sur {{pages}}',
  netByPhase: 'Net par mois selon la phase, en euros d’aujourd’hui',
  netBeforeTax: 'Net par mois après cotisations, en euros d’aujourd’hui',
  stopNoteNet:
    'Par mois en euros d’aujourd’hui ; net une fois toutes les pensions versées. Dernière colonne : l’âge à partir duquel l’arrêt à 65 ans a rapporté plus, hors salaire.',
  stopNoteGross: 'Par mois, en euros d’aujourd’hui.',
  morePlans_one: '{{count}} plan plus ancien figure dans l’application.',
  morePlans_other: '{{count}} plans plus anciens figurent dans l’application.',
  grossToNet: 'Du brut au net, en {{month}}',
  disclaimer:
    'Une estimation, pas une décision : seuls les chiffres de la CNAP et de la Deutsche Rentenversicherung font foi. Le barème luxembourgeois de 2028 n’a pas encore force de loi. Version des paramètres {{version}}.',
};
