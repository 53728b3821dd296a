import type { Translation } from '../translation';

export const en = {
  noCareer: {
    title: 'No career entered yet',
    text: 'Add the years you worked in Luxembourg. Without a statement, your first month and your salary are enough.',
  },
  questionsOpen: {
    title: 'Your answers are needed',
    text: 'Your figure depends on whether you still work in Luxembourg, and on time abroad, study and children.',
  },
  belowMinimum: {
    title: 'Minimum insurance period not reached',
    text: 'You reach {{progress}}. A Luxembourg pension needs {{needed}} insured months, {{own}} of them in Luxembourg. Months elsewhere in the EU, the EEA or Switzerland count too.',
  },
  alreadyDue: {
    title: 'This assumes that your pension has begun',
    text: 'This is the pension that began in {{month}}, brought up to today. Later work does not raise it. If you have not applied yet, contact CNAP.',
  },
  startsSooner: {
    title: 'The pension starts while you still work',
    text: 'It is due from {{month}}. Work after that does not raise it.',
  },
  notYetAcquired: {
    title: 'No entitlement yet',
    text: 'A pension needs {{needed}} insured months. You complete them in {{month}}.',
  },
  belowAcquired: {
    title: 'Why this is less than the acquired amount',
    indexSteps:
      'The index rises in steps while prices rise all the time. At your start the next step is still to come.',
    fewTranches: 'You set fewer index tranches than your inflation would bring, so the pension buys less.',
    earlyStart:
      'The acquired amount is for a start at 65, when a higher age can raise the rate. The index also rises in steps while prices rise all the time.',
  },
  oldParameters: {
    title: 'The legal figures may be out of date',
    text: 'This version of the app has those of {{date}}. Update it for the current index, ceilings, tax and point value.',
  },
  compareAges: 'Compare stop ages',
  toCareer: 'Open your career',
  tryPlan: 'Try it as a plan',
  changeStopAge: 'Change your retirement age',
  minimum: {
    title: 'The minimum pension sets your figure',
    text: 'It adds {{amount}} gross a month in today’s euros. A somewhat higher salary would change nothing; the number of years does.',
  },
  maximum: {
    title: 'The maximum pension sets your figure',
    text: 'Your earnings would give more than the law allows, so a higher salary does not raise it.',
  },
  ceiling: {
    title: 'The ceiling limits what counts',
    future:
      'Only {{amount}} a year, in today’s euros, is insured. Your future salary reaches that, and what lies above it adds nothing.',
    past_one: 'In {{count}} year you earned more than was insured. Only the ceiling counts there.',
    past_other: 'In {{count}} years you earned more than was insured. Only the ceiling counts there.',
  },
  nearMinimum: {
    title_one: '{{count}} month short of the minimum pension',
    title_other: '{{count}} months short of the minimum pension',
    text: 'With {{needed}} months it would add about {{amount}} gross a month. Working longer, paying on or buying months can get you there.',
  },
  workLonger: {
    title: 'Work through {{month}}, and you have a pension',
    text: 'That means stopping at {{age}}. It is then paid from {{start}}.',
  },
  lacksMonthsAbroad: {
    title: 'Your months abroad are missing',
    text: 'You were insured in another country, and those months count towards Luxembourg’s minimum period. They may open your pension.',
  },
  countedAbroad: {
    title: 'Your Luxembourg months are not lost',
    text: 'With less than a year here, the other country counts them in its own pension. Name them when you apply there.',
  },
  refund: {
    title: 'About {{amount}} could be refunded at 65',
    text: 'That is your contributions and your employer’s, once and in today’s euros, if you ask CNAP. A refund ends all rights, and you are {{missing}} short of a pension for life.',
    now: 'About {{amount}} can be refunded now',
  },
  correction: {
    title: 'An entry needs correcting',
    step: 'Correct it',
  },
  newQuestions: {
    title: 'Study and children can raise your pension',
    text: 'Baby years can add hundreds of euros a month, and study can bring the start forward. This figure does not know your dates yet.',
  },
  estimated: {
    title_one: 'A first figure, on {{count}} estimated year',
    title_other: 'A first figure, on {{count}} estimated years',
    text: 'If your pay rose faster than is usual, the true pension is lower. Your career statement settles it.',
    step: 'Add your statement',
  },
  paidOn: {
    title: 'Past months of paying on are not counted',
    text: 'Your plan pays on from {{month}}, but it counts only from the current month. Add the months that you have paid to your career.',
  },
  earlierYears: {
    title: 'Did you work in Luxembourg before {{year}}?',
    text: 'Only the years in your career count, so the figure would be far too low. Without a statement, they can be estimated from your salary.',
  },
  endlessAbroad: {
    title: 'Your time abroad has no last month',
    text: 'So no future work in Luxembourg is counted, although you still work there. Enter when it ended.',
  },
  passedOver: {
    title: 'The projection follows your pay of {{year}}, {{amount}} a year',
    text: 'Your few months of {{latest}} come to {{salary}} a year. If that is your salary now, your pension is higher than shown.',
    step: 'Enter your future salary',
  },
} as const;

