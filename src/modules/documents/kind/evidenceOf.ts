import { mapValues } from 'es-toolkit';
import { CAREER, FOREIGN, GERMAN_LETTER, LOCAL_MARKS, LUXEMBOURG, OTHER, type Country } from './signs';
import { weigh, WEIGHT, type Survey } from './survey';

/** How strongly a page speaks for each origin. */
export type Evidence = Record<Country | 'career' | 'luxembourg' | 'local' | 'letter' | 'noCareer', number>;

/** Less than this is only mentions, and decides nothing. */
export const TELLING = WEIGHT.column;

export const evidenceOf = (survey: Survey): Evidence => ({
  ...mapValues(FOREIGN, signs => weigh(survey, signs)),
  career: weigh(survey, CAREER),
  luxembourg: weigh(survey, LUXEMBOURG),
  local: LOCAL_MARKS.test(survey.print) ? WEIGHT.title : 0,
  letter: weigh(survey, GERMAN_LETTER),
  // What the lines repeat is left out, since an employer may be a bank, a landlord or a tax adviser.
  noCareer: Math.max(weigh({ ...survey, refrains: [] }, OTHER), WEIGHT.column * (survey.table?.strangeAmounts ?? 0)),
});

export const isCalledACareer = ({ career, luxembourg }: Evidence): boolean => career + luxembourg >= TELLING;
