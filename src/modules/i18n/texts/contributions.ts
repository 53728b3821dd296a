import type { Translation } from '../translation';

export const en = {
  title: 'Health and care contributions',
  base: 'Due each month on a gross pension of {{base}}, in today’s euros.',
  aMonth: 'A month',
  health: 'Health',
  care: 'Long-term care',
  relief: 'Relief (allowance and ceilings)',
  net: 'Net, before tax',
  difference: 'Difference a month',
  taxExcluded: 'Tax is not included.',
  childless: 'Childless',
  childlessHint:
    'Adds {{surcharge}} to the care rate where Germany insures you. Step, foster and adopted children count as children.',
  titleWithTax: 'Contributions and tax in either country',
  livingIn: {
    LU: 'Living in Luxembourg',
    DE: 'Living in Germany',
  },
  moreIn: {
    LU: 'You keep more living in Luxembourg',
    DE: 'You keep more living in Germany',
  },
  rates: {
    LU: 'Luxembourg’s rates: health {{health}}, care {{care}}.',
    DE: 'Germany’s rates: health {{health}}, care {{care}}.',
  },
  sole: {
    LU: 'With a Luxembourg pension alone, Luxembourg insures you in either country.',
    DE: 'With a German pension alone, Germany insures you in either country.',
  },
  kept: 'You keep',
  withSurcharge: 'That includes the surcharge for the childless.',
  withoutOther: 'Your pension from a third country is left out here.',
  addPoints: 'Enter your German points to compare',
  addTax: 'Add tax',
} as const;

export const de: Translation<typeof en> = {
  title: 'Kranken- und Pflegebeiträge',
  base: 'Monatlich fällig auf eine Bruttorente von {{base}}, in heutigen Euro.',
  aMonth: 'Im Monat',
  health: 'Kranken\u00adversicherung',
  care: 'Pflege\u00adversicherung',
  relief: 'Entlastung (Freibetrag und Grenzen)',
  net: 'Netto vor Steuern',
  difference: 'Unterschied im Monat',
  taxExcluded: 'Steuern sind nicht berücksichtigt.',
  childless: 'Kinderlos',
  childlessHint:
    'Zuschlag von {{surcharge}} zum Pflegebeitrag, wenn Sie in Deutschland versichert sind. Stief-, Pflege- und Adoptivkinder zählen als Kinder.',
  titleWithTax: 'Beiträge und Steuern in beiden Ländern',
  livingIn: {
    LU: 'Wohnsitz Luxemburg',
    DE: 'Wohnsitz Deutschland',
  },
  moreIn: {
    LU: 'In Luxemburg bleibt Ihnen mehr',
    DE: 'In Deutschland bleibt Ihnen mehr',
  },
  rates: {
    LU: 'Sätze in Luxemburg: Krankenversicherung {{health}}, Pflegeversicherung {{care}}.',
    DE: 'Sätze in Deutschland: Krankenversicherung {{health}}, Pflegeversicherung {{care}}.',
  },
  sole: {
    LU: 'Mit einer Rente nur aus Luxemburg sind Sie in beiden Ländern in Luxemburg versichert.',
    DE: 'Mit einer Rente nur aus Deutschland sind Sie in beiden Ländern in Deutschland versichert.',
  },
  kept: 'Ihnen bleiben',
  withSurcharge: 'Darin ist der Zuschlag für Kinderlose enthalten.',
  withoutOther: 'Ihre Rente aus einem dritten Land bleibt hier außen vor.',
  addPoints: 'Entgeltpunkte eingeben und vergleichen',
  addTax: 'Steuern ergänzen',
};

export const fr: Translation<typeof en> = {
  title: 'Cotisations maladie et dépendance',
  base: 'Dues chaque mois sur une pension brute de {{base}}, en euros d’aujourd’hui.',
  aMonth: 'Par mois',
  health: 'Assurance maladie',
  care: 'Assurance dépendance',
  relief: 'Allègement (abattement et plafonds)',
  net: 'Net avant impôts',
  difference: 'Différence par mois',
  taxExcluded: 'Les impôts ne sont pas inclus.',
  childless: 'Sans enfant',
  childlessHint:
    'Ajoute {{surcharge}} au taux dépendance lorsque l’Allemagne vous assure. Les enfants du conjoint, accueillis ou adoptés comptent aussi.',
  titleWithTax: 'Cotisations et impôts dans les deux pays',
  livingIn: {
    LU: 'Résidence au Luxembourg',
    DE: 'Résidence en Allemagne',
  },
  moreIn: {
    LU: 'Il vous reste davantage au Luxembourg',
    DE: 'Il vous reste davantage en Allemagne',
  },
  rates: {
    LU: 'Taux luxembourgeois : maladie {{health}}, dépendance {{care}}.',
    DE: 'Taux allemands : maladie {{health}}, dépendance {{care}}.',
  },
  sole: {
    LU: 'Avec la seule pension luxembourgeoise, le Luxembourg vous assure dans les deux pays.',
    DE: 'Avec la seule pension allemande, l’Allemagne vous assure dans les deux pays.',
  },
  kept: 'Il vous reste',
  withSurcharge: 'Le supplément pour personnes sans enfant est compris.',
  withoutOther: 'Votre pension d’un pays tiers n’est pas comptée ici.',
  addPoints: 'Saisir vos points allemands pour comparer',
  addTax: 'Ajouter l’impôt',
};