export const de: Translation<typeof en> = {
  noCareer: {
    title: 'Noch keine Laufbahn erfasst',
    text: 'Erfassen Sie Ihre Arbeitsjahre in Luxemburg. Ohne Auszug genügen Ihr erster Monat und Ihr Gehalt.',
  },
  questionsOpen: {
    title: 'Ihre Antworten fehlen noch',
    text: 'Ihr Ergebnis hängt davon ab, ob Sie noch in Luxemburg arbeiten, und von Auslandszeiten, Studium und Kindern.',
  },
  belowMinimum: {
    title: 'Mindest\u00adversicherungs\u00adzeit nicht erreicht',
    text: 'Sie erreichen {{progress}}. Eine Luxemburger Rente setzt {{needed}} Versicherungsmonate voraus, davon {{own}} in Luxemburg. Monate in der übrigen EU, im EWR oder in der Schweiz zählen mit.',
  },
  alreadyDue: {
    title: 'Annahme: Ihre Rente läuft bereits',
    text: 'Dies ist die Rente mit Beginn im {{month}}, auf heute fortgeschrieben. Spätere Arbeit erhöht sie nicht. Falls Sie noch keinen Antrag gestellt haben, wenden Sie sich an die CNAP.',
  },
  startsSooner: {
    title: 'Die Rente beginnt, während Sie noch arbeiten',
    text: 'Sie ist ab {{month}} fällig. Arbeit danach erhöht sie nicht.',
  },
  notYetAcquired: {
    title: 'Noch kein Anspruch',
    text: 'Eine Rente setzt {{needed}} Versicherungsmonate voraus. Sie erreichen sie im {{month}}.',
  },
  belowAcquired: {
    title: 'Warum das weniger ist als bisher erworben',
    indexSteps:
      'Der Index steigt in Stufen, die Preise steigen laufend. Zu Ihrem Rentenbeginn steht die nächste Stufe noch aus.',
    fewTranches:
      'Sie haben weniger Indextranchen gewählt, als Ihre Inflation auslösen würde. Die Rente verliert daher an Kaufkraft.',
    earlyStart:
      'Der erworbene Betrag gilt für den Beginn mit 65, bei dem das höhere Alter den Satz anheben kann. Zudem steigt der Index in Stufen, die Preise aber laufend.',
  },
  oldParameters: {
    title: 'Die Rechengrößen sind vielleicht veraltet',
    text: 'Diese Version der App enthält den Stand vom {{date}}. Aktualisieren Sie sie für Index, Beitragsgrenzen, Steuern und Rentenwert von heute.',
  },
  compareAges: 'Alter vergleichen',
  toCareer: 'Laufbahn öffnen',
  tryPlan: 'Als Plan ausprobieren',
  changeStopAge: 'Rentenalter ändern',
  minimum: {
    title: 'Die Mindestrente bestimmt Ihren Betrag',
    text: 'Sie stockt Ihre Rente um {{amount}} brutto im Monat auf, in heutigen Euro. Ein etwas höheres Gehalt würde nichts ändern; es kommt auf die Zahl der Jahre an.',
  },
  maximum: {
    title: 'Die Höchstrente bestimmt Ihren Betrag',
    text: 'Ihr Einkommen ergäbe mehr, als das Gesetz zulässt. Ein höheres Gehalt erhöht die Rente daher nicht.',
  },
  ceiling: {
    title: 'Einkommen zählt nur bis zur Beitragsgrenze',
    future:
      'Versichert sind nur {{amount}} im Jahr, in heutigen Euro. Ihr künftiges Gehalt erreicht diese Grenze; was darüber liegt, erhöht die Rente nicht.',
    past_one: 'In {{count}} Jahr haben Sie mehr verdient, als versichert war. Dort zählt nur die Grenze.',
    past_other: 'In {{count}} Jahren haben Sie mehr verdient, als versichert war. Dort zählt nur die Grenze.',
  },
  nearMinimum: {
    title_one: '{{count}} Monat fehlt zur Mindestrente',
    title_other: '{{count}} Monate fehlen zur Mindestrente',
    text: 'Mit {{needed}} Monaten kämen etwa {{amount}} brutto im Monat hinzu. Längeres Arbeiten, Weiterzahlen oder ein Nachkauf können Sie dorthin bringen.',
  },
  workLonger: {
    title: 'Arbeiten Sie bis Ende {{month}}, dann haben Sie eine Rente',
    text: 'Das heißt, mit {{age}} aufzuhören. Gezahlt wird sie dann ab {{start}}.',
  },
  lacksMonthsAbroad: {
    title: 'Ihre Auslandsmonate fehlen',
    text: 'Sie waren in einem anderen Land versichert, und diese Monate zählen für die Luxemburger Mindestzeit. Damit kann ein Rentenanspruch entstehen.',
  },
  countedAbroad: {
    title: 'Ihre Luxemburger Monate sind nicht verloren',
    text: 'Bei weniger als einem Jahr rechnet das andere Land sie in seiner Rente mit. Geben Sie sie dort im Antrag an.',
  },
  refund: {
    title: 'Etwa {{amount}} könnten mit 65 erstattet werden',
    text: 'Das sind Ihre Beiträge und die des Arbeitgebers, einmalig, in heutigen Euro und auf Antrag bei der CNAP. Mit der Erstattung enden alle Ansprüche. Bis zu einer lebenslangen Rente fehlen: {{missing}}.',
    now: 'Etwa {{amount}} können Sie sich jetzt erstatten lassen',
  },
  correction: {
    title: 'Eine Angabe muss korrigiert werden',
    step: 'Korrigieren',
  },
  newQuestions: {
    title: 'Studium und Kinder können Ihre Rente erhöhen',
    text: 'Babyjahre können Hunderte Euro im Monat bringen, und ein Studium kann den Beginn vorziehen. Diese Zahl kennt Ihre Daten dazu noch nicht.',
  },
  estimated: {
    title_one: 'Eine erste Zahl: {{count}} Jahr ist geschätzt',
    title_other: 'Eine erste Zahl: {{count}} Jahre sind geschätzt',
    text: 'Ist Ihr Gehalt schneller gestiegen als üblich, fällt die Rente niedriger aus. Klarheit bringt Ihr Laufbahnauszug.',
    step: 'Auszug hinzufügen',
  },
  paidOn: {
    title: 'Bereits gezahlte freiwillige Monate zählen hier nicht',
    text: 'Ihr Plan zahlt ab {{month}} weiter, gezählt wird aber erst ab dem laufenden Monat. Tragen Sie die gezahlten Monate in Ihre Laufbahn ein.',
  },
  earlierYears: {
    title: 'Haben Sie schon vor {{year}} in Luxemburg gearbeitet?',
    text: 'Es zählen nur die Jahre in Ihrer Laufbahn; die Zahl wäre dann viel zu niedrig. Ohne Auszug lassen sie sich aus Ihrem Gehalt schätzen.',
  },
  endlessAbroad: {
    title: 'Ihre Auslandszeit hat keinen letzten Monat',
    text: 'Daher zählt keine künftige Arbeit in Luxemburg, obwohl Sie noch dort arbeiten. Geben Sie an, wann sie endete.',
  },
  passedOver: {
    title: 'Die Hochrechnung folgt Ihrem Gehalt von {{year}}, {{amount}} im Jahr',
    text: 'Ihre wenigen Monate von {{latest}} entsprechen {{salary}} im Jahr. Ist das Ihr heutiges Gehalt, ist Ihre Rente höher als angezeigt.',
    step: 'Künftiges Gehalt eingeben',
  },
};

