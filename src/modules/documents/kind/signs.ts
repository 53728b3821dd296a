import { anyOf, roughlyAnyOf } from '@/modules/scan';

/** What gives a kind of paper away. Stems are written without spaces, accents or capitals. */
export interface Signs {
  /** What it calls itself, and who sends it. */
  readonly names: RegExp;
  /** The words of its tables and its sentences. */
  readonly terms: RegExp;
  /** Abbreviations as printed, which are too short to look for inside other words. */
  readonly codes?: RegExp;
}

export type Country = 'DE' | 'FR' | 'BE' | 'other';

/** Any country's record of a career. */
export const CAREER: Signs = {
  names: roughlyAnyOf(
    'versicherungsverlauf laufbahn versicherungszeiten beitragszeiten carriere periodesdassurance',
    'career insurancerecord insurancehistory insuranceperiods contributionrecord pensionrecord',
  ),
  terms: roughlyAnyOf(
    'pflichtmonate beitragsmonate versicherungsmonate beitragspflichtig moisdassurance cotisable contributory insurable',
  ),
};

export const LUXEMBOURG: Signs = {
  names: anyOf(
    'caissenationaledassurancepension centrecommun carrieredassurance grandduche guichet',
    'nationalepensionsversicherung grossherzogtum grandduchy',
  ),
  terms: anyOf('francsluxembourgeois'),
  codes: /\b(?:CNAP|CCSS|LUF)\b/,
};

export const FOREIGN: Record<Country, Signs> = {
  DE: {
    names: roughlyAnyOf(
      'deutscherentenversicherung allgemeinerentenversicherung bundesversicherungsanstalt landesversicherungsanstalt',
      'knappschaft kontenklarung germanpension germanfederalpension',
    ),
    terms: roughlyAnyOf('pflichtbeitragszeit entgeltpunkt anrechnungszeit berucksichtigungszeit beitrittsgebiet'),
    codes: /^(?:DE?[ÜU]VO?|DEVO|SVN|DRV)\b|(?:\b|\d)DE?M$/,
  },
  FR: {
    names: anyOf(
      'assuranceretraite assurancevieillesse inforetraite agircarrco carsat relevedesituationindividuelle republiquefrancaise retraitecomplementaire',
    ),
    terms: anyOf('trimestre ^trim$ arrco agirc ircantec'),
    codes: /\b(?:CNAV|MSA)\b|(?:\b|\d)FR?F$/,
  },
  BE: {
    names: anyOf(
      'federaldespensions nationaldespensions pensioendienst pensionsdienst landespensionsamt',
      'mypensionbe mycareerbe sigedis loopbaan royaumedebelgique tourdumidi numeroderegistrenational rijksregister',
    ),
    terms: anyOf('joursprestes joursassimiles dagen gleichgestelltetage'),
    codes: /\b(?:SFPD?|ONP|ONSS|INASTI|CIMIRE)\b/,
  },
  other: {
    names: anyOf(
      'ausgleichskasse individuellenkonto caissedecompensation caissesuisse',
      'pensionsversicherungsanstalt versicherungsdatenauszug osterreichische',
      'segurancasocial carreiracontributiva seguridadsocial vidalaboral cotizacion estrattoconto previdenza',
      'verzekeringsbank pensioenoverzicht ubezpiecze nationalinsurance hmrevenue socialsecurity(?:administration|statement) socialprotection',
    ),
    terms: anyOf('settimane retribuzion remuneraco cotizacion ^dias teilgutschrift qualifyingyear'),
    codes:
      /\b(?:AHV|AVS|PVA|INPS|ZUS|SVB|UWV|HMRC|PRSI)\b|(?:\b|\d)(?:CHF|GBP|USD|CAD|ATS|SEK|DKK|NOK|PLN|CZK|HUF|RON)$/,
  },
};

export const GERMAN_LETTER: Signs = {
  names: roughlyAnyOf('renteninformation rentenauskunft rentenberechnung'),
  terms: roughlyAnyOf('regelaltersrente anwartschaft erwerbsminderung entgeltpunkt rentenwert'),
};

/** The German fund's word for pay. A Luxembourg statement may use it too. */
export const GERMAN_PAY = roughlyAnyOf('entgelt');

/** The papers that lie in the same folder and also hold years and amounts. */
export const OTHER: Signs = {
  names: anyOf(
    'tilgungsplan darlehen kredit hypothe amortissement echeancier amorti[sz]ation pretimmobilier emprunt mortgage loan leasing',
    'kontoauszug depotauszug sparplan sparvertrag bauspar epargne savings bankstatement relevebancaire',
    'abrechnung lohnzettel lohnkonto lohnjournal gehaltsubersicht gehaltsentwicklung desalaire depaie payslip salaryhistory',
    'finanzamt steuer impot imposition taxassessment taxreturn incometax certificatderemuneration',
    'lebensversicherung krankenversicherung standmitteilung riester betriebsrente altersversorgung altersvorsorge zusatzversorgung',
    'assurancevie assurancegroupe prevoyance pensioncomplementaire complementairedepension lifeinsurance',
    'occupationalpension companypension pensionplan',
    '^rechnung facture invoice miet nebenkosten (?:^|des?)loyer locatif ^rental lebenslauf curriculum kindergeld allocationsfamiliales dividend',
  ),
  terms: anyOf(
    'zins tilgung restschuld annuit saldo kontostand guthaben einzahlung sparrate kapital ruckkauf pramie',
    'interet amortissement mensualite restantdu solde versement capital rachat',
    'interest principal repayment balance deposit premium',
    'miete ^loyer ^rent$ verbrauch consommation consumption kwh umsatz chiffredaffaires turnover gewinn dividend',
    'steuer impot imposable ^tax netto netapayer salairenet netpay',
  ),
};
