import {
  acquiredOf,
  bridgeOf,
  compareResidences,
  earliestPension,
  germanEffectOf,
  paidInOf,
  stopAgesOf,
  supplementOf,
  survivorOf,
  type Estimate,
} from '@/modules/estimate';
import { germanStart, standardAgeOf } from '@/modules/germany';
import type { ResidenceColumn } from '@/modules/household';
import { shortfallOf, type Pension } from '@/modules/luxembourg';
import { hasOpenQuestions } from '@/modules/profile';
import { toIsoMonth } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';

const headline = ({ start, nominal, real }: Pension): object => ({ startMonth: toIsoMonth(start), nominal, real });

function luxembourgResult(base: Estimate): object {
  const { projection, record, basis, facts } = base;
  const earliest = earliestPension(base);
  return {
    acquired: acquiredOf(base).pension?.real ?? null,
    projection: projection && {
      ...headline(projection),
      months: projection.claim.counts.compulsory + projection.claim.counts.voluntary,
      tranches: projection.indexation.tranches,
      flat: roundToCents(projection.parts.flat),
      proportional: roundToCents(projection.parts.proportional),
      minimumTopUp: roundToCents(projection.parts.minimumTopUp),
      yearEndAllowance: roundToCents(projection.parts.allowance),
    },
    earliest: earliest && headline(earliest),
    record: projection && { ...projection.kinds, cost: paidInOf(base) },
    refund: projection || hasOpenQuestions(facts) ? null : shortfallOf(record, basis).refund,
  };
}

function germanResult({ german, law }: Estimate): object | null {
  if (!german) return null;
  const { claim, chosen } = german;
  const standard = germanStart(claim, standardAgeOf(law, claim.birthDate), law);
  return {
    standardAgeMonths: standard.age,
    standardStartMonth: toIsoMonth(standard.firstMonth),
    chosenStartMonth: toIsoMonth(chosen.firstMonth),
    reductionPct: chosen.reductionPct,
    standard: standard.gross,
    chosen: chosen.gross,
  };
}

function column({ health, care, relief, beforeTax, month }: ResidenceColumn): object {
  const { luxembourgTax, germanTax, net } = month.lines;
  return { health, care, relief, net: beforeTax, luxembourgTax, germanTax, kept: net };
}

function netResult(base: Estimate): object {
  const [card, effect] = [compareResidences(base), germanEffectOf(base)];
  const phases = base.takeHome?.phases;
  return {
    contributions: card && {
      base: card.LU.month.lines.gross,
      livingInLu: column(card.LU),
      livingInDe: column(card.DE),
    },
    takeHome:
      phases?.map(({ from, insurer, lines, together }) => ({
        fromMonth: toIsoMonth(from),
        insurer,
        ...lines,
        together,
      })) ?? null,
    germanEffect: effect && { netGain: effect.netGain, breakEvenAgeMonths: effect.breakEvenAge },
    survivor: survivorOf(base),
    minimumSupplement: supplementOf(base),
  };
}

function plansResult(base: Estimate): object {
  const bridge = bridgeOf(base);
  return {
    stopAges: stopAgesOf(base).rows.map(({ estimate: { plan, projection, takeHome }, breakEvenAge }) => ({
      ageMonths: plan.stopAge,
      startMonth: projection && toIsoMonth(projection.start),
      real: projection && projection.real,
      net: takeHome && takeHome.net,
      breakEvenAgeMonths: breakEvenAge,
    })),
    bridge: bridge && {
      months: bridge.months,
      cost: bridge.cost,
      startMonth: toIsoMonth(bridge.pension.start),
      real: bridge.pension.real,
    },
  };
}

/** An estimate as `npm run estimate` prints it. */
export const estimateResult = (base: Estimate): object => ({
  ...luxembourgResult(base),
  german: germanResult(base),
  ...netResult(base),
  ...plansResult(base),
});
