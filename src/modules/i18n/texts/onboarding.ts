import type { Translation } from '../translation';

export const en = {
  tagline: 'Your Luxembourg and German pension, worked out on your phone.',
  privacy: {
    title: 'Nothing leaves this phone',
    text: 'No account, no upload, no tracking. Copies of your papers are read and then deleted.',
  },
  disclaimer: {
    title: 'An estimate, not a decision',
    text: 'It follows today’s law and what you enter. Only the pension funds give binding figures.',
  },
  accept: 'Accept and start',
  tells: {
    title: 'It will tell you',
    pension: 'Your pension so far, and at 65',
    net: 'What you keep after contributions and tax',
    stop: 'When you can stop working',
    whatIf: 'What part time or leaving would change',
    needs: 'Your career statement makes it exact. Without it, your first month and your salary are enough for a start.',
  },
} as const;

export const de: Translation<typeof en> = {
  tagline: 'Ihre Rente aus Luxemburg und Deutschland, berechnet auf Ihrem Handy.',
  privacy: {
    title: 'Nichts verlässt dieses Handy',
    text: 'Kein Konto, kein Upload, kein Tracking. Kopien Ihrer Unterlagen werden gelesen und dann gelöscht.',
  },
  disclaimer: {
    title: 'Eine Schätzung, kein Bescheid',
    text: 'Sie folgt dem heutigen Recht und Ihren Angaben. Verbindliche Zahlen nennen nur die Rentenkassen.',
  },
  accept: 'Akzeptieren und starten',
  tells: {
    title: 'Sie erfahren',
    pension: 'Ihre Rente bis heute und mit 65',
    net: 'Was nach Beiträgen und Steuern bleibt',
    stop: 'Wann Sie aufhören können',
    whatIf: 'Was Teilzeit oder ein Weggang ändern',
    needs: 'Mit Ihrem Laufbahnauszug wird es genau. Ohne ihn genügen für den Anfang Ihr erster Monat und Ihr Gehalt.',
  },
};

export const fr: Translation<typeof en> = {
  tagline: 'Vos pensions luxembourgeoise et allemande, calculées sur votre téléphone.',
  privacy: {
    title: 'Rien ne quitte ce téléphone',
    text: 'Ni compte, ni envoi, ni suivi. Les copies de vos documents sont lues, puis supprimées.',
  },
  disclaimer: {
    title: 'Une estimation, pas une décision',
    text: 'Elle suit la loi actuelle et vos données. Seuls les chiffres des caisses de pension font foi.',
  },
  accept: 'Accepter et commencer',
  tells: {
    title: 'Vous saurez',
    pension: 'Votre pension à ce jour et à 65 ans',
    net: 'Ce qu’il reste après cotisations et impôts',
    stop: 'Quand vous pouvez arrêter',
    whatIf: 'Ce que changent temps partiel ou départ',
    needs:
      'Votre relevé de carrière rend le calcul précis. Sans lui, votre premier mois et votre salaire suffisent pour commencer.',
  },
};
