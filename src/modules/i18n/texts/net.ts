import type { Translation } from '../translation';

export const en = {
  title: 'What you keep',
  none: {
    title: 'No pension to start from',
    text: 'Once you have a pension and have said where you will live, its net appears here.',
  },
  caption: {
    single: 'From {{month}}, living {{place}}, single',
    married: 'Yours alone from {{month}}, living {{place}}, married',
  },
  place: {
    LU: 'in Luxembourg',
    DE: 'in Germany',
    FR: 'in France',
    BE: 'in Belgium',
    other: 'elsewhere',
  },
  together: 'Together with your spouse',
  togetherThere: 'Together with your spouse: {{amount}}',
  phase: {
    both: 'both pensions',
    all: 'all pensions',
    working: 'still working',
    workEnded: 'work has ended',
    singleTax: 'taxed singly',
  },
  gross: 'Gross',
  contributions: {
    LU: 'Health and care, Luxembourg',
    DE: 'Health and care, Germany',
    FR: 'Social levy, France',
    BE: 'Social levy, Belgium',
    other: 'Levy where you live',
  },
  luxembourgTax: 'Tax, Luxembourg',
  luxembourgCredit: 'Tax credit paid out, Luxembourg',
  germanTax: 'Tax, Germany',
  workingNote: 'You still work then, so Luxembourg insures you. This is what the pension adds to your salary.',
  column: {
    from: 'From',
    gross: 'Gross',
    contributions: 'Contributions',
    luxembourgTax: 'Tax, Lux.',
    germanTax: 'Tax, Germany',
    net: 'Net',
    together: 'As a couple',
  },
  survivor: {
    title: 'If you die first',
    intro:
      'What your spouse would get once your pensions are paid, gross a month in today’s euros, on top of their own.',
    luxembourg: 'From Luxembourg',
    german: 'From Germany',
    germanNote: 'It can be higher under the old law, or where Luxembourg cuts its part too.',
  },
  ifLivingIn: {
    LU: 'Your net if you lived in Luxembourg',
    DE: 'Your net if you lived in Germany',
  },
  changeHousehold: 'Where you live, and your spouse',
  leftOut: 'Left out: other income, church tax, the year-end allowance and any third country’s income tax.',
  notYetLaw:
    'Not yet law: Luxembourg’s single tax tariff from 2028, which is used here, with its rules for couples. Germany’s tariff is that of 2026, and a bill would raise its allowance.',
  insurer: {
    LU: 'From {{month}}, Luxembourg insures you',
    DE: 'From {{month}}, Germany insures you',
    FR: 'From {{month}}, France insures you',
    BE: 'From {{month}}, Belgium insures you',
    other: 'From {{month}}, the third country insures you',
    text: 'Health insurance follows your work, and then your pensions: where you live comes first if it pays one. Tell your health fund before that month.',
  },
  joint: {
    title: 'Ask for joint tax',
    worth: 'Ask for joint tax: it saves you both {{amount}} a month',
    text: 'These figures count on it. As non-residents you get it only by asking Luxembourg’s tax office, with your tax return, and until {{year}}.',
  },
  supplement: {
    title: 'You may claim {{amount}} more a month',
    text: 'Luxembourg tops its residents’ pensions up to its minimum. Ask CNAP with your pension. It is gross, and not in the net above, since any pension that you have not entered lowers it.',
  },
  levy: {
    title: 'A levy of {{rate}} is assumed. Without it you keep {{net}}',
    FR: 'France insures you, and may charge CSG, CRDS and CASA on your foreign pensions. Whether it may is disputed, and low incomes pay less.',
    BE: 'Belgium insures you. The top rate of its health and solidarity levies is the default, taken from your Belgian pension at most. Low pensions pay less.',
    other: 'The country where you live insures you. This is the rate that you entered.',
    change: 'Change the rate',
  },
  noLevy: {
    title: 'No health contribution is included',
    text: 'The country where you live insures you, and the app does not know its rates. Ask there, and enter the rate.',
  },
  thirdTax: {
    FR: 'French income tax is not included',
    BE: 'Belgian income tax is not included',
    other: 'The income tax where you live is not included',
    text: 'The app works out Luxembourg’s and Germany’s only, so you may keep less. Ask your tax office.',
  },
  togetherFrom: 'Together with your spouse, from {{month}}',
  yoursFrom: 'Yours from {{month}}, taxed singly',
  omits: {
    brief: 'A pension from abroad is not in this net yet.',
    planned: {
      title: 'Leaves out the pension from your work abroad',
      text: 'So its net cannot be compared with another plan’s. Enter what you expect under “Leave for work abroad”.',
      step: 'Open your plan',
    },
    german: {
      title: 'Leaves out your German pension',
      text: 'Its points are not entered yet. It can change who insures you, and so what comes off your Luxembourg pension.',
      step: 'Enter your points',
    },
    third: {
      title: 'Leaves out your pension from a third country',
      text: 'Your time there will bring one. If you live there, even a small one changes who insures you, and can lower your net.',
      step: 'Enter what you expect',
    },
  },
} as const;

