import type { Translation } from '../translation';

export const en = {
  title: 'Settings',
  language: 'Language',
  rounding: {
    title: 'Rounding',
    euros: 'Whole euros',
    cents: 'Cents',
    hint: 'For results and the report. Contributions and the career always show cents.',
  },
  parameterVersion: 'Parameter version',
  validFrom: 'The legal figures as of {{date}}',
  deleteAll: {
    action: 'Delete all data',
    done: 'All data deleted',
    backupFirst: 'Save a backup first',
    failed: 'Not everything could be deleted. Try again.',
    title: 'Delete all data?',
    text: 'Every profile, the settings and all temporary files are removed from this device. This cannot be undone.',
  },
  about: 'About',
  version: 'Version {{version}}',
  disclaimer:
    'This is an estimate from today’s law and the data entered. It is no decision and no advice, and the law can change. Binding information comes only from the Caisse nationale d’assurance pension (CNAP) and the Deutsche Rentenversicherung. Feierowend is independent of both.',
  backups:
    'Your profiles are kept out of cloud backups too. If you lose or replace this phone, or delete the app, they are gone: save a backup under Settings. A backup or a report leaves the phone only when you save or share it.',
  sources: {
    title: 'Sources',
    luxembourg:
      'Luxembourg: the Code de la sécurité sociale, its regulations and the published social parameters. Acts from Legilux, CC BY 4.0.',
    germany: 'Germany: Sozialgesetzbuch V, VI and XI, and the Rentenwertbestimmungsverordnung.',
    europe: 'Both together: Regulation (EC) 883/2004.',
  },
  licences: 'Open-source licences',
  licencesTitle: 'Licences',
} as const;

export const de: Translation<typeof en> = {
  title: 'Einstellungen',
  language: 'Sprache',
  rounding: {
    title: 'Rundung',
    euros: 'Ganze Euro',
    cents: 'Cent',
    hint: 'Für Ergebnisse und Bericht. Beiträge und Laufbahn zeigen immer Cent.',
  },
  parameterVersion: 'Parameterversion',
  validFrom: 'Rechengrößen mit Stand vom {{date}}',
  deleteAll: {
    action: 'Alle Daten löschen',
    done: 'Alle Daten gelöscht',
    backupFirst: 'Vorher sichern',
    failed: 'Es ließ sich nicht alles löschen. Versuchen Sie es noch einmal.',
    title: 'Alle Daten löschen?',
    text: 'Alle Profile, die Einstellungen und alle temporären Dateien werden von diesem Gerät entfernt. Das lässt sich nicht rückgängig machen.',
  },
  about: 'Über die App',
  version: 'Version {{version}}',
  disclaimer:
    'Dies ist eine Schätzung nach heutigem Recht und den eingegebenen Daten. Sie ist kein Bescheid und keine Beratung, und das Recht kann sich ändern. Verbindliche Auskunft geben nur die Caisse nationale d’assurance pension (CNAP) und die Deutsche Rentenversicherung. Feierowend ist von beiden unabhängig.',
  backups:
    'Ihre Profile landen auch in keinem Cloud-Backup. Wenn Sie dieses Handy verlieren oder ersetzen oder die App löschen, sind sie weg: Speichern Sie in den Einstellungen eine Sicherung. Sicherungen und Berichte verlassen das Handy nur, wenn Sie sie speichern oder teilen.',
  sources: {
    title: 'Quellen',
    luxembourg:
      'Luxemburg: der Code de la sécurité sociale, seine Verordnungen und die veröffentlichten Sozialparameter. Rechtsakte von Legilux, CC BY 4.0.',
    germany: 'Deutschland: Sozialgesetzbuch V, VI und XI sowie die Rentenwertbestimmungsverordnung.',
    europe: 'Beide zusammen: Verordnung (EG) 883/2004.',
  },
  licences: 'Open-Source-Lizenzen',
  licencesTitle: 'Lizenzen',
};

export const fr: Translation<typeof en> = {
  title: 'Réglages',
  language: 'Langue',
  rounding: {
    title: 'Arrondi',
    euros: 'Euros entiers',
    cents: 'Centimes',
    hint: 'Pour les résultats et le rapport. Les cotisations et la carrière affichent toujours les centimes.',
  },
  parameterVersion: 'Version des paramètres',
  validFrom: 'Paramètres légaux au {{date}}',
  deleteAll: {
    action: 'Supprimer toutes les données',
    done: 'Toutes les données ont été supprimées',
    backupFirst: 'Créer d’abord une sauvegarde',
    failed: 'Tout n’a pas pu être supprimé. Réessayez.',
    title: 'Supprimer toutes les données ?',
    text: 'Tous les profils, les réglages et les fichiers temporaires seront effacés de cet appareil. Cette action est définitive.',
  },
  about: 'À propos',
  version: 'Version {{version}}',
  disclaimer:
    'Ceci est une estimation fondée sur la loi actuelle et les données saisies. Ce n’est ni une décision ni un conseil, et la loi peut changer. Seules les informations de la Caisse nationale d’assurance pension (CNAP) et de la Deutsche Rentenversicherung font foi. Feierowend est indépendant de l’une et de l’autre.',
  backups:
    'Vos profils restent aussi hors des sauvegardes en ligne. Si vous perdez ou remplacez ce téléphone, ou supprimez l’application, ils disparaissent : créez une sauvegarde dans les réglages. Sauvegardes et rapports ne quittent le téléphone que si vous les enregistrez ou les partagez.',
  sources: {
    title: 'Sources',
    luxembourg:
      'Luxembourg : le Code de la sécurité sociale, ses règlements et les paramètres sociaux publiés. Actes issus de Legilux, CC BY 4.0.',
    germany: 'Allemagne : Sozialgesetzbuch V, VI et XI, et la Rentenwertbestimmungsverordnung.',
    europe: 'Les deux ensemble : règlement (CE) 883/2004.',
  },
  licences: 'Licences open source',
  licencesTitle: 'Licences',
};
