import type { Translation } from '../translation';

export const en = {
  ifStarted: 'German pension, if it began in {{month}}',
  reduction: 'Reduction, for life',
  empty: {
    title: 'Enter your earnings points',
    text: 'Your German pension then appears here. Without the letter at hand, you can add them later.',
  },
  startAge: 'Start age',
  changeStart: 'Try another start age',
  early_one: '{{count}} month early',
  early_other: '{{count}} months early',
  standardAge: 'Standard age',
  standardStart: 'First payment at that age',
  points: 'Earnings points',
  pointsHint: 'The Entgeltpunkte earned so far, on page 2 of your Renteninformation.',
  pointsSummary: '{{points}} points, start at {{age}}',
  statementDate: 'Statement date',
  statementDateHint: 'At the top of page 1. Points earned after this date are not counted.',
  laterPoints: 'Points earned after the statement date are not counted.',
  has45Years: '{{years}} qualifying years',
  has45YearsHint: 'With them there is no reduction from the age of {{age}}. Luxembourg years count.',
  details: 'Your German record',
  conditions: {
    title: 'Germany may not pay this pension',
    early: 'Starting early needs {{needed}} of insurance. With Luxembourg you reach {{known}} by that start.',
    standard: 'A German pension needs {{needed}} of insurance in all. With Luxembourg you reach {{known}}.',
    unreduced:
      'Starting early without a reduction needs {{needed}} of work. With Luxembourg you reach {{known}} by that start.',
    short: 'German credited periods may close the gap: ask the Deutsche Rentenversicherung.',
    own: 'A German pension needs {{needed}} insured in Germany. The app knows of {{known}}.',
    brief: 'The German pension is included, though your known months fall short of its condition.',
    step: 'Check your time abroad and study',
  },
  chart: {
    title: 'Amount by start age',
    summary: 'Gross a month in today’s euros: {{first}} at {{firstAge}}, and {{last}} at {{lastAge}}.',
  },
  from: 'German pension at {{age}}, from {{month}}',
  paidSince: 'German pension, paid since {{month}}',
  unreducedAmount: 'At {{age}}, without reduction',
  scan: 'Scan the letter',
  orType: 'Or type from your Renteninformation',
  asPoints: 'Points',
  asAmount: 'Monthly amount',
  amount: 'Pension earned so far, € a month',
  amountHint:
    'The middle one of the three amounts on page 1, “bislang erreichte Rentenanwartschaft”. The date below turns it into points.',
  furtherPoints: '{{points}} of them are expected from your plan’s work in Germany',
  past: {
    title: 'Is your German pension being paid?',
    text: 'Its start, {{month}}, lies in the past. It is paid only on request, and not far back.',
    step: 'Answer',
  },
  isPaid: 'Yes, since then',
  isNotPaid: 'No, not yet',
  late: {
    title: 'The increase for deferring is left out',
    text: 'You start {{time}} after the standard age. Germany raises the pension for that, so expect somewhat more.',
  },
  offer: {
    title: 'You seem to have {{years}} qualifying years',
    text: 'Your career gives {{known}} by {{month}}. With them there is no reduction from the age of {{age}}.',
    step: 'Open the German pension',
  },
  switchOn: 'Count on them',
  effect: {
    keeps: 'Of {{gross}} German pension, you keep {{kept}}',
    keepsTogether: 'Of {{gross}} German pension, the two of you keep {{kept}}',
    loses: 'Your German pension of {{gross}} lowers your net by {{kept}}',
    losesTogether: 'Your German pension of {{gross}} lowers your net as a couple by {{kept}}',
    newInsurer: 'Because of it, Germany insures you from {{month}} and charges its rates on both pensions.',
    sameInsurer: 'That is net a month, after the contributions and tax that it adds.',
    breakEven: 'Waiting until {{unreducedAge}} has paid more in all, net, from the age of {{age}}.',
    neverEven: 'Waiting until {{unreducedAge}} would not catch up by 100, net.',
    alwaysBehind: 'Waiting until {{unreducedAge}} leaves you more, net, from the very first month.',
    insurerNow: 'Because of it, Germany insures you and charges its rates on both pensions.',
    whileWorking: 'Until your work ends Luxembourg insures you, and it adds {{amount}}.',
  },
  needsResidence: {
    title: 'How much of it will you keep?',
    text: 'A German pension can move you to German health insurance and cost more than it pays. Whether an early start is worth it depends on where you live.',
  },
  unlikely: {
    title: 'Are {{points}} points right?',
    pointValue:
      'That is exactly the value of one point in euros (aktueller Rentenwert), which your letter prints too. Look for “Entgeltpunkte” on page 2.',
    tooMany:
      'Your time in Germany ({{known}}) can earn about {{max}} points at most. If this is the letter’s amount in euros, enter it under “Monthly amount”.',
    tooManyOutside:
      'All your time outside Luxembourg ({{known}}) could earn about {{max}} points at most. If this is the letter’s amount in euros, enter it under “Monthly amount”.',
  },
} as const;

