import type { Translation } from '../translation';

export const en = {
  title: 'Assumptions',
  futureSalary: 'Future gross annual salary, €',
  futureSalaryFact: 'Future gross annual salary, in {{year}} euros',
  futureSalaryFollows: 'Left empty, it follows your earnings of {{year}}, scaled to 12 months.',
  futureSalaryNeeded: 'What you expect to earn in a full year, in today’s euros.',
  noFutureWork: 'No further work in Luxembourg counts for your pension, so the salary and its growth change nothing.',
  salaryGrowth: 'Salary growth',
  salaryGrowthHint: 'Your own rises each year, on top of the index.',
  inflation: 'Inflation',
  inflationHint: 'Each year. Whenever prices have risen by {{step}}, an index tranche raises pay and pensions.',
  more: 'Want to fine-tune the index and wages?',
  tranches: 'Index tranches',
  automatic: 'Automatic',
  manual: 'Manual',
  tranchesTo65: 'Tranches until 65',
  automaticTranches_one: 'This inflation brings {{count}} tranche until you are 65.',
  automaticTranches_other: 'This inflation brings {{count}} tranches until you are 65.',
  impliedInflation:
    'That matches inflation of {{implied}} a year. Where this is below your {{inflation}}, the pension buys less.',
  wageGrowth: 'General wage growth',
  wageGrowthHint: 'All wages in Luxembourg, each year on top of the index. It lifts pensions too, so zero is cautious.',
  reset: 'Reset',
  salaryGrowthFact: 'Salary growth a year, on top of the index',
  wageGrowthFact: 'General wage growth a year, on top of the index',
  inflationFact: 'Inflation a year',
  summary: {
    salary: 'Future salary: {{amount}} gross a year, in {{year}} euros.',
    salaryGrowth: 'Salary growth set to {{rate}}.',
    inflation: 'Inflation set to {{rate}}.',
    wageGrowth: 'General wage growth set to {{rate}}.',
    tranches_one: '{{count}} index tranche set by hand.',
    tranches_other: '{{count}} index tranches set by hand.',
    defaults: 'The usual ones',
  },
  swing:
    'Your pension follows prices, so inflation does not eat it. The figure still swings by up to {{swing}}: the index rises in steps, and the last step can fall just before or just after your 65th birthday.',
  fixedTranches:
    'You have set the tranches by hand, so the pension no longer follows prices here, and more inflation lowers what it buys.',
} as const;

export const de: Translation<typeof en> = {
  title: 'Annahmen',
  futureSalary: 'Künftiges Bruttojahresgehalt, €',
  futureSalaryFact: 'Künftiges Bruttojahresgehalt, in Euro von {{year}}',
  futureSalaryFollows: 'Bleibt das Feld leer, gilt Ihr Einkommen von {{year}}, auf 12 Monate gerechnet.',
  futureSalaryNeeded: 'Was Sie in einem vollen Jahr voraussichtlich verdienen, in heutigen Euro.',
  noFutureWork:
    'Für Ihre Rente zählt keine weitere Arbeit in Luxemburg. Gehalt und Gehaltszuwachs ändern daher nichts.',
  salaryGrowth: 'Gehaltszuwachs',
  salaryGrowthHint: 'Ihre eigenen Erhöhungen pro Jahr, zusätzlich zum Index.',
  inflation: 'Inflation',
  inflationHint: 'Pro Jahr. Sobald die Preise um {{step}} gestiegen sind, hebt eine Indextranche Löhne und Renten an.',
  more: 'Index und Löhne genauer einstellen?',
  tranches: 'Indextranchen',
  automatic: 'Automatisch',
  manual: 'Manuell',
  tranchesTo65: 'Tranchen bis 65',
  automaticTranches_one: 'Diese Inflation bringt {{count}} Tranche, bis Sie 65 sind.',
  automaticTranches_other: 'Diese Inflation bringt {{count}} Tranchen, bis Sie 65 sind.',
  impliedInflation:
    'Das entspricht {{implied}} Inflation im Jahr. Liegt das unter Ihren {{inflation}}, verliert die Rente an Kaufkraft.',
  wageGrowth: 'Allgemeines Lohnwachstum',
  wageGrowthHint:
    'Alle Löhne in Luxemburg, pro Jahr zusätzlich zum Index. Es hebt auch die Renten, null ist also vorsichtig.',
  reset: 'Zurücksetzen',
  salaryGrowthFact: 'Gehaltszuwachs pro Jahr, zusätzlich zum Index',
  wageGrowthFact: 'Allgemeines Lohnwachstum pro Jahr, zusätzlich zum Index',
  inflationFact: 'Inflation pro Jahr',
  summary: {
    salary: 'Künftiges Gehalt: {{amount}} brutto im Jahr, Stand {{year}}.',
    salaryGrowth: 'Gehaltszuwachs auf {{rate}} gesetzt.',
    inflation: 'Inflation auf {{rate}} gesetzt.',
    wageGrowth: 'Allgemeines Lohnwachstum auf {{rate}} gesetzt.',
    tranches_one: '{{count}} Indextranche von Hand gesetzt.',
    tranches_other: '{{count}} Indextranchen von Hand gesetzt.',
    defaults: 'Standardwerte',
  },
  swing:
    'Ihre Rente folgt den Preisen, die Inflation zehrt sie also nicht auf. Die Zahl schwankt trotzdem um bis zu {{swing}}: Der Index steigt in Stufen, und die letzte kann kurz vor oder kurz nach Ihrem 65. Geburtstag fallen.',
  fixedTranches:
    'Sie haben die Tranchen von Hand gesetzt. Die Rente folgt hier also nicht mehr den Preisen, und mehr Inflation senkt ihre Kaufkraft.',
};

