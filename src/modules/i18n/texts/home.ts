import type { Translation } from '../translation';

export const en = {
  empty: {
    title: 'No estimate yet',
    text: 'Scan your career statement, type it in or start without it. You see your pension in about two minutes.',
  },
  create: 'Create profile',
  born: 'Born {{year}}',
  figure: 'Luxembourg pension from {{month}}, gross a month in today’s euros',
  net: 'What you keep of all your pensions from {{month}}, net a month in today’s euros',
  luxembourg: 'Luxembourg pension: {{amount}} gross from {{month}}',
  german: 'German pension: {{amount}} gross from {{month}}',
  germanUnmet: 'The insured years entered are too few for this German start.',
  calculating: 'Working out this month’s figures',
  damaged: 'This profile is damaged. Restore a backup under Settings, or delete it.',
  search: {
    label: 'Search profiles',
    clear: 'Clear the search',
    none: { title: 'No profile found', text: 'Try part of its name, or the year of birth.' },
  },
  menuOf: 'Menu of {{label}}',
  copy: 'Make a copy',
  copied: 'Copied as “{{label}}”',
  notDeleted:
    'The profile could not be deleted and is still there. Free some storage space or restart the app, and try again.',
  traces:
    'The app could not clean its file afterwards, probably for lack of storage space. Traces of the profile may stay on this device until you next delete a profile, or all data.',
  confirmDelete: {
    title: 'Delete “{{label}}”?',
    text: 'The profile and its career are removed from this device. This cannot be undone.',
  },
  deleted: 'Profile deleted',
  update: {
    title: 'A new version is ready',
    ready: 'Your profiles stay as they are.',
    putOff: 'Your browser needs more time. Try again in a moment, or close the app and open it again.',
    openElsewhere: 'Feierowend is also open in another tab or window. Finish there and close it first.',
    action: 'Update now',
  },
} as const;

export const de: Translation<typeof en> = {
  empty: {
    title: 'Noch keine Schätzung',
    text: 'Scannen Sie Ihren Laufbahnauszug, tippen Sie ihn ab oder beginnen Sie ohne ihn. In etwa zwei Minuten sehen Sie Ihre Rente.',
  },
  create: 'Profil anlegen',
  born: 'Jahrgang {{year}}',
  figure: 'Luxemburger Rente ab {{month}}, brutto im Monat in heutigen Euro',
  net: 'Was Ihnen ab {{month}} von allen Ihren Renten bleibt, netto im Monat in heutigen Euro',
  luxembourg: 'Luxemburger Rente: {{amount}} brutto ab {{month}}',
  german: 'Deutsche Rente: {{amount}} brutto ab {{month}}',
  germanUnmet: 'Für diesen deutschen Rentenbeginn reichen die erfassten Versicherungsjahre nicht.',
  calculating: 'Die Zahlen dieses Monats werden berechnet',
  damaged: 'Dieses Profil ist beschädigt. Laden Sie in den Einstellungen eine Sicherung oder löschen Sie es.',
  search: {
    label: 'Profile suchen',
    clear: 'Suche leeren',
    none: { title: 'Kein Profil gefunden', text: 'Versuchen Sie einen Teil des Namens oder den Jahrgang.' },
  },
  menuOf: 'Menü für {{label}}',
  copy: 'Kopie anlegen',
  copied: 'Kopiert als „{{label}}“',
  notDeleted:
    'Das Profil ließ sich nicht löschen und ist noch da. Geben Sie Speicherplatz frei oder starten Sie die App neu, und versuchen Sie es noch einmal.',
  traces:
    'Die App konnte ihre Datei danach nicht bereinigen, wohl weil Speicherplatz fehlt. Spuren des Profils können auf diesem Gerät bleiben, bis Sie wieder ein Profil oder alle Daten löschen.',
  confirmDelete: {
    title: '„{{label}}“ löschen?',
    text: 'Das Profil und seine Laufbahn werden von diesem Gerät entfernt. Das lässt sich nicht rückgängig machen.',
  },
  deleted: 'Profil gelöscht',
  update: {
    title: 'Eine neue Version ist bereit',
    ready: 'Ihre Profile bleiben erhalten.',
    putOff:
      'Ihr Browser braucht noch etwas Zeit. Versuchen Sie es gleich noch einmal, oder schließen Sie die App und öffnen Sie sie neu.',
    openElsewhere:
      'Feierowend ist noch in einem anderen Tab oder Fenster geöffnet. Beenden Sie dort Ihre Eingabe und schließen Sie es.',
    action: 'Jetzt aktualisieren',
  },
};

export const fr: Translation<typeof en> = {
  empty: {
    title: 'Pas encore d’estimation',
    text: 'Scannez votre relevé de carrière, saisissez-le ou commencez sans lui. Vous découvrez votre pension en deux minutes environ.',
  },
  create: 'Créer un profil',
  born: 'Naissance en {{year}}',
  figure: 'Pension luxembourgeoise dès {{month}}, brut par mois en euros d’aujourd’hui',
  net: 'Ce qu’il vous reste de toutes vos pensions dès {{month}}, net par mois en euros d’aujourd’hui',
  luxembourg: 'Pension luxembourgeoise : {{amount}} brut dès {{month}}',
  german: 'Pension allemande : {{amount}} brut dès {{month}}',
  germanUnmet: 'Les années d’assurance saisies ne suffisent pas pour ce début de pension allemande.',
  calculating: 'Calcul des montants de ce mois',
  damaged: 'Ce profil est endommagé. Restaurez une sauvegarde dans les réglages, ou supprimez-le.',
  search: {
    label: 'Rechercher un profil',
    clear: 'Effacer la recherche',
    none: { title: 'Aucun profil trouvé', text: 'Essayez une partie du nom ou l’année de naissance.' },
  },
  menuOf: 'Menu de {{label}}',
  copy: 'Créer une copie',
  copied: 'Copié sous le nom « {{label}} »',
  notDeleted:
    'Le profil n’a pas pu être supprimé et existe toujours. Libérez de l’espace ou relancez l’application, puis réessayez.',
  traces:
    'L’application n’a pas pu nettoyer son fichier ensuite, sans doute faute d’espace. Des traces du profil peuvent rester sur cet appareil jusqu’à la prochaine suppression d’un profil ou de toutes les données.',
  confirmDelete: {
    title: 'Supprimer « {{label}} » ?',
    text: 'Le profil et sa carrière seront effacés de cet appareil. Cette action est définitive.',
  },
  deleted: 'Profil supprimé',
  update: {
    title: 'Une nouvelle version est prête',
    ready: 'Vos profils sont conservés.',
    putOff:
      'Votre navigateur a besoin de plus de temps. Réessayez dans un instant, ou fermez l’application et rouvrez-la.',
    openElsewhere:
      'Feierowend est aussi ouvert dans un autre onglet ou une autre fenêtre. Terminez-y votre saisie et fermez-le d’abord.',
    action: 'Mettre à jour',
  },
};