export const de: Translation<typeof en> = {
  title: 'Was Ihnen bleibt',
  none: {
    title: 'Noch keine Rente als Grundlage',
    text: 'Sobald eine Rente und Ihr Wohnsitz feststehen, erscheint hier das Netto.',
  },
  caption: {
    single: 'Ab {{month}}, Wohnsitz {{place}}, unverheiratet',
    married: 'Ihr Anteil ab {{month}}, Wohnsitz {{place}}, verheiratet',
  },
  place: {
    LU: 'in Luxemburg',
    DE: 'in Deutschland',
    FR: 'in Frankreich',
    BE: 'in Belgien',
    other: 'in einem anderen Land',
  },
  together: 'Zusammen mit Ihrem Ehepartner',
  togetherThere: 'Zusammen mit Ihrem Ehepartner: {{amount}}',
  phase: {
    both: 'beide Renten',
    all: 'alle Renten',
    working: 'noch im Beruf',
    workEnded: 'nach Arbeitsende',
    singleTax: 'einzeln besteuert',
  },
  gross: 'Brutto',
  contributions: {
    LU: 'Kranken- und Pflegebeitrag, Luxemburg',
    DE: 'Kranken- und Pflegebeitrag, Deutschland',
    FR: 'Sozialabgaben, Frankreich',
    BE: 'Sozialabgaben, Belgien',
    other: 'Abgabe im Wohnland',
  },
  luxembourgTax: 'Steuer, Luxemburg',
  luxembourgCredit: 'Ausgezahlter Steuerkredit, Luxemburg',
  germanTax: 'Steuer, Deutschland',
  workingNote:
    'Sie arbeiten dann noch und sind daher in Luxemburg versichert. So viel kommt durch die Rente zu Ihrem Gehalt hinzu.',
  column: {
    from: 'Ab',
    gross: 'Brutto',
    contributions: 'Beiträge',
    luxembourgTax: 'Steuer Lux.',
    germanTax: 'Steuer Dtl.',
    net: 'Netto',
    together: 'Als Paar',
  },
  survivor: {
    title: 'Wenn Sie zuerst sterben',
    intro:
      'Was Ihr Ehepartner nach Ihrem Rentenbeginn zusätzlich zur eigenen Rente bekäme, brutto im Monat in heutigen Euro.',
    luxembourg: 'Aus Luxemburg',
    german: 'Aus Deutschland',
    germanNote: 'Nach altem Recht, oder wenn auch Luxemburg kürzt, kann es mehr sein.',
  },
  ifLivingIn: {
    LU: 'Ihr Netto bei Wohnsitz in Luxemburg',
    DE: 'Ihr Netto bei Wohnsitz in Deutschland',
  },
  changeHousehold: 'Wohnsitz und Ehepartner',
  leftOut:
    'Nicht enthalten: andere Einkünfte, Kirchensteuer, die Jahresendzulage und die Einkommensteuer dritter Länder.',
  notYetLaw:
    'Noch nicht Gesetz: der hier verwendete Luxemburger Einheitstarif ab 2028 samt seinen Regeln für Paare. Der deutsche Tarif ist der von 2026; ein Gesetzentwurf würde den Grundfreibetrag erhöhen.',
  insurer: {
    LU: 'Ab {{month}} sind Sie in Luxemburg kranken\u00adversichert',
    DE: 'Ab {{month}} sind Sie in Deutschland kranken\u00adversichert',
    FR: 'Ab {{month}} sind Sie in Frankreich kranken\u00adversichert',
    BE: 'Ab {{month}} sind Sie in Belgien kranken\u00adversichert',
    other: 'Ab {{month}} sind Sie im dritten Land kranken\u00adversichert',
    text: 'Die Krankenversicherung folgt der Arbeit und danach den Renten: Das Wohnland geht vor, wenn es eine zahlt. Melden Sie sich vorher bei Ihrer Krankenkasse.',
  },
  joint: {
    title: 'Beantragen Sie die Zusammen\u00adveranlagung',
    worth: 'Beantragen Sie die Zusammen\u00adveranlagung: Sie spart Ihnen beiden {{amount}} im Monat',
    text: 'Diese Zahlen rechnen damit. Ohne Wohnsitz in Luxemburg gibt es sie nur auf Antrag bei der dortigen Steuerverwaltung, mit der Steuererklärung und bis {{year}}.',
  },
  supplement: {
    title: 'Sie können monatlich {{amount}} Zuschlag beantragen',
    text: 'Luxemburg stockt die Renten seiner Einwohner bis zur Mindestrente auf. Beantragen Sie das mit der Rente bei der CNAP. Der Betrag ist brutto und nicht im Netto enthalten, denn jede nicht angegebene Rente mindert ihn.',
  },
  levy: {
    title: 'Angenommen sind {{rate}} Abgaben. Ohne sie bleiben {{net}}',
    FR: 'Frankreich versichert Sie und kann CSG, CRDS und CASA auf Ihre ausländischen Renten erheben. Ob es das darf, ist umstritten, und kleine Einkommen zahlen weniger.',
    BE: 'Belgien versichert Sie. Voreingestellt ist der Höchstsatz seiner Kranken- und Solidaritäts\u00adabgabe, höchstens in Höhe Ihrer belgischen Rente. Kleine Renten zahlen weniger.',
    other: 'Ihr Wohnland versichert Sie. Dies ist der Satz, den Sie angegeben haben.',
    change: 'Satz ändern',
  },
  noLevy: {
    title: 'Kein Kranken\u00adkassen\u00adbeitrag enthalten',
    text: 'Ihr Wohnland versichert Sie, und die App kennt dessen Sätze nicht. Fragen Sie dort nach und tragen Sie den Satz ein.',
  },
  thirdTax: {
    FR: 'Die französische Einkommensteuer fehlt',
    BE: 'Die belgische Einkommensteuer fehlt',
    other: 'Die Einkommensteuer Ihres Wohnlands fehlt',
    text: 'Die App berechnet nur die Steuern Luxemburgs und Deutschlands. Es kann Ihnen also weniger bleiben. Fragen Sie Ihr Finanzamt.',
  },
  togetherFrom: 'Zusammen mit Ihrem Ehepartner, ab {{month}}',
  yoursFrom: 'Ihr Anteil ab {{month}}, einzeln besteuert',
  omits: {
    brief: 'Eine Rente aus dem Ausland fehlt in diesem Netto noch.',
    planned: {
      title: 'Ohne die Rente aus Ihrer Arbeit im Ausland',
      text: 'Das Netto lässt sich daher nicht mit anderen Plänen vergleichen. Tragen Sie unter „Ins Ausland wechseln“ ein, was Sie erwarten.',
      step: 'Ihren Plan öffnen',
    },
    german: {
      title: 'Ohne Ihre deutsche Rente',
      text: 'Ihre Entgeltpunkte fehlen noch. Diese Rente kann ändern, wo Sie krankenversichert sind, und damit die Abzüge von Ihrer Luxemburger Rente.',
      step: 'Entgeltpunkte eingeben',
    },
    third: {
      title: 'Ohne Ihre Rente aus einem dritten Land',
      text: 'Ihre Zeit dort wird eine Rente bringen. Wohnen Sie dort, ändert schon eine kleine Ihre Krankenversicherung und kann Ihr Netto senken.',
      step: 'Erwartete Rente eintragen',
    },
  },
};

