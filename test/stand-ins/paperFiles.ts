import { pageOf } from '../modules/scan/typedPages';

/** A photo whose recogniser reads this typewriter text. */
export const photoOf = (text, rest = {}) => ({
  name: null,
  size: async () => 900_000,
  measure: async () => ({ width: 3000, height: 4000 }),
  recognisePicture: jest.fn(async () => pageOf(text)),
  discard: jest.fn(async () => {}),
  ...rest,
});

export const failingPhoto = (error, rest) => photoOf('', { recognisePicture: () => Promise.reject(error), ...rest });

export const endlessPhoto = rest => photoOf('', { recognisePicture: () => new Promise(() => {}), ...rest });

/** A statement's table. A line is a year with 12 months and 40,000 euros, or its three cells. */
export function tableOf(...lines) {
  const cells = lines.map(line => (Array.isArray(line) ? line : [line, 12, '40.000,00']));
  return [['Année', 'Mois', 'Revenu'], ...cells]
    .map(([year, months, earnings]) => `${year}`.padEnd(10) + `${months}`.padStart(4) + earnings.padStart(14))
    .join('\n');
}

export const GERMAN_RECORD = `
Deutsche Rentenversicherung
Versicherungsverlauf

DEÜV   01.01.2003 - 31.12.2003    31.000,00 EUR    12 Mon.   Pflichtbeitragszeit
DEÜV   01.01.2004 - 31.12.2004    32.000,00 EUR    12 Mon.   Pflichtbeitragszeit
DEÜV   01.01.2005 - 31.12.2005    33.000,00 EUR    12 Mon.   Pflichtbeitragszeit`;

export const LETTER_FRONT = `
Ihre Renteninformation
Deutsche Rentenversicherung
Datum 14.09.2026

Höhe Ihrer künftigen Regelaltersrente
Ihre bislang erreichte Rentenanwartschaft
ergibt nach heutigem Stand im Monat:          962,58 EUR`;

export const LETTER_BACK = `
Grundlagen der Rentenberechnung
Der aktuelle Rentenwert liegt bei 42,52 EUR.

Aus diesen Beiträgen und Ihren übrigen Zeiten haben Sie bisher
Entgeltpunkte in dieser Höhe:                 22,6384`;