export const de: Translation<typeof en> = {
  ifStarted: 'Deutsche Rente, falls sie im {{month}} begonnen hat',
  reduction: 'Abschlag, lebenslang',
  empty: {
    title: 'Geben Sie Ihre Entgeltpunkte ein',
    text: 'Dann erscheint hier Ihre deutsche Rente. Wenn Sie das Schreiben nicht zur Hand haben, können Sie sie später ergänzen.',
  },
  startAge: 'Rentenbeginn',
  changeStart: 'Anderen Rentenbeginn wählen',
  early_one: '{{count}} Monat früher',
  early_other: '{{count}} Monate früher',
  standardAge: 'Regelaltersgrenze',
  standardStart: 'Erster Rentenmonat in diesem Alter',
  points: 'Entgeltpunkte',
  pointsHint: 'Die bisher erworbenen Entgeltpunkte, auf Seite 2 Ihrer Renteninformation.',
  pointsSummary: '{{points}} Entgeltpunkte, Beginn mit {{age}}',
  statementDate: 'Datum der Renteninformation',
  statementDateHint: 'Oben auf Seite 1. Später erworbene Entgeltpunkte werden nicht mitgezählt.',
  laterPoints: 'Entgeltpunkte nach dem Datum der Renteninformation werden nicht mitgezählt.',
  has45Years: '{{years}} Jahre Wartezeit',
  has45YearsHint: 'Damit entfällt der Abschlag bei einem Beginn mit {{age}} oder später. Luxemburger Jahre zählen mit.',
  details: 'Ihre deutschen Ansprüche',
  conditions: {
    title: 'Deutschland zahlt diese Rente vielleicht nicht',
    early: 'Ein früherer Beginn setzt {{needed}} Versicherungszeit voraus. Mit Luxemburg sind es bis dahin {{known}}.',
    standard:
      'Eine deutsche Rente setzt insgesamt {{needed}} Versicherungszeit voraus. Mit Luxemburg sind es {{known}}.',
    unreduced:
      'Ein früherer Beginn ohne Abschlag setzt {{needed}} Wartezeit voraus. Mit Luxemburg sind es bis dahin {{known}}.',
    short: 'Deutsche Anrechnungszeiten können die Lücke schließen: Fragen Sie die Deutsche Rentenversicherung.',
    own: 'Eine deutsche Rente setzt {{needed}} Versicherungszeit in Deutschland voraus. Erfasst sind {{known}}.',
    brief: 'Die deutsche Rente ist enthalten, obwohl Ihre bekannten Monate für die Wartezeit nicht reichen.',
    step: 'Auslands- und Studienzeiten prüfen',
  },
  chart: {
    title: 'Rente nach Alter bei Beginn',
    summary: 'Brutto im Monat in heutigen Euro: {{first}} mit {{firstAge}} und {{last}} mit {{lastAge}}.',
  },
  from: 'Deutsche Rente mit {{age}}, ab {{month}}',
  paidSince: 'Deutsche Rente, gezahlt seit {{month}}',
  unreducedAmount: 'Mit {{age}}, ohne Abschlag',
  scan: 'Schreiben scannen',
  orType: 'Oder aus Ihrer Renten\u00adinformation abtippen',
  asPoints: 'Punkte',
  asAmount: 'Monatsbetrag',
  amount: 'Bislang erreichte Anwartschaft, € im Monat',
  amountHint: 'Der mittlere der drei Beträge auf Seite 1. Mit dem Datum unten werden daraus Entgeltpunkte.',
  furtherPoints: 'Davon {{points}} aus der geplanten Arbeit in Deutschland erwartet',
  past: {
    title: 'Wird Ihre deutsche Rente schon gezahlt?',
    text: 'Ihr Beginn im {{month}} liegt in der Vergangenheit. Gezahlt wird nur auf Antrag und kaum rückwirkend.',
    step: 'Antworten',
  },
  isPaid: 'Ja, seitdem',
  isNotPaid: 'Nein, noch nicht',
  late: {
    title: 'Der Zuschlag für den späteren Beginn fehlt',
    text: 'Sie beginnen später als zur Regelaltersgrenze ({{time}}). Dafür erhöht Deutschland die Rente; rechnen Sie also mit etwas mehr.',
  },
  offer: {
    title: 'Sie erfüllen wohl die Wartezeit von {{years}} Jahren',
    text: 'Ihre Laufbahn ergibt bis {{month}}: {{known}}. Damit entfällt der Abschlag bei einem Beginn mit {{age}} oder später.',
    step: 'Deutsche Rente öffnen',
  },
  switchOn: 'Damit rechnen',
  effect: {
    keeps: 'Von {{gross}} deutscher Rente bleiben Ihnen {{kept}}',
    keepsTogether: 'Von {{gross}} deutscher Rente bleiben Ihnen beiden {{kept}}',
    loses: 'Ihre deutsche Rente von {{gross}} senkt Ihr Netto um {{kept}}',
    losesTogether: 'Ihre deutsche Rente von {{gross}} senkt Ihr gemeinsames Netto um {{kept}}',
    newInsurer:
      'Durch sie sind Sie ab {{month}} in Deutschland kranken\u00adversichert und zahlen die deutschen Beiträge auf beide Renten.',
    sameInsurer: 'Das gilt netto im Monat, nach den Beiträgen und Steuern, die durch sie hinzukommen.',
    breakEven: 'Der Beginn mit {{unreducedAge}} hat ab einem Alter von {{age}} netto insgesamt mehr gebracht.',
    neverEven: 'Der Beginn mit {{unreducedAge}} würde das netto bis 100 nicht aufholen.',
    alwaysBehind: 'Wenn Sie erst mit {{unreducedAge}} beginnen, bleibt Ihnen netto von Anfang an mehr.',
    insurerNow:
      'Durch sie sind Sie in Deutschland kranken\u00adversichert und zahlen die deutschen Beiträge auf beide Renten.',
    whileWorking: 'Bis zum Arbeitsende sind Sie in Luxemburg versichert, und sie bringt {{amount}}.',
  },
  needsResidence: {
    title: 'Wie viel davon bleibt Ihnen?',
    text: 'Eine deutsche Rente kann Sie in die deutsche Krankenversicherung bringen und mehr kosten, als sie einbringt. Ob sich ein früher Beginn lohnt, hängt vom Wohnsitz ab.',
  },
  unlikely: {
    title: 'Stimmen {{points}} Entgeltpunkte?',
    pointValue:
      'Das ist genau der aktuelle Rentenwert in Euro, der ebenfalls in Ihrem Schreiben steht. Suchen Sie „Entgeltpunkte“ auf Seite 2.',
    tooMany:
      'Ihre Zeit in Deutschland ({{known}}) ergibt höchstens etwa {{max}} Entgeltpunkte. Falls es der Eurobetrag aus dem Schreiben ist, geben Sie ihn unter „Monatsbetrag“ ein.',
    tooManyOutside:
      'Ihre ganze Zeit außerhalb Luxemburgs ({{known}}) ergibt höchstens etwa {{max}} Entgeltpunkte. Falls es der Eurobetrag aus dem Schreiben ist, geben Sie ihn unter „Monatsbetrag“ ein.',
  },
};

