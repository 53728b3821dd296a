import type { Translation } from '../translation';

export const en = {
  empty: {
    title: 'No estimate yet',
    text: 'Have your career statement at hand. Scan it or type it in, and see your pension in about two minutes.',
  },
  create: 'Create profile',
  born: 'Born {{year}}',
  figure: 'Luxembourg pension from {{month}}, gross a month in today’s euros',
  german: 'German pension: {{amount}} gross a month',
  deleteNamed: 'Delete {{label}}',
  confirmDelete: {
    title: 'Delete “{{label}}”?',
    text: 'The profile and its career are removed from this device. This cannot be undone.',
  },
  deleted: 'Profile deleted',
  update: {
    title: 'A new version is ready',
    text: 'Your profiles stay as they are.',
    openElsewhere: 'Feierowend is also open in another tab or window. Finish there and close it first.',
    action: 'Update now',
  },
} as const;

export const de: Translation<typeof en> = {
  empty: {
    title: 'Noch keine Schätzung',
    text: 'Halten Sie Ihren Laufbahnauszug bereit. Scannen Sie ihn oder tippen Sie ihn ab, und Sie sehen Ihre Rente in etwa zwei Minuten.',
  },
  create: 'Profil anlegen',
  born: 'Jahrgang {{year}}',
  figure: 'Luxemburger Rente ab {{month}}, brutto im Monat in heutigen Euro',
  german: 'Deutsche Rente: {{amount}} brutto im Monat',
  deleteNamed: '{{label}} löschen',
  confirmDelete: {
    title: '„{{label}}“ löschen?',
    text: 'Das Profil und seine Laufbahn werden von diesem Gerät entfernt. Das lässt sich nicht rückgängig machen.',
  },
  deleted: 'Profil gelöscht',
  update: {
    title: 'Eine neue Version ist bereit',
    text: 'Ihre Profile bleiben erhalten.',
    openElsewhere:
      'Feierowend ist noch in einem anderen Tab oder Fenster geöffnet. Beenden Sie dort Ihre Eingabe und schließen Sie es.',
    action: 'Jetzt aktualisieren',
  },
};

export const fr: Translation<typeof en> = {
  empty: {
    title: 'Pas encore d’estimation',
    text: 'Munissez-vous de votre relevé de carrière. Scannez-le ou saisissez-le, et découvrez votre pension en deux minutes environ.',
  },
  create: 'Créer un profil',
  born: 'Naissance en {{year}}',
  figure: 'Pension luxembourgeoise dès {{month}}, brut par mois en euros d’aujourd’hui',
  german: 'Pension allemande : {{amount}} brut par mois',
  deleteNamed: 'Supprimer {{label}}',
  confirmDelete: {
    title: 'Supprimer « {{label}} » ?',
    text: 'Le profil et sa carrière seront effacés de cet appareil. Cette action est définitive.',
  },
  deleted: 'Profil supprimé',
  update: {
    title: 'Une nouvelle version est prête',
    text: 'Vos profils sont conservés.',
    openElsewhere:
      'Feierowend est aussi ouvert dans un autre onglet ou une autre fenêtre. Terminez-y votre saisie et fermez-le d’abord.',
    action: 'Mettre à jour',
  },
};
