import type { Translation } from '../translation';

export const en = {
  title: 'Profile',
  defaultLabel: 'My estimate',
  label: 'Name of this profile',
  birthDate: 'Date of birth',
  retirementAge: 'Retirement age',
  retirementAgeHint: 'The age at which you stop working, from {{min}} to {{max}}.',
  germanInsured: 'Insured in Germany',
  germanInsuredHint: 'Now or at any time in the past. This adds your German pension.',
  andMonths: 'and months',
} as const;

export const de: Translation<typeof en> = {
  title: 'Profil',
  defaultLabel: 'Meine Schätzung',
  label: 'Name des Profils',
  birthDate: 'Geburtsdatum',
  retirementAge: 'Rentenalter',
  retirementAgeHint: 'Das Alter, in dem Sie aufhören zu arbeiten, von {{min}} bis {{max}}.',
  germanInsured: 'In Deutschland versichert',
  germanInsuredHint: 'Jetzt oder früher einmal. Damit kommt Ihre deutsche Rente hinzu.',
  andMonths: 'und Monate',
};

export const fr: Translation<typeof en> = {
  title: 'Profil',
  defaultLabel: 'Mon estimation',
  label: 'Nom du profil',
  birthDate: 'Date de naissance',
  retirementAge: 'Âge de fin d’activité',
  retirementAgeHint: 'L’âge auquel vous cessez de travailler, de {{min}} à {{max}} ans.',
  germanInsured: 'Affiliation en Allemagne',
  germanInsuredHint: 'Aujourd’hui ou par le passé. Cela ajoute votre pension allemande.',
  andMonths: 'et mois',
};