export const fr: Translation<typeof en> = {
  noCareer: {
    title: 'Aucune carrière saisie',
    text: 'Ajoutez vos années de travail au Luxembourg. Sans relevé, votre premier mois et votre salaire suffisent.',
  },
  questionsOpen: {
    title: 'Vos réponses sont nécessaires',
    text: 'Votre résultat dépend de votre activité actuelle au Luxembourg, de vos périodes à l’étranger, de vos études et de vos enfants.',
  },
  belowMinimum: {
    title: 'Durée minimale d’assurance non atteinte',
    text: 'Vous atteignez {{progress}}. Une pension luxembourgeoise exige {{needed}} mois d’assurance, dont {{own}} au Luxembourg. Les mois ailleurs dans l’UE, l’EEE ou en Suisse comptent aussi.',
  },
  alreadyDue: {
    title: 'Votre pension est supposée avoir débuté',
    text: 'Voici la pension ayant débuté en {{month}}, actualisée à aujourd’hui. Le travail ultérieur ne l’augmente pas. Si vous ne l’avez pas encore demandée, contactez la CNAP.',
  },
  startsSooner: {
    title: 'La pension débute alors que vous travaillez encore',
    text: 'Elle est due dès {{month}}. Le travail ultérieur ne l’augmente pas.',
  },
  notYetAcquired: {
    title: 'Pas encore de droit acquis',
    text: 'Une pension exige {{needed}} mois d’assurance. Vous les atteignez en {{month}}.',
  },
  belowAcquired: {
    title: 'Pourquoi c’est moins que le montant acquis',
    indexSteps: 'L’index monte par paliers, les prix en continu. À votre départ, le palier suivant est encore à venir.',
    fewTranches:
      'Vous avez fixé moins de tranches indiciaires que votre inflation n’en déclencherait ; la pension perd donc du pouvoir d’achat.',
    earlyStart:
      'Le montant acquis vaut pour un départ à 65 ans, où l’âge peut relever le taux. De plus, l’index monte par paliers et les prix en continu.',
  },
  oldParameters: {
    title: 'Les paramètres légaux sont peut-être dépassés',
    text: 'Cette version contient ceux du {{date}}. Mettez-la à jour pour l’index, les plafonds, l’impôt et la valeur du point actuels.',
  },
  compareAges: 'Comparer les âges',
  toCareer: 'Ouvrir votre carrière',
  tryPlan: 'L’essayer comme plan',
  changeStopAge: 'Modifier votre âge de départ',
  minimum: {
    title: 'La pension minimum fixe votre montant',
    text: 'Elle ajoute {{amount}} brut par mois en euros d’aujourd’hui. Un salaire un peu plus élevé ne changerait rien ; c’est le nombre d’années qui compte.',
  },
  maximum: {
    title: 'La pension maximum fixe votre montant',
    text: 'Vos revenus donneraient plus que ce que la loi permet : un salaire plus élevé ne l’augmente pas.',
  },
  ceiling: {
    title: 'Le plafond limite ce qui compte',
    future:
      'Seuls {{amount}} par an, en euros d’aujourd’hui, sont assurés. Votre futur salaire atteint ce plafond ; le surplus n’ajoute rien.',
    past_one: 'Pour {{count}} année, vos revenus dépassent le montant assuré. Seul le plafond y est retenu.',
    past_other: 'Pour {{count}} années, vos revenus dépassent le montant assuré. Seul le plafond y est retenu.',
  },
  nearMinimum: {
    title_one: 'Il manque {{count}} mois pour la pension minimum',
    title_other: 'Il manque {{count}} mois pour la pension minimum',
    text: 'Avec {{needed}} mois, elle ajouterait environ {{amount}} brut par mois. Travailler plus longtemps, cotiser ou acheter des mois peut y mener.',
  },
  workLonger: {
    title: 'Travaillez jusqu’à fin {{month}} et vous aurez une pension',
    text: 'Cela revient à arrêter à {{age}}. Elle est alors versée dès {{start}}.',
  },
  lacksMonthsAbroad: {
    title: 'Vos mois à l’étranger manquent',
    text: 'Vous avez été assuré dans un autre pays, et ces mois comptent pour la durée minimale luxembourgeoise. Ils peuvent vous ouvrir droit à une pension.',
  },
  countedAbroad: {
    title: 'Vos mois luxembourgeois ne sont pas perdus',
    text: 'Avec moins d’un an ici, l’autre pays les compte dans sa propre pension. Mentionnez-les dans votre demande là-bas.',
  },
  refund: {
    title: 'Environ {{amount}} remboursables à 65 ans',
    text: 'Ce sont vos cotisations et celles de l’employeur, en une fois, en euros d’aujourd’hui et sur demande à la CNAP. Le remboursement éteint tous les droits, et il vous manque {{missing}} pour une pension à vie.',
    now: 'Environ {{amount}} remboursables dès maintenant',
  },
  correction: {
    title: 'Une donnée est à corriger',
    step: 'Corriger',
  },
  newQuestions: {
    title: 'Études et enfants peuvent augmenter votre pension',
    text: 'Les années bébé peuvent ajouter des centaines d’euros par mois, et les études avancer le départ. Ce chiffre ignore encore vos dates.',
  },
  estimated: {
    title_one: 'Un premier chiffre, sur {{count}} année estimée',
    title_other: 'Un premier chiffre, sur {{count}} années estimées',
    text: 'Si votre salaire a progressé plus vite que d’ordinaire, la pension réelle est plus basse. Votre relevé de carrière tranchera.',
    step: 'Ajouter votre relevé',
  },
  paidOn: {
    title: 'Les mois d’assurance continuée passés ne sont pas comptés',
    text: 'Votre plan cotise dès {{month}}, mais ne compte qu’à partir du mois en cours. Ajoutez les mois payés à votre carrière.',
  },
  earlierYears: {
    title: 'Travailliez-vous au Luxembourg avant {{year}} ?',
    text: 'Seules les années de votre carrière comptent : le chiffre serait alors bien trop bas. Sans relevé, elles peuvent être estimées d’après votre salaire.',
  },
  endlessAbroad: {
    title: 'Votre période à l’étranger n’a pas de fin',
    text: 'Aucun travail futur au Luxembourg n’est donc compté, alors que vous y travaillez encore. Indiquez son dernier mois.',
  },
  passedOver: {
    title: 'La projection suit votre salaire de {{year}}, {{amount}} par an',
    text: 'Vos quelques mois de {{latest}} correspondent à {{salary}} par an. Si c’est votre salaire actuel, votre pension est plus élevée qu’indiqué.',
    step: 'Saisir votre futur salaire',
  },
};
