import { range } from 'es-toolkit';

/** Lower case without accents, which recognisers often drop. */
export const fold = (text: string): string =>
  (/[^ -~]/.test(text) ? text.normalize('NFD').replace(/[\u0300-\u036f]/g, '') : text).toLowerCase();

/** Recognisers lose spaces and confuse similar shapes, so words are looked for without either difference. */
const blur = (letters: string): string => letters.replace(/[l1]/g, 'i').replace(/0/g, 'o').replace(/rn/g, 'm');

/** A text prepared for `mentions`. */
export const lettersOf = (text: string): string => blur(fold(text)).replace(/[^a-z0-9%]/g, '');

/** Finds any of the stems, which spaces separate, in the result of `lettersOf`. */
export const anyOf = (...stems: string[]): RegExp => new RegExp(blur(stems.join(' ').replace(/ /g, '|')));

/** A stem this long is still unmistakable with one of its inner letters lost or misread. */
const LONG_STEM = /[a-z]{7,}/g;

const withOneSlip = (stem: string): string =>
  range(1, stem.length - 1)
    .map(place => `${stem.slice(0, place)}.?${stem.slice(place + 1)}`)
    .join('|');

export const roughlyAnyOf = (...stems: string[]): RegExp =>
  new RegExp(anyOf(...stems).source.replace(LONG_STEM, stem => `(?:${withOneSlip(stem)})`));

const SUM = 'total summe somme gesamt zusammen';
const VOLUNTARY = 'freiw freiwillig weitervers volontaire voluntary optional facultati continu';
const BESIDE_SUM = 'sous sub zwischen ins jahres jahr annee annuel annual year for the pour fur de l general grand';

/** Word stems in German, French and English. */
const TOPICS = {
  year: anyOf('jahr annee year exercice'),
  months: anyOf('monat mois month mte$ ^mon$'),
  days: anyOf('tage jours days'),
  hours: anyOf('stunden heures hours ^std'),
  weeksOrQuarters: anyOf('woche semaine week quartal trimestre quarter'),
  duration: anyOf('dauer duree duration zeiten'),
  earnings: roughlyAnyOf(
    'einkommen einkunft entgelt verdienst lohn gehalt bezuge brut grundlage',
    'revenu salaire remuneration assiette gains cotisable',
    'earning earnings income salary wage pay$ ^pay gross contributionbase',
  ),
  amount: anyOf('betrag montant amount'),
  /** What counts for the pension, where a statement prints several kinds of months or earnings. */
  insured: roughlyAnyOf('pflicht obligatoire compulsory mandatory cotisable contributory insurable pensionable'),
  voluntary: roughlyAnyOf(VOLUNTARY),
  nominal: anyOf('nominal nonindex notindex nichtindex unindex nonrevalor nonajust unadjust indicecourant'),
  ofWhich: anyOf('davon dont ofwhich'),
  /** Months or earnings, but not the ones that the year's row is to hold. */
  derived: roughlyAnyOf(
    'kumul cumul todate running laufend aufgelaufen bisher sofar',
    'index indice indiz 100$ 100eur ni$ revalor revalu aufgewertet aufwert angepasst adjust ajust actualise base19 basis19',
    'heutig actuel constant today uprated hochgerechnet bereinigt inflation prices preise prix wert20 valeur20',
    '^(?:du|de|au|von|bis|from|to)(?:mois|monat|month)?$ debut beginn start fin$ ende?$',
    'plafond grenze hochst ceiling maxim limit',
    'monatlich monatslohn monatsgehalt mensuel monthly durchschnitt moyen average',
    VOLUNTARY,
    'complement erganz assimil ersatz etranger ausland abroad',
  ),
  /** Other columns, unless the heading also names months or earnings. */
  other: anyOf(
    'beitrag cotisation contribution steuer impot tax satz taux rate % faktor facteur factor coefficient punkte points',
    'nummer numero number matricule code ^nr ^no$ ^n$ zeile ligne ^line ^pos',
    'arbeitgeber employe zeitraum period regime klasse class',
  ),
  sum: anyOf(SUM, '^sum$'),
  /** A sum and nothing else, which tells it from an employer called Total. */
  bareSum: new RegExp(`^(?=.*(?:${anyOf(SUM).source}))(?:${anyOf(SUM, BESIDE_SUM).source}){1,6}$`),
  carry: anyOf('ubertrag vortrag report forward carried carryover'),
};

export type Topic = keyof typeof TOPICS;

export const mentions = (letters: string, topic: Topic): boolean => TOPICS[topic].test(letters);

const HEADING_TOPICS: readonly Topic[] = ['year', 'months', 'days', 'hours', 'duration', 'earnings', 'amount'];

export const countHeadingTopics = (letters: string): number =>
  HEADING_TOPICS.filter(topic => mentions(letters, topic)).length;

export const namesCompany = (text: string): boolean =>
  /s\.a\b|\b(?:sa|sarl|gmbh|ag|ltd)\b|energies|luxembourg/.test(fold(text));
