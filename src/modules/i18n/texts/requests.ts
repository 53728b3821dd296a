import type { Translation } from '../translation';

export const en = {
  title: 'What to ask for',
  what: 'Request',
  fund: 'To',
  when: 'When',
  now: 'Now, if you have not yet',
  luxembourg: {
    what: 'Luxembourg pension',
    fund: 'CNAP; from abroad, the fund where you live',
    when: 'Some months before {{month}}',
  },
  german: {
    what: 'German pension',
    fund: 'Deutsche Rentenversicherung, or the fund where you live',
    when: 'In {{month}}; a late request loses months',
  },
  credits: {
    what: 'Baby years, child raising, study',
    fund: 'CNAP',
    when: 'At the latest with the pension',
  },
  voluntary: {
    what: 'Continued insurance',
    fund: 'CCSS',
    when: 'By the end of {{month}}',
  },
  purchase: {
    what: 'Buying months',
    fund: 'CNAP',
    when: 'Before {{month}}',
  },
  refund: {
    what: 'Refund, which ends all rights',
    fund: 'CNAP',
    when: 'From {{month}}',
  },
  jointTax: {
    what: 'Joint tax',
    fund: 'Administration des contributions directes',
    when: 'With each tax return',
  },
  supplement: {
    what: 'Minimum supplement',
    fund: 'CNAP',
    when: 'With the pension',
  },
} as const;

export const de: Translation<typeof en> = {
  title: 'Was Sie beantragen müssen',
  what: 'Antrag',
  fund: 'Bei',
  when: 'Wann',
  now: 'Jetzt, falls noch nicht geschehen',
  luxembourg: {
    what: 'Luxemburger Rente',
    fund: 'CNAP; im Ausland die Kasse des Wohnlands',
    when: 'Einige Monate vor {{month}}',
  },
  german: {
    what: 'Deutsche Rente',
    fund: 'Deutsche Rentenversicherung oder Kasse des Wohnlands',
    when: 'Im {{month}}; später verfallen Monate',
  },
  credits: {
    what: 'Babyjahre, Erziehung, Studium',
    fund: 'CNAP',
    when: 'Spätestens mit der Rente',
  },
  voluntary: {
    what: 'Weiterversicherung',
    fund: 'CCSS',
    when: 'Bis Ende {{month}}',
  },
  purchase: {
    what: 'Nachkauf von Monaten',
    fund: 'CNAP',
    when: 'Vor {{month}}',
  },
  refund: {
    what: 'Erstattung; alle Ansprüche enden',
    fund: 'CNAP',
    when: 'Ab {{month}}',
  },
  jointTax: {
    what: 'Zusammenveranlagung',
    fund: 'Administration des contributions directes',
    when: 'Mit jeder Steuererklärung',
  },
  supplement: {
    what: 'Zuschlag zur Mindestrente',
    fund: 'CNAP',
    when: 'Mit der Rente',
  },
};

export const fr: Translation<typeof en> = {
  title: 'Ce qu’il faut demander',
  what: 'Demande',
  fund: 'Auprès de',
  when: 'Quand',
  now: 'Maintenant, si ce n’est pas fait',
  luxembourg: {
    what: 'Pension luxembourgeoise',
    fund: 'CNAP ; à l’étranger, la caisse de résidence',
    when: 'Quelques mois avant {{month}}',
  },
  german: {
    what: 'Pension allemande',
    fund: 'Deutsche Rentenversicherung ou caisse de résidence',
    when: 'En {{month}} ; un retard fait perdre des mois',
  },
  credits: {
    what: 'Années bébé, éducation, études',
    fund: 'CNAP',
    when: 'Au plus tard avec la pension',
  },
  voluntary: {
    what: 'Assurance continuée',
    fund: 'CCSS',
    when: 'Avant fin {{month}}',
  },
  purchase: {
    what: 'Rachat de mois',
    fund: 'CNAP',
    when: 'Avant {{month}}',
  },
  refund: {
    what: 'Remboursement, qui éteint les droits',
    fund: 'CNAP',
    when: 'Dès {{month}}',
  },
  jointTax: {
    what: 'Imposition collective',
    fund: 'Administration des contributions directes',
    when: 'Avec chaque déclaration',
  },
  supplement: {
    what: 'Complément au minimum',
    fund: 'CNAP',
    when: 'Avec la pension',
  },
};
