import { anyOf, roughlyAnyOf } from '@/modules/scan';

/** What gives a kind of paper away. Stems are written without spaces, accents or capitals. */
export interface Signs {
  /** What it calls itself, and who sends it. */
  readonly names: RegExp;
  /** The words of its tables and its sentences. */
  readonly terms: RegExp;
  /** Abbreviations as printed, which are too short to look for inside other words. */
  readonly codes?: RegExp;
  /** Where a letter is dated, or the form of a national number. */
  readonly marks?: RegExp;
}

export type Country = 'DE' | 'FR' | 'BE' | 'other';

const marksOf = (cities: string, nationalNumber: RegExp): RegExp =>
  new RegExp(`^(?:${cities.replace(/ /g, '|')}), ?(?:le|den|am)? ?\\d|\\b${nationalNumber.source}\\b`, 'm');

/** A bank's letter may have them too, so they tell the country and not the kind of paper. */
export const LOCAL_MARKS = marksOf('.*Luxembo?urg', /(?:19|20)\d\d ?[01]\d ?[0-3]\d ?\d{3} ?\d\d/);

/** Any country's record of a career. */
export const CAREER: Signs = {
  names: roughlyAnyOf(
    'versicherungsverlauf laufbahn versicherungszeiten beitragszeiten carriere periodesdassurance daffiliation',
    'career insurancerecord insurancehistory insuranceperiods contributionrecord pensionrecord pensionstatement',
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
      'knappschaft versorgungswerk ruhegehalt kontenklarung germanpension germanfederalpension ^versicherungs[a-z]*deutschland',
    ),
    terms: roughlyAnyOf(
      'pflichtbeitragszeit entgeltpunkt anrechnungszeit berucksichtigungszeit beitrittsgebiet ^punkte$',
    ),
    codes: /^(?:DE?[ÜU]VO?|DEVO|SVN|DRV)\b|(?:\b|\d)DE?M$/,
    marks: marksOf(
      'Berlin Speyer Saarbrücken Trier Bochum Düsseldorf Münster Frankfurt Stuttgart Karlsruhe München',
      /(?:\d\d \d{6} (?:[A-Z] )?|\d{8}[A-Z])\d{3}/,
    ),
  },
  FR: {
    names: anyOf(
      'assuranceretraite assurancevieillesse inforetraite agircarrco carsat relevedesituationindividuelle republiquefrancaise retraitecomplementaire',
    ),
    terms: anyOf('trimestre ^trim$ ^points$ arrco agirc ircantec'),
    codes: /\b(?:CNAV|MSA)\b|(?:\b|\d)FR?F$/,
    marks: marksOf('Paris Metz Nancy Strasbourg Thionville', /[12] \d\d [01]\d \d\d \d{3} \d{3}/),
  },
  BE: {
    names: anyOf(
      'federaldespensions nationaldespensions pensioendienst pensionsdienst landespensionsamt',
      'mypensionbe mycareerbe sigedis loopbaan royaumedebelgique tourdumidi numeroderegistrenational rijksregister',
    ),
    terms: anyOf('joursprestes joursassimiles dagen gleichgestelltetage'),
    codes: /\b(?:SFPD?|ONP|ONSS|INASTI|CIMIRE)\b/,
    marks: marksOf('Bruxelles Br[uü]ssels? Arlon Liège Namur Malmedy', /\d\d\.\d\d\.\d\d-\d{3}\.\d\d/),
  },
  other: {
    names: anyOf(
      'ausgleichskasse individuellenkonto caissedecompensation caissesuisse vieillesseetsurvivants',
      'pensionsversicherungsanstalt versicherungsdatenauszug osterreich',
      'segurancasocial carreiracontributiva seguridadsocial vidalaboral cotizacion estrattoconto previdenza',
      'verzekeringsbank pensioenoverzicht ubezpiecze nationalinsurance hmrevenue socialsecurity(?:administration|statement) socialprotection',
    ),
    terms: anyOf('settimane retribuzion remuneraco cotizacion ^dias teilgutschrift qualifyingyear'),
    codes:
      /\b(?:AHV|AVS|PVA|INPS|ZUS|SVB|UWV|HMRC|PRSI)\b|(?:\b|\d)(?:CHF|GBP|USD|CAD|ATS|SEK|DKK|NOK|PLN|CZK|HUF|RON)$/,
    marks: marksOf('Wien Bern Zürich Genève Amsterdam Lisboa Madrid Roma London Dublin', /756\.\d{4}\.\d{4}\.\d\d/),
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
    'ruckzahlung zahlungsplan ratenplan remboursement repayment finanzierung financement',
    'kontoauszug depot wertentwicklung portefeuille portfolio sparplan sparvertrag bauspar epargne savings bankstatement relevebancaire',
    'abrechnung lohnzettel lohnkonto lohnjournal gehaltsubersicht gehaltsentwicklung desalaire depaie payslip salaryhistory',
    'finanzamt steuer impot imposition taxassessment taxreturn incometax certificatderemuneration',
    'lebensversicherung krankenversicherung standmitteilung riester betriebsrente altersversorgung altersvorsorge zusatzversorgung',
    'assurancevie(?!i) assurancegroupe prevoyance pensioncomplementaire complementairedepension lifeinsurance',
    'occupationalpension companypension pensionplan',
    '^rechnung facture invoice miet nebenkosten (?:^|des?)loyer locatif ^rental lebenslauf curriculum dividend',
    'kindergeld elterngeld krankengeld arbeitslosengeld unterhalt allocationsfamiliales pensionalimentaire',
  ),
  terms: anyOf(
    'zins tilgung restschuld annuit saldo kontostand guthaben einzahlung sparrate kapital ruckkauf pramie',
    'interet amortissement mensualite restantdu solde versement capital rachat',
    'interest principal repayment balance deposit premium',
    'miete ^loyer ^rent$ verbrauch consommation consumption kwh umsatz chiffredaffaires turnover gewinn dividend',
    'steuer impot imposable ^tax netto netapayer salairenet netpay',
  ),
};
