import type { Levies } from '@/modules/contributions';
import type { Estimate } from '@/modules/estimate';
import type { Pension } from '@/modules/luxembourg';
import { toIsoMonth } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';

const headline = ({ start, nominal, real }: Pension): object => ({ startMonth: toIsoMonth(start), nominal, real });

const column = ({ health, care, relief, net }: Levies): object => ({ health, care, relief, net });

/** An estimate as `npm run estimate` prints it. */
export function estimateResult({ luxembourg, german, contributions }: Estimate): object {
  const { projection = null, earliest = null, acquired = null } = luxembourg ?? {};
  return {
    acquired: acquired && acquired.real,
    projection: projection && {
      ...headline(projection),
      months: projection.own.compulsoryMonths,
      tranches: projection.indexation.tranches,
      flat: roundToCents(projection.parts.flat),
      proportional: roundToCents(projection.parts.proportional),
      minimumTopUp: roundToCents(projection.parts.minimumTopUp),
      yearEndAllowance: roundToCents(projection.parts.allowance),
    },
    earliest: earliest && headline(earliest),
    german: german && {
      standardAgeMonths: german.standard.ageMonths,
      standardStartMonth: toIsoMonth(german.standard.firstMonth),
      chosenStartMonth: toIsoMonth(german.chosen.firstMonth),
      reductionPct: german.chosen.reductionPct,
      standard: german.standard.gross,
      chosen: german.chosen.gross,
    },
    contributions: contributions && {
      base: contributions.base,
      livingInLu: column(contributions.livingInLu),
      livingInDe: column(contributions.livingInDe),
    },
  };
}
