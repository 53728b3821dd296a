import { range } from 'es-toolkit';
import { typedYear, withFacts, withYears } from '@/modules/profile';
import { toIsoMonth } from '@/utils/calendar';
import { DEMO_DAY, demoProfile } from '../../dev/demoProfiles';
import { estimateOf } from './estimateOf';

/** Full years as `[year, months, earnings]`. */
export const years = (first, last, earnings = 50_000) => range(first, last + 1).map(year => [year, 12, earnings]);

export const period = (kind, from, until = null, rest = {}) => ({ kind, from, until, ...rest });

export const child = (birthMonth, claimed = true) => ({ birthMonth, claimed });

/** The estimate of an invented person. Further facts and the `plan` are given as they are stored. */
export function lifeOf({ born = '1975-06-15', career = [], today = DEMO_DAY, savedOn = today, ...rest }) {
  const rows = career.map(([year, months, earnings]) => typedYear({ year, months, earnings }));
  const profile = withFacts(demoProfile('Case', born, [], rest), { createdOn: savedOn });
  return estimateOf(withYears(profile, rows, savedOn), today);
}

/** First and last month, as in `2020-01..2020-12`. */
export const spanText = ({ from, end }) => `${toIsoMonth(from)}..${toIsoMonth(end - 1)}`;

export const monthsOfKind = ({ record }, kind) =>
  record.runs
    .filter(run => run.kind === kind)
    .map(spanText)
    .join(' ');
