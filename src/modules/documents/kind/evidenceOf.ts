import { mapValues } from 'es-toolkit';
import { textOf, type Line } from '@/modules/scan';
import { CAREER, FOREIGN, GERMAN_LETTER, LUXEMBOURG, OTHER, type Country } from './signs';
import { weigh, WEIGHT, type Survey } from './survey';

/** How strongly a page speaks for each origin. */
export type Evidence = Record<Country | 'career' | 'luxembourg' | 'local' | 'letter' | 'noCareer', number>;

/** Less than this is only mentions, and decides nothing. */
export const TELLING = WEIGHT.column;

/** A letter's place and date, or the 13 digits of a national number. A bank's letter may have them too. */
const LOCAL = /Luxembo?urg, ?(?:le|den|am)? ?\d|\b(?:19|20)\d\d ?[01]\d ?[0-3]\d ?\d{3} ?\d\d\b/;

const isLocal = ({ fields }: Line): boolean => LOCAL.test(textOf(fields.flatMap(({ words }) => words)));

export const evidenceOf = (survey: Survey): Evidence => ({
  ...mapValues(FOREIGN, signs => weigh(survey, signs)),
  career: weigh(survey, CAREER),
  luxembourg: weigh(survey, LUXEMBOURG),
  local: survey.page.lines.some(isLocal) ? WEIGHT.title : 0,
  letter: weigh(survey, GERMAN_LETTER),
  // What the lines repeat is left out, since an employer may be a bank, a landlord or a tax adviser.
  noCareer: Math.max(weigh({ ...survey, refrains: [] }, OTHER), WEIGHT.column * (survey.table?.strangeAmounts ?? 0)),
});

export const isCalledACareer = ({ career, luxembourg }: Evidence): boolean => career + luxembourg >= TELLING;