export const fr: Translation<typeof en> = {
  title: 'Hypothèses',
  futureSalary: 'Futur salaire annuel brut, €',
  futureSalaryFact: 'Futur salaire annuel brut, en euros de {{year}}',
  futureSalaryFollows: 'Si ce champ reste vide, ce sont vos revenus de {{year}}, ramenés à 12 mois.',
  futureSalaryNeeded: 'Ce que vous pensez gagner sur une année entière, en euros d’aujourd’hui.',
  noFutureWork:
    'Aucun travail futur au Luxembourg ne compte pour votre pension : le salaire et sa hausse ne changent donc rien.',
  salaryGrowth: 'Hausse du salaire',
  salaryGrowthHint: 'Vos augmentations annuelles, en plus de l’index.',
  inflation: 'Inflation',
  inflationHint: 'Par an. À chaque hausse des prix de {{step}}, une tranche indiciaire relève salaires et pensions.',
  more: 'Affiner l’index et les salaires ?',
  tranches: 'Tranches indiciaires',
  automatic: 'Automatique',
  manual: 'Manuel',
  tranchesTo65: 'Tranches jusqu’à 65 ans',
  automaticTranches_one: 'Cette inflation déclenche {{count}} tranche d’ici vos 65 ans.',
  automaticTranches_other: 'Cette inflation déclenche {{count}} tranches d’ici vos 65 ans.',
  impliedInflation:
    'Cela correspond à une inflation de {{implied}} par an. En dessous de vos {{inflation}}, la pension perd du pouvoir d’achat.',
  wageGrowth: 'Hausse générale des salaires',
  wageGrowthHint:
    'Tous les salaires au Luxembourg, par an en plus de l’index. Elle relève aussi les pensions : zéro est donc prudent.',
  reset: 'Réinitialiser',
  salaryGrowthFact: 'Hausse annuelle du salaire, en plus de l’index',
  wageGrowthFact: 'Hausse générale annuelle des salaires, en plus de l’index',
  inflationFact: 'Inflation annuelle',
  summary: {
    salary: 'Futur salaire : {{amount}} brut par an, valeur {{year}}.',
    salaryGrowth: 'Hausse du salaire fixée à {{rate}}.',
    inflation: 'Inflation fixée à {{rate}}.',
    wageGrowth: 'Hausse générale des salaires fixée à {{rate}}.',
    tranches_one: '{{count}} tranche indiciaire fixée à la main.',
    tranches_other: '{{count}} tranches indiciaires fixées à la main.',
    defaults: 'Celles par défaut',
  },
  swing:
    'Votre pension suit les prix : l’inflation ne la ronge donc pas. Le chiffre oscille pourtant jusqu’à {{swing}}, car l’index monte par paliers et le dernier peut tomber juste avant ou juste après vos 65 ans.',
  fixedTranches:
    'Vous avez fixé les tranches à la main : ici, la pension ne suit plus les prix et plus d’inflation réduit son pouvoir d’achat.',
};