export const fr: Translation<typeof en> = {
  ifStarted: 'Pension allemande, si elle a débuté en {{month}}',
  reduction: 'Décote, à vie',
  empty: {
    title: 'Saisissez vos points de retraite',
    text: 'Votre pension allemande s’affichera ici. Si vous n’avez pas le courrier sous la main, vous pourrez ajouter vos points plus tard.',
  },
  startAge: 'Âge de départ',
  changeStart: 'Essayer un autre âge de départ',
  early_one: '{{count}} mois plus tôt',
  early_other: '{{count}} mois plus tôt',
  standardAge: 'Âge légal (Regelaltersgrenze)',
  standardStart: 'Premier mois payé à cet âge',
  points: 'Points de retraite',
  pointsHint: 'Les Entgeltpunkte acquis à ce jour, en page 2 de votre Renteninformation.',
  pointsSummary: '{{points}} points, départ à {{age}}',
  statementDate: 'Date du relevé',
  statementDateHint: 'En haut de la page 1. Les points acquis après cette date ne sont pas comptés.',
  laterPoints: 'Les points acquis après la date du relevé ne sont pas comptés.',
  has45Years: '{{years}} années d’assurance',
  has45YearsHint: 'Avec elles, il n’y a plus de décote dès {{age}}. Les années luxembourgeoises comptent.',
  details: 'Vos droits allemands',
  conditions: {
    title: 'L’Allemagne pourrait ne pas verser cette pension',
    early:
      'Un départ anticipé exige {{needed}} d’assurance. Avec le Luxembourg, vous atteignez {{known}} à cette date.',
    standard:
      'Une pension allemande exige {{needed}} d’assurance au total. Avec le Luxembourg, vous atteignez {{known}}.',
    unreduced:
      'Un départ anticipé sans décote exige {{needed}} d’activité. Avec le Luxembourg, vous atteignez {{known}} à cette date.',
    short: 'Des périodes assimilées allemandes peuvent combler l’écart : interrogez la Deutsche Rentenversicherung.',
    own: 'Une pension allemande exige {{needed}} d’assurance en Allemagne. L’application en connaît {{known}}.',
    brief: 'La pension allemande est incluse, bien que vos mois connus ne remplissent pas sa condition.',
    step: 'Vérifier vos périodes à l’étranger et d’études',
  },
  chart: {
    title: 'Montant selon l’âge de départ',
    summary: 'Brut par mois en euros d’aujourd’hui : {{first}} à {{firstAge}} et {{last}} à {{lastAge}}.',
  },
  from: 'Pension allemande à {{age}}, dès {{month}}',
  paidSince: 'Pension allemande, versée depuis {{month}}',
  unreducedAmount: 'À {{age}}, sans décote',
  scan: 'Scanner le courrier',
  orType: 'Ou recopiez votre Renteninformation',
  asPoints: 'Points',
  asAmount: 'Montant mensuel',
  amount: 'Pension acquise à ce jour, € par mois',
  amountHint:
    'Le deuxième des trois montants de la page 1, « bislang erreichte Rentenanwartschaft ». La date ci-dessous le convertit en points.',
  furtherPoints: 'Dont {{points}} attendus de l’activité prévue en Allemagne',
  past: {
    title: 'Votre pension allemande est-elle déjà versée ?',
    text: 'Son début, en {{month}}, est passé. Elle n’est versée que sur demande, et guère rétroactivement.',
    step: 'Répondre',
  },
  isPaid: 'Oui, depuis lors',
  isNotPaid: 'Non, pas encore',
  late: {
    title: 'La majoration pour report n’est pas comptée',
    text: 'Vous partez {{time}} après l’âge légal. L’Allemagne majore alors la pension : attendez-vous à un peu plus.',
  },
  offer: {
    title: 'Vous semblez totaliser {{years}} années d’assurance',
    text: 'Votre carrière donne {{known}} en {{month}}. Il n’y a alors plus de décote dès {{age}}.',
    step: 'Ouvrir la pension allemande',
  },
  switchOn: 'En tenir compte',
  effect: {
    keeps: 'Sur {{gross}} de pension allemande, il vous reste {{kept}}',
    keepsTogether: 'Sur {{gross}} de pension allemande, il reste {{kept}} à votre couple',
    loses: 'Votre pension allemande de {{gross}} réduit votre net de {{kept}}',
    losesTogether: 'Votre pension allemande de {{gross}} réduit le net du couple de {{kept}}',
    newInsurer:
      'Avec elle, vous relevez dès {{month}} de l’assurance maladie allemande et cotisez sur les deux pensions.',
    sameInsurer: 'C’est le net par mois, après les cotisations et impôts qu’elle entraîne.',
    breakEven: 'Attendre {{unreducedAge}} rapporte davantage au total, en net, à partir de {{age}}.',
    neverEven: 'Attendre {{unreducedAge}} ne rattraperait pas cela, en net, avant 100 ans.',
    alwaysBehind: 'Attendre {{unreducedAge}} vous laisse davantage, en net, dès le premier mois.',
    insurerNow: 'Avec elle, vous relevez de l’assurance maladie allemande et cotisez sur les deux pensions.',
    whileWorking: 'Jusqu’à la fin de votre activité, vous relevez du Luxembourg et elle ajoute {{amount}}.',
  },
  needsResidence: {
    title: 'Combien vous en restera-t-il ?',
    text: 'Une pension allemande peut vous faire passer à l’assurance maladie allemande et coûter plus qu’elle ne rapporte. L’intérêt d’un départ anticipé dépend de votre résidence.',
  },
  unlikely: {
    title: '{{points}} points, est-ce exact ?',
    pointValue:
      'C’est exactement la valeur d’un point en euros (aktueller Rentenwert), qui figure aussi sur votre courrier. Cherchez « Entgeltpunkte » en page 2.',
    tooMany:
      'Votre période en Allemagne ({{known}}) donne au plus environ {{max}} points. S’il s’agit du montant en euros du courrier, saisissez-le sous « Montant mensuel ».',
    tooManyOutside:
      'Tout votre temps hors du Luxembourg ({{known}}) donne au plus environ {{max}} points. S’il s’agit du montant en euros du courrier, saisissez-le sous « Montant mensuel ».',
  },
};