export const fr: Translation<typeof en> = {
  title: 'Ce qu’il vous reste',
  none: {
    title: 'Aucune pension pour l’instant',
    text: 'Dès qu’une pension et votre résidence sont connues, le net s’affiche ici.',
  },
  caption: {
    single: 'Dès {{month}}, résidence {{place}}, célibataire',
    married: 'Votre part dès {{month}}, résidence {{place}}, en couple marié',
  },
  place: {
    LU: 'au Luxembourg',
    DE: 'en Allemagne',
    FR: 'en France',
    BE: 'en Belgique',
    other: 'dans un autre pays',
  },
  together: 'Avec votre conjoint',
  togetherThere: 'Avec votre conjoint : {{amount}}',
  phase: {
    both: 'deux pensions',
    all: 'toutes pensions',
    working: 'en activité',
    workEnded: 'fin d’activité',
    singleTax: 'impôt individuel',
  },
  gross: 'Brut',
  contributions: {
    LU: 'Maladie et dépendance, Luxembourg',
    DE: 'Maladie et dépendance, Allemagne',
    FR: 'Prélèvements sociaux, France',
    BE: 'Retenues sociales, Belgique',
    other: 'Prélèvement du pays de résidence',
  },
  luxembourgTax: 'Impôt, Luxembourg',
  luxembourgCredit: 'Crédit d’impôt versé, Luxembourg',
  germanTax: 'Impôt, Allemagne',
  workingNote:
    'Vous travaillez alors encore : le Luxembourg vous assure. Voici ce que la pension ajoute à votre salaire.',
  column: {
    from: 'Dès',
    gross: 'Brut',
    contributions: 'Cotisations',
    luxembourgTax: 'Impôt lux.',
    germanTax: 'Impôt all.',
    net: 'Net',
    together: 'Couple',
  },
  survivor: {
    title: 'Si vous décédez en premier',
    intro:
      'Ce que votre conjoint toucherait en plus de sa pension, une fois les vôtres versées, brut par mois en euros d’aujourd’hui.',
    luxembourg: 'Du Luxembourg',
    german: 'D’Allemagne',
    germanNote: 'Ce peut être plus sous l’ancien droit, ou si le Luxembourg réduit aussi sa part.',
  },
  ifLivingIn: {
    LU: 'Votre net si vous viviez au Luxembourg',
    DE: 'Votre net si vous viviez en Allemagne',
  },
  changeHousehold: 'Votre résidence et votre conjoint',
  leftOut:
    'Non compris : autres revenus, impôt d’Église, allocation de fin d’année et impôt sur le revenu d’un pays tiers.',
  notYetLaw:
    'N’ont pas encore force de loi : le barème unique luxembourgeois de 2028, utilisé ici, et ses règles pour les couples. Le barème allemand est celui de 2026 ; un projet de loi relèverait son abattement.',
  insurer: {
    LU: 'Dès {{month}}, vous relevez de l’assurance maladie luxembourgeoise',
    DE: 'Dès {{month}}, vous relevez de l’assurance maladie allemande',
    FR: 'Dès {{month}}, vous relevez de l’assurance maladie française',
    BE: 'Dès {{month}}, vous relevez de l’assurance maladie belge',
    other: 'Dès {{month}}, vous relevez de l’assurance maladie du pays tiers',
    text: 'L’assurance maladie suit votre activité, puis vos pensions : le pays de résidence prime s’il en verse une. Prévenez votre caisse avant ce mois.',
  },
  joint: {
    title: 'Demandez l’imposition collective',
    worth: 'Demandez l’imposition collective : vous économisez {{amount}} par mois à deux',
    text: 'Ces chiffres en tiennent compte. Non-résidents, vous ne l’obtenez que sur demande à l’Administration des contributions directes, avec la déclaration, et jusqu’en {{year}}.',
  },
  supplement: {
    title: 'Vous pouvez demander {{amount}} de plus par mois',
    text: 'Le Luxembourg complète les pensions de ses résidents jusqu’au minimum. Demandez-le à la CNAP avec votre pension. Ce montant brut n’est pas dans le net, car toute pension non saisie le réduit.',
  },
  levy: {
    title: 'Un prélèvement de {{rate}} est supposé. Sans lui, il vous reste {{net}}',
    FR: 'La France vous assure et peut prélever CSG, CRDS et CASA sur vos pensions étrangères. Ce droit est contesté, et les petits revenus paient moins.',
    BE: 'La Belgique vous assure. Le taux maximal des cotisations maladie et de solidarité est retenu par défaut, dans la limite de votre pension belge. Les petites pensions paient moins.',
    other: 'Votre pays de résidence vous assure. C’est le taux que vous avez saisi.',
    change: 'Modifier le taux',
  },
  noLevy: {
    title: 'Aucune cotisation maladie n’est comptée',
    text: 'Votre pays de résidence vous assure, et l’application ignore ses taux. Renseignez-vous sur place et saisissez le taux.',
  },
  thirdTax: {
    FR: 'L’impôt sur le revenu français n’est pas compris',
    BE: 'L’impôt sur le revenu belge n’est pas compris',
    other: 'L’impôt de votre pays de résidence n’est pas compris',
    text: 'L’application ne calcule que ceux du Luxembourg et de l’Allemagne : il peut donc vous rester moins. Interrogez votre centre des impôts.',
  },
  togetherFrom: 'Avec votre conjoint, dès {{month}}',
  yoursFrom: 'Votre part dès {{month}}, en impôt individuel',
  omits: {
    brief: 'Une pension étrangère manque encore dans ce net.',
    planned: {
      title: 'Hors pension de votre activité à l’étranger',
      text: 'Son net ne peut donc pas être comparé à celui d’un autre plan. Saisissez le montant attendu sous « Partir travailler à l’étranger ».',
      step: 'Ouvrir votre plan',
    },
    german: {
      title: 'Hors pension allemande',
      text: 'Ses points ne sont pas encore saisis. Elle peut changer votre assurance maladie, et donc les retenues sur votre pension luxembourgeoise.',
      step: 'Saisir vos points',
    },
    third: {
      title: 'Hors pension d’un pays tiers',
      text: 'Votre période là-bas en ouvrira une. Si vous y vivez, même petite, elle change votre assurance maladie et peut réduire votre net.',
      step: 'Saisir le montant attendu',
    },
  },
};
