import type { ParameterSet } from '@/modules/parameters';
import { contradictionsOf, type Profile } from '@/modules/profile';
import type { IsoDate, Month } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { estimate, type Estimate } from './estimate';
import { unmetGermanPeriod } from './germanFigures';
import { omissionOf } from './omissions';
import { outcomeOf, type Outcome } from './outcome';
import { stampOf } from './stampOf';

/** What the list of profiles shows of an estimate. Amounts are in today's euros a month. */
export interface Snapshot {
  readonly outcome: Outcome;
  readonly needsCorrection: boolean;
  readonly luxembourg: { readonly gross: Euros; readonly start: Month } | null;
  readonly german: { readonly gross: Euros; readonly start: Month; readonly hasUnmetCondition: boolean } | null;
  /** Once all pensions are paid. Null without a residence or a pension. */
  readonly net: { readonly amount: Euros; readonly from: Month; readonly omitsPension: boolean } | null;
}

function snapshotOf(base: Estimate): Snapshot {
  const { projection, german, takeHome } = base;
  const hasUnmetCondition = unmetGermanPeriod(base) !== null;
  return {
    outcome: outcomeOf(base),
    needsCorrection: contradictionsOf(base.facts, base.plan, base.today).length > 0,
    luxembourg: projection && { gross: projection.real, start: projection.start },
    german: german && { gross: german.chosen.gross, start: german.chosen.firstMonth, hasUnmetCondition },
    net: takeHome?.settled
      ? { amount: takeHome.net, from: takeHome.settled.from, omitsPension: omissionOf(base) !== null }
      : null,
  };
}

/** A profile as it is handed to storage. */
export const withSnapshot = (
  profile: Profile,
  law: ParameterSet,
  today: IsoDate,
): { profile: Profile; stamp: string; snapshot: Snapshot } => ({
  profile,
  stamp: stampOf(law, today),
  snapshot: snapshotOf(estimate(profile, law, today)),
});
